import { LRUCache } from "lru-cache";

import { getPrisma } from "@/lib/db/database";
import type { Coordinates } from "@/lib/geo/coordinates";
import type { SessionUser } from "@/schemas/account";
import type { AuctionSearch, AuctionSearchResult } from "@/schemas/auction";

import type { ResultRow } from "./result-groups";

/** What a search depends on of its user. */
export type SearchUser = Pick<SessionUser, "id" | "homeLocation">;

/** The ids and counts that a search finds. The auctions are not cached, because each sync changes their freshness. */
export interface Matches extends Omit<AuctionSearchResult, "items"> {
  rows: ResultRow[];
  origin: Coordinates | null;
}

type MatchQuery = () => Promise<Matches>;

const MAX_CHARACTER_COUNT = 16_000_000;

const cache = new LRUCache<string, Matches, MatchQuery>({
  maxSize: MAX_CHARACTER_COUNT,
  sizeCalculation: (matches, key) => key.length + JSON.stringify(matches).length,
  fetchMethod: (_key, _staleMatches, { context: queryMatches }) => queryMatches(),
  // An eviction must not fail the requests that wait for a running query.
  ignoreFetchAbort: true,
});

/**
 * Returns a text that changes with each commit to the tables that decide matches, whose triggers write `search_versions`,
 * and whenever `now` passes the end of an active auction.
 */
async function querySearchVersion(now: Date): Promise<string> {
  const [{ version }] = await getPrisma().$queryRaw<{ version: string }[]>`
    SELECT concat(
      ARRAY(SELECT transaction_id FROM search_versions ORDER BY transaction_id),
      (SELECT min(ends_at) FROM auctions WHERE status = 'ACTIVE' AND ends_at > ${now})
    ) AS version`;
  return version;
}

/** Returns the result of `queryMatches`, which runs only if the result can differ from that of an earlier call. */
export async function loadCachedMatches(
  search: AuctionSearch,
  now: Date,
  user: SearchUser | null,
  queryMatches: MatchQuery,
): Promise<Matches> {
  // The version does not cover how these depend on the time.
  if (search.status !== "ACTIVE" || search.endsWithinHours !== null) {
    return queryMatches();
  }
  // The version is read first, so an entry is never older than its key.
  const key = JSON.stringify([await querySearchVersion(now), user?.id, user?.homeLocation, search]);
  return cache.forceFetch(key, { context: queryMatches });
}
