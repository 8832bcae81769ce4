import { type Marketplace, Prisma, type SearchDemand, type SearchDemandStatus } from "@/generated/prisma/client";
import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import { enqueuePendingDispatch } from "@/services/alerts/notifications/enqueue-dispatch";
import { storePendingMatches } from "@/services/alerts/notifications/match-notifications";
import { deferFilterAlerts, omitDeferredMatches } from "@/services/ingestion/details/deferred-alerts";
import { getDetailSettings } from "@/services/ingestion/details/detail-rows";
import { findMatches, selectMatches } from "@/services/search/matching/find-matches";

import type { PriorityPlan } from "./priority-searches";
import { getSearchLimits } from "./routine-searches";
import { getTermBackoffMs, type SearchLimits } from "./scheduling-rules";
import type { SearchResult } from "./search-term";

const MAX_SEEN_ID_COUNT = 2_000;
/** The weight of the last search in `meanRequestCount`. */
const SMOOTHING_FACTOR = 0.2;

/** What a run did. */
export interface RunResults {
  priorityPlan: PriorityPlan;
  results: SearchResult[];
  /** Whether the auctions of `results` were stored. */
  isImported: boolean;
}

/** One decimal keeps the groups of terms with an equal load few. Rounding toward `requestCount` lets it converge. */
function getMeanRequestCount({ term, requestCount }: SearchResult): number {
  const mean = term.meanRequestCount + SMOOTHING_FACTOR * (requestCount - term.meanRequestCount);
  const roundMean = requestCount > mean ? Math.ceil : Math.floor;
  return Math.max(1, roundMean(mean * 10) / 10);
}

function buildTermData(
  result: SearchResult,
  limits: SearchLimits,
  now: Date,
): Prisma.SearchTermUpdateManyMutationInput {
  const { term, snapshot, failure, isSourceFailing } = result;
  if (snapshot) {
    const externalIds = new Set(snapshot.auctions.map(({ externalId }) => externalId));
    return {
      isRequested: false,
      lastSearchedAt: now,
      searchCount: term.searchCount + 1,
      meanRequestCount: getMeanRequestCount(result),
      hitCount: externalIds.size,
      seenExternalIds: [...new Set([...externalIds, ...term.seenExternalIds])].slice(0, MAX_SEEN_ID_COUNT),
      failure: Prisma.DbNull,
      failureCount: 0,
      retryAt: null,
    };
  }
  // The term is not at fault, and stays due.
  if (isSourceFailing) {
    return { isRequested: true, failure: { ...failure } };
  }
  const failureCount = term.failureCount + 1;
  const retryAt = new Date(now.getTime() + getTermBackoffMs(failureCount, limits));
  return { isRequested: false, failure: { ...failure }, failureCount, retryAt };
}

/**
 * Announces to each filter the matches among all that its terms have found, whether this run stored them or another
 * user's search did. A user who already has a notification about an auction gets no second one.
 */
async function announceFirstResults(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  demands: SearchDemand[],
  now: Date,
): Promise<void> {
  const filterDemands = demands.filter(({ criteriaHash }) => criteriaHash !== null);
  const filterIds = [...new Set(filterDemands.map(({ subjectId }) => subjectId))];
  const auctions = await transaction.$queryRaw<{ id: string }[]>`
    SELECT id FROM auctions
    WHERE marketplace_id = ${marketplace.id} AND status = 'ACTIVE' AND external_id = ANY (ARRAY(
      SELECT unnest(seen_external_ids) FROM search_terms
      WHERE marketplace_id = ${marketplace.id} AND text = ANY (${filterDemands.map(({ text }) => text)}::text[])
    ))`;
  for (const auctionIds of splitIntoBatches(auctions.map(({ id }) => id))) {
    if (getDetailSettings(marketplace)) {
      await deferFilterAlerts(transaction, marketplace, { auctionIds, filterIds }, now);
    }
    const matches = selectMatches(await findMatches(transaction, auctionIds), (_, id) => filterIds.includes(id));
    await storePendingMatches(transaction, await omitDeferredMatches(transaction, marketplace, matches), now);
  }
  if (auctions.length > 0) {
    await enqueuePendingDispatch(transaction);
  }
}

async function setStatus(client: DatabaseClient, demands: SearchDemand[], status: SearchDemandStatus): Promise<void> {
  for (const ids of splitIntoBatches(demands.map(({ id }) => id))) {
    await client.searchDemand.updateMany({ where: { id: { in: ids } }, data: { status } });
  }
}

async function resolveDemands(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  { priorityPlan, results, isImported }: RunResults,
  now: Date,
): Promise<void> {
  const searchedTexts = results.filter(({ snapshot }) => snapshot && isImported).map(({ term }) => term.text);
  const waiting = await transaction.searchDemand.findMany({
    where: { marketplaceId: marketplace.id, text: { in: searchedTexts }, status: { in: ["DEFERRED", "FAILED"] } },
  });
  const hasResults = ({ text }: SearchDemand): boolean =>
    searchedTexts.includes(text) || priorityPlan.freshTexts.has(text);
  const searched = [...priorityPlan.demands.filter(hasResults), ...waiting];
  await announceFirstResults(transaction, marketplace, searched, now);
  await setStatus(transaction, searched, "SEARCHED");
  await setStatus(
    transaction,
    priorityPlan.demands.filter((demand) => !hasResults(demand)),
    "FAILED",
  );
}

async function chargeReserve(
  transaction: DatabaseClient,
  marketplaceId: string,
  { priorityPlan, results }: RunResults,
  now: Date,
): Promise<void> {
  for (const { term, requestCount } of results) {
    const userId = priorityPlan.userIdsByText.get(term.text);
    if (userId) {
      // The user can have been deleted during the run.
      await transaction.$executeRaw`
        INSERT INTO priority_searches (marketplace_id, user_id, request_count, created_at)
        VALUES (${marketplaceId}, (SELECT id FROM users WHERE id = ${userId}::uuid FOR KEY SHARE), ${requestCount}, ${now})`;
    }
  }
}

/** Stores the state of the searched terms, and announces their results to the filters that waited for them. */
export async function recordResults(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  run: RunResults,
  now: Date,
): Promise<void> {
  const limits = getSearchLimits(marketplace);
  for (const result of run.results) {
    // Auctions that were not stored must not count as seen.
    const data = result.snapshot && !run.isImported ? { isRequested: true } : buildTermData(result, limits, now);
    await transaction.searchTerm.updateMany({
      where: { marketplaceId: marketplace.id, text: result.term.text },
      data: { ...data, waitingSince: now },
    });
  }
  await chargeReserve(transaction, marketplace.id, run, now);
  await resolveDemands(transaction, marketplace, run, now);
}
