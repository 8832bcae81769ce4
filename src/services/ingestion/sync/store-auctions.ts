import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import type { AuctionStatus } from "@/schemas/enums";
import type { SyncIssue } from "@/schemas/sync-run";
import { storePendingMatches } from "@/services/alerts/notifications/match-notifications";
import { runWithWatchNotifications } from "@/services/alerts/watches/watch-notifications";
import { omitDeferredMatches } from "@/services/ingestion/details/deferred-alerts";
import { getDetailSettings } from "@/services/ingestion/details/detail-rows";
import { type ListedDetail, mergeListedDetails, saveListedDetails } from "@/services/ingestion/details/listed-details";
import { recordPriceChanges } from "@/services/ingestion/history/record-price-changes";
import { linkSameIdRelists } from "@/services/ingestion/history/relists";
import {
  type SourceAuction,
  type SourceSnapshot,
  unpackDescription,
} from "@/services/ingestion/sources/marketplace-source";
import { loadPricingContext } from "@/services/pricing/price-columns";
import type { Match } from "@/services/search/matching/find-matches";

import { type AuctionChange, compareAuctions } from "./auction-changes";
import { geocodeListedAuctions } from "./geocode-auctions";
import { endsAfter } from "./known-values";
import { FieldCounter, listReplacedFields } from "./lost-fields";
import type { NewAuctionMatcher } from "./new-auction-matcher";
import { copyAuctionVersions, findNewMatches } from "./new-matches";
import { mergePendingTerms } from "./pending-terms";
import { reindexAuctionsByIds } from "./reindex-auctions";
import { type AuctionCounts, recordProgress, type RunningSync } from "./sync-run-lifecycle";
import { analyzeChanges, type AnalyzedAuction, type RowContext, upsertAuctions } from "./upsert-auctions";

/** The first batch is analyzed, and the last one written, with nothing else to do. */
const BATCH_SIZE = 500;

export interface StoreResult {
  counts: AuctionCounts;
  /** The stored auctions whose end changed by any amount. */
  changedEndAuctionIds: string[];
  newActiveIds: string[];
  /** One warning per lost field, and per cause of unreadable detail pages. */
  fieldWarnings: SyncIssue[];
}

/** Returns whether the end of a stored auction changed by any amount. */
export function hasChangedEnd({ stored, listed }: AuctionChange): boolean {
  return stored !== null && stored.endsAt?.getTime() !== listed.endsAt?.getTime();
}

function isNewActiveAuction({ stored, listed }: AuctionChange): boolean {
  return stored === null && listed.status === "ACTIVE";
}

function countStatusChanges(changes: AuctionChange[], status: AuctionStatus): number {
  return changes.filter(({ stored, listed }) => stored && stored.status !== status && listed.status === status).length;
}

/** Returns whether filters have had the chance to match the stored version of the same listing. */
function hasBeenActive({ stored, listed }: AuctionChange): boolean {
  if (stored?.listingNumber !== listed.listingNumber) {
    return false;
  }
  return stored.status === "ACTIVE" || stored.missingSince !== null || endsAfter(stored, stored.firstSeenAt);
}

function removeDuplicates(auctions: SourceAuction[]): SourceAuction[] {
  const auctionsByExternalId = new Map<string, SourceAuction>();
  for (const auction of auctions) {
    if (!auctionsByExternalId.has(auction.externalId)) {
      auctionsByExternalId.set(auction.externalId, auction);
    }
  }
  return [...auctionsByExternalId.values()];
}

/** Writes `changes`. Of a stored auction, notifies the watchers, and returns the matches of only the listed version. */
export async function applyChanges(
  transaction: DatabaseClient,
  changes: AuctionChange<AnalyzedAuction>[],
  context: RowContext,
  now: Date,
): Promise<Match[]> {
  const storedIds = changes.flatMap(({ stored }) => stored?.id ?? []);
  const previouslyActiveIds = changes.filter(hasBeenActive).map(({ listed }) => listed.id);
  // Terms of different analyzer versions would lose a new match, or make an old match look new.
  await reindexAuctionsByIds(transaction, previouslyActiveIds, context.language);
  const previousVersions = await copyAuctionVersions(transaction, previouslyActiveIds);

  const listedAuctions = changes.map(({ listed }) => listed);
  const auctions = await geocodeListedAuctions(transaction, listedAuctions);
  await runWithWatchNotifications(transaction, storedIds, now, () =>
    upsertAuctions(transaction, auctions, context, new Set(storedIds)),
  );
  await recordPriceChanges(transaction, changes, now);
  await linkSameIdRelists(transaction, changes);
  return findNewMatches(transaction, storedIds, previousVersions);
}

