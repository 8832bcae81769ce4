import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import { buildMatchPairQuery, collectMatches, findMatches, type Match } from "@/services/search/matching/find-matches";
import { buildMatchPredicate } from "@/services/search/matching/match-predicate";
import { FILTER_OPERANDS } from "@/services/search/matching/predicate-operands";

/** Rows of `auctions` as JSON text, by id. */
type AuctionVersions = Map<string, string>;

/** Copies the rows of `auctionIds`, so that they can still be matched after they are overwritten. */
export async function copyAuctionVersions(client: DatabaseClient, auctionIds: string[]): Promise<AuctionVersions> {
  if (auctionIds.length === 0) {
    return new Map();
  }
  const rows = await client.$queryRaw<{ id: string; version: string }[]>`
    SELECT id, (to_jsonb(auctions) - 'description')::text AS version
    FROM auctions
    WHERE id = ANY (${auctionIds}::uuid[])`;
  return new Map(rows.map(({ id, version }) => [id, version]));
}

/** One statement evaluates both versions, so both see the same criteria even if a filter is saved during the sync. */
function excludePreviousMatches(client: DatabaseClient, matches: Match[], versions: AuctionVersions): Promise<Match[]> {
  const versionsJson = `[${matches.map(({ auctionId }) => versions.get(auctionId)).join(",")}]`;
  const predicate = buildMatchPredicate(FILTER_OPERANDS);
  const pairQuery = Prisma.sql`
    WITH matches AS (${buildMatchPairQuery(matches)})
    SELECT matches.*
    FROM matches
    JOIN filters ON filters.id = matches.filter_id
    JOIN auctions ON auctions.id = matches.auction_id
    WHERE ${predicate}
    EXCEPT
    SELECT matches.*
    FROM matches
    JOIN filters ON filters.id = matches.filter_id
    JOIN jsonb_populate_recordset(NULL::auctions, ${versionsJson}::jsonb) AS auctions
      ON auctions.id = matches.auction_id
    -- A filter that was saved while the auction was inactive has not shown it.
    WHERE ${predicate} AND (auctions.inactive_since IS NULL OR filters.created_at < auctions.inactive_since)`;
  return collectMatches(client, pairQuery);
}

/** Returns the matches that `auctionIds` have and that their `previousVersions`, if any, do not have. */
export async function findNewMatches(
  client: DatabaseClient,
  auctionIds: string[],
  previousVersions: AuctionVersions,
): Promise<Match[]> {
  const matches = await findMatches(client, auctionIds);
  const newListingMatches = matches.filter(({ auctionId }) => !previousVersions.has(auctionId));
  const changedListingMatches = matches.filter(({ auctionId }) => previousVersions.has(auctionId));
  if (changedListingMatches.length === 0) {
    return newListingMatches;
  }
  return [...newListingMatches, ...(await excludePreviousMatches(client, changedListingMatches, previousVersions))];
}
