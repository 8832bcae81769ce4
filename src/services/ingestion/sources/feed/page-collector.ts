import { BYTES_PER_MEGABYTE } from "@/lib/http/send-request";
import { createSizeLimiter } from "@/lib/runtime/size-limiter";
import { MAX_PAGE_COUNT } from "@/schemas/feed-source";
import type { SyncIssue } from "@/schemas/sync-run";
import { type SourceAuction, SourceError } from "@/services/ingestion/sources/marketplace-source";

import type { SelectedPage } from "./formats/read-feed-page";
import type { MappedItems } from "./map-items";
import type { PageOutput, PageTask } from "./page-process";
import { ProcessPool } from "./process-pool";

const BASE_TIMEOUT_SECONDS = 60;
const TIMEOUT_SECONDS_PER_MEGABYTE = 2;

const pool = new ProcessPool<PageTask, PageOutput>("dist/page-process.cjs");
const limitProcesses = createSizeLimiter([
  { maxSize: 0.1 * BYTES_PER_MEGABYTE, concurrency: 3 },
  { maxSize: 5 * BYTES_PER_MEGABYTE, concurrency: 3 },
  { maxSize: Infinity, concurrency: 2 },
]);

export type MappedPage = MappedItems & Omit<SelectedPage, "items">;

/** The pages of one fetch so far. */
export class PageCollector {
  readonly auctions: SourceAuction[] = [];
  readonly issues: SyncIssue[] = [];
  /** The number of items on each page that had any. */
  readonly itemCounts: number[] = [];
  pageCount = 0;
  itemCount = 0;
  private readonly pageKeys = new Set<string>();

  /** Whether there are several pages and the last is as long as the first, so that more items may exist. */
  get endsWithFullPage(): boolean {
    const [firstCount, ...laterCounts] = this.itemCounts;
    return (laterCounts.at(-1) ?? 0) >= firstCount;
  }

  /** Adds a page and returns its number of items, or null if it lists the same ids as an earlier page. */
  addPage({ auctions, issues }: MappedItems): number | null {
    const items = [...auctions, ...issues.filter(({ kind }) => kind === "SKIPPED_ITEM")];
    // Only ids are compared, because bids and countdowns differ between two responses for the same page.
    const pageKey = JSON.stringify(items.map(({ externalId }) => externalId).sort());
    if (this.pageKeys.has(pageKey)) {
      return null;
    }
    if (this.pageCount >= MAX_PAGE_COUNT && items.length > 0) {
      const message = `Page count exceeds MAX_PAGE_COUNT (${MAX_PAGE_COUNT})`;
      throw new SourceError("TOO_MANY_PAGES", message, { params: { limit: MAX_PAGE_COUNT } });
    }

    this.pageKeys.add(pageKey);
    auctions.forEach((auction) => this.auctions.push(auction));
    issues.forEach((issue) => this.issues.push(issue));
    if (items.length > 0) {
      this.itemCounts.push(items.length);
    }
    this.pageCount++;
    this.itemCount += items.length;
    return items.length;
  }
}

function getTimeoutSeconds({ page }: PageTask): number {
  return BASE_TIMEOUT_SECONDS + TIMEOUT_SECONDS_PER_MEGABYTE * Math.floor(page.bytes.length / BYTES_PER_MEGABYTE);
}

/** Decodes, parses and maps a page in a child process. It throws a SourceError at the time or memory limit. */
export async function mapPageInProcess(task: PageTask, seconds = getTimeoutSeconds(task)): Promise<MappedPage> {
  const page: MappedPage = { auctions: [], issues: [], nextPage: null };
  const outputs = await limitProcesses(task.page.bytes.length, () => pool.collectOutputs(task, seconds));
  for (const { auctions = [], issues = [], ...pageEnd } of outputs) {
    page.auctions.push(...auctions);
    page.issues.push(...issues);
    Object.assign(page, pageEnd);
  }
  return page;
}
