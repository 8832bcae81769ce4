import Papa from "papaparse";

import * as itemRoute from "@/app/api/subscriptions/[id]/route";
import { GET as getExport } from "@/app/api/subscriptions/watched-auctions/export/route";
import { GET as getWonTotals } from "@/app/api/subscriptions/won-totals/route";
import { POST as postTriage } from "@/app/api/triage/route";
import { pruneAuctions } from "@/services/account/retention/prune-expired-rows";
import { exportUserData } from "@/services/account/users/data-export";
import { countSubscriptions } from "@/services/alerts/subscriptions/count-subscriptions";
import { getSubscription, listSubscriptions } from "@/services/alerts/subscriptions/list-subscriptions";
import { setSubscriptionsPaused } from "@/services/alerts/subscriptions/subscriptions";
import { hideAuction } from "@/services/alerts/watches/hidden-auctions";
import { deleteMarketplace } from "@/services/ingestion/marketplaces/delete-marketplace";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createUser } from "@test/fixtures/users";
import { createWatch } from "@test/fixtures/watches";
import { callRoute, fetchRoute } from "@test/support/call-route";

import { importLot, listEventTypes, patchWatch } from "./watched-lot";

const END = "2020-05-10T12:00:00.000Z";
const WON = { outcome: "WON", pricePaid: 12_550, pickupAt: "2020-05-14T08:00:00.000Z" };

async function watchEndedLot(settings, preference = {}) {
  const user = await createUser(preference);
  const auction = await importLot({ endsAt: END }, "2020-05-11");
  return { user, auction, watch: await createWatch(user, auction, settings) };
}

/** Watches one auction per entry, which is its title, its end and the watch's settings. */
async function watchLots(user, entries) {
  const lots = entries.map(([title, endsAt]) => buildSourceAuction({ title, endsAt: endsAt && new Date(endsAt) }));
  const auctions = await importAuctions(lots);
  for (const [title, , settings] of entries) {
    await createWatch(
      user,
      auctions.find((auction) => auction.title === title),
      settings,
    );
  }
}

function relistLot() {
  return importLot({ endsAt: "2100-07-01T12:00Z", currentPrice: 5_000 }, "2020-06-20");
}

describe("PATCH /api/subscriptions/{id}", () => {
  it("stores the outcome, the price paid and the pickup", async () => {
    const { user, watch } = await watchEndedLot({});

    const { data } = await patchWatch(user, watch, { ...WON, pickupAt: "2020-05-14T10:00:00+02:00" });

    expect(data).toMatchObject({ ...WON, wonAt: END });
  });

  it("keeps the price paid and the pickup when the outcome is cleared", async () => {
    const { user, watch } = await watchEndedLot(WON);

    expect((await patchWatch(user, watch, { outcome: null })).data).toMatchObject({
      ...WON,
      outcome: null,
      wonAt: null,
    });
  });

  it.each([
    { outcome: "SOLD" },
    { pricePaid: -1 },
    { pricePaid: 1.5 },
    { pickupAt: "2030-02-30T10:00:00Z" },
    { pickupAt: "0000-01-01T10:00:00Z" },
    { currency: "JPY" },
  ])("rejects %j for a won lot", async (body) => {
    const { user, watch } = await watchEndedLot(WON);

    expect((await patchWatch(user, watch, body)).status).toBe(400);
  });

  it("changes the currency together with the price paid", async () => {
    const { user, watch } = await watchEndedLot(WON);
    const body = { currency: "JPY", pricePaid: 20_000 };

    expect((await patchWatch(user, watch, body)).data).toMatchObject(body);
  });

  it("rejects an outcome for a filter", async () => {
    const user = await createUser();
    await createSubscribedFilter(user, {});
    const [subscription] = (await listSubscriptions(user.id, {}, new Date())).items;

    expect((await patchWatch(user, subscription, { outcome: "WON" })).status).toBe(400);
  });
});

it("puts each watch in one section, in that section's order", async () => {
  const user = await createUser();
  await watchLots(user, [
    ["Without end", null],
    ["Later", "2100-02-01", { outcome: "BID_PLACED" }],
    ["Sooner", "2100-01-01"],
    ["Unanswered", "2020-01-01", { outcome: "BID_PLACED" }],
    ["Won first", "2020-01-01", { outcome: "WON" }],
    ["Bought early", "2100-01-01", { outcome: "WON" }],
    ["Lost", "2020-01-01", { outcome: "LOST" }],
    ["Ended", "2020-02-01"],
  ]);

  const titles = {};
  for (const section of ["RUNNING", "NEEDS_ANSWER", "WON", "PAST"]) {
    const { items } = await listSubscriptions(user.id, { section }, new Date());
    titles[section] = items.map(({ auction }) => auction.title);
  }

  expect(titles).toEqual({
    RUNNING: ["Sooner", "Later", "Without end"],
    NEEDS_ANSWER: ["Unanswered"],
    WON: ["Bought early", "Won first"],
    PAST: ["Ended", "Lost"],
  });
  expect(await countSubscriptions(user.id, new Date())).toMatchObject({
    sectionCounts: { RUNNING: 3, NEEDS_ANSWER: 1, WON: 2, PAST: 2 },
  });
});

