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

  it("uses the new criteria of an updated filter", async () => {
    const user = await createUser();
    const filter = await createSubscribedFilter(user, { keywords: "anvil", countryCodes: ["CH"] });
    const [auction] = await importAuctions([buildSourceAuction({ title: "Oak desk" })]);

    await updateFilter(user.id, filter.id, filterUpdateSchema.parse({ criteria: { keywords: "desk" } }));

    expect(await findMatches(getPrisma(), [auction.id])).toHaveLength(1);
  });
});
