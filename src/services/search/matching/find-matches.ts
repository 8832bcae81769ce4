import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";

import { buildAuctionTermQuery } from "./index-terms";
import { buildMatchPredicate } from "./match-predicate";
import { FILTER_OPERANDS } from "./predicate-operands";

/** An auction and the filters that it satisfies, of which there is at least one. */
export interface Match {
  auctionId: string;
  filterIds: string[];
}

/** Narrows `matches` to the pairs of auction and filter that satisfy `isSelected`. */
export function selectMatches(matches: Match[], isSelected: (auctionId: string, filterId: string) => boolean): Match[] {
  return matches
    .map(({ auctionId, filterIds }) => ({ auctionId, filterIds: filterIds.filter((id) => isSelected(auctionId, id)) }))
    .filter(({ filterIds }) => filterIds.length > 0);
}

/** Builds the query for the `auction_id` and `filter_id` of each pair in `matches`. */
export function buildMatchPairQuery(matches: Match[]): Prisma.Sql {
  const auctionIds = matches.map(({ auctionId }) => auctionId);
  const filterIdLists = matches.map(({ filterIds }) => filterIds.join());
  return Prisma.sql`
    SELECT auction_id, unnest(string_to_array(filter_id_list, ',')::uuid[]) AS filter_id
    FROM unnest(${auctionIds}::uuid[], ${filterIdLists}::text[]) AS match (auction_id, filter_id_list)`;
}

/** Whether a row of `subscriptions` asks for an alert about each match. */
export const NOTIFIES_ON_MATCH = Prisma.sql`subscriptions.notify_on_match AND NOT subscriptions.is_paused`;

const FILTER_PREDICATE = buildMatchPredicate(FILTER_OPERANDS);
const AUCTION_COLUMN_NAME = /(?<=\bauctions\.)\w+/g;

/** The columns of `auctions` that the predicate reads. */
export const PREDICATE_COLUMN_NAMES = [...new Set(FILTER_PREDICATE.sql.match(AUCTION_COLUMN_NAME))];

const PREDICATE_COLUMNS = Prisma.join(
  PREDICATE_COLUMN_NAMES.map((column) =>
    // Concatenation decompresses `search_terms` once per auction, instead of once per candidate.
    column === "search_terms" ? Prisma.sql`search_terms || ''::tsvector AS search_terms` : Prisma.raw(column),
  ),
);

/** The columns of `filters` that hold the operands. */
const OPERAND_COLUMNS = Prisma.join(
  Object.keys(FILTER_OPERANDS).map((column) =>
    // The slice decompresses `keyword_queries` once per filter, instead of once per candidate.
    column === "keyword_queries" ? Prisma.sql`keyword_queries[:] AS keyword_queries` : Prisma.raw(column),
  ),
);

// The planner has no statistics on these intermediate results. OFFSET 0 keeps it from reordering a join, and DISTINCT ON
// tells it that a key is unique, so that it picks a hash join.

/**
 * Builds the common table expressions `batch`, the numbered auctions of `auctionIds`, and `candidates`, each `filter_id`
 * with the `numbers` of the active auctions that satisfy one of its postings. Bitmaps grow with the batch, so pass at
 * most a few thousand ids.
 */
export function buildCandidateTables(auctionIds: string[]): Prisma.Sql {
  const emptyBitmap = Prisma.sql`${"0".repeat(auctionIds.length + 1)}::text::varbit`;
  return Prisma.sql`
    batch AS MATERIALIZED (
      SELECT *, set_bit(${emptyBitmap}, number, 1) AS bitmap
      FROM (
        SELECT row_number() OVER ()::integer AS number, id, status = 'ACTIVE' AS is_active, ${PREDICATE_COLUMNS}
        FROM auctions
        WHERE id = ANY (${auctionIds}::uuid[])
      ) AS auctions
    ),
    terms AS MATERIALIZED (${buildAuctionTermQuery(Prisma.sql`(SELECT * FROM batch WHERE is_active)`)}),
    postings AS (
      SELECT filter_id, prefix, bitmap, numbers, unnest(coalesce(expansions, companions, ARRAY[terms.term])) AS companion
      FROM (SELECT * FROM terms ORDER BY term) AS terms,
        LATERAL (SELECT * FROM filter_postings WHERE term = terms.term OFFSET 0) AS postings
    ),
    pairs AS (
      SELECT filter_id, companions.bitmap, unnest(coalesce(postings.numbers, companions.numbers)) AS number
      FROM postings
      JOIN (SELECT DISTINCT ON (term) * FROM terms) AS companions ON companions.term = companion
      WHERE (prefix IS NULL OR starts_with(companion, prefix)) AND (postings.bitmap & companions.bitmap) <> ${emptyBitmap}
    ),
    candidates AS (
      SELECT filter_id, array_agg(DISTINCT number) AS numbers FROM pairs WHERE get_bit(bitmap, number) = 1 GROUP BY filter_id
    )`;
}

/**
 * Builds a query for the `auction_id` and `filter_id` of each match of the active auctions among `auctionIds`, for the
 * filters whose row of `subscriptions` satisfies `subscriptionCondition`.
 */
export function buildMatchQuery(
  auctionIds: string[],
  subscriptionCondition = NOTIFIES_ON_MATCH,
  predicate = FILTER_PREDICATE,
): Prisma.Sql {
  return Prisma.sql`
    WITH ${buildCandidateTables(auctionIds)}
    SELECT auctions.id AS auction_id, filters.id AS filter_id
    FROM (
      -- The planner expects too few rows from unnest, and would hash these wide rows instead of the batch.
      SELECT filters.*, numbers[generate_subscripts(numbers, 1)] AS number
      FROM candidates, LATERAL (
        SELECT id, ${OPERAND_COLUMNS}
        FROM filters
        WHERE id = candidates.filter_id
          AND EXISTS (SELECT FROM subscriptions WHERE filter_id = candidates.filter_id AND ${subscriptionCondition})
        OFFSET 0
      ) AS filters
    ) AS filters
    JOIN (SELECT DISTINCT ON (number) * FROM batch) AS auctions USING (number)
    WHERE ${predicate}`;
}

/** Runs `pairQuery`, a query for the `auction_id` and `filter_id` of matches, and groups its rows by auction. */
export function collectMatches(client: DatabaseClient, pairQuery: Prisma.Sql): Promise<Match[]> {
  return client.$queryRaw<Match[]>`
    SELECT auction_id AS "auctionId", json_agg(filter_id) AS "filterIds" FROM (${pairQuery}) AS pairs GROUP BY auction_id`;
}

/** Matches the active auctions among `auctionIds` against all filters whose subscription notifies about matches. */
export async function findMatches(client: DatabaseClient, auctionIds: string[]): Promise<Match[]> {
  return auctionIds.length === 0 ? [] : collectMatches(client, buildMatchQuery(auctionIds));
}
