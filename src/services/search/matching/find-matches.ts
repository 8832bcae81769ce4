import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";

import { AUCTION_INDEX_TERMS } from "./index-terms";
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
    // The slice decompresses `keyword_queries` once per index term, instead of once per candidate.
    column === "keyword_queries" ? Prisma.sql`keyword_queries[:] AS keyword_queries` : Prisma.raw(column),
  ),
);

/**
 * Builds a query that pairs each filter's operands with the `auction_id` of each active auction among `auctionIds` that
 * shares an index term. It reads the index once per distinct term; OFFSET 0 keeps the planner from reordering the join.
 */
export function buildCandidateQuery(auctionIds: string[]): Prisma.Sql {
  return Prisma.sql`
    SELECT filters.*, unnest(postings.auction_ids) AS auction_id
    FROM (
      SELECT unnest(${AUCTION_INDEX_TERMS}) AS term, array_agg(id) AS auction_ids
      FROM auctions
      -- With a plain equality, the planner would also read a whole partial index.
      WHERE id = ANY (${auctionIds}::uuid[]) AND status IS NOT DISTINCT FROM 'ACTIVE'
      GROUP BY term
    ) AS postings
    CROSS JOIN LATERAL (
      SELECT id, ${OPERAND_COLUMNS} FROM filters WHERE index_terms && ARRAY[postings.term] OFFSET 0
    ) AS filters`;
}

/** Builds a query for the `auction_id` and `filter_id` of each match of the active auctions among `auctionIds`. */
export function buildMatchQuery(auctionIds: string[], predicate = FILTER_PREDICATE): Prisma.Sql {
  return Prisma.sql`
    SELECT DISTINCT auctions.id AS auction_id, filters.id AS filter_id
    FROM (${buildCandidateQuery(auctionIds)}) AS filters
    JOIN (SELECT id, ${PREDICATE_COLUMNS} FROM auctions WHERE id = ANY (${auctionIds}::uuid[]) OFFSET 0) AS auctions
      ON auctions.id = filters.auction_id
    WHERE ${predicate}`;
}

/** Returns the rows of `pairQuery`, each an `auction_id` and a `filter_id`, whose subscription notifies about matches. */
export async function collectMatches(client: DatabaseClient, pairQuery: Prisma.Sql): Promise<Match[]> {
  return client.$queryRaw<Match[]>`
    SELECT matches.auction_id AS "auctionId", json_agg(matches.filter_id) AS "filterIds"
    FROM (${pairQuery}) AS matches
    JOIN subscriptions ON subscriptions.filter_id = matches.filter_id
    WHERE subscriptions.notify_on_match AND NOT subscriptions.is_paused
    GROUP BY matches.auction_id`;
}

/** Matches the active auctions among `auctionIds` against all filters whose subscription notifies about matches. */
export async function findMatches(client: DatabaseClient, auctionIds: string[]): Promise<Match[]> {
  return auctionIds.length === 0 ? [] : collectMatches(client, buildMatchQuery(auctionIds));
}
