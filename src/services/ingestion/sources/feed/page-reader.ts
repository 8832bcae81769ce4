import { HttpStatusCode } from "axios";

import { createClock } from "@/lib/time/clock";
import type { FeedSettings } from "@/schemas/feed-source";
import {
  type FetchOptions,
  SourceError,
  type SourceMarketplace,
  type SourceRequest,
  type SourceState,
} from "@/services/ingestion/sources/marketplace-source";

import { convertPageError, type FeedAccess, hasHttpStatus, type LoadedPage, redactQuery } from "./page";
import { type MappedPage, mapPageInProcess, PageCollector } from "./page-collector";
import { createPageLoader, type PageLoader } from "./requests/page-loader";
import { buildFirstRequest, buildNextRequest, getPagingMode } from "./requests/page-requests";

interface ReadResult {
  /** EXPLICIT: the source states that nothing follows. IMPLICIT: nothing was found. TRUNCATED: pages remain unread. */
  end: "EXPLICIT" | "IMPLICIT" | "TRUNCATED" | "UNCHANGED";
  /** The failure of the page after the collected ones. */
  failure?: SourceError;
}

function getRequestKey({ url, body }: SourceRequest): string {
  return JSON.stringify([url, body]);
}

/** Reads the pages of one catalogue or search into `collector`. */
export class PageReader {
  readonly collector = new PageCollector();
  readonly isSearch: boolean;
  fetchedAt: Date;
  sourceState: SourceState | null;
  private readonly loadPage: PageLoader;
  private readonly getSyncTime: () => Date;
  private readonly visitedRequestKeys = new Set<string>();

  constructor(
    private readonly settings: FeedSettings,
    private readonly marketplace: SourceMarketplace,
    access: FeedAccess,
    now: Date,
    private readonly options: FetchOptions,
  ) {
    this.isSearch = options.query !== undefined;
    this.fetchedAt = now;
    this.sourceState = this.isSearch ? null : (marketplace.sourceState ?? null);
    this.loadPage = createPageLoader(settings, access, now, options);
    this.getSyncTime = createClock(now);
  }

  /** Reads until the pages end, or throws a SourceError. */
  async readPages(): Promise<ReadResult> {
    let next: SourceRequest | ReadResult = buildFirstRequest(this.settings, this.options.query);
    for (let pageNumber = 1; "url" in next; pageNumber++) {
      try {
        next = await this.readPage(next, pageNumber);
      } catch (error) {
        return this.handlePageError(error, pageNumber);
      }
    }
    return next;
  }

  /** Collects one page. Returns the request for the next, or why there is none. */
  private async readPage(request: SourceRequest, pageNumber: number): Promise<SourceRequest | ReadResult> {
    const { collector, settings, options } = this;
    const page = await this.loadPage(request, this.sourceState);
    this.fetchedAt = page.fetchedAt < this.fetchedAt ? page.fetchedAt : this.fetchedAt;
    if (page.isUnchanged) {
      return { end: "UNCHANGED" };
    }
    this.visitedRequestKeys.add(getRequestKey(request)).add(getRequestKey({ ...request, url: page.url }));
    const mappedPage = await this.mapPage(page, pageNumber);
    const itemCount = collector.addPage(mappedPage);
    await options.reportProgress?.({ pageCount: collector.pageCount, itemCount: collector.itemCount });
    if (itemCount === null) {
      return { end: "IMPLICIT" };
    }

    const { nextPage, auctions, isEndExplicit } = mappedPage;
    const summary = { ...page, pageNumber, itemCount, totalItemCount: collector.itemCount, nextPage };
    const nextRequest = buildNextRequest(settings, summary, options.query);
    // An unchanged first page says nothing about later pages, so only a one-page feed is fetched conditionally.
    this.sourceState = pageNumber === 1 && !nextRequest && !this.isSearch ? page.sourceState : null;
    if (!nextRequest || this.visitedRequestKeys.has(getRequestKey(nextRequest))) {
      return { end: isEndExplicit ? "EXPLICIT" : "IMPLICIT" };
    }
    const isTruncated =
      pageNumber === settings.maxPageCount || (await options.shouldReadNextPage?.(auctions, pageNumber)) === false;
    return isTruncated ? { end: "TRUNCATED" } : nextRequest;
  }

  private async mapPage(page: LoadedPage, pageNumber: number): Promise<MappedPage> {
    const { settings, marketplace, isSearch } = this;
    if (page.hasNoContent && (isSearch || pageNumber > 1)) {
      return { auctions: [], issues: [], nextPage: null, isEndExplicit: true };
    }
    return mapPageInProcess({
      // The `fetchedAt` of a response is the start of the sync, but its countdowns count from its arrival.
      page: page.url.startsWith("file:") ? page : { ...page, fetchedAt: this.getSyncTime() },
      pageNumber,
      previousItemCount: this.collector.itemCount,
      isSearch,
      settings,
      marketplace,
    });
  }

  /** Returns how `error` ends the pages, or throws if it fails the whole fetch. */
  private handlePageError(error: unknown, pageNumber: number): ReadResult {
    const failure = redactQuery(convertPageError(error, pageNumber, this.getSyncTime()), this.options.query);
    if (pageNumber === 1 || !(failure instanceof SourceError)) {
      throw failure;
    }
    const mode = getPagingMode(this.settings);
    // No setting asks for the pages behind a Link header, so their failure must not cost the first page.
    if (mode === "LINK_HEADER") {
      return { end: "TRUNCATED", failure };
    }
    const isBadRequest = hasHttpStatus(error, HttpStatusCode.BadRequest);
    // Status 400 also marks a site's result cap, which follows a full page or a page that announced another.
    const isPastLastPage = isBadRequest && mode === "COUNTER" && !this.collector.endsWithFullPage;
    // Many sites end their pages with status 404, but a page that is missing by mistake looks the same.
    if (isPastLastPage || hasHttpStatus(error, HttpStatusCode.NotFound)) {
      return { end: "IMPLICIT" };
    }
    if (this.isSearch || isBadRequest) {
      return { end: "TRUNCATED", failure };
    }
    throw failure;
  }
}
