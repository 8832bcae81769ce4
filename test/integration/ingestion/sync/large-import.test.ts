import { getPool, getPrisma } from "@/lib/db/database";
import { waitUntil } from "@dev/wait-until";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createUser } from "@test/fixtures/users";

/** Imports a lathe, a kiln and 498 chairs as the first batch. `action` runs when it is stored, before the commit. */
async function importLargeSnapshot(action: () => Promise<unknown> = async () => undefined) {
  await importAuctions([buildSourceAuction({ externalId: "locked", title: "Chair" })]);
  const connection = await getPool().connect();
  await connection.query("BEGIN; SELECT FROM auctions FOR UPDATE");

  const sync = importAuctions([
    buildSourceAuction({ title: "Lathe", currentPrice: 5_000, latitude: 52.5, longitude: 13.4 }),
    buildSourceAuction({ title: "Kiln" }),
    ...Array.from({ length: 498 }, () => buildSourceAuction({ title: "Chair" })),
    buildSourceAuction({ externalId: "locked", title: "Oak chair" }),
    buildSourceAuction({ title: "Drill" }),
  ]);
  await waitUntil(() => getPrisma().syncRun.findFirst({ where: { status: "RUNNING", storedItemCount: 500 } }))
    .then(action)
    .finally(() => connection.release(true));
  await sync;
}

async function listAnnouncedTitles() {
  const notifications = await getPrisma().notification.findMany({ include: { auction: true } });
  return notifications.map(({ auction }) => auction.title).sort();
}

describe("a sync of several batches", () => {
  it("announces the matches of each batch", async () => {
    await createSubscribedFilter(await createUser(), { keywords: "lathe OR drill" });

    await importLargeSnapshot();

    expect(await listAnnouncedTitles()).toEqual(["Drill", "Lathe"]);
  });

  it("applies the position and price of an auction in an early batch", async () => {
    const location = { latitude: 52.4, longitude: 13.3, radiusKm: 50, label: "Berlin" };
    await createSubscribedFilter(await createUser(), { location, minPrice: 4_000 });

    await importLargeSnapshot();

    expect(await listAnnouncedTitles()).toEqual(["Lathe"]);
  });

  it("matches an early batch against a filter that is saved meanwhile", async () => {
    const user = await createUser();
    await createSubscribedFilter(user, { keywords: "lathe" });

    await importLargeSnapshot(() => createSubscribedFilter(user, { keywords: "kiln" }));

    expect(await listAnnouncedTitles()).toEqual(["Kiln", "Lathe"]);
  });

  it("matches an early batch against a subscription that is resumed meanwhile", async () => {
    await createSubscribedFilter(await createUser(), { keywords: "kiln" });
    await getPrisma().subscription.updateMany({ data: { isPaused: true } });

    await importLargeSnapshot(() => getPrisma().subscription.updateMany({ data: { isPaused: false } }));

    expect(await listAnnouncedTitles()).toEqual(["Kiln"]);
  });

  it("drops the early matches of a subscription that is paused meanwhile", async () => {
    await createSubscribedFilter(await createUser(), { keywords: "kiln" });

    await importLargeSnapshot(() => getPrisma().subscription.updateMany({ data: { isPaused: true } }));

    expect(await listAnnouncedTitles()).toEqual([]);
  });

  it("matches an early batch against more than 100 filters that are resumed meanwhile", async () => {
    const user = await createUser();
    for (let filterCount = 0; filterCount < 102; filterCount++) {
      await createSubscribedFilter(user, { keywords: "kiln" }, { isPaused: true });
    }

    await importLargeSnapshot(() => getPrisma().subscription.updateMany({ data: { isPaused: false } }));

    const notifications = await getPrisma().notification.findMany();
    expect(notifications.map(({ filterIds }) => filterIds.length)).toEqual([102]);
  });
});
