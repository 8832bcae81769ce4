import pLimit from "p-limit";

import { type DetailSettings, type FeedSettings, feedSettingsSchema } from "@/schemas/feed-source";
import {
  type DetailOptions,
  type DetailPage,
  type DetailReader,
  type SourceMarketplace,
  type SourceRequest,
} from "@/services/ingestion/sources/marketplace-source";

import type { DetailTask } from "./map-detail-page";
import { convertPageError, type FeedAccess, type LoadedPage } from "./page";
import { ProcessPool } from "./process-pool";
import { createPageLoader } from "./requests/page-loader";
import type { RequestSettings } from "./requests/page-requests";

/** Applies to the download and to the mapping. It is short, because the pages of watched auctions wait meanwhile. */
const TIMEOUT_SECONDS = 15;
const MAX_PROCESS_COUNT = 4;

const pool = new ProcessPool<DetailTask, DetailPage>("dist/detail-process.cjs");
const limitProcesses = pLimit(MAX_PROCESS_COUNT);

/** Creates the function that downloads auctions' pages as a crawler. That function throws a SourceError. */
export function createDetailLoader(
  settings: RequestSettings,
  access: FeedAccess,
  { getCurrentTime, ...options }: DetailOptions,
): (request: SourceRequest) => Promise<LoadedPage> {
  const limitedAccess = { timeoutMs: TIMEOUT_SECONDS * 1_000, ...access };
  const loadPage = createPageLoader(settings, limitedAccess, getCurrentTime(), { ...options, isCrawling: true });

  return async (request) => {
    try {
      // Countdowns count from the arrival of the page.
      return { ...(await loadPage(request, null)), fetchedAt: getCurrentTime() };
    } catch (error) {
      throw convertPageError(error, 1, getCurrentTime());
    }
  };
}

/** Creates the reader of the pages that `source.detail` describes. */
export function createFeedDetailReader(
  marketplace: SourceMarketplace,
  access: FeedAccess,
  options: DetailOptions,
): DetailReader {
  const settings = feedSettingsSchema.parse(marketplace.source) as FeedSettings & { detail: DetailSettings };
  const loadPage = createDetailLoader({ ...settings, format: settings.detail.format }, access, options);

  return async (auction) => {
    const page = await loadPage(auction.detailRequest);
    const task = { page, auction, settings, marketplace };
    const [detailPage] = await limitProcesses(() => pool.collectOutputs(task, TIMEOUT_SECONDS));
    return detailPage;
  };
}
