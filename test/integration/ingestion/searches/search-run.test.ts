import { getPrisma } from "@/lib/db/database";
import { filterUpdateSchema } from "@/schemas/filter";
import { updateFilter } from "@/services/alerts/filters/filters";
import { dispatchNotifications } from "@/services/delivery/dispatch/dispatch-notifications";
import { getAdminMarketplace } from "@/services/ingestion/marketplaces/marketplace-status";
import { SourceError } from "@/services/ingestion/sources/marketplace-source";
import { withdrawUnseenAuctions } from "@/services/ingestion/sync/auction-status";
import { syncMarketplace } from "@/services/ingestion/sync/sync-marketplace";
import { requestSync } from "@/services/ingestion/sync/sync-schedule";
import { createFakeSource } from "@test/fakes/marketplace-source";
import { getStoredAuction } from "@test/fixtures/auctions";
import { deliverMail } from "@test/fixtures/notifications";
import { createWatch } from "@test/fixtures/watches";

import {
  buildLot,
  createSearchMarketplace,
  createSubscriber,
  getTime,
  listCurrentTerms,
  listRunStatuses,
  runSearches,
} from "./search-source";

function buildHttpError(status, retryAt = null) {
  return new SourceError("HTTP_ERROR", `Status ${status}`, { params: { status }, retryAt });
}

beforeEach(() => createSearchMarketplace());

describe("the first search of a filter", () => {
  it("announces the lots of all its terms in one message, and each lot once", async () => {
    await createSubscriber("lathe OR mill");
    const both = buildLot("Lathe and mill");

    await runSearches(0, { lathe: [[buildLot("Lathe"), both]], mill: [[both, buildLot("Mill")]] });
    await dispatchNotifications(getTime(1));

    expect(await getPrisma().notification.count()).toBe(3);
    expect(await getPrisma().outboxMessage.count()).toBe(1);
  });

  it("reuses the recent results of a shared term", async () => {
    await createSubscriber("lathe");
    await runSearches(0, { lathe: [[buildLot("Lathe")]] });
    const { id: userId } = await createSubscriber("lathe");

    expect(await runSearches(1)).toEqual([]);
    expect(await getPrisma().notification.count({ where: { userId } })).toBe(1);
  });

  it("enqueues the dispatch of results that were already stored", async () => {
    await createSubscriber("lathe");
    await runSearches(0, { lathe: [[buildLot("Lathe")]] });
    await deliverMail();
    const { email } = await createSubscriber("lathe");

    await runSearches(1);

    expect(await deliverMail()).toMatchObject([{ to: email }]);
  });

  it("announces after an edit only what the user has not been told", async () => {
    const user = await createSubscriber("lathe -toy");
    await runSearches(0, { lathe: [[buildLot("Lathe"), buildLot("Toy lathe")]] });
    await dispatchNotifications(getTime(1));

    await updateFilter(user.id, user.filters[0].id, filterUpdateSchema.parse({ criteria: { keywords: "lathe" } }));
    await runSearches(1);

    expect(await getPrisma().notification.count({ where: { dispatchedAt: null } })).toBe(1);
  });

  it("ends a routine run early", async () => {
    await createSearchMarketplace({ searchTerms: ["a", "b", "c"] });
    const fetchSnapshot = async (marketplace, now) => {
      await createSubscriber("lathe");
      await listCurrentTerms();
      return createFakeSource().fetchSnapshot(marketplace, now);
    };
    await syncMarketplace("test-market", { fake: { fetchSnapshot } }, getTime());

    expect((await runSearches(1)).slice(0, 2)).toEqual(["lathe", "b"]);
  });
});

