import { getPrisma } from "@/lib/db/database";
import type { ReserveBytes } from "@/lib/http/download-budget";
import { createClock } from "@/lib/time/clock";
import { isSearchSource } from "@/schemas/feed-source";
import type { SyncIssue } from "@/schemas/sync-run";
import { getStoredSource } from "@/services/catalog/marketplaces/marketplace-mapping";
import { toSourceMarketplace } from "@/services/ingestion/marketplaces/source-settings";
import { planSearchRun } from "@/services/ingestion/searches/search-run";
import {
  type MarketplaceSources,
  SourceError,
  type SourceSnapshot,
} from "@/services/ingestion/sources/marketplace-source";

import { planCatalogueFetch } from "./catalogue-fetch";
import { importSnapshot } from "./import-snapshot";
import { mergePendingTerms } from "./pending-terms";
import { reindexFilters } from "./reindex-filters";
import { limitImports, limitRunUpdates, runWithDownloadBudget } from "./sync-limits";
import { reportFailure, type SourceFetcher, type SyncPlan } from "./sync-plan";
import {
  finishSyncRun,
  recordFailure,
  recordProgress,
  recordSuccess,
  type RunningSync,
  runWithDispatch,
  startSyncRun,
} from "./sync-run-lifecycle";

function createFetcher(
  sync: RunningSync,
  marketplaceSources: MarketplaceSources,
  reserveBytes: ReserveBytes,
): SourceFetcher {
  const sourceMarketplace = toSourceMarketplace(sync.marketplace);
  const sourceType = sourceMarketplace.source.type;
  if (!Object.hasOwn(marketplaceSources, sourceType)) {
    throw new SourceError("UNKNOWN_SOURCE_TYPE", `The worker has no source for source.type "${sourceType}"`);
  }
  const completed = { pageCount: 0, itemCount: 0 };
  return (now, options) => {
    const previous = { ...completed };
    return marketplaceSources[sourceType].fetchSnapshot(sourceMarketplace, now, {
      ...options,
      reserveBytes,
      reportProgress: ({ pageCount, itemCount }) => {
        completed.pageCount = previous.pageCount + pageCount;
        completed.itemCount = previous.itemCount + itemCount;
        return recordProgress(sync.id, {
          fetchedPageCount: completed.pageCount,
          fetchedItemCount: completed.itemCount,
        });
      },
    });
  };
}

async function planSync(marketplaceId: string, now: Date, getCurrentTime: () => Date): Promise<SyncPlan | null> {
  const marketplace = await getPrisma().marketplace.findUnique({ where: { id: marketplaceId, isDeleting: false } });
  if (!marketplace) {
    return null;
  }
  const planFetch = isSearchSource(getStoredSource(marketplace)) ? planSearchRun : planCatalogueFetch;
  return planFetch(marketplace, now, getCurrentTime);
}

async function finishWithImport(
  sync: RunningSync,
  plan: SyncPlan,
  snapshot: SourceSnapshot,
  getCurrentTime: () => Date,
): Promise<void> {
  // After an upgrade, a filter that the rebuild has not reached yet would miss its matches.
  await reindexFilters();
  await finishSyncRun(sync, async (transaction) => {
    await runWithDispatch(transaction, async () => {
      const { changedEndAuctionIds, ...result } = await importSnapshot(transaction, sync, snapshot, sync.startedAt);
      await recordSuccess(transaction, sync, { ...result, snapshot, finishedAt: getCurrentTime() });
      return changedEndAuctionIds;
    });
    await plan.recordOutcome(transaction, true);
  });
}

/**
 * Fetches and imports one marketplace, and records the result as a sync run, unless nothing is due or allowed.
 * The import is one transaction, so a failure changes no auction and all its notifications are dispatched together.
 */
export async function syncMarketplace(
  marketplaceId: string,
  marketplaceSources: MarketplaceSources,
  now: Date,
): Promise<void> {
  const getCurrentTime = createClock(now);

  const plan = await limitRunUpdates(() => planSync(marketplaceId, now, getCurrentTime));
  const sync = plan && (await limitRunUpdates(() => startSyncRun(marketplaceId, now)));
  if (!plan || !sync) {
    return;
  }
  let sourceIssues: SyncIssue[] = [];
  try {
    await runWithDownloadBudget(async (reserveBytes) => {
      const snapshot = await plan.fetchSnapshot(createFetcher(sync, marketplaceSources, reserveBytes));
      sourceIssues = snapshot.issues;
      await limitImports(snapshot.auctions.length, () => finishWithImport(sync, plan, snapshot, getCurrentTime));
    });
  } catch (error) {
    const issues = [reportFailure(marketplaceId, error), ...sourceIssues];
    const retryAt = error instanceof SourceError ? error.retryAt : null;
    await limitRunUpdates(() =>
      finishSyncRun(sync, async (transaction) => {
        await recordFailure(transaction, sync, { issues, retryAt, finishedAt: getCurrentTime() });
        await plan.recordOutcome(transaction, false);
      }),
    );
  }
  await mergePendingTerms();
}
