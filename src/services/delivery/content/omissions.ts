import { type OutboxMessage, Prisma } from "@/generated/prisma/client";
import { getPreparedPrisma, getPrisma } from "@/lib/db/database";
import { enqueueDispatch } from "@/services/alerts/notifications/enqueue-dispatch";

import {
  buildAnnouncementCondition,
  buildAnnouncementJoins,
  buildCurrentEventCondition,
} from "./announcement-conditions";

/** A new match that is omitted only because its filter rejects the auction awaits the next match. */
async function markOmitted(
  { id, channel }: OutboxMessage,
  includedNotificationIds: string[],
  now: Date,
): Promise<void> {
  await getPrisma().$executeRaw`
    WITH current_matches AS (
      SELECT deliveries.id
      FROM deliveries
      ${buildAnnouncementJoins("deliveries")}
      WHERE deliveries.message_id = ${id}::uuid
        AND deliveries.notification_id <> ALL(${includedNotificationIds}::uuid[])
        AND notifications.type = 'NEW_MATCH'
        AND ${buildCurrentEventCondition(Prisma.sql`${channel}::channel`, now)}
    )
    UPDATE deliveries
    SET is_omitted = true, awaits_match = id IN (SELECT id FROM current_matches)
    WHERE message_id = ${id}::uuid AND notification_id <> ALL(${includedNotificationIds}::uuid[])`;
}

/** An attempt can include a notification that an earlier attempt omitted. */
async function markIncluded({ id }: OutboxMessage, includedNotificationIds: string[]): Promise<void> {
  await getPrisma().$executeRaw`
    UPDATE deliveries
    SET is_omitted = false, awaits_match = false
    WHERE message_id = ${id}::uuid AND notification_id = ANY(${includedNotificationIds}::uuid[]) AND is_omitted`;
}

/** Records that `message` omits all but `includedNotificationIds`, so that the others are not reported as sent. */
export async function recordOmissions(
  message: OutboxMessage,
  includedNotificationIds: string[],
  now: Date,
): Promise<void> {
  const [{ deliveryCount, omittedCount }] = await getPreparedPrisma().$queryRaw<Record<string, number>[]>`
    SELECT count(*)::integer AS "deliveryCount", (count(*) FILTER (WHERE is_omitted))::integer AS "omittedCount"
    FROM deliveries
    WHERE message_id = ${message.id}::uuid`;
  if (deliveryCount !== includedNotificationIds.length) {
    await markOmitted(message, includedNotificationIds, now);
  }
  if (omittedCount > 0) {
    await markIncluded(message, includedNotificationIds);
  }
}

/** Has the omitted new matches dispatched again once they match, whether the auction, the filter or a rate changed. */
export async function redispatchOmittedMatches(now: Date): Promise<void> {
  const isAnnounced = buildAnnouncementCondition(Prisma.sql`outbox_messages.channel`, now);
  await getPrisma().$transaction(async (transaction) => {
    const notificationCount = await transaction.$executeRaw`
      WITH resolved AS (
        SELECT deliveries.message_id, deliveries.notification_id, ${isAnnounced} AS is_announced
        FROM deliveries
        ${buildAnnouncementJoins("deliveries")}
        JOIN outbox_messages ON outbox_messages.id = deliveries.message_id
        WHERE deliveries.awaits_match
          -- The next attempt of a queued message includes the match itself.
          AND outbox_messages.status <> 'QUEUED'
          AND (${isAnnounced} OR auctions.status = 'ENDED' OR auctions.listing_number <> notifications.listing_number)
        -- Waiting for a row that is being deleted could deadlock.
        FOR NO KEY UPDATE OF deliveries, notifications SKIP LOCKED
      ),
      cleared AS (
        UPDATE deliveries SET awaits_match = false
        WHERE (notification_id, message_id) IN (SELECT notification_id, message_id FROM resolved)
      )
      UPDATE notifications SET dispatched_at = NULL WHERE id IN (SELECT notification_id FROM resolved WHERE is_announced)`;
    if (notificationCount > 0) {
      await enqueueDispatch(transaction);
    }
  });
}
