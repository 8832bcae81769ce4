import { createGunzip } from "node:zlib";

import type { ReserveBytes } from "@/lib/http/download-budget";
import { BYTES_PER_MEGABYTE } from "@/lib/http/send-request";
import {
  convertPageError,
  type FeedAccess,
  type LoadedPage,
  MAX_PAGE_BYTE_COUNT,
} from "@/services/ingestion/sources/feed/page";
import {
  type FetchOptions,
  SourceError,
  type SourceRequest,
  type SourceState,
} from "@/services/ingestion/sources/marketplace-source";

import { loadFilePage } from "./file-page";
import { buildDownloadOptions, loadHttpPage } from "./http-page";
import { loadWithAccessToken } from "./oauth";
import { buildFirstRequest, getSourceUrl, type RequestSettings } from "./page-requests";

const GZIP_SIGNATURE = Buffer.from([0x1f, 0x8b]);

export type PageLoader = (request: SourceRequest, previousState: SourceState | null) => Promise<LoadedPage>;

interface LoaderOptions extends Pick<FetchOptions, "countRequest" | "reserveBytes"> {
  /** Whether robots.txt and the rate limit per host apply, which they always do for web pages. */
  isCrawling?: boolean;
}

/** Decompresses a gzip file. Its content identifies it, because an export's URL and Content-Type often do not. */
async function decompressPage(page: LoadedPage, reserveBytes?: ReserveBytes): Promise<LoadedPage> {
  if (!GZIP_SIGNATURE.equals(page.bytes.subarray(0, GZIP_SIGNATURE.length))) {
    return page;
  }
  const chunks: Buffer[] = [];
  let byteCount = 0;
  try {
    for await (const chunk of createGunzip().end(page.bytes) as AsyncIterable<Buffer>) {
      byteCount += chunk.length;
      if (byteCount > MAX_PAGE_BYTE_COUNT) {
        break;
      }
      chunks.push(chunk);
      await reserveBytes?.(chunk.length);
    }
  } catch (error) {
    throw new SourceError("INVALID_GZIP", `Response is not a valid gzip file: ${(error as Error).message}`);
  }
  if (byteCount > MAX_PAGE_BYTE_COUNT) {
    const params = { megabytes: MAX_PAGE_BYTE_COUNT / BYTES_PER_MEGABYTE };
    throw new SourceError("RESPONSE_TOO_LARGE", `Decompressed file exceeds ${MAX_PAGE_BYTE_COUNT} bytes`, { params });
  }
  return { ...page, bytes: Buffer.concat(chunks) };
}

/** Creates the function that loads the pages of one fetch. It throws a SourceError or a DownloadError. */
export function createPageLoader(
  settings: RequestSettings,
  access: FeedAccess,
  now: Date,
  { countRequest, reserveBytes, isCrawling }: LoaderOptions = {},
): PageLoader {
  const downloadOptions = buildDownloadOptions(settings, access, isCrawling);
  const isSourceOrigin = (url: string): boolean => new URL(url).origin === getSourceUrl(settings).origin;

  return async (request, previousState) => {
    if (new URL(request.url).protocol === "file:") {
      return decompressPage(
        await loadFilePage(request.url, previousState, { feedDirectory: access.feedDirectory, now, reserveBytes }),
        reserveBytes,
      );
    }
    const prepareRequest = async (url: string): Promise<void> => {
      await downloadOptions.prepareRequest?.(url);
      // A redirect counts unless it leads to another server.
      if (new URL(url).hostname === new URL(request.url).hostname) {
        await countRequest?.();
      }
    };
    const downloadPage = async (token?: string): Promise<LoadedPage> => {
      const getHeaders = (url: string): Record<string, string> => ({
        ...downloadOptions.getHeaders?.(url),
        ...(token && isSourceOrigin(url) && { Authorization: `Bearer ${token}` }),
      });
      const options = { ...downloadOptions, getHeaders, prepareRequest, reserveBytes, now };
      return decompressPage(await loadHttpPage(request, previousState, options), reserveBytes);
    };
    const { oauth } = settings;
    if (!oauth || !isSourceOrigin(request.url)) {
      return downloadPage();
    }
    if (!oauth.clientSecret) {
      throw new SourceError("CLIENT_SECRET_REQUIRED", "source.oauth.clientSecret is not set");
    }
    return loadWithAccessToken({ ...oauth, clientSecret: oauth.clientSecret }, downloadOptions, downloadPage);
  };
}

/** Loads only the first page of a feed, whose `format` may still be unknown, or throws a SourceError. */
export async function fetchFirstPage(
  settings: RequestSettings,
  access: FeedAccess,
  { query, countRequest }: Pick<FetchOptions, "query" | "countRequest"> = {},
): Promise<LoadedPage> {
  const now = new Date();
  const loadPage = createPageLoader(settings, access, now, { countRequest });
  try {
    const page = await loadPage(buildFirstRequest(settings, query), null);
    // Without a format, only the response shows that this is a listing page, to which robots.txt applies.
    if (!settings.format && page.contentType?.startsWith("text/html")) {
      await buildDownloadOptions({ ...settings, format: "html" }, access).prepareRequest?.(page.url);
    }
    return page;
  } catch (error) {
    throw convertPageError(error, 1, now);
  }
}
