import { getPool, getPrisma } from "@/lib/db/database";
import { releaseHeldMail } from "@/services/delivery/channels/email/mail-outage";
import { createUser } from "@test/fixtures/users";

async function createHeldMail(user, notificationCount = 1) {
  const data = { userId: user.id, type: "NOTIFICATIONS", channel: "EMAIL", isHeld: true, createdAt: new Date() };
  await getPrisma().outboxMessage.create({ data: { ...data, notificationCount } });
}

async function listRecipientsByPriority() {
  const { rows } = await getPool().query(`
    SELECT user_id FROM graphile_worker.jobs JOIN outbox_messages ON key = 'send_message:' || outbox_messages.id
    ORDER BY priority, jobs.id`);
  return rows.map((row) => row.user_id);
}

it("sends a user's first held mail before the backlog of another user", async () => {
  const [busyUser, otherUser] = [await createUser(), await createUser()];
  for (const user of [busyUser, busyUser, busyUser, otherUser]) {
    await createHeldMail(user);
  }

  await releaseHeldMail(new Date());

  expect((await listRecipientsByPriority()).slice(2)).toEqual([busyUser.id, busyUser.id]);
});

it("sends a small held mail before an earlier large one", async () => {
  const [busyUser, otherUser] = [await createUser(), await createUser()];
  await createHeldMail(busyUser, 5_000);
  await createHeldMail(otherUser);

  await releaseHeldMail(new Date());

  expect(await listRecipientsByPriority()).toEqual([otherUser.id, busyUser.id]);
});
