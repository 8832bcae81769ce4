import { getPrisma } from "@/lib/db/database";
import { dispatchNotifications } from "@/services/delivery/dispatch/dispatch-notifications";
import { createSubscribedFilter } from "@test/fixtures/filters";
import {
  createLatheSubscriber,
  deliverMail,
  deliverSubjects,
  dispatchLathes,
  importLathes,
  queueLatheMessage,
} from "@test/fixtures/notifications";
import { createReminder } from "@test/fixtures/schedule";

it("gives each user one message per sync", async () => {
  await createLatheSubscriber({ email: "ada@example.com" });
  await createLatheSubscriber({ email: "bob@example.com", criteria: { keywords: "wood lathe" } });

  await importLathes([{}, {}, { title: "Wood lathe" }], { keepsMatchesPending: true });

  expect((await deliverMail()).map(({ to, subject }) => [to, subject]).sort()).toEqual([
    ["ada@example.com", "3 new matches for “Lathes”"],
    ["bob@example.com", "New match for “Lathes”: Wood lathe"],
  ]);
});

it("sends one message for a sync of several batches", async () => {
  await createLatheSubscriber();

  await importLathes(Array(2_500).fill({}), { keepsMatchesPending: true });

  expect(await deliverSubjects()).toEqual(["2,500 new matches for “Lathes”"]);
});

it("creates one message when workers dispatch concurrently", async () => {
  await createLatheSubscriber();
  await importLathes(Array(50).fill({}), { keepsMatchesPending: true });

  await Promise.all([1, 2, 3].map(() => dispatchNotifications(new Date())));

  expect(await deliverSubjects()).toEqual(["50 new matches for “Lathes”"]);
});

it.each([
  ["an unverified address", { isEmailVerified: false }],
  ["a subscription without channels", { subscription: { channels: [] } }],
])("notifies only in the app for %s", async (_description, options) => {
  await createLatheSubscriber(options);

  await importLathes();

  expect(await deliverSubjects()).toEqual([]);
  expect(await getPrisma().notification.count()).toBe(1);
});

it("does not mail earlier matches once the address is verified", async () => {
  await createLatheSubscriber({ isEmailVerified: false });
  await importLathes([{ title: "Old lathe" }]);
  await deliverMail();
  await getPrisma().user.updateMany({ data: { emailVerified: new Date() } });

  await importLathes([{ title: "New lathe" }]);

  expect(await deliverSubjects()).toEqual(["New match for “Lathes”: New lathe"]);
});

it("queues no message for a subscription that was paused after the sync", async () => {
  await createLatheSubscriber();
  await importLathes();
  await getPrisma().subscription.updateMany({ data: { isPaused: true } });

  await dispatchNotifications(new Date());

  expect(await getPrisma().outboxMessage.count()).toBe(0);
});

it("queues no push message for a user without a device", async () => {
  await createLatheSubscriber({ subscription: { channels: ["EMAIL", "PUSH"] } });
  await importLathes();

  await dispatchNotifications(new Date());

  expect(await getPrisma().outboxMessage.findMany()).toMatchObject([{ channel: "EMAIL" }]);
});

it("sends a match that a message omitted when another filter matches later", async () => {
  const user = await createLatheSubscriber();
  await createSubscribedFilter(user, { maxPrice: 50_000 }, { name: "Bargains" });
  await queueLatheMessage([
    { externalId: "1", currentPrice: 60_000 },
    { title: "Anvil", currentPrice: 100 },
  ]);
  await getPrisma().filter.deleteMany({ where: { name: "Lathes" } });
  expect(await deliverSubjects()).toEqual(["New match for “Bargains”: Anvil"]);

  await importLathes([{ externalId: "1", currentPrice: 45_000 }]);

  expect(await deliverSubjects()).toEqual(["New match for “Bargains”: Lathe"]);
});

it("schedules another dispatch for a notification that was locked", async () => {
  await createLatheSubscriber();
  await importLathes();

  await getPrisma().$transaction(async (transaction) => {
    await transaction.notification.updateMany({ data: { readAt: new Date() } });
    await dispatchNotifications(new Date("2090-01-01T12:00:00Z"));
  });

  expect(
    await getPrisma().$queryRaw`SELECT task_identifier, run_at FROM graphile_worker.jobs WHERE run_at > now()`,
  ).toEqual([{ task_identifier: "dispatch_notifications", run_at: new Date("2090-01-01T12:00:01Z") }]);
});

it("sends a reminder ahead of a match that was queued earlier", async () => {
  const [auction] = await importLathes([{ endsAt: new Date("2090-01-01") }]);
  await createLatheSubscriber();
  await dispatchLathes(["Wood lathe"]);

  await createReminder(auction);
  await dispatchNotifications(new Date());

  expect(await deliverSubjects()).toEqual([expect.stringMatching(/^Ends in /), "New match for “Lathes”: Wood lathe"]);
});