describe("routine searches", () => {
  it("repeat once per sync interval, and record no run in between", async () => {
    await createSubscriber("lathe");

    expect([await runSearches(0), await runSearches(4), await runSearches(5)]).toEqual([["lathe"], [], ["lathe"]]);
    expect(await listRunStatuses()).toHaveLength(2);
  });

  it("start at once on an admin's request", async () => {
    await createSubscriber("lathe");
    await runSearches(0);
    await requestSync("test-market");

    expect(await runSearches(1)).toEqual(["lathe"]);
  });

  it("stop at a page with nothing new, except for every tenth", async () => {
    await createSubscriber("lathe");
    const pageCounts = [];
    for (let index = 0; index <= 10; index++) {
      pageCounts.push((await runSearches(5 * index, { lathe: [[buildLot("A")], [buildLot("B")]] })).length);
    }

    expect(pageCounts).toEqual([2, 1, 1, 1, 1, 1, 1, 1, 1, 1, 2]);
  });

  it("read on after a page that only another term has found", async () => {
    await createSubscriber("lathe", "mill");
    await runSearches(0, { mill: [[buildLot("A")]] });

    expect(await runSearches(5, { lathe: [[buildLot("A")], [buildLot("B")]] })).toEqual(["lathe", "lathe", "mill"]);
  });

  it("read at most 5 pages by default", async () => {
    await createSubscriber("lathe");

    expect(await runSearches(0, { lathe: [..."ABCDEFG"].map((title) => [buildLot(title)]) })).toHaveLength(5);
  });

  it("leave a marketplace without terms current", async () => {
    await runSearches(0);
    await runSearches(600);

    expect(await getAdminMarketplace("test-market", getTime(601))).toMatchObject({
      status: "CURRENT",
      lastSyncedAt: null,
    });
  });

  it("retire an unseen lot without an end after 30 days, unless it is watched", async () => {
    const user = await createSubscriber("lathe");
    await runSearches(0, { lathe: [[buildLot("Watched"), buildLot("Unwatched")]] });
    await createWatch(user, await getStoredAuction("Watched"));
    await runSearches(5);

    await withdrawUnseenAuctions(getTime(31 * 24 * 60));

    expect(await getPrisma().auction.findMany({ where: { status: "ACTIVE" } })).toMatchObject([{ title: "Watched" }]);
  });

  it.each([
    [1, []],
    [5, ["city"]],
  ])("take %i lots that lose their city as lost fields %j", async (length, lostFields) => {
    await createSubscriber("lathe");
    const buildPage = (city) => Array.from({ length }, (_, index) => buildLot(`Lot ${index}`, { city }));
    await runSearches(0, { lathe: [buildPage("Bonn")] });
    await runSearches(5, { lathe: [buildPage(null)] });

    await runSearches(10, { lathe: [[buildLot("Other", { city: "Bonn" })]] });

    expect(await getAdminMarketplace("test-market", getTime(10))).toMatchObject({ lostFields });
  });
});

describe("a failure", () => {
  beforeEach(() => createSubscriber("lathe OR mill"));

  it("of one term fails no other, and backs off by itself", async () => {
    const answers = { lathe: buildHttpError(500) };
    await runSearches(0, answers);
    await runSearches(5, answers);

    expect(await runSearches(10, answers)).toEqual(["mill"]);
    expect(await listRunStatuses()).toEqual(["SUCCEEDED", "SUCCEEDED", "SUCCEEDED"]);
  });

  it("of every term fails the run", async () => {
    await runSearches(0, { lathe: buildHttpError(500), mill: buildHttpError(500) });

    expect(await listRunStatuses()).toEqual(["FAILED"]);
  });

  it("of the whole source costs one request", async () => {
    expect(await runSearches(0, { lathe: buildHttpError(401), mill: buildHttpError(401) })).toEqual(["lathe"]);
  });

  it("with Retry-After holds back even a new filter until then", async () => {
    await runSearches(0, { lathe: buildHttpError(429, getTime(60)) });
    await createSubscriber("vise");

    expect(await runSearches(59)).toEqual([]);
    expect((await runSearches(60)).toSorted()).toEqual(["lathe", "mill", "vise"]);
  });
});
