import { Prisma } from "@/generated/prisma/client";
import { LOCALES } from "@/i18n/locales";
import { getPrisma } from "@/lib/db/database";
import { parseQuery } from "@/lib/query-syntax/query-parser";
import { tokenizeText } from "@/lib/query-syntax/tokenizer";
import { filterClauses, getClauseSource, isFillerWord } from "@/rules/filters/query-editing";
import type { SearchScope } from "@/schemas/auction";
import type { ExclusionCount, KeywordExplanation } from "@/schemas/explanation";
import type { FilterCriteria } from "@/schemas/filter-criteria";
import { capMatchCount, COUNT_LIMIT } from "@/services/search/results/count-matches";
import { loadSearchCondition } from "@/services/search/results/search-condition";
import { findHighlights } from "@/services/search/text/highlights";
import { listAddedTerms } from "@/services/search/text/translation/translate-clauses";

import { buildClauseConditions } from "./clause-conditions";
import { suggestAlternatives } from "./keyword-alternatives";

interface FailureGroup {
  /** The index of the only condition that these auctions fail. Null if they fail none or several. */
  conditionIndex: number | null;
  rowCount: number;
}

const SAMPLE_SIZE = 1_000;
const MIN_TITLE_COUNT = 2;
const MAX_FREQUENT_WORD_COUNT = 30;
const MAX_SUGGESTION_COUNT = 5;
const MAX_NAMED_NARROWER_TERM_COUNT = 3;

const WORD = /[\p{Letter}\p{Mark}\p{Number}]+/gu;
/** Rules out numbers, model codes, units and most abbreviations. */
const SUGGESTIBLE_TOKEN = /^\p{Letter}{3,}$/u;

interface WordFrequency {
  word: string;
  titleCount: number;
}

/** Maps the token of each meaningful word of `title` to its spelling there. */
function collectWords(title: string): Map<string, string> {
  const entries = (title.match(WORD) ?? []).map((word) => [tokenizeText(word).join(" "), word] as const);
  return new Map(entries.filter(([token]) => SUGGESTIBLE_TOKEN.test(token) && !isFillerWord(token)));
}

/** Lists the words that several `titles` have, most frequent first. Excluding a word that all have would leave none. */
function listFrequentWords(titles: string[]): string[] {
  const frequenciesByToken = new Map<string, WordFrequency>();
  for (const [token, word] of titles.flatMap((title) => [...collectWords(title)])) {
    const frequency = frequenciesByToken.get(token) ?? { word, titleCount: 0 };
    frequency.titleCount += 1;
    frequenciesByToken.set(token, frequency);
  }
  return [...frequenciesByToken.values()]
    .filter(({ titleCount }) => titleCount >= MIN_TITLE_COUNT && titleCount < titles.length)
    .sort((first, second) => second.titleCount - first.titleCount || first.word.localeCompare(second.word))
    .map(({ word }) => word);
}

/** Returns whether a search for `word` finds `text`, through inflection, a compound or a translation too. */
function containsWord(text: string, word: string, criteria: FilterCriteria): boolean {
  return LOCALES.some((language) => findHighlights(text, { ...criteria, keywords: word }, language).length > 0);
}

async function sampleTitles(scope: SearchScope, now: Date, userId: string | null): Promise<string[]> {
  const rows = await getPrisma().$queryRaw<{ title: string }[]>`
    SELECT title
    FROM auctions
    WHERE ${await loadSearchCondition(scope, now, userId)}
    LIMIT ${SAMPLE_SIZE}`;
  return rows.map(({ title }) => title);
}

/** Suggests words to exclude, from the `titles` of a sample of the current matches. */
function suggestExclusions(scope: SearchScope, titles: string[]): string[] {
  const frequentWords = listFrequentWords(titles).slice(0, MAX_FREQUENT_WORD_COUNT);
  const { keywords, translateKeywords } = scope.criteria;
  const synonyms = translateKeywords ? listAddedTerms(keywords, false).equalTerms : [];
  const suggestions: string[] = [];
  for (const word of frequentWords) {
    const usedText = [keywords, ...synonyms, ...suggestions].join(" ");
    if (suggestions.length < MAX_SUGGESTION_COUNT && !containsWord(usedText, word, scope.criteria)) {
      suggestions.push(word);
    }
  }
  return suggestions;
}

function countSoleFailures(searchCondition: Prisma.Sql, conditions: Prisma.Sql[]): Promise<FailureGroup[]> {
  return getPrisma().$queryRaw`
    WITH sampled_rows AS MATERIALIZED (
      SELECT array_positions(ARRAY[${Prisma.join(conditions)}], FALSE) AS failed_positions
      FROM auctions
      WHERE ${searchCondition}
      ${COUNT_LIMIT}
    )
    SELECT
      CASE WHEN cardinality(failed_positions) = 1 THEN failed_positions[1] - 1 END AS "conditionIndex",
      count(*)::integer AS "rowCount"
    FROM sampled_rows
    GROUP BY "conditionIndex"`;
}

/** Counts the auctions that each exclusion alone removes, among the first MAX_COUNTED_MATCHES matches without exclusions. */
async function countExclusions(scope: SearchScope, now: Date, userId: string | null): Promise<ExclusionCount[]> {
  const { criteria } = scope;
  const clauseConditions = buildClauseConditions(criteria);
  const exclusions = parseQuery(criteria.keywords).flatMap((clause, index) =>
    clause.isExcluded ? { source: getClauseSource(criteria.keywords, clause), condition: clauseConditions[index] } : [],
  );
  if (exclusions.length === 0) {
    return [];
  }
  const keywords = filterClauses(criteria.keywords, (clause) => !clause.isExcluded);
  const groups = await countSoleFailures(
    await loadSearchCondition({ ...scope, criteria: { ...criteria, keywords } }, now, userId),
    exclusions.map(({ condition }) => condition),
  );
  const { isCountCapped } = capMatchCount(groups.reduce((sum, { rowCount }) => sum + rowCount, 0));
  return exclusions.map(({ source }, index) => ({
    source,
    removedCount: groups.find(({ conditionIndex }) => conditionIndex === index)?.rowCount ?? 0,
    isCountCapped,
  }));
}

function summarizeAddedTerms(keywords: string): Pick<KeywordExplanation, "translations" | "omittedTermCounts"> {
  const [required, excluded] = [false, true].map((isExcluded) => {
    const { equalTerms, narrowerTerms } = listAddedTerms(keywords, isExcluded);
    return {
      terms: [...equalTerms, ...narrowerTerms.slice(0, MAX_NAMED_NARROWER_TERM_COUNT)],
      omittedCount: Math.max(narrowerTerms.length - MAX_NAMED_NARROWER_TERM_COUNT, 0),
    };
  });
  return {
    translations: { required: required.terms, excluded: excluded.terms },
    omittedTermCounts: { required: required.omittedCount, excluded: excluded.omittedCount },
  };
}

/** Returns the translations of the keywords of `scope`, the effect of their exclusions, and suggested changes. */
export async function explainKeywords(
  scope: SearchScope,
  now: Date,
  userId: string | null,
): Promise<KeywordExplanation> {
  const exclusions = await countExclusions(scope, now, userId);
  const titles = await sampleTitles(scope, now, userId);
  return {
    ...summarizeAddedTerms(scope.criteria.keywords),
    exclusions,
    suggestedExclusions: suggestExclusions(scope, titles),
    ...(await suggestAlternatives(scope, titles.length, now, userId)),
  };
}
