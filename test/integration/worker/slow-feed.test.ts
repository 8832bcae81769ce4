import { getPrisma } from "@/lib/db/database";
import { queueAccountMail } from "@/services/delivery/outbox/queue-message";
import { createFeedSource } from "@/services/ingestion/sources/feed/feed-source";
import { startWorker } from "@/worker/start-worker";
import { waitUntil } from "@dev/wait-until";
import { serveJson, serveRoutes, startFeedServer, stopFeedServers } from "@test/fakes/feed-server";
import { createFakeMailSender } from "@test/fakes/mail-sender";
import { buildFeedItems, createFeedMarketplace, LOOPBACK_ACCESS } from "@test/fixtures/feed-sync";
import { createUser } from "@test/fixtures/users";
import { openBackgroundDatabase } from "@test/support/background-database";

function waitForSyncRun(status) {
  return waitUntil(() => getPrisma().syncRun.findFirst({ where: { status } }));
}

async function startStalledSyncs(count) {
  const server = await startFeedServer((_request, response) => response.write("["));
  for (let index = 0; index < count; index++) {
    await createFeedMarketplace({ url: server.url }, `slow-market-${index}`);
  }
  await waitUntil(() => server.requests.length === count);
}

beforeAll(openBackgroundDatabase);

describe("a worker with the feed source", () => {
  let mailSender;
  let worker;

  beforeEach(async () => {
    mailSender = createFakeMailSender();
    worker = await startWorker({ marketplaceSources: { feed: createFeedSource(LOOPBACK_ACCESS) }, mailSender });
  });

  afterEach(async () => {
    stopFeedServers();
    await worker.stop();
  });

  it("syncs another marketplace while 50 responses stall", async () => {
    await startStalledSyncs(50);

    await createFeedMarketplace({ url: (await serveJson(buildFeedItems("a"))).url }, "fast-market");

    expect(await waitForSyncRun("SUCCEEDED")).toMatchObject({ marketplaceId: "fast-market", createdCount: 1 });
  });

  it("sends mail while a response stalls", async () => {
    const user = await createUser({ email: "ida@example.com" });
    await startStalledSyncs(1);

    await queueAccountMail(getPrisma(), user.id, "PASSWORD_RESET", new Date());

    expect(await waitUntil(() => mailSender.messages[0])).toMatchObject({ to: "ida@example.com" });
  });

  it("retries a malformed feed by itself", async () => {
    const server = await serveRoutes({ "/feed.json": '[{"id":' });
    await createFeedMarketplace({ url: server.url });
    await waitForSyncRun("FAILED");

    server.routes["/feed.json"] = buildFeedItems("a");

    expect(await waitForSyncRun("SUCCEEDED")).toMatchObject({ createdCount: 1 });
  });
});
