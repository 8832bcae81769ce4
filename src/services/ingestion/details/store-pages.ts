import { isDeepStrictEqual } from "node:util";

import type { Marketplace } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import type { SyncIssue } from "@/schemas/sync-run";
import { storePendingMatches } from "@/services/alerts/notifications/match-notifications";
import type { DetailPage, SourceAuction } from "@/services/ingestion/sources/marketplace-source";
import { compareAuctions } from "@/services/ingestion/sync/auction-changes";
import { applyChanges, hasChangedEnd } from "@/services/ingestion/sync/store-auctions";
import { analyzeChanges } from "@/services/ingestion/sync/upsert-auctions";
import { loadPricingContext } from "@/services/pricing/price-columns";

import { omitDeferredMatches } from "./deferred-alerts";
import { loadDetails, type StoredDetail, toJsonValue } from "./detail-rows";
import { MAX_ATTEMPT_COUNT } from "./detail-schedule";
import { compareWithPage, mergeValues, omitFields, updatePageValues } from "./merge-values";

interface Attempt {
  /** The row as it was before the request. */
  detail: StoredDetail;
  attemptedAt: Date;
}

type FailedAttempt = Attempt & { failure: SyncIssue; retryAfter: Date | null };
type SuccessfulAttempt = Attempt & { page: DetailPage };
export type PageAttempt = FailedAttempt | SuccessfulAttempt;

async function recordFailedAttempt(
  transaction: DatabaseClient,
  { auctionId, failureCount, isRequested }: StoredDetail,
  { attemptedAt, failure, retryAfter }: FailedAttempt,
): Promise<void> {
  await transaction.auctionDetail.update({
    where: { auctionId },
    data: {
      attemptedAt,
      retryAfter,
      failureCount: failureCount + 1,
      isRequested: isRequested && failureCount + 1 < MAX_ATTEMPT_COUNT,
      issues: toJsonValue([failure]),
    },
  });
}

/** Writes `auction` as a sync would, and returns whether its end changed. */
async function storeAuction(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  auction: SourceAuction,
  { fetchedAt, now }: { fetchedAt: Date; now: Date },
): Promise<boolean> {
  const { id: marketplaceId, language } = marketplace;
  const [{ change }] = await compareAuctions(transaction, [auction], {
    marketplaceId,
    remappedFields: [],
    fetchedAt,
    now,
  });
  if (!change?.stored) {
    return false;
  }
  const { stored, listed } = change;
  const pricingContext = await loadPricingContext(transaction, marketplace);
  // A page does not show that the list has the auction again.
  const changes = await analyzeChanges(
    [{ stored, listed: { ...listed, missingSince: stored.missingSince } }],
    language,
  );
  const matches = await applyChanges(transaction, changes, { marketplaceId, language, pricingContext }, now);
  await storePendingMatches(transaction, await omitDeferredMatches(transaction, marketplace, matches), now);
  const activeCountChange = Number(listed.status === "ACTIVE") - Number(stored.status === "ACTIVE");
  if (activeCountChange !== 0) {
    const activeAuctionCount = { increment: activeCountChange };
    await transaction.marketplace.update({ where: { id: marketplaceId }, data: { activeAuctionCount } });
  }
  return hasChangedEnd(change);
}

/** Returns whether the auction's end changed. `detail` is the current row, which a sync may have changed meanwhile. */
async function storePage(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  detail: StoredDetail,
  { detail: previousDetail, attemptedAt, page }: SuccessfulAttempt,
  now: Date,
): Promise<boolean> {
  const { auctionId, listedAuction } = detail;
  const baseline = previousDetail.listedAuction;
  const readValues = updatePageValues(baseline, detail.pageValues, page.values, attemptedAt);
  const pageValues = isDeepStrictEqual(listedAuction, baseline)
    ? readValues
    : omitFields(readValues, compareWithPage(listedAuction, baseline, readValues, now).supersededFields);
  await transaction.auctionDetail.update({
    where: { auctionId },
    data: {
      pageValues: toJsonValue(pageValues),
      baselineAuction: toJsonValue(baseline),
      hasBid: page.values.currentPrice !== undefined,
      isRequested: false,
      attemptedAt,
      fetchedAt: attemptedAt,
      retryAfter: null,
      failureCount: 0,
      issues: toJsonValue(page.issues),
    },
  });
  const { externalId, status } = await transaction.auction.findUniqueOrThrow({
    where: { id: auctionId },
    select: { externalId: true, status: true },
  });
  if (status === "WITHDRAWN") {
    return false;
  }
  // What the list stated before the auction ended must not resume it.
  const listedStatus = status === "ENDED" && listedAuction.status === "ACTIVE" ? undefined : listedAuction.status;
  const auction = mergeValues({ ...listedAuction, externalId, status: listedStatus }, pageValues);
  return storeAuction(transaction, marketplace, auction, { fetchedAt: attemptedAt, now });
}

/** Stores the outcome of each attempt, and returns the ids of the auctions whose end changed. */
export async function storeAttempts(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  attempts: PageAttempt[],
  now: Date,
): Promise<string[]> {
  const details = await loadDetails(
    transaction,
    attempts.map(({ detail }) => detail.auctionId),
  );
  const changedEndAuctionIds: string[] = [];
  for (const attempt of attempts) {
    const detail = details.get(attempt.detail.auctionId);
    // A sync has deleted the row, or requested the page for other settings.
    if (detail?.definitionHash !== attempt.detail.definitionHash) {
      continue;
    }
    if ("failure" in attempt) {
      await recordFailedAttempt(transaction, detail, attempt);
    } else if (await storePage(transaction, marketplace, detail, attempt, now)) {
      changedEndAuctionIds.push(detail.auctionId);
    }
  }
  return changedEndAuctionIds;
}