/**
 * Stores the new and changed auctions of `snapshot` in batches, and the matches and watch events of changed ones.
 * The new active ones are left to `matcher`.
 */
export async function storeAuctions(
  transaction: DatabaseClient,
  { id: syncRunId, marketplace }: RunningSync,
  snapshot: SourceSnapshot,
  now: Date,
  matcher?: NewAuctionMatcher,
): Promise<StoreResult> {
  const { id: marketplaceId, language } = marketplace;
  const remappedFields = listReplacedFields(marketplace, snapshot.auctions);
  const { fetchedAt } = snapshot;
  const listContext = { marketplace, fetchedAt, now };
  const pricingContext = await loadPricingContext(transaction, marketplace);
  const counts = { createdCount: 0, updatedCount: 0, unchangedCount: 0, endedCount: 0, withdrawnCount: 0 };
  const fieldCounter = new FieldCounter();
  const changedEndAuctionIds: string[] = [];
  const newActiveIds: string[] = [];
  const auctions = removeDuplicates(snapshot.auctions);
  let storedItemCount = 0;
  let writePreviousBatch: (() => Promise<void>) | undefined;

  async function writeBatch(
    itemCount: number,
    changes: AuctionChange<AnalyzedAuction>[],
    details?: ListedDetail[],
  ): Promise<void> {
    let matches: Match[] = [];
    if (changes.length > 0) {
      matches = await applyChanges(transaction, changes, { marketplaceId, language, pricingContext }, now);
      void mergePendingTerms();
      await matcher?.addAuctions(changes.filter(isNewActiveAuction).map(({ listed }) => listed));
    }
    if (details) {
      await saveListedDetails(transaction, details, changes, listContext);
    }
    await storePendingMatches(transaction, await omitDeferredMatches(transaction, marketplace, matches), now);
    storedItemCount += itemCount;
    await recordProgress(syncRunId, { storedItemCount });
  }

  await recordProgress(syncRunId, { usableItemCount: auctions.length });
  for (const packedBatch of splitIntoBatches(auctions, BATCH_SIZE)) {
    const batch = packedBatch.map(unpackDescription);
    const details = getDetailSettings(marketplace) && (await mergeListedDetails(transaction, batch, listContext));
    const mergedBatch = details?.map(({ mergedAuction }) => mergedAuction) ?? batch;
    const comparisons = await compareAuctions(transaction, mergedBatch, {
      marketplaceId,
      remappedFields,
      fetchedAt,
      now,
    });
    const changes = comparisons.flatMap(({ change }) => change ?? []);
    fieldCounter.addComparisons(comparisons);
    counts.createdCount += changes.filter(({ stored }) => stored === null).length;
    counts.updatedCount += changes.filter(({ stored }) => stored !== null).length;
    counts.unchangedCount += batch.length - changes.length;
    counts.endedCount += countStatusChanges(changes, "ENDED");
    counts.withdrawnCount += countStatusChanges(changes, "WITHDRAWN");
    changedEndAuctionIds.push(...changes.filter(hasChangedEnd).map(({ listed }) => listed.id));
    newActiveIds.push(...changes.filter(isNewActiveAuction).map(({ listed }) => listed.id));

    // PostgreSQL writes the previous batch while Node.js analyzes this one.
    const [analyzedChanges] = await Promise.all([analyzeChanges(changes, language), writePreviousBatch?.()]);
    writePreviousBatch = () => writeBatch(batch.length, analyzedChanges, details);
  }
  await writePreviousBatch?.();
  return {
    counts,
    changedEndAuctionIds,
    newActiveIds,
    fieldWarnings: fieldCounter.listWarnings(marketplace, remappedFields),
  };
}
