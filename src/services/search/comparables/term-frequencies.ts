import { LRUCache } from "lru-cache";

import type { Prisma } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import { DAY_MS, HOUR_MS } from "@/lib/time/durations";
import { buildLexeme } from "@/services/search/text/auction-terms";

import type { TitleTerm } from "./title-profile";

/** Counting stops here, so all terms that are at least this common weigh the same. */
export const MAX_TERM_FREQUENCY = 2_000;
/** Limits N in proportion to MAX_TERM_FREQUENCY, so that common terms still weigh little in a larger history. */
const MAX_AUCTION_COUNT = 20_000;
/** From here on, an hour of new results hardly changes a weight. */
const MIN_CACHED_FREQUENCY = 100;

// A GIN scan reads all entries of a term despite a LIMIT, so common terms are not recounted for each request.
const frequencyCache = new LRUCache<string, number>({ max: 20_000, ttl: HOUR_MS });

/** The ended auctions that an auction is compared with: all that `accessCondition` admits, except itself. */
export interface Corpus {
  auctionId: string;
  accessCondition: Prisma.Sql;
}

/** Builds the `tsquery` literal for the titles that have all (&) or any (|) of `terms`. */
export function buildTermQuery(terms: TitleTerm[], operator: "&" | "|" = "&"): string {
  const termQueries = terms.map(({ forms }) => forms.map((form) => `'${buildLexeme(form, "title")}'`).join(" | "));
  return termQueries.map((query) => `(${query})`).join(` ${operator} `);
}

// The planner cannot see a query that comes from unnest, so it uses the GIN index even for a common term.
// A sequential scan with a LIMIT would read the whole table when the estimate is too high.

function queryFrequencies(terms: TitleTerm[], { auctionId, accessCondition }: Corpus): Promise<{ count: number }[]> {
  return getPrisma().$queryRaw`
    SELECT (
      SELECT count(*)::integer
      FROM (
        SELECT FROM auctions
        -- The cast rules out the other indexes of ended auctions, which the planner prefers before the first ANALYZE.
        WHERE status <> 'ACTIVE' AND status::text = 'ENDED'
          AND search_terms @@ queries.query
          AND id <> ${auctionId}::uuid
          AND ${accessCondition}
        LIMIT ${MAX_TERM_FREQUENCY}
      ) AS matches
    ) AS count
    FROM unnest(${terms.map((term) => buildTermQuery([term]))}::tsquery[]) WITH ORDINALITY AS queries (query, position)
    ORDER BY queries.position`;
}

/** Counts the titles in `corpus` that have each of `terms`, by stem. */
export async function countTerms(terms: TitleTerm[], corpus: Corpus): Promise<Map<string, number>> {
  const getCacheKey = (term: TitleTerm): string => JSON.stringify([term.forms, corpus.accessCondition.values]);
  const uniqueTerms = [...new Map(terms.map((term) => [term.stem, term])).values()];
  const frequencies = new Map(uniqueTerms.map((term) => [term.stem, frequencyCache.get(getCacheKey(term)) ?? 0]));
  const uncachedTerms = uniqueTerms.filter(({ stem }) => frequencies.get(stem) === 0);
  for (const [index, { count }] of (await queryFrequencies(uncachedTerms, corpus)).entries()) {
    frequencies.set(uncachedTerms[index].stem, count);
    if (count >= MIN_CACHED_FREQUENCY) {
      // New results cannot change a capped count, and recounting those reads the most rows.
      const ttl = count === MAX_TERM_FREQUENCY ? DAY_MS : HOUR_MS;
      frequencyCache.set(getCacheKey(uncachedTerms[index]), count, { ttl });
    }
  }
  return frequencies;
}

/** Counts the auctions in `corpus`, up to MAX_AUCTION_COUNT. */
export async function countCorpus({ auctionId, accessCondition }: Corpus): Promise<number> {
  const [{ count }] = await getPrisma().$queryRaw<{ count: number }[]>`
    SELECT count(*)::integer
    FROM (
      SELECT FROM auctions
      WHERE status = 'ENDED' AND id <> ${auctionId}::uuid AND ${accessCondition}
      LIMIT ${MAX_AUCTION_COUNT}
    ) AS ended_auctions`;
  return count;
}

/** Returns ln(1 + N/df), or 0 for a term that no auction has. */
export function calculateTermWeight(frequency: number, auctionCount: number): number {
  return frequency === 0 ? 0 : Math.log(1 + auctionCount / frequency);
}
