import { getPrisma } from "@/lib/db/database";
import { analyzeCriteria, storeFilter } from "@/services/alerts/filters/filter-storage";
import { reindexAuctions } from "@/services/ingestion/sync/reindex-auctions";
import { reindexFilters } from "@/services/ingestion/sync/reindex-filters";
import { enqueueOutdatedRows } from "@/services/ingestion/sync/reindex-outdated-rows";
import { storeAuctions } from "@/services/ingestion/sync/store-auctions";
import { findMatches } from "@/services/search/matching/find-matches";
import { ANALYZER_VERSION } from "@/services/search/text/analyzer-version";
import { waitUntil } from "@dev/wait-until";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createSubscribedFilter, createTestFilter } from "@test/fixtures/filters";
import { runSearch } from "@test/fixtures/search";
import { createUser } from "@test/fixtures/users";
import { runJobs } from "@test/support/run-jobs";

const CURRENT_ROWS = { where: { analyzerVersion: ANALYZER_VERSION } };

async function importLathe(overrides = {}) {
  const [auction] = await importAuctions([buildSourceAuction({ externalId: "lot", title: "Lathe", ...overrides })]);
  return auction;
}

/** Gives all stored rows terms that the current analyzer does not produce. */
async function simulateAnalyzerUpgrade(storedVersion = "previous") {
  await getPrisma().$executeRaw`UPDATE auctions SET analyzer_version = ${storedVersion}, search_terms = 'OUTDATED'`;
  await getPrisma().$executeRaw`
    UPDATE filters
    SET analyzer_version = ${storedVersion}, keyword_queries = '{OUTDATED,OUTDATED}'`;
  await getPrisma().$executeRaw`UPDATE filter_postings SET term = 'OUTDATED'`;
}

async function runRebuild() {
  await enqueueOutdatedRows();
  await runJobs();
}

async function hasBlockedQuery() {
  const rows = await getPrisma().$queryRaw<unknown[]>`
    SELECT pid FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'`;
  return rows.length > 0;
}

function getRowVersions() {
  return getPrisma().$queryRaw`SELECT xmin::text FROM auctions UNION ALL SELECT xmin::text FROM filters`;
}