it("sums won lots per currency and per month of the user's time zone", async () => {
  const user = await createUser({ timeZone: "Europe/Berlin" });
  await watchLots(user, [
    ["Anvil", "2020-01-31T22:30Z", { outcome: "WON", pricePaid: 100 }],
    ["Bench", "2020-01-31T23:30Z", { outcome: "WON", pricePaid: 200 }],
    ["Clamp", "2020-02-10", { outcome: "WON", pricePaid: 300 }],
    ["Drill", "2020-02-11", { outcome: "WON", pricePaid: 400, currency: "USD" }],
    ["Easel", "2020-02-12", { outcome: "WON" }],
    ["Forge", "2020-02-13", { outcome: "LOST", pricePaid: 900 }],
  ]);

  expect((await callRoute(getWonTotals, { user })).data.items).toEqual([
    {
      month: "2020-02",
      lotCount: 4,
      unpricedLotCount: 1,
      totals: [
        { currency: "EUR", amount: 500 },
        { currency: "USD", amount: 400 },
      ],
    },
    { month: "2020-01", lotCount: 1, unpricedLotCount: 0, totals: [{ currency: "EUR", amount: 100 }] },
  ]);
});

describe("a won lot", () => {
  it.each([
    ["retention", () => pruneAuctions(new Date("2100-01-01"))],
    ["a relist", relistLot],
    ["the deletion of its marketplace", ({ auction }) => deleteMarketplace(auction.marketplaceId)],
    ["hiding", ({ user, auction }) => hideAuction(user.id, auction.id, new Date())],
    ["pausing all", ({ user }) => setSubscriptionsPaused(user.id, true, new Date())],
  ])("is unchanged by %s", async (_description, applyChange) => {
    const scenario = await watchEndedLot(WON);

    await applyChange(scenario);

    const { items } = await listSubscriptions(scenario.user.id, { section: "WON" }, new Date());
    expect(items).toMatchObject([{ ...WON, wonAt: END }]);
  });

  it("keeps its month when it is saved again after a relist", async () => {
    const { user, watch } = await watchEndedLot(WON);
    await relistLot();

    expect((await patchWatch(user, watch, WON)).data.wonAt).toBe(END);
  });

  it("has neither the price nor the end of a later listing in the CSV export", async () => {
    const { user } = await watchEndedLot(WON);
    await relistLot();

    const text = await (await fetchRoute(getExport, { user, query: { section: "WON" } })).text();

    expect(Papa.parse(text, { header: true, skipEmptyLines: true }).data).toMatchObject([
      { Status: "Ended", "Price paid": "125.50" },
    ]);
    expect(text).not.toMatch(/2100-07-01|,50\.00/);
  });

  it("cannot be unwatched by triage", async () => {
    const { user, auction, watch } = await watchEndedLot(WON);

    const { status } = await callRoute(postTriage, { user, body: { unwatch: [auction.id] } });

    expect(status).toBe(409);
    expect(await getSubscription(user.id, watch.id, new Date())).toMatchObject(WON);
  });

  it("can be deleted by its subscription's id", async () => {
    const { user, watch } = await watchEndedLot(WON);

    await callRoute(itemRoute.DELETE, { method: "DELETE", user, params: { id: watch.id } });

    expect((await listSubscriptions(user.id, {}, new Date())).items).toEqual([]);
  });

  it("is in the last columns of the CSV export of its section", async () => {
    const { user } = await watchEndedLot(WON, { locale: "de", timeZone: "Europe/Berlin" });
    await watchLots(user, [["Running", "2100-01-01"]]);

    const response = await fetchRoute(getExport, { user, query: { section: "WON" } });

    const rows = Papa.parse(await response.text(), { delimiter: ";", skipEmptyLines: true }).data;
    expect(rows.map((row) => row.slice(-5))).toEqual([
      [
        "Ergebnis",
        "Gewonnen am",
        "Bezahlter Preis",
        "Währung des bezahlten Preises",
        "Dein Abholtermin (Europe/Berlin)",
      ],
      ["Gewonnen", "10.05.2020", "125,50", "EUR", "14.05.2020 10:00:00"],
    ]);
  });

  it("is in the account export", async () => {
    const { user } = await watchEndedLot(WON);

    expect((await exportUserData(user.id, new Date())).user.subscriptions).toMatchObject([
      { outcome: "WON", pricePaid: 12_550n, pickupAt: new Date(WON.pickupAt) },
    ]);
  });
});

it("restores the outcome's fields when an unwatch is undone", async () => {
  const settings = { ...WON, outcome: "LOST" };
  const { user, auction } = await watchEndedLot(settings);
  const { data } = await callRoute(postTriage, { user, body: { unwatch: [auction.id] } });

  await callRoute(postTriage, { user, body: data.undo });

  expect((await listSubscriptions(user.id, {}, new Date())).items).toMatchObject([settings]);
});

it.each(["LOST", "BID_PLACED"])("clears %s on a relist, and reports the new end", async (outcome) => {
  const { user } = await watchEndedLot({ outcome });

  await relistLot();

  expect((await listSubscriptions(user.id, { section: "RUNNING" }, new Date())).items).toMatchObject([
    { outcome: null },
  ]);
  expect(await listEventTypes()).toEqual(["END_TIME_CHANGED"]);
});
