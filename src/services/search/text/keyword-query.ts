import type { Locale } from "@/i18n/locales";
import { parseQuery } from "@/lib/query-syntax/query-parser";
import type { FilterCriteria } from "@/schemas/filter-criteria";

import { buildLexeme, listTextFields, type TextField } from "./auction-terms";
import { NEGATING_SUFFIXES, NEGATION_MARKER } from "./negations";
import {
  listContextPatterns,
  listMeaningPatterns,
  listTermPatterns,
  type Pattern,
  type PatternCondition,
} from "./term-patterns";
import { findTranslatedSegments } from "./translation/translate-clauses";
import { cacheByWord } from "./word-cache";

const MAX_CACHED_CHARACTER_COUNT = 5_000;

/** The criteria that decide which words are searched for. */
export type KeywordCriteria = Pick<FilterCriteria, "keywords" | "translateKeywords">;

/** Alternative patterns. An auction must contain one of them or, if `isExcluded`, none. */
interface PatternClause {
  isExcluded: boolean;
  patterns: Pattern[];
}

function skipNegatedOccurrences([first, ...rest]: Pattern): Pattern {
  // The exclusion of "rust free" includes the negation.
  if (rest.some(({ forms }) => forms.some((form) => NEGATING_SUFFIXES.includes(form)))) {
    return [first, ...rest];
  }
  return [first, { offset: 0, operator: "LACKS", forms: [NEGATION_MARKER] }, ...rest];
}

function listPatternClauses({ keywords, translateKeywords }: KeywordCriteria, language: Locale): PatternClause[] {
  const clauses = parseQuery(keywords);
  const segments = translateKeywords ? findTranslatedSegments(clauses, language) : [];
  const requiredTerms = clauses.map(({ isExcluded, terms }) => (isExcluded || terms.length > 1 ? undefined : terms[0]));
  return clauses.map(({ isExcluded, terms }, index) => {
    // Each word gets the meaning of its whole segment: (washing | =washing_machine) & (machine | =washing_machine).
    const phrases = segments.filter(({ words }) => words.some((word) => terms.includes(word)));
    const patterns = [
      ...terms.flatMap((term) => listTermPatterns(term, language)),
      ...listContextPatterns([requiredTerms[index - 1], requiredTerms[index], requiredTerms[index + 1]], language),
      ...phrases.flatMap(({ phrase }) => listMeaningPatterns(phrase, language)),
    ];
    return { isExcluded, patterns: isExcluded ? patterns.map(skipNegatedOccurrences) : patterns };
  });
}

// A filter's keyword query, accessory query, postings and highlights share one analysis.
const getPatternClauses = cacheByWord(
  (json, language) => listPatternClauses(JSON.parse(json) as KeywordCriteria, language),
  MAX_CACHED_CHARACTER_COUNT,
);

/** Parses, translates and analyzes the keywords for a marketplace in `language`, keeping the order of their clauses. */
export function analyzeKeywords({ keywords, translateKeywords }: KeywordCriteria, language: Locale): PatternClause[] {
  return getPatternClauses(JSON.stringify({ keywords, translateKeywords }), language);
}

function buildConditionQuery({ operator, forms }: PatternCondition, field: TextField): string {
  const operands = forms.map((form) => `'${buildLexeme(form, field)}'${operator === "STARTS_WITH" ? ":*" : ""}`);
  return `${operator === "LACKS" ? "!" : ""}(${operands.join(" | ")})`;
}

/** Builds the `tsquery` literal that matches `pattern` in `field`. */
export function buildPatternQuery(pattern: Pattern, field: TextField): string {
  const conditionQueries = pattern.map((condition, index) => {
    const distanceOperator = index > 0 ? ` <${condition.offset - pattern[index - 1].offset}> ` : "";
    return distanceOperator + buildConditionQuery(condition, field);
  });
  return conditionQueries.join("");
}

/** Builds one `tsquery` literal per clause of the keywords, for auctions in `language`. */
export function buildClauseQueries(criteria: FilterCriteria, language: Locale): string[] {
  return analyzeKeywords(criteria, language).map(({ isExcluded, patterns }) => {
    const fields = listTextFields(isExcluded ? criteria.excludeInDescriptions : criteria.searchDescriptions);
    const alternatives = patterns.flatMap((pattern) => fields.map((field) => buildPatternQuery(pattern, field)));
    return `${isExcluded ? "!" : ""}(${[...new Set(alternatives)].join(" | ")})`;
  });
}

/** Builds the `tsquery` literal for auctions in `language`, or returns null if `criteria` has no keywords. */
export function buildKeywordQuery(criteria: FilterCriteria, language: Locale): string | null {
  const clauseQueries = buildClauseQueries(criteria, language);
  return clauseQueries.length > 0 ? clauseQueries.join(" & ") : null;
}