describe("the rebuild", () => {
  it.each([
    ["an earlier", ""],
    ["a later", `${ANALYZER_VERSION}1`],
  ])("restores a match that %s version indexed", async (_description, storedVersion) => {
    const auction = await importLathe();
    const filter = await createSubscribedFilter(await createUser(), { keywords: "lathe" });
    await createSubscribedFilter(await createUser(), { keywords: "anvil" });
    await simulateAnalyzerUpgrade(storedVersion);

    await runRebuild();

    expect(await findMatches(getPrisma(), [auction.id])).toMatchObject([{ filterIds: [filter.id] }]);
  });

  it("creates no notification", async () => {
    await importLathe();
    await simulateAnalyzerUpgrade();
    await createSubscribedFilter(await createUser(), { keywords: "lathe" });

    await runRebuild();

    expect(await getPrisma().notification.count()).toBe(0);
  });

  it("announces neither an announced auction again nor an old one that a synonym now matches", async () => {
    const user = await createUser();
    const importLots = (currentPrice) =>
      importAuctions(
        ["Fridge", "Refrigerator"].map((title) => buildSourceAuction({ externalId: title, title, currentPrice })),
      );
    const { id } = await createSubscribedFilter(user, { keywords: '"fridge"' });
    await importLots(100);
    await getPrisma().filter.update({ where: { id }, data: { criteria: { keywords: "fridge" } } });
    await simulateAnalyzerUpgrade();

    await runRebuild();
    const auctions = await importLots(200);

    expect(
      await findMatches(
        getPrisma(),
        auctions.map((auction) => auction.id),
      ),
    ).toHaveLength(2);
    expect(await getPrisma().notification.count()).toBe(1);
  });

  it("writes no row of the current version", async () => {
    await importLathe();
    await createTestFilter(await createUser());
    const rowVersions = await getRowVersions();

    await runRebuild();

    expect(await getRowVersions()).toEqual(rowVersions);
  });

  it("rebuilds active auctions before ended ones", async () => {
    await importAuctions([buildSourceAuction({ endsAt: new Date("2020-01-01") }), buildSourceAuction()]);
    await simulateAnalyzerUpgrade();

    await reindexAuctions("test-market");

    expect(await getPrisma().auction.findMany(CURRENT_ROWS)).toMatchObject([{ status: "ACTIVE" }]);
  });

  it("continues in further jobs after a batch of 1,000 auctions", async () => {
    await importAuctions(Array.from({ length: 1_001 }, () => buildSourceAuction({ endsAt: new Date("2020-01-01") })));
    await simulateAnalyzerUpgrade();

    await reindexAuctions("test-market");
    const countAfterFirstJob = await getPrisma().auction.count(CURRENT_ROWS);
    await runJobs();

    expect([countAfterFirstJob, await getPrisma().auction.count(CURRENT_ROWS)]).toEqual([1_000, 1_001]);
  });

  it("rebuilds more filters than one batch holds", async () => {
    const user = await createUser();
    for (let index = 0; index < 201; index++) {
      await createTestFilter(user);
    }
    await simulateAnalyzerUpgrade();

    await runRebuild();

    expect(await getPrisma().filter.count(CURRENT_ROWS)).toBe(201);
  });

  it("keeps a concurrent edit of a filter", async () => {
    const user = await createUser();
    const { id, name, criteria } = await createSubscribedFilter(user, { keywords: "anvil" });
    const editedCriteria = await analyzeCriteria({ ...criteria, keywords: "lathe" });
    const editedFilter = { id, name, userId: user.id, sortIndex: 0, ...editedCriteria };
    await createTestFilter(user);
    await simulateAnalyzerUpgrade();

    let rebuild;
    await getPrisma().$transaction(async (transaction) => {
      await storeFilter(transaction, editedFilter);
      rebuild = reindexFilters();
      await waitUntil(() => getPrisma().filter.count(CURRENT_ROWS));
    });
    await rebuild;

    const auction = await importLathe();
    expect(await findMatches(getPrisma(), [auction.id])).toMatchObject([{ filterIds: [id] }]);
  });

  it("keeps a concurrent change of an auction", async () => {
    await importLathe();
    await simulateAnalyzerUpgrade();
    const marketplace = await getPrisma().marketplace.findFirstOrThrow();
    const auctions = [buildSourceAuction({ externalId: "lot", title: "Anvil" })];
    const snapshot = { auctions, issues: [], isFullSnapshot: false, fetchedAt: new Date() };

    let rebuild;
    await getPrisma().$transaction(async (transaction) => {
      await storeAuctions(transaction, { id: crypto.randomUUID(), marketplace }, snapshot, new Date());
      rebuild = reindexAuctions(marketplace.id);
      await waitUntil(hasBlockedQuery);
    });
    await rebuild;

    expect(await runSearch({ criteria: { keywords: "anvil" } })).toMatchObject({ totalCount: 1 });
  });
});

describe("a sync before the rebuild", () => {
  it("announces a new auction to an outdated filter", async () => {
    await createSubscribedFilter(await createUser(), { keywords: "lathe" });
    await simulateAnalyzerUpgrade();

    await importLathe();

    expect(await getPrisma().notification.count()).toBe(1);
  });

  it("does not announce a changed auction that matches only because of the new analyzer", async () => {
    await importLathe({ currentPrice: 100 });
    await simulateAnalyzerUpgrade();
    await createSubscribedFilter(await createUser(), { keywords: "lathe" });

    await importLathe({ currentPrice: 200 });

    expect(await getPrisma().notification.count()).toBe(0);
  });

  it("announces an outdated auction whose price falls within the limit", async () => {
    await importLathe({ currentPrice: 60_000 });
    await createSubscribedFilter(await createUser(), { keywords: "lathe", maxPrice: 50_000 });
    await simulateAnalyzerUpgrade();

    await importLathe({ currentPrice: 45_000 });

    expect(await getPrisma().notification.count()).toBe(1);
  });

  it("is not blocked by a filter whose keywords the current version rejects", async () => {
    const user = await createUser();
    const { id } = await createSubscribedFilter(user, { keywords: "anvil" });
    await getPrisma().filter.update({ where: { id }, data: { criteria: { keywords: "a*" } } });
    const validFilter = await createSubscribedFilter(user, { keywords: "lathe" });
    await simulateAnalyzerUpgrade();

    await importLathe();

    expect(await getPrisma().notification.findMany()).toMatchObject([{ filterIds: [validFilter.id] }]);
  });
});
