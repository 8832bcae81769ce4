// A worker waits for many servers at once. These limits bound what it needs once they answer.

import pLimit from "p-limit";

import { createDownloadBudget } from "@/lib/http/download-budget";
import { BYTES_PER_MEGABYTE } from "@/lib/http/send-request";
import { createSizeLimiter } from "@/lib/runtime/size-limiter";

/** Bounds the downloaded bytes that are not imported yet. */
export const runWithDownloadBudget = createDownloadBudget({
  totalByteCount: 50 * BYTES_PER_MEGABYTE,
  guaranteedByteCount: BYTES_PER_MEGABYTE,
  overdraftCount: 2,
});

/** Bounds the import transactions, by their number of auctions. */
export const limitImports = createSizeLimiter([
  { maxSize: 100, concurrency: 2 },
  { maxSize: 10_000, concurrency: 2 },
  { maxSize: Infinity, concurrency: 2 },
]);

/** Bounds the short transactions that start a sync run or record its failure. */
export const limitRunUpdates = pLimit(3);
