import { once } from "node:events";

import pLimit from "p-limit";

import { BYTES_PER_MEGABYTE } from "@/lib/http/send-request";
import type { LotPreview } from "@/schemas/lot-preview";
import { convertPageError, type LoadedPage } from "@/services/ingestion/sources/feed/page";
import { ProcessPool } from "@/services/ingestion/sources/feed/process-pool";
import { buildDownloadOptions, loadHttpPage } from "@/services/ingestion/sources/feed/requests/http-page";
import { SourceError } from "@/services/ingestion/sources/marketplace-source";

import type { LotTask } from "./lot-values";

/** Together they stay below the 15 seconds after which the browser aborts a request. */
const DOWNLOAD_TIMEOUT_SECONDS = 8;
const READ_TIMEOUT_SECONDS = 6;
const MAX_PAGE_BYTE_COUNT = 5 * BYTES_PER_MEGABYTE;
const MAX_REFRESH_PROCESS_COUNT = 2;

export interface LotPageOptions extends Pick<LotTask, "timeZone" | "currency"> {
  /** The private IP addresses and CIDR ranges that may be requested. The default is none. */
  allowedAddresses?: string[];
}

const pool = new ProcessPool<LotTask, LotPreview>("dist/lot-process.cjs");
const limitRefreshProcesses = pLimit(MAX_REFRESH_PROCESS_COUNT);

/** Downloads a lot's page as a crawler, or throws a SourceError. The timeout includes robots.txt and redirects. */
export async function downloadLotPage(url: string, allowedAddresses: string[] = []): Promise<LoadedPage> {
  const timeoutMs = DOWNLOAD_TIMEOUT_SECONDS * 1_000;
  const signal = AbortSignal.timeout(timeoutMs);
  const options = buildDownloadOptions({ url, format: "html" }, { allowedAddresses, timeoutMs });
  const prepareRequest = async (requestUrl: string): Promise<void> => {
    await options.prepareRequest?.(requestUrl);
    signal.throwIfAborted();
  };
  const throwTimeoutError = (): never => {
    const message = `Download exceeded DOWNLOAD_TIMEOUT_SECONDS (${DOWNLOAD_TIMEOUT_SECONDS})`;
    throw new SourceError("TIMEOUT", message, { params: { seconds: DOWNLOAD_TIMEOUT_SECONDS } });
  };
  pool.prepareProcess();
  try {
    const page = await Promise.race([
      loadHttpPage({ url }, null, { ...options, prepareRequest, maxByteCount: MAX_PAGE_BYTE_COUNT, now: new Date() }),
      once(signal, "abort").then(throwTimeoutError),
    ]);
    // Countdowns count from the arrival of the page.
    return { ...page, fetchedAt: new Date() };
  } catch (error) {
    throw convertPageError(error, 1, new Date());
  }
}

/** Reads a downloaded page in a child process, or throws a SourceError. */
export async function parseLotPage(task: LotTask): Promise<LotPreview> {
  const [values] = await pool.collectOutputs(task, READ_TIMEOUT_SECONDS);
  return values;
}

/** Downloads and reads a lot's page, or throws a SourceError. A value that the page does not state is null. */
export async function readLotPage(url: string, { allowedAddresses, ...context }: LotPageOptions): Promise<LotPreview> {
  const page = await downloadLotPage(url, allowedAddresses);
  return limitRefreshProcesses(() => parseLotPage({ page, ...context }));
}
