import { getPrisma } from "@/lib/db/database";
import { filterUpdateSchema } from "@/schemas/filter";
import { updateFilter } from "@/services/alerts/filters/filters";
import { findMatches } from "@/services/search/matching/find-matches";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createSubscribedFilter, createTestFilter } from "@test/fixtures/filters";
import { createUser } from "@test/fixtures/users";

describe("findMatches", () => {
  it("returns the matches of the given auctions only", async () => {
    const user = await createUser();
    const filter = await createSubscribedFilter(user);
    const [auction] = await importAuctions([buildSourceAuction(), buildSourceAuction()]);

    expect(await findMatches(getPrisma(), [auction.id])).toEqual([{ auctionId: auction.id, filterIds: [filter.id] }]);
  });

  it("skips a filter with no subscription", async () => {
    await createTestFilter(await createUser());
    const [auction] = await importAuctions([buildSourceAuction()]);

    expect(await findMatches(getPrisma(), [auction.id])).toEqual([]);
  });

  it.each([{ isPaused: true }, { notifyOnMatch: false }])("skips a subscription with %j", async (subscription) => {
    await createSubscribedFilter(await createUser(), {}, subscription);
    const [auction] = await importAuctions([buildSourceAuction()]);

    expect(await findMatches(getPrisma(), [auction.id])).toEqual([]);
  });

  it("skips an ended auction", async () => {
    await createSubscribedFilter(await createUser());
    const [auction] = await importAuctions([buildSourceAuction()]);
    await getPrisma().auction.updateMany({ data: { status: "ENDED" } });

    expect(await findMatches(getPrisma(), [auction.id])).toEqual([]);
  });

  it("scans no postings sequentially if they all have the same term", async () => {
    await createSubscribedFilter(await createUser());
    const [auction] = await importAuctions([buildSourceAuction()]);
    await getPrisma()
      .$executeRaw`INSERT INTO filter_postings SELECT filter_postings.* FROM filter_postings, generate_series(1, 2000)`;
    await getPrisma().$executeRaw`ANALYZE filter_postings`;

    const [before, after] = await getPrisma().$transaction(async (transaction) => {
      const countScans = () => transaction.$queryRaw`SELECT pg_stat_get_xact_numscans('filter_postings'::regclass)`;
      const initialCount = await countScans();
      await findMatches(transaction, [auction.id]);
      return [initialCount, await countScans()];
    });

    expect(after).toEqual(before);
  });

  it("uses the new criteria of an updated filter", async () => {
    const user = await createUser();
    const filter = await createSubscribedFilter(user, { keywords: "anvil", countryCodes: ["CH"] });
    const [auction] = await importAuctions([buildSourceAuction({ title: "Oak desk" })]);

    await updateFilter(user.id, filter.id, filterUpdateSchema.parse({ criteria: { keywords: "desk" } }));

    expect(await findMatches(getPrisma(), [auction.id])).toHaveLength(1);
  });
});
