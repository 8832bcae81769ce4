import type { IncomingHttpHeaders } from "node:http";
import type { Readable } from "node:stream";

import axios, { AxiosHeaders, isAxiosError } from "axios";
import { RequestFilteringHttpAgent, RequestFilteringHttpsAgent } from "request-filtering-agent";

import type { ReserveBytes } from "./download-budget";
import { DownloadError, type HttpMethod } from "./download-error";
import { DEFAULT_CONTENT_TYPE } from "./request-template";

export const USER_AGENT = "Lotse (self-hosted auction tracker)";
export const BYTES_PER_MEGABYTE = 1024 * 1024;

export interface RequestLimits {
  /** Private IP addresses and CIDR ranges that the request may reach. */
  allowedAddresses: string[];
  /** Applies after decompression. */
  maxByteCount: number;
  /** Closes the connection after the response headers, and leaves `bytes` empty. */
  isBodyIgnored?: boolean;
  /** Covers one request, including its response body. */
  timeoutMs: number;
  /** Awaited for each chunk of the body. The wait does not count towards `timeoutMs`. */
  reserveBytes?: ReserveBytes;
}

export interface HttpResponse {
  method: HttpMethod;
  url: string;
  status: number;
  headers: IncomingHttpHeaders;
  /** The decompressed body. */
  bytes: Buffer;
}

/** A timeout that can be suspended. The `timeout` option of axios does not end a body that keeps arriving slowly. */
class RequestTimeout extends AbortController {
  private timer?: NodeJS.Timeout;
  private resumeTime = 0;

  constructor(private remainingMs: number) {
    super();
    this.resume();
  }

  resume(): void {
    this.resumeTime = performance.now();
    this.timer = setTimeout(() => this.abort(), Math.max(0, this.remainingMs));
  }

  suspend(): void {
    clearTimeout(this.timer);
    this.remainingMs -= performance.now() - this.resumeTime;
  }
}

async function readBody(body: Readable, limits: RequestLimits, timeout: RequestTimeout): Promise<Buffer> {
  if (limits.isBodyIgnored) {
    body.destroy();
    return Buffer.alloc(0);
  }
  const chunks: Buffer[] = [];
  for await (const chunk of body as AsyncIterable<Buffer>) {
    chunks.push(chunk);
    timeout.suspend();
    await limits.reserveBytes?.(chunk.length);
    timeout.resume();
  }
  return Buffer.concat(chunks);
}

function convertToDownloadError(
  error: NodeJS.ErrnoException,
  method: HttpMethod,
  url: string,
  limits: RequestLimits,
): DownloadError {
  if (error.code === "ERR_CANCELED") {
    const params = { seconds: limits.timeoutMs / 1_000 };
    return new DownloadError("TIMEOUT", url, `no complete response within ${limits.timeoutMs} ms`, { method, params });
  }
  // Neither library gives these two errors a code of their own.
  if (error.message.startsWith("maxContentLength")) {
    const params = { megabytes: limits.maxByteCount / BYTES_PER_MEGABYTE };
    return new DownloadError("RESPONSE_TOO_LARGE", url, `response exceeds ${limits.maxByteCount} bytes`, {
      method,
      params,
    });
  }
  if (/^DNS lookup .* is not allowed/.test(error.message)) {
    const reason = "it leads to a private address that FEED_ALLOWED_ADDRESSES does not list";
    return new DownloadError("ADDRESS_NOT_ALLOWED", url, reason, { method, params: { host: new URL(url).hostname } });
  }
  const reason = error.code ?? error.name;
  return new DownloadError("CONNECTION_FAILED", url, `connection error ${reason}`, { method, params: { reason } });
}

/** Appends to a configured User-Agent, so that every request names Lotse. */
function addUserAgent(headers: Record<string, string>): AxiosHeaders {
  const allHeaders = new AxiosHeaders(headers);
  return allHeaders.set("User-Agent", `${allHeaders.get("User-Agent") ?? ""} ${USER_AGENT}`.trim());
}

/** Sends one GET, or with `body` one POST, to a public or allowed address. It follows no redirect, and resolves for any status. */
export async function sendRequest(
  url: string,
  headers: Record<string, string>,
  limits: RequestLimits,
  body?: string,
): Promise<HttpResponse> {
  const method = body === undefined ? "GET" : "POST";
  const timeout = new RequestTimeout(limits.timeoutMs);
  try {
    const response = await axios<Readable>(url, {
      method,
      // axios would quote a string that is not valid JSON.
      data: body === undefined ? undefined : Buffer.from(body),
      headers: addUserAgent(method === "POST" ? { "Content-Type": DEFAULT_CONTENT_TYPE, ...headers } : headers),
      httpAgent: new RequestFilteringHttpAgent({ allowIPAddressList: limits.allowedAddresses }),
      httpsAgent: new RequestFilteringHttpsAgent({ allowIPAddressList: limits.allowedAddresses }),
      // With a proxy from the environment, the agents would check the proxy's address instead of the target's.
      proxy: false,
      maxRedirects: 0,
      validateStatus: null,
      maxContentLength: limits.isBodyIgnored ? -1 : limits.maxByteCount,
      responseType: "stream",
      signal: timeout.signal,
    });
    return {
      method,
      url,
      status: response.status,
      headers: response.headers as IncomingHttpHeaders,
      bytes: await readBody(response.data, limits, timeout),
    };
  } catch (error) {
    // The body fails with the plain errors of the socket and of zlib.
    const isTransferError = isAxiosError(error) || (error as NodeJS.ErrnoException).code !== undefined;
    throw isTransferError ? convertToDownloadError(error as Error, method, url, limits) : error;
  } finally {
    timeout.suspend();
  }
}
