import { getPrisma } from "@/lib/db/database";
import { queueAccountMail } from "@/services/delivery/outbox/queue-message";
import { enqueueSync } from "@/services/ingestion/sync/sync-schedule";
import { ANALYZER_VERSION } from "@/services/search/text/analyzer-version";
import { startWorker } from "@/worker/start-worker";
import { waitUntil } from "@dev/wait-until";
import { createFakeMailSender } from "@test/fakes/mail-sender";
import { createBlockingSource, createFakeSource } from "@test/fakes/marketplace-source";
import { createTestFilter } from "@test/fixtures/filters";
import { createMarketplace } from "@test/fixtures/marketplaces";
import { createUser } from "@test/fixtures/users";
import { openBackgroundDatabase } from "@test/support/background-database";

let blockingSource;
let mailSender;
let workers;

async function addWorker() {
  workers.push(
    await startWorker({ marketplaceSources: { fake: createFakeSource(), blocking: blockingSource }, mailSender }),
  );
}

beforeAll(openBackgroundDatabase);

beforeEach(() => {
  blockingSource = createBlockingSource();
  mailSender = createFakeMailSender();
  workers = [];
});

async function stopWorkers() {
  blockingSource.unblock();
  await Promise.all(workers.map((worker) => worker.stop()));
}

describe("the worker", () => {
  afterEach(stopWorkers);

  it("syncs a due marketplace while another one is blocked", async () => {
    await createMarketplace({ id: "slow-market", source: { type: "blocking" } });
    await addWorker();
    await waitUntil(() => blockingSource.fetchCount === 1);

    await createMarketplace({ id: "fast-market" });

    const syncRun = await waitUntil(() => getPrisma().syncRun.findFirst({ where: { status: "SUCCEEDED" } }));
    expect(syncRun.marketplaceId).toBe("fast-market");
  });

  it("rebuilds the filters of another analyzer version at start-up", async () => {
    await createTestFilter(await createUser());
    await getPrisma().filter.updateMany({ data: { analyzerVersion: "previous" } });

    await addWorker();

    const filter = await waitUntil(() =>
      getPrisma().filter.findFirst({ where: { NOT: { analyzerVersion: "previous" } } }),
    );
    expect(filter.analyzerVersion).toBe(ANALYZER_VERSION);
  });

  it("sends mail while syncs are blocked", async () => {
    for (let index = 0; index < 12; index++) {
      await createMarketplace({ id: `slow-market-${index}`, source: { type: "blocking" } });
    }
    const user = await createUser({ email: "ida@example.com" });
    await addWorker();
    await waitUntil(() => blockingSource.fetchCount === 12);

    await queueAccountMail(getPrisma(), user.id, "PASSWORD_RESET", new Date());

    expect(await waitUntil(() => mailSender.messages[0])).toMatchObject({ to: "ida@example.com" });
  });

  it("runs the syncs of one marketplace in sequence, even with two workers", async () => {
    await createMarketplace({ source: { type: "blocking" } });
    await Promise.all([addWorker(), addWorker()]);
    await waitUntil(() => blockingSource.fetchCount === 1);

    await enqueueSync(getPrisma(), "test-market");
    // Jobs start in order, so the workers have passed over the second sync once this later one is done.
    await createMarketplace({ id: "other-market" });
    await waitUntil(() => getPrisma().syncRun.findFirst({ where: { status: "SUCCEEDED" } }));

    expect(blockingSource.fetchCount).toBe(1);
  });
});
