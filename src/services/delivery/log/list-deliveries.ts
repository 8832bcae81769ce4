import { Prisma } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import { skipQuietHours } from "@/lib/time/quiet-hours";
import type { Pagination } from "@/schemas/common";
import type { Delivery, DeliveryList } from "@/schemas/delivery";
import type { Notification } from "@/schemas/notification";
import { loadNotifications } from "@/services/alerts/notifications/list-notifications";
import { buildNotHiddenCondition } from "@/services/catalog/auctions/visibility";
import {
  buildAnnouncementCondition,
  buildAnnouncementJoins,
} from "@/services/delivery/content/announcement-conditions";
import { buildDeliverableCondition, IS_WATCH_REMINDER } from "@/services/delivery/dispatch/delivery-conditions";

// The log is polled, so counting stops at the next multiple of this number.
const COUNT_STEP = 1_000;

interface DeliveryRow extends Pick<Delivery, "channel" | "status" | "failureCode" | "isDigest"> {
  notificationId: string;
  /** Null until the delivery is due. */
  messageId: string | null;
  dueAt: Date;
  sentAt: Date | null;
  /** Whether quiet hours can postpone the next attempt beyond `dueAt`. */
  canBeHeld: boolean;
}

const NEWEST_FIRST = Prisma.sql`ORDER BY "dueAt" DESC, "notificationId", channel, "messageId"`;

function buildScheduledQuery(userId: string, now: Date): Prisma.Sql {
  const isAnnounced = buildAnnouncementCondition(Prisma.sql`scheduled_deliveries.channel`, now);
  return Prisma.sql`
    SELECT
      notification_id AS "notificationId",
      NULL::uuid AS "messageId",
      channel,
      CASE WHEN bool_or(${isAnnounced}) THEN 'QUEUED' ELSE 'CANCELLED' END AS status,
      NULL::text AS "failureCode",
      bool_and(digest_at <= due_at) IS TRUE AS "isDigest",
      min(due_at) AS "dueAt",
      NULL::timestamptz AS "sentAt",
      false AS "canBeHeld"
    FROM scheduled_deliveries
    JOIN users ON users.id = scheduled_deliveries.user_id
    ${buildAnnouncementJoins("scheduled_deliveries")}
    WHERE scheduled_deliveries.user_id = ${userId}::uuid
      AND ${buildNotHiddenCondition(userId)}
      AND ${buildDeliverableCondition(Prisma.sql`scheduled_deliveries.channel`)}
    GROUP BY notification_id, channel`;
}

// The lateral join lets a LIMIT stop the scan after the newest messages.
function buildOutboxQuery(userId: string, now: Date): Prisma.Sql {
  return Prisma.sql`
    SELECT
      items.notification_id AS "notificationId",
      outbox_messages.id AS "messageId",
      channel,
      CASE WHEN items.is_omitted THEN 'CANCELLED' ELSE status::text END AS status,
      CASE WHEN NOT items.is_omitted THEN failure_code END AS "failureCode",
      is_digest AS "isDigest",
      created_at AS "dueAt",
      CASE WHEN NOT items.is_omitted THEN sent_at END AS "sentAt",
      status = 'QUEUED' AND NOT EXISTS (
        SELECT FROM notifications
        JOIN subscriptions ON subscriptions.id = notifications.subscription_id
        WHERE notifications.id = items.notification_id AND channel = ANY(subscriptions.channels) AND ${IS_WATCH_REMINDER}
      ) AS "canBeHeld"
    FROM outbox_messages
    CROSS JOIN LATERAL (
      SELECT
        notification_id,
        CASE
          WHEN outbox_messages.status <> 'QUEUED' THEN is_omitted
          ELSE NOT EXISTS (
            SELECT FROM deliveries
            ${buildAnnouncementJoins("deliveries")}
            WHERE deliveries.message_id = outbox_messages.id
              AND deliveries.notification_id = carried.notification_id
              AND ${buildAnnouncementCondition(Prisma.sql`outbox_messages.channel`, now)}
          )
        END AS is_omitted
      FROM deliveries AS carried
      WHERE message_id = outbox_messages.id
      OFFSET 0
    ) AS items
    WHERE user_id = ${userId}::uuid`;
}

function buildNewestRowsQuery(userId: string, rowLimit: number, now: Date): Prisma.Sql {
  return Prisma.sql`
    (${buildScheduledQuery(userId, now)} ${NEWEST_FIRST} LIMIT ${rowLimit})
    UNION ALL
    (${buildOutboxQuery(userId, now)} ${NEWEST_FIRST} LIMIT ${rowLimit})`;
}

/** Finds one page of a user's scheduled and attempted deliveries, latest due time first. */
function findDeliveryRows(userId: string, { page, pageSize }: Pagination, now: Date): Promise<DeliveryRow[]> {
  return getPrisma().$queryRaw`
    ${buildNewestRowsQuery(userId, page * pageSize, now)}
    ${NEWEST_FIRST}
    LIMIT ${pageSize} OFFSET ${(page - 1) * pageSize}`;
}

/** Counts a user's deliveries. A result of `rowLimit` or more is a lower bound. */
async function countDeliveryRows(userId: string, rowLimit: number, now: Date): Promise<number> {
  const [{ rowCount }] = await getPrisma().$queryRaw<{ rowCount: number }[]>`
    SELECT count(*)::int AS "rowCount" FROM (${buildNewestRowsQuery(userId, rowLimit, now)}) AS newest_rows`;
  return rowCount;
}

function toDelivery(row: DeliveryRow, notification: Notification, holdTime: Date, now: Date): Delivery {
  const sendTime = row.canBeHeld ? holdTime : row.dueAt;
  return {
    id: `${row.notificationId}:${row.messageId ?? row.channel}`,
    type: notification.type,
    auction: notification.auction,
    filterNames: notification.filterNames,
    channel: row.channel,
    status: row.status,
    failureCode: row.failureCode,
    isDigest: row.isDigest,
    seenAt: notification.createdAt,
    scheduledAt: row.status === "QUEUED" && sendTime > now ? sendTime.toISOString() : null,
    sentAt: row.sentAt?.toISOString() ?? null,
  };
}

/** Lists one page of a user's delivery log, with the scheduled deliveries first and then the newest. */
export async function listDeliveries(userId: string, pagination: Pagination, now: Date): Promise<DeliveryList> {
  const countLimit = Math.ceil((pagination.page * pagination.pageSize) / COUNT_STEP) * COUNT_STEP;
  const [rows, rowCount, preference] = await Promise.all([
    findDeliveryRows(userId, pagination, now),
    countDeliveryRows(userId, countLimit + 1, now),
    getPrisma().userPreference.findUniqueOrThrow({ where: { userId } }),
  ]);
  const notificationIds = rows.map(({ notificationId }) => notificationId);
  const notifications = await loadNotifications(userId, { where: { id: { in: notificationIds } } }, now);
  const holdTime = skipQuietHours(preference, now);

  const items = rows.flatMap((row) => {
    const notification = notifications.find(({ id }) => id === row.notificationId);
    return notification ? toDelivery(row, notification, holdTime, now) : [];
  });
  return { items, totalCount: Math.min(rowCount, countLimit), isCountCapped: rowCount > countLimit };
}
