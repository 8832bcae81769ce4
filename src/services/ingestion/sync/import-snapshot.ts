import type { Marketplace } from "@/generated/prisma/client";
import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import { isSearchSource } from "@/schemas/feed-source";
import { storePendingMatches } from "@/services/alerts/notifications/match-notifications";
import { getStoredSource } from "@/services/catalog/marketplaces/marketplace-mapping";
import { omitDeferredMatches } from "@/services/ingestion/details/deferred-alerts";
import { getDetailSettings, listDetailWarnings } from "@/services/ingestion/details/detail-rows";
import { requestUnlistedDetails } from "@/services/ingestion/details/listed-details";
import { linkNewIdRelists } from "@/services/ingestion/history/relists";
import type { SourceSnapshot } from "@/services/ingestion/sources/marketplace-source";

import { getConfirmedEndCutoff, setAuctionStatus } from "./auction-status";
import { adoptChangedIds } from "./changed-ids";
import { type AbsenceResult, reconcileMissingAuctions } from "./missing-auctions";
import { NewAuctionMatcher } from "./new-auction-matcher";
import { storeAuctions, type StoreResult } from "./store-auctions";
import type { RunningSync } from "./sync-run-lifecycle";

/** An extension would have changed the source, so an unchanged one confirms each end before `fetchedAt`. */
async function confirmListedAuctions(
  transaction: DatabaseClient,
  marketplaceId: string,
  fetchedAt: Date,
  now: Date,
): Promise<StoreResult> {
  const where = { marketplaceId, status: "ACTIVE", missingSince: null } as const;
  const endedAuctions = await transaction.auction.findMany({
    where: { ...where, endsAt: { lte: getConfirmedEndCutoff(fetchedAt) } },
    select: { id: true },
  });
  await setAuctionStatus(transaction, endedAuctions, "ENDED", now);
  const unchangedCount = await transaction.auction.count({ where });
  const endedCount = endedAuctions.length;
  return {
    counts: { createdCount: 0, updatedCount: endedCount, unchangedCount, endedCount, withdrawnCount: 0 },
    changedEndAuctionIds: [],
    newActiveIds: [],
    fieldWarnings: [],
  };
}

/** Runs after the last batch, because any batch can end a relist's predecessor or list an identical item. */
async function announceNewAuctions(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  auctionIds: string[],
  matcher: NewAuctionMatcher,
  now: Date,
): Promise<void> {
  for (const ids of splitIntoBatches(auctionIds)) {
    await linkNewIdRelists(transaction, ids, now);
  }
  for await (const matches of matcher.listMatches()) {
    await storePendingMatches(transaction, await omitDeferredMatches(transaction, marketplace, matches), now);
  }
}

/** Absence from a search changes no auction, so only this time shows whether a price is current. */
async function recordSearchHits(
  transaction: DatabaseClient,
  marketplaceId: string,
  { auctions, fetchedAt }: SourceSnapshot,
): Promise<void> {
  await transaction.$executeRaw`
    INSERT INTO search_hits (auction_id, listed_at)
    SELECT id, ${fetchedAt}
    FROM auctions
    WHERE marketplace_id = ${marketplaceId} AND external_id = ANY (${auctions.map(({ externalId }) => externalId)}::text[])
    ON CONFLICT (auction_id) DO UPDATE SET listed_at = excluded.listed_at`;
}

/** Brings the marketplace's stored auctions in line with `snapshot`. */
export async function importSnapshot(
  transaction: DatabaseClient,
  sync: RunningSync,
  snapshot: SourceSnapshot,
  now: Date,
): Promise<StoreResult & Pick<AbsenceResult, "shrinkWarning">> {
  if (snapshot.isFullSnapshot && !snapshot.isUnchanged) {
    await adoptChangedIds(transaction, sync.marketplace.id, snapshot);
  }
  const absence = await reconcileMissingAuctions(transaction, sync.marketplace, snapshot, now);
  const matcher = new NewAuctionMatcher(transaction);
  const result = snapshot.isUnchanged
    ? await confirmListedAuctions(transaction, sync.marketplace.id, snapshot.fetchedAt, now)
    : await storeAuctions(transaction, sync, snapshot, now, matcher);
  await announceNewAuctions(transaction, sync.marketplace, result.newActiveIds, matcher, now);
  if (isSearchSource(getStoredSource(sync.marketplace))) {
    await recordSearchHits(transaction, sync.marketplace.id, snapshot);
  }
  if (getDetailSettings(sync.marketplace)) {
    await requestUnlistedDetails(transaction, { marketplace: sync.marketplace, fetchedAt: snapshot.fetchedAt, now });
    result.fieldWarnings.push(...(await listDetailWarnings(transaction, sync.marketplace.id)));
  }
  result.counts.endedCount += absence.endedCount;
  result.counts.withdrawnCount += absence.withdrawnCount;
  return { ...result, shrinkWarning: absence.shrinkWarning };
}
