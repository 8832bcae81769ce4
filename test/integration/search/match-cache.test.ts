import { getPool, getPrisma } from "@/lib/db/database";
import { HOUR_MS } from "@/lib/time/durations";
import { auctionSearchSchema } from "@/schemas/auction";
import { hideAuction } from "@/services/alerts/watches/hidden-auctions";
import { hideSale } from "@/services/alerts/watches/hidden-sales";
import { loadCachedMatches } from "@/services/search/results/match-cache";
import { searchAuctions } from "@/services/search/results/search-auctions";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createUser } from "@test/fixtures/users";
import { createWatch } from "@test/fixtures/watches";

const NOW = new Date();

function addHours(hourCount) {
  return new Date(NOW.getTime() + hourCount * HOUR_MS);
}

function importLots() {
  return importAuctions([
    buildSourceAuction({ title: "Anvil", endsAt: addHours(1), currentPrice: 10_000, saleId: "7" }),
    buildSourceAuction({ title: "Lathe", endsAt: addHours(3), currentPrice: 90_000 }),
  ]);
}

function runSearch({ user = null, now = NOW, ...input } = {}) {
  return searchAuctions(auctionSearchSchema.parse(input), now, user && { id: user.id, homeLocation: null });
}

async function searchTitles(options = {}) {
  const { items, totalCount } = await runSearch(options);
  expect(totalCount).toBe(items.length);
  return items.map(({ title }) => title);
}

it("runs one query for concurrent and later searches, also after a sync without changes", async () => {
  const auction = buildSourceAuction();
  await importAuctions([auction]);
  const queryMatches = jest.fn(async () => ({ rows: [] }));
  const loadMatches = () => loadCachedMatches(auctionSearchSchema.parse({}), new Date(), null, queryMatches);

  await Promise.all([loadMatches(), loadMatches()]);
  await importAuctions([auction]);
  await loadMatches();

  expect(queryMatches).toHaveBeenCalledTimes(1);
});

it("does not keep a failure", async () => {
  const loadMatches = (queryMatches) =>
    loadCachedMatches(auctionSearchSchema.parse({ page: 9 }), NOW, null, queryMatches);

  await expect(loadMatches(() => Promise.reject(new Error("Connection lost")))).rejects.toThrow("Connection lost");

  expect(await loadMatches(async () => ({ rows: [] }))).toEqual({ rows: [] });
});

describe("a repeated search", () => {
  it.each([
    ["an ended auction", "UPDATE auctions SET status = 'ENDED' WHERE title = 'Anvil'", ["Lathe"]],
    ["a deleted auction", "DELETE FROM auctions WHERE title = 'Anvil'", ["Lathe"]],
    [
      "a new price",
      "UPDATE auctions SET total_euro_cents = 1e9, bid_euro_cents = 1e9 WHERE title = 'Anvil'",
      ["Lathe"],
    ],
    ["a new exchange rate", "UPDATE exchange_rates SET rate_per_euro = 10 WHERE currency = 'USD'", ["Anvil"]],
    ["a marketplace that became private", "UPDATE marketplaces SET is_public = FALSE", []],
  ])("reflects %s", async (_description, statement, expected) => {
    const criteria = { currency: "USD", maxPrice: 500_000 };
    await importLots();
    expect(await searchTitles({ criteria })).toEqual(["Anvil", "Lathe"]);

    await getPool().query(statement);

    expect(await searchTitles({ criteria })).toEqual(expected);
  });

  it.each([
    [{}, ["Lathe", "Anvil"]],
    [{ endsWithinHours: 24 }, ["Lathe"]],
  ])("reflects a passed end with %j", async (input, expected) => {
    await importLots();
    await runSearch(input);

    expect(await searchTitles({ ...input, now: addHours(2) })).toEqual(expected);
  });

  it("reflects the health of a marketplace", async () => {
    await importLots();
    await runSearch();

    await getPrisma().marketplace.updateMany({ data: { consecutiveFailureCount: 1 } });

    expect((await runSearch()).items[0].isStale).toBe(true);
  });

  it("omits a hidden auction for its user only", async () => {
    const [[anvil], user, otherUser] = [await importLots(), await createUser(), await createUser()];
    await runSearch({ user });

    await hideAuction(user.id, anvil.id, NOW);

    expect(await searchTitles({ user })).toEqual(["Lathe"]);
    expect(await searchTitles({ user: otherUser })).toEqual(["Anvil", "Lathe"]);
    expect(await searchTitles()).toEqual(["Anvil", "Lathe"]);
  });

  it("reflects a hidden sale, and a watch within it", async () => {
    const [[anvil], user] = [await importLots(), await createUser()];
    await runSearch({ user });

    await hideSale(user.id, { marketplaceId: anvil.marketplaceId, saleId: "7" }, NOW);
    expect(await searchTitles({ user })).toEqual(["Lathe"]);

    await createWatch(user, anvil);
    expect(await searchTitles({ user })).toEqual(["Anvil", "Lathe"]);
  });

  it("finds a private marketplace once its user is verified", async () => {
    await importLots();
    await getPrisma().marketplace.updateMany({ data: { isPublic: false } });
    const user = await createUser({ isEmailVerified: false });
    expect(await searchTitles({ user })).toEqual([]);

    await getPrisma().user.updateMany({ data: { emailVerified: NOW } });

    expect(await searchTitles({ user })).toEqual(["Anvil", "Lathe"]);
  });

  it("reflects transactions that commit out of order, of which neither waits", async () => {
    await importLots();

    await getPrisma().$transaction(async (transaction) => {
      await transaction.auction.deleteMany({ where: { title: "Anvil" } });
      await getPrisma().auction.deleteMany({ where: { title: "Lathe" } });
      expect(await searchTitles()).toEqual(["Anvil"]);
    });

    expect(await searchTitles()).toEqual([]);
  });
});

it("keeps one version row after consecutive writes", async () => {
  await importLots();
  await importLots();

  expect((await getPool().query("SELECT FROM search_versions")).rowCount).toBe(1);
});
