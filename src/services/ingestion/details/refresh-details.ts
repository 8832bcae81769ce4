import pLimit from "p-limit";

import type { Marketplace } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import type { ReserveBytes } from "@/lib/http/download-budget";
import { getLogger } from "@/lib/logging/logger";
import { createClock } from "@/lib/time/clock";
import { toSourceMarketplace } from "@/services/ingestion/marketplaces/source-settings";
import { type MarketplaceSources, SourceError } from "@/services/ingestion/sources/marketplace-source";
import { reindexFilters } from "@/services/ingestion/sync/reindex-filters";
import { countRequest } from "@/services/ingestion/sync/request-quota";
import { runWithDownloadBudget } from "@/services/ingestion/sync/sync-limits";
import { runWithDispatch, runWithMarketplaceLock } from "@/services/ingestion/sync/sync-run-lifecycle";

import { hasDeferredAlerts, releaseDeferredAlerts } from "./deferred-alerts";
import { getDetailSettings, loadDetails, type StoredDetail } from "./detail-rows";
import { listDuePages } from "./detail-schedule";
import { type PageAttempt, storeAttempts } from "./store-pages";

/** A batch starts no further request after this time, so that a page that has become urgent waits only briefly. */
const BATCH_TIMEOUT_MS = 15_000;
/** A batch can wait for a long import of its marketplace, so it takes no slot of the imports. */
const limitTransactions = pLimit(3);

interface Batch {
  attempts: PageAttempt[];
  /** Whether a later batch can be expected to read the pages of likely matches. */
  canReadMatches: boolean;
}

const EMPTY_BATCH: Batch = { attempts: [], canReadMatches: false };

function toFailedAttempt(detail: StoredDetail, attemptedAt: Date, error: unknown): PageAttempt {
  if (!(error instanceof SourceError)) {
    getLogger().error({ auctionId: detail.auctionId, err: error }, "Reading a detail page failed");
  }
  const { code, message, retryAt } =
    error instanceof SourceError ? error : new SourceError("INTERNAL_ERROR", String(error));
  const { externalId } = detail.listedAuction;
  return { detail, attemptedAt, failure: { kind: "FAILURE", code, message, externalId }, retryAfter: retryAt };
}

async function canSendRequests(marketplace: Marketplace, now: Date): Promise<boolean> {
  const where = { marketplaceId: marketplace.id, retryAfter: { gt: now } };
  const isConfigured = marketplace.isEnabled && getDetailSettings(marketplace) !== undefined;
  return isConfigured && (await getPrisma().auctionDetail.count({ where })) === 0;
}

async function readDuePages(
  marketplace: Marketplace,
  marketplaceSources: MarketplaceSources,
  getCurrentTime: () => Date,
  reserveBytes: ReserveBytes,
): Promise<Batch> {
  if (!(await canSendRequests(marketplace, getCurrentTime()))) {
    return EMPTY_BATCH;
  }
  const { pages, canReadMatches } = await listDuePages(marketplace, getCurrentTime());
  if (pages.length === 0) {
    return { attempts: [], canReadMatches };
  }
  const sourceMarketplace = toSourceMarketplace(marketplace);
  let requestLimit: number | undefined;
  const readPage = marketplaceSources[sourceMarketplace.source.type]?.createDetailReader?.(sourceMarketplace, {
    countRequest: () => countRequest(marketplace.id, requestLimit, getCurrentTime()),
    getCurrentTime,
    reserveBytes,
  });
  if (!readPage) {
    return EMPTY_BATCH;
  }
  const timeoutSignal = AbortSignal.timeout(BATCH_TIMEOUT_MS);
  const attempts: PageAttempt[] = [];
  for (const page of pages) {
    const detail = (await loadDetails(getPrisma(), [page.auctionId])).get(page.auctionId);
    if (!detail || timeoutSignal.aborted) {
      break;
    }
    const attemptedAt = getCurrentTime();
    ({ requestLimit } = page);
    try {
      attempts.push({ detail, attemptedAt, page: await readPage(detail.listedAuction) });
    } catch (error) {
      const isQuotaExhausted = error instanceof SourceError && error.code === "QUOTA_EXHAUSTED";
      if (!isQuotaExhausted) {
        attempts.push(toFailedAttempt(detail, attemptedAt, error));
      }
      // Each later page has the same limit or a lower one.
      if (isQuotaExhausted || (error instanceof SourceError && error.retryAt)) {
        return { attempts, canReadMatches: false };
      }
    }
  }
  return { attempts, canReadMatches };
}

function storeBatch(marketplaceId: string, { attempts, canReadMatches }: Batch, getTime: () => Date): Promise<void> {
  return runWithMarketplaceLock(marketplaceId, async (transaction) => {
    // The fees may have changed during the requests.
    const marketplace = await transaction.marketplace.findUnique({ where: { id: marketplaceId, isDeleting: false } });
    if (!marketplace) {
      return;
    }
    const now = getTime();
    await runWithDispatch(transaction, async () => {
      const changedEndAuctionIds = await storeAttempts(transaction, marketplace, attempts, now);
      await releaseDeferredAlerts(transaction, marketplaceId, canReadMatches, now);
      return changedEndAuctionIds;
    });
    if (!getDetailSettings(marketplace)) {
      await transaction.auctionDetail.deleteMany({ where: { marketplaceId } });
    }
  });
}

/** Reads and stores one batch of a marketplace's due pages, and creates the alerts that waited for them. */
export async function refreshDetails(
  marketplaceId: string,
  marketplaceSources: MarketplaceSources,
  now: Date,
): Promise<void> {
  const getCurrentTime = createClock(now);
  const marketplace = await getPrisma().marketplace.findUnique({ where: { id: marketplaceId, isDeleting: false } });
  if (!marketplace) {
    return;
  }
  // Deferred alerts are released even if no request is possible, as with secrets that cannot be decrypted.
  const batch = await runWithDownloadBudget((reserveBytes) =>
    readDuePages(marketplace, marketplaceSources, getCurrentTime, reserveBytes),
  ).catch((error: unknown) => {
    getLogger().warn({ marketplaceId, err: error }, "Detail pages cannot be requested");
    return EMPTY_BATCH;
  });
  const hasWork = batch.attempts.length > 0 || (await hasDeferredAlerts(getPrisma(), marketplaceId));
  if (hasWork || !getDetailSettings(marketplace)) {
    // After an upgrade, a filter that the rebuild has not reached yet would miss its matches.
    await reindexFilters();
    await limitTransactions(() => storeBatch(marketplaceId, batch, getCurrentTime));
  }
}
