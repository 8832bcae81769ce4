import { getPrisma } from "@/lib/db/database";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createLatheSubscriber, deliverSubjects, importLathes } from "@test/fixtures/notifications";

it("creates one notification that names both matching filters", async () => {
  const user = await createLatheSubscriber();
  await createSubscribedFilter(user, { keywords: "metal" });

  await importLathes([{ title: "Metal lathe" }]);

  const notifications = await getPrisma().notification.findMany();
  expect(notifications.map(({ filterIds }) => filterIds.length)).toEqual([2]);
});

it("announces no auction that matched before the filter was saved", async () => {
  await importLathes([{ externalId: "1", bidCount: 0 }]);
  await createLatheSubscriber();

  await importLathes([{ externalId: "1", bidCount: 1 }]);

  expect(await deliverSubjects()).toEqual([]);
});

it("announces an auction whose price falls into the range", async () => {
  await createLatheSubscriber({ criteria: { maxPrice: 50_000 } });
  await importLathes([{ externalId: "1", currentPrice: 60_000 }]);
  expect(await deliverSubjects()).toEqual([]);

  await importLathes([{ externalId: "1", currentPrice: 45_000 }]);

  expect(await deliverSubjects()).toEqual(["New match for “Lathes”: Lathe"]);
});

it("does not announce an auction again when it leaves and re-enters the range", async () => {
  await createLatheSubscriber({ criteria: { maxPrice: 50_000 } });
  await importLathes([{ externalId: "1", currentPrice: 45_000 }]);
  await deliverSubjects();

  await importLathes([{ externalId: "1", currentPrice: 60_000 }]);
  await importLathes([{ externalId: "1", currentPrice: 40_000 }]);

  expect(await deliverSubjects()).toEqual([]);
});

it("announces a relisted auction again", async () => {
  await createLatheSubscriber();
  const firstListing = { externalId: "1", endsAt: new Date("2090-01-01") };
  await importLathes([firstListing]);
  await deliverSubjects();
  await importLathes([firstListing], { now: new Date("2090-01-02") });

  await importLathes([{ externalId: "1", endsAt: new Date("2090-02-01") }], { now: new Date("2090-01-03") });

  expect(await deliverSubjects()).toEqual(["New match for “Lathes”: Lathe"]);
});

it.each([
  { channels: ["EMAIL"], expected: [] },
  { channels: [], expected: ["New match for “Cheap”: Lathe"] },
])("sends $expected for a later filter after a filter with channels $channels", async ({ channels, expected }) => {
  const user = await createLatheSubscriber({ subscription: { channels } });
  await createSubscribedFilter(user, { maxPrice: 50_000 }, { name: "Cheap" });
  await importLathes([{ externalId: "1", currentPrice: 60_000 }]);
  await deliverSubjects();

  await importLathes([{ externalId: "1", currentPrice: 45_000 }]);

  expect(await deliverSubjects()).toEqual(expected);
});

it("completes a sync while a matching user is being deleted", async () => {
  const deletedUser = await createLatheSubscriber();
  const remainingUser = await createLatheSubscriber();

  await getPrisma().$transaction(async (transaction) => {
    await transaction.user.delete({ where: { id: deletedUser.id } });
    await importLathes([{}], { keepsMatchesPending: true });
  });
  await deliverSubjects();

  expect(await getPrisma().pendingMatch.count()).toBe(0);
  expect(await getPrisma().notification.findMany()).toMatchObject([{ userId: remainingUser.id }]);
});
