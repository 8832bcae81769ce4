import { getPool, getPrisma } from "@/lib/db/database";
import { syncMarketplace } from "@/services/ingestion/sync/sync-marketplace";
import { waitUntil } from "@dev/wait-until";
import { createBlockingSource } from "@test/fakes/marketplace-source";
import { buildSourceAuction, importAuctions, runSync } from "@test/fixtures/auctions";
import { createMarketplace } from "@test/fixtures/marketplaces";

describe("a running sync", () => {
  it("shows the pages and items fetched so far", async () => {
    await createMarketplace();
    const blockingSource = createBlockingSource();
    async function fetchSnapshot(marketplace, now, { reportProgress }) {
      await reportProgress({ pageCount: 2, itemCount: 40 });
      return blockingSource.fetchSnapshot(marketplace, now);
    }

    const sync = syncMarketplace("test-market", { fake: { fetchSnapshot } }, new Date());
    await waitUntil(() => blockingSource.fetchCount === 1);
    const syncRun = await getPrisma().syncRun.findFirst();
    blockingSource.unblock();
    await sync;

    expect(syncRun).toMatchObject({ status: "RUNNING", fetchedPageCount: 2, fetchedItemCount: 40 });
  });

  it("shows the stored items while its transaction is open", async () => {
    await importAuctions([buildSourceAuction({ externalId: "locked" })]);
    const firstBatch = Array.from({ length: 1_000 }, () => buildSourceAuction());
    const connection = await getPool().connect();
    await connection.query("BEGIN; SELECT FROM auctions FOR UPDATE");

    const sync = runSync({ auctions: [...firstBatch, buildSourceAuction({ externalId: "locked", title: "Lathe" })] });
    const syncRun = await waitUntil(() =>
      getPrisma().syncRun.findFirst({ where: { status: "RUNNING", storedItemCount: { gte: 1_000 } } }),
    ).finally(() => connection.release(true));
    await sync;

    expect(syncRun).toMatchObject({ storedItemCount: 1_000, usableItemCount: 1_001 });
  });
});
