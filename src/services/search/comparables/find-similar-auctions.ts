import { Prisma } from "@/generated/prisma/client";
import type { Locale } from "@/i18n/locales";
import { getPrisma } from "@/lib/db/database";
import { type Outcome, OUTCOMES } from "@/schemas/comparables";

import { OUTCOME, RESULT_CONDITION } from "./result-rows";
import { calculateSimilarity, type TermWeighting } from "./similarity";
import {
  buildTermQuery,
  calculateTermWeight,
  type Corpus,
  countCorpus,
  countTerms,
  MAX_TERM_FREQUENCY,
} from "./term-frequencies";
import { buildTitleProfile, DEFECT_PHRASES, type TitleProfile, type TitleTerm } from "./title-profile";
import { MAX_DESCRIPTION_PREFIX_LENGTH } from "./usage";

// The limits apply to each outcome, so that unsold auctions displace no sale.
const MAX_CANDIDATE_COUNT = 300;
const MAX_SHORTLIST_LENGTH = 50;
const MAX_MATCHES_PER_QUERY = 1_000;
const KEY_TERM_COUNT = 3;

interface CandidateRow {
  id: string;
  title: string;
  description: string | null;
  isDefective: boolean;
  outcome: Outcome;
}

/** An ended auction and its similarity to the target, above 0 and at most 1. */
export interface SimilarAuction extends Pick<CandidateRow, "id" | "outcome"> {
  profile: TitleProfile;
  similarity: number;
}

/**
 * Builds `tsquery` literals for the titles that have any rare term, and for those with several terms, which stay
 * selective when every term is common. `terms` are ordered by ascending frequency.
 */
function buildCandidateQueries(terms: TitleTerm[], frequencies: Map<string, number>): string[] {
  let frequencySum = 0;
  const rareTerms = terms.filter(({ stem }) => (frequencySum += frequencies.get(stem) ?? 0) < MAX_MATCHES_PER_QUERY);
  const commonTerms = terms.slice(rareTerms.length);
  const queries = [
    buildTermQuery(rareTerms, "|"),
    ...[terms, commonTerms, commonTerms.slice(0, KEY_TERM_COUNT), commonTerms.slice(0, 1)].map((requiredTerms) =>
      buildTermQuery(requiredTerms),
    ),
  ];
  return [...new Set(queries)].filter((query) => query !== "");
}

/** Finds the latest auctions with the highest estimated cosine. The length of a title stands in for its norm. */
function findCandidateRows(
  target: TitleProfile,
  queries: string[],
  getWeight: TermWeighting,
  { auctionId, accessCondition }: Corpus,
): Promise<CandidateRow[]> {
  const dotProduct = Prisma.join(
    target.terms.map(
      (term) =>
        Prisma.sql`(search_terms @@ ${buildTermQuery([term])}::tsquery)::integer * ${getWeight(term) ** 2}::float8`,
    ),
    " + ",
  );
  const defectCondition = target.isDefective
    ? Prisma.sql`(condition = 'DEFECTIVE' OR title ~* ${DEFECT_PHRASES})`
    : Prisma.sql`condition IS DISTINCT FROM 'DEFECTIVE'`;
  return getPrisma().$queryRaw`
    WITH matches AS (
      SELECT DISTINCT query_matches.*
      FROM unnest(${queries}::tsquery[]) AS queries (query)
      CROSS JOIN LATERAL (
        SELECT id, ends_at, ${OUTCOME} AS outcome, (${dotProduct}) / sqrt(length(title) + 1) AS score
        FROM auctions
        WHERE ${RESULT_CONDITION}
          AND ${accessCondition}
          AND search_terms @@ queries.query
          AND id <> ${auctionId}::uuid
          AND ${defectCondition}
        LIMIT ${MAX_MATCHES_PER_QUERY}
      ) AS query_matches
    ), ranking AS (
      SELECT *, row_number() OVER (PARTITION BY outcome ORDER BY score DESC, ends_at DESC NULLS LAST, id) AS rank
      FROM matches
    )
    SELECT
      id,
      title,
      left(description, ${MAX_DESCRIPTION_PREFIX_LENGTH}::integer) AS description,
      condition IS NOT DISTINCT FROM 'DEFECTIVE' AS "isDefective",
      outcome
    FROM ranking
    JOIN auctions USING (id)
    WHERE rank <= ${MAX_CANDIDATE_COUNT}
    ORDER BY ranking.ends_at DESC NULLS LAST, id`;
}

/** Sorts by descending similarity. The sort is stable, so the latest of equally similar auctions comes first. */
function rankCandidates(
  target: TitleProfile,
  candidates: Omit<SimilarAuction, "similarity">[],
  getWeight: TermWeighting,
): SimilarAuction[] {
  return candidates
    .map((candidate) => ({ ...candidate, similarity: calculateSimilarity(target, candidate.profile, getWeight) }))
    .filter(({ similarity }) => similarity > 0)
    .sort((left, right) => right.similarity - left.similarity);
}

/**
 * Finds the auctions of `corpus` that are most similar to `target`, best first. All titles are read in `language`.
 * `pruneShortlist` receives the best candidates of one outcome with upper bounds of their similarities, and returns
 * those that can affect the caller's result. Counting the terms of the others would take most of the time.
 */
export async function findSimilarAuctions(
  target: TitleProfile,
  language: Locale,
  corpus: Corpus,
  pruneShortlist: (shortlist: SimilarAuction[], outcome: Outcome) => SimilarAuction[],
): Promise<SimilarAuction[]> {
  const frequencies = await countTerms(target.terms, corpus);
  const knownTerms = target.terms.filter(({ stem }) => frequencies.get(stem) !== 0);
  if (knownTerms.length === 0) {
    return [];
  }
  const auctionCount = await countCorpus(corpus);
  // A term that is not counted yet gets the lowest weight, so the shortlist underrates no candidate.
  const getWeight: TermWeighting = ({ stem }) =>
    calculateTermWeight(frequencies.get(stem) ?? Math.min(MAX_TERM_FREQUENCY, auctionCount), auctionCount);
  knownTerms.sort((left, right) => getWeight(right) - getWeight(left));

  const rows = await findCandidateRows(target, buildCandidateQueries(knownTerms, frequencies), getWeight, corpus);
  const candidates = rows.map(({ id, title, description, isDefective, outcome }) => {
    const profile = buildTitleProfile(title, description, language);
    return { id, outcome, profile: { ...profile, isDefective: isDefective || profile.isDefective } };
  });
  const ranking = rankCandidates(target, candidates, getWeight);
  const shortlist = OUTCOMES.flatMap((outcome) =>
    pruneShortlist(
      ranking.filter((candidate) => candidate.outcome === outcome).slice(0, MAX_SHORTLIST_LENGTH),
      outcome,
    ),
  );

  const uncountedTerms = shortlist.flatMap(({ profile }) => profile.terms).filter(({ stem }) => !frequencies.has(stem));
  for (const [stem, frequency] of await countTerms(uncountedTerms, corpus)) {
    // An auction in another language is indexed under other forms, so its own term can have a count of 0.
    frequencies.set(stem, Math.max(frequency, 1));
  }
  return rankCandidates(target, shortlist, getWeight);
}
