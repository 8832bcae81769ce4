import { getPrisma } from "@/lib/db/database";
import { hideAuction } from "@/services/alerts/watches/hidden-auctions";
import { dispatchNotifications } from "@/services/delivery/dispatch/dispatch-notifications";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createLatheSubscriber, importLathes } from "@test/fixtures/notifications";
import { createReminder, deliverAt, syncLathesAt } from "@test/fixtures/schedule";

function createDailySubscriber(preference = {}) {
  return createLatheSubscriber({ subscription: { frequency: "DAILY" }, ...preference });
}

it.each([
  ["HOURLY", "2030-01-10T12:59+01:00", "2030-01-10T13:00+01:00"],
  ["DAILY", "2030-01-10T18:29+01:00", "2030-01-10T18:30+01:00"],
])("collects the matches of several syncs in one %s digest", async (frequency, earlierTime, dueTime) => {
  await createLatheSubscriber({ subscription: { frequency }, timeZone: "Europe/Berlin", digestTime: "18:30" });
  await syncLathesAt("2030-01-10T12:10+01:00");
  await syncLathesAt("2030-01-10T12:20+01:00");

  expect(await deliverAt(earlierTime)).toEqual([]);
  expect(await deliverAt(dueTime)).toEqual(["Your digest · 2 new matches for “Lathes”"]);
});

it("enqueues a dispatch for the time of the digest", async () => {
  await createDailySubscriber();

  await syncLathesAt("2030-01-10T12:00Z");

  expect(
    await getPrisma().$queryRaw`SELECT run_at FROM graphile_worker.jobs WHERE key = 'dispatch_notifications:scheduled'`,
  ).toEqual([{ run_at: new Date("2030-01-11T08:00Z") }]);
});

it("sends one digest on the day that has 02:30 twice", async () => {
  await createDailySubscriber({ timeZone: "Europe/Berlin", digestTime: "02:30" });
  await syncLathesAt("2030-10-26T12:00+02:00");

  expect(await deliverAt("2030-10-27T02:30+02:00")).toHaveLength(1);
  await syncLathesAt("2030-10-27T02:10+01:00");
  expect(await deliverAt("2030-10-27T02:30+01:00")).toEqual([]);
});

it("creates one digest when workers dispatch concurrently", async () => {
  await createDailySubscriber();
  await syncLathesAt("2030-01-10T12:00Z", [{}, {}]);

  await Promise.all([1, 2, 3].map(() => dispatchNotifications(new Date("2030-01-11T08:00Z"))));

  expect(await deliverAt("2030-01-11T08:00Z")).toEqual(["Your digest · 2 new matches for “Lathes”"]);
});

it.each([
  ["before the digest", { endsAt: new Date("2030-01-10T20:00Z") }],
  ["ten minutes after the digest", { endsAt: new Date("2030-01-11T08:10Z") }],
  ["at an unknown time on the digest's day", { endsAt: new Date("2030-01-11T23:59Z"), isEndTimeEstimated: true }],
])("sends a match at once, and only once, if it ends %s", async (_description, end) => {
  await createDailySubscriber();
  const lathes = [
    { title: "Early lathe", ...end },
    { title: "Late lathe", endsAt: new Date("2030-01-11T09:00Z") },
  ];

  expect(await syncLathesAt("2030-01-10T12:00Z", lathes)).toEqual(["New match for “Lathes”: Early lathe"]);
  expect(await deliverAt("2030-01-11T08:00Z")).toEqual(["Your digest · New match for “Lathes”: Late lathe"]);
});

it("sends a reminder without waiting for the digest", async () => {
  const [auction] = await importLathes([{ endsAt: new Date("2030-01-17T12:00Z") }]);
  await createDailySubscriber();

  await createReminder(auction);

  expect(await deliverAt("2030-01-10T12:00Z")).toHaveLength(1);
});

it("does not repeat in the digest what an instant filter has sent", async () => {
  const user = await createDailySubscriber();
  await createSubscribedFilter(user, { keywords: "lathe" });

  expect(await syncLathesAt("2030-01-10T12:00Z")).toHaveLength(1);
  expect(await deliverAt("2030-01-11T08:00Z")).toEqual([]);
});

it("sends a waiting match once when an instant filter matches it later", async () => {
  const user = await createDailySubscriber();
  await createSubscribedFilter(user, { keywords: "lathe", maxPrice: 500 });
  await syncLathesAt("2030-01-10T12:00Z", [{ externalId: "1", currentPrice: 600 }]);

  expect(await syncLathesAt("2030-01-10T13:00Z", [{ externalId: "1", currentPrice: 450 }])).toHaveLength(1);
  expect(await deliverAt("2030-01-11T08:00Z")).toEqual([]);
});

it("sends one message with 35 of 40 matches when 5 ended while the worker was off for 8 hours", async () => {
  await createLatheSubscriber();
  await importLathes(Array(35).fill({ endsAt: new Date("2030-01-12T12:00Z") }), { now: new Date("2030-01-10T11:59Z") });
  await importLathes(Array(5).fill({ endsAt: new Date("2030-01-10T15:00Z") }), { now: new Date("2030-01-10T12:00Z") });

  expect(await deliverAt("2030-01-10T20:00Z")).toEqual(["35 new matches for “Lathes”"]);
});

it("sends a digest that became due while the worker was off", async () => {
  await createDailySubscriber();
  await syncLathesAt("2030-01-10T12:00Z");

  expect(await deliverAt("2030-01-11T15:00Z")).toEqual(["Your digest · New match for “Lathes”: Lathe"]);
});

it.each([
  ["the auction is hidden", ({ userId, auctionId }) => hideAuction(userId, auctionId, new Date())],
  ["the subscription is paused", () => getPrisma().subscription.updateMany({ data: { isPaused: true } })],
  ["the subscription is deleted", () => getPrisma().subscription.deleteMany()],
])("sends nothing when %s while a match waits", async (_description, applyChange) => {
  await createDailySubscriber();
  await syncLathesAt("2030-01-10T12:00Z");

  await applyChange(await getPrisma().notification.findFirstOrThrow());

  expect(await deliverAt("2030-01-11T08:00Z")).toEqual([]);
  expect(await getPrisma().scheduledDelivery.count()).toBe(0);
});

describe("a match of an hourly and a daily filter", () => {
  beforeEach(async () => {
    await createSubscribedFilter(await createDailySubscriber(), { keywords: "lathe" }, { frequency: "HOURLY" });
    await syncLathesAt("2030-01-10T12:10Z");
  });

  it("is sent only in the hourly digest", async () => {
    expect(await deliverAt("2030-01-10T13:00Z")).toHaveLength(1);
    expect(await deliverAt("2030-01-11T08:00Z")).toEqual([]);
  });

  it("waits for the daily digest when the hourly filter is paused", async () => {
    await getPrisma().subscription.updateMany({ where: { frequency: "HOURLY" }, data: { isPaused: true } });

    expect(await deliverAt("2030-01-10T13:00Z")).toEqual([]);
    expect(await deliverAt("2030-01-11T08:00Z")).toEqual(["Your digest · New match for “Lathes”: Lathe"]);
  });
});
