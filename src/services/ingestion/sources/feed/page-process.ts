import type { FeedSettings } from "@/schemas/feed-source";
import { packDescription, type SourceMarketplace } from "@/services/ingestion/sources/marketplace-source";

import { readFeedPage, type SelectedPage } from "./formats/read-feed-page";
import { enforceItemLimit } from "./formats/types";
import { mapItems, type MappedItems, offsetIndexes } from "./map-items";
import type { LoadedPage } from "./page";
import { serveTasks } from "./serve-tasks";

/** The parent deserializes each batch in one uninterruptible step. */
const BATCH_SIZE = 500;
/** The parent holds all auctions until they are stored, and descriptions are most of a page of this size. */
const MIN_PACKED_PAGE_BYTE_COUNT = 10 * 2 ** 20;

export interface PageTask {
  page: LoadedPage;
  pageNumber: number;
  /** The number of items on the earlier pages. */
  previousItemCount: number;
  isSearch?: boolean;
  settings: FeedSettings;
  marketplace: SourceMarketplace;
}

/** A batch of a page's items, with issue indexes that count across pages, or what the page says about the next. */
export type PageOutput = Partial<MappedItems & Omit<SelectedPage, "items">>;

async function* mapPage(task: PageTask): AsyncGenerator<PageOutput> {
  const { page, pageNumber, previousItemCount, isSearch, marketplace } = task;
  const settings = { ...task.settings, url: page.url };
  const { items, ...pageEnd } = await readFeedPage(page.bytes, settings, {
    charset: page.charset,
    pageNumber,
    isSearch,
  });
  enforceItemLimit(previousItemCount + items.length);
  for (let offset = 0; offset < items.length; offset += BATCH_SIZE) {
    const batch = items.slice(offset, offset + BATCH_SIZE);
    const { auctions, issues } = await mapItems(batch, settings, marketplace, page.fetchedAt);
    yield {
      auctions: page.bytes.length < MIN_PACKED_PAGE_BYTE_COUNT ? auctions : auctions.map(packDescription),
      issues: offsetIndexes(issues, previousItemCount + offset),
    };
  }
  yield pageEnd;
}

serveTasks(mapPage);
