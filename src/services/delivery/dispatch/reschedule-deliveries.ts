import { Prisma } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { enqueueDispatch, requestUserReschedule } from "@/services/alerts/notifications/enqueue-dispatch";
import { enqueueSendJobs, type QueuedMessage } from "@/services/delivery/outbox/queue-message";

const PLANNING_LOCK_KEY = Prisma.sql`hashtextextended('dispatch_notifications', 0)`;

function findPostponedMessages(client: DatabaseClient, userId: string): Promise<QueuedMessage[]> {
  return client.$queryRaw`
    SELECT outbox_messages.id, outbox_messages.user_id AS "userId", outbox_messages.channel, outbox_messages.type
    FROM outbox_messages
    JOIN graphile_worker.jobs ON jobs.key = 'send_message:' || outbox_messages.id
    WHERE outbox_messages.user_id = ${userId}::uuid AND outbox_messages.status = 'QUEUED' AND jobs.run_at > now()`;
}

/** Has a user's waiting deliveries and messages planned again. Call it in the transaction that changes a preference. */
export async function rescheduleUserDeliveries(client: DatabaseClient, userId: string): Promise<void> {
  // A retry can be waiting for the end of quiet hours that no longer apply.
  await enqueueSendJobs(client, await findPostponedMessages(client, userId));
  await requestUserReschedule(client, userId);
}

/** Has the waiting deliveries about auctions planned again. Call it in the transaction that changes their end. */
export async function rescheduleAuctionDeliveries(client: DatabaseClient, auctionIds: string[]): Promise<void> {
  if (auctionIds.length > 0) {
    await client.rescheduleRequest.create({ data: { auctionIds } });
    await enqueueDispatch(client);
  }
}

/** Builds the statement that makes the scheduled deliveries that satisfy `condition` due, so that they are planned again. */
function buildDueUpdate(condition: Prisma.Sql, now: Date): Prisma.Sql {
  return Prisma.sql`
    UPDATE scheduled_deliveries
    SET due_at = ${now}
    WHERE (notification_id, channel) IN (
      SELECT notification_id, channel FROM scheduled_deliveries WHERE ${condition} FOR UPDATE SKIP LOCKED
    )`;
}

/** Keeps the reschedule requests about auctions from being consumed until `transaction`, which plans deliveries, ends. */
export async function lockPlanning(transaction: DatabaseClient): Promise<void> {
  await transaction.$executeRaw`SELECT pg_advisory_xact_lock_shared(${PLANNING_LOCK_KEY})`;
}

/** Consumes the reschedule requests of the locked `userIds`. */
export async function applyUserRescheduleRequests(client: DatabaseClient, userIds: string[], now: Date): Promise<void> {
  await client.$executeRaw`
    WITH requests AS (DELETE FROM reschedule_requests WHERE user_id = ANY (${userIds}::uuid[]) RETURNING user_id)
    ${buildDueUpdate(Prisma.sql`user_id = ANY (ARRAY(SELECT user_id FROM requests))`, now)}`;
}

/** Consumes the reschedule requests about auctions, unless a running dispatch may be planning from their previous ends. */
export async function applyAuctionRescheduleRequests(now: Date): Promise<void> {
  const requests = await getPrisma().$queryRaw<{ id: bigint }[]>`
    SELECT id
    FROM reschedule_requests
    WHERE CASE WHEN user_id IS NULL THEN (SELECT pg_try_advisory_xact_lock(${PLANNING_LOCK_KEY})) END`;
  if (requests.length === 0) {
    return;
  }
  const isRequested = Prisma.sql`notification_id IN (
    SELECT id FROM notifications WHERE auction_id = ANY (ARRAY(SELECT unnest(auction_ids) FROM requests))
  )`;
  await getPrisma().$executeRaw`
    WITH requests AS (
      DELETE FROM reschedule_requests WHERE id = ANY (${requests.map(({ id }) => id)}::bigint[]) RETURNING auction_ids
    )
    ${buildDueUpdate(isRequested, now)}`;
}
