import { mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { gzipSync } from "node:zlib";

import { MAX_PAGE_BYTE_COUNT } from "@/services/ingestion/sources/feed/page";
import { createPageLoader } from "@/services/ingestion/sources/feed/requests/page-loader";
import { respondWithStatus, serveBody, serveRoutes, stopFeedServers } from "@test/fakes/feed-server";
import { LOOPBACK_ACCESS } from "@test/fixtures/feed-sync";

function loadPage(url, settings = {}, access = {}) {
  return createPageLoader({ url, ...settings }, { ...LOOPBACK_ACCESS, ...access }, new Date())({ url }, null);
}

afterEach(stopFeedServers);

describe("a gzip file", () => {
  it.each([{}, { "Content-Encoding": "gzip" }])("is read over HTTP with the headers %j", async (headers) => {
    const { url } = await serveBody(gzipSync("lots"), 200, headers);

    expect(String((await loadPage(url)).bytes)).toBe("lots");
  });

  it("is read from FEED_DIRECTORY", async () => {
    const feedDirectory = await mkdtemp(path.join(tmpdir(), "lotse-"));
    await writeFile(`${feedDirectory}/lots.csv.gz`, gzipSync("lots"));

    const { bytes } = await loadPage("file:lots.csv.gz", {}, { feedDirectory });
    await rm(feedDirectory, { recursive: true });

    expect(String(bytes)).toBe("lots");
  });

  it("reserves the decompressed size of all its members", async () => {
    const body = Buffer.concat([gzipSync(Buffer.alloc(100_000)), gzipSync("")]);
    const { url } = await serveBody(body);
    let reservedByteCount = 0;
    const reserveBytes = async (byteCount) => void (reservedByteCount += byteCount);

    await createPageLoader({ url }, LOOPBACK_ACCESS, new Date(), { reserveBytes })({ url }, null);

    expect(reservedByteCount).toBe(body.length + 100_000);
  });

  it("fails if it is truncated", async () => {
    const { url } = await serveBody(gzipSync("lots").subarray(0, -4));

    await expect(loadPage(url)).rejects.toMatchObject({ code: "INVALID_GZIP" });
  });

  it("fails if it exceeds the size limit after decompression", async () => {
    const { url } = await serveBody(gzipSync(Buffer.alloc(MAX_PAGE_BYTE_COUNT + 1), { level: 1 }));

    await expect(loadPage(url)).rejects.toMatchObject({ code: "RESPONSE_TOO_LARGE", params: { megabytes: 100 } });
  });
});

describe("the Accept header", () => {
  it.each([
    ["json", "application/json"],
    ["csv", "text/csv"],
    ["xml", "application/xml"],
    ["html", "text/html"],
    [undefined, "*/*"],
  ])("for the format %s prefers %s", async (format, expectedType) => {
    const { origin, requests } = await serveRoutes({ "/lots": "lots" });

    await loadPage(`${origin}/lots`, { format });

    expect(requests.at(-1).headers.accept.split(",")[0]).toBe(expectedType);
  });

  it.each(["Accept", "accept"])("is replaced by the operator's %s", async (name) => {
    const { url, requests } = await serveBody("lots");

    await loadPage(url, { format: "json", headers: { [name]: "application/vnd.lots" } });

    expect(requests[0].headers.accept).toBe("application/vnd.lots");
  });
});

describe("response headers", () => {
  it.each([
    ["utf8", "/fr%C3%A4sen"],
    ["latin1", "/fr%E4sen"],
  ] as const)("keep the bytes of a Location in %s", async (encoding, targetPath) => {
    const location = Buffer.from("/fräsen", encoding).toString("latin1");
    const { origin } = await serveRoutes({ "/": respondWithStatus(302, { Location: location }), [targetPath]: "lots" });

    expect((await loadPage(origin)).url).toBe(origin + targetPath);
  });

  it("name Windows-1252 with the charset ISO-8859-1", async () => {
    const { url } = await serveBody("lots", 200, { "Content-Type": "text/xml; charset=ISO-8859-1" });

    expect((await loadPage(url)).charset).toBe("windows-1252");
  });
});
