import { GET } from "@/app/api/admin/marketplaces/[id]/route";
import { getPrisma } from "@/lib/db/database";
import { createFeedSource } from "@/services/ingestion/sources/feed/feed-source";
import { serveBody, serveJson, stopFeedServers } from "@test/fakes/feed-server";
import { getStoredAuction } from "@test/fixtures/auctions";
import { LOOPBACK_ACCESS } from "@test/fixtures/feed-sync";
import { buildFeedItem, buildFeedSettings } from "@test/fixtures/marketplaces";
import { createAdmin } from "@test/fixtures/users";
import { callRoute } from "@test/support/call-route";
import { runJobs } from "@test/support/run-jobs";

import { patchMarketplace, postMarketplace } from "./admin-requests";

const headers = { "X-Api-Key": "secret-key" };

async function runFirstSync() {
  await runJobs({ marketplaceSources: { feed: createFeedSource(LOOPBACK_ACCESS) } });
  return getPrisma().syncRun.findFirstOrThrow();
}

afterEach(stopFeedServers);

describe("first sync of a feed", () => {
  it("imports the feed of a new marketplace", async () => {
    const { url } = await serveJson([buildFeedItem({ bid: "€1,250.50" })]);
    await postMarketplace({ source: buildFeedSettings({ url, fieldMappings: { currentPrice: "bid" } }) });

    await runFirstSync();

    expect(await getStoredAuction("lot-1")).toMatchObject({ title: "Workbench", currentPrice: 125050n });
  });

  it("stores the descriptions of a page above 10 MB unchanged", async () => {
    const item = buildFeedItem({ text: "Größe 5 – 20 € 🔧", padding: " ".repeat(11 * 2 ** 20) });
    const { url } = await serveJson([item]);
    await postMarketplace({ source: buildFeedSettings({ url, fieldMappings: { description: "text" } }) });

    await runFirstSync();

    expect(await getStoredAuction("lot-1")).toMatchObject({ description: "Größe 5 – 20 € 🔧" });
  });

  it("stores auctions and issues that contained NUL or an unpaired surrogate", async () => {
    const { url } = await serveJson([buildFeedItem({ title: "La\0mp\ud83d" })]);
    const fieldMappings = { description: "title", endsAt: "title", bidCount: "$number(title)" };
    await postMarketplace({ source: buildFeedSettings({ url, fieldMappings }) });

    expect(await runFirstSync()).toMatchObject({
      status: "SUCCEEDED",
      createdCount: 1,
      errors: [{ field: "bidCount" }, { field: "endsAt", value: "Lamp" }],
    });
  });

  it("records a binary response as a failure", async () => {
    const { url } = await serveBody(Buffer.from([0, 1, 2]));
    await postMarketplace({ source: buildFeedSettings({ url }) });

    expect(await runFirstSync()).toMatchObject({ status: "FAILED", errors: [{ code: "INVALID_JSON" }] });
  });
});

describe("source headers", () => {
  it("sends them to the feed", async () => {
    const { url, requests } = await serveJson([buildFeedItem()]);
    await postMarketplace({ source: buildFeedSettings({ url, headers }) });

    await runFirstSync();

    expect(requests[0].headers["x-api-key"]).toBe("secret-key");
  });

  it("does not store them as plaintext", async () => {
    await postMarketplace({ source: buildFeedSettings({ headers }) });

    expect(JSON.stringify(await getPrisma().marketplace.findFirstOrThrow())).not.toContain("secret-key");
  });

  it("does not return them", async () => {
    await postMarketplace({ source: buildFeedSettings({ headers }) });

    const { data } = await callRoute(GET, { user: await createAdmin(), params: { id: "test-market" } });

    expect(data.source).toEqual(buildFeedSettings({ itemsExpression: "$", isFullSnapshot: true }));
  });

  it.each([
    ["keeps them when the path changes", { url: "https://market.example/v2.json" }, true],
    ["drops them when the origin changes", { url: "https://other.example/feed.json" }, false],
    ["drops them when they are set to {}", { headers: {} }, false],
  ])("%s", async (_name, settings, expected) => {
    await postMarketplace({ source: buildFeedSettings({ headers }) });

    const { data } = await patchMarketplace({ source: buildFeedSettings(settings) });

    expect(data.hasSourceHeaders).toBe(expected);
  });

  it("names the cause when AUTH_SECRET has changed", async () => {
    const { url } = await serveJson([buildFeedItem()]);
    await postMarketplace({ source: buildFeedSettings({ url, headers }) });
    process.env.AUTH_SECRET = "another-secret-with-32-characters-or-more";

    expect(await runFirstSync()).toMatchObject({ status: "FAILED", errors: [{ code: "UNREADABLE_HEADERS" }] });
  });
});
