import { DateTime } from "luxon";

import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import { type QuietHoursPreference, resolveLocalTime, skipQuietHours } from "@/lib/time/quiet-hours";
import type { Frequency } from "@/schemas/enums";

/** A digest carries an auction only if this much time is then left to bid. */
const MIN_BIDDING_TIME = Prisma.sql`interval '1 hour'`;

/** Users with equal preferences, whose times are computed once. */
interface UserGroup extends Omit<DigestSettings, "frequency">, QuietHoursPreference {
  userIds: string[];
}

/** The time of the next digest, which is null for INSTANT, and the time until which quiet hours hold it. */
interface DeliveryTime {
  digestAt: Date | null;
  dueAt: Date;
}

/** By user id. A user without digests and quiet hours has none. */
type Schedules = Record<string, Record<Frequency, DeliveryTime>>;

interface DigestSettings {
  frequency: Frequency;
  timeZone: string;
  digestTime: string;
}

/** Returns the time of the first digest after `now`, or null if `frequency` has no digests. */
export function getNextDigestTime({ frequency, timeZone, digestTime }: DigestSettings, now: Date): Date | null {
  if (frequency === "INSTANT") {
    return null;
  }
  if (frequency === "HOURLY") {
    return DateTime.fromJSDate(now, { zone: timeZone }).startOf("hour").plus({ hours: 1 }).toJSDate();
  }
  const sameDayTime = resolveLocalTime(digestTime, timeZone, 0, now);
  return sameDayTime > now ? sameDayTime : resolveLocalTime(digestTime, timeZone, 1, now);
}

function getDeliveryTime(group: UserGroup, frequency: Frequency, now: Date): DeliveryTime {
  const digestAt = getNextDigestTime({ ...group, frequency }, now);
  return { digestAt, dueAt: skipQuietHours(group, digestAt ?? now) };
}

/** Loads the delivery times of those of `userIds` whose deliveries a digest or quiet hours could postpone. */
export async function loadSchedules(client: DatabaseClient, userIds: string[], now: Date): Promise<Schedules> {
  const groups = await client.$queryRaw<UserGroup[]>`
    SELECT
      time_zone AS "timeZone",
      digest_time AS "digestTime",
      quiet_hours_start AS "quietHoursStart",
      quiet_hours_end AS "quietHoursEnd",
      json_agg(user_id) AS "userIds"
    FROM user_preferences
    WHERE user_id = ANY (${userIds}::uuid[])
      AND (
        quiet_hours_start IS NOT NULL
        OR user_id IN (SELECT user_id FROM subscriptions WHERE user_id = ANY (${userIds}::uuid[]) AND frequency <> 'INSTANT')
      )
    GROUP BY time_zone, digest_time, quiet_hours_start, quiet_hours_end`;
  return Object.fromEntries(
    groups.flatMap((group) => {
      const schedule = {
        INSTANT: getDeliveryTime(group, "INSTANT", now),
        HOURLY: getDeliveryTime(group, "HOURLY", now),
        DAILY: getDeliveryTime(group, "DAILY", now),
      };
      return group.userIds.map((userId) => [userId, schedule]);
    }),
  );
}

/**
 * Builds the query that merges `routes` into one delivery per notification and channel, with the time until which it
 * waits for its digest or for the end of quiet hours. The first subscription that is due takes the others with it.
 */
export function buildPlanQuery(schedules: Schedules, now: Date): Prisma.Sql {
  const schedule = Prisma.sql`(${JSON.stringify(schedules)}::jsonb -> user_id::text)`;
  const digestDueAt = Prisma.sql`(schedule -> frequency::text ->> 'dueAt')::timestamptz`;
  const digestRoutes = Prisma.sql`
    SELECT
      *,
      CASE
        WHEN type IN ('ENDING_SOON', 'PICKUP_DUE') THEN NULL
        WHEN digest_at <= ${now} THEN digest_at
        WHEN frequency = 'INSTANT' OR EXISTS (
          SELECT FROM auctions
          WHERE id = routes.auction_id
            AND status = 'ACTIVE'
            -- An estimated end is the end of a day, at any time of which the auction can close.
            AND ends_at - CASE WHEN is_end_time_estimated THEN interval '1 day' ELSE interval '0' END
              < ${digestDueAt} + ${MIN_BIDDING_TIME}
        ) THEN NULL
        ELSE (schedule -> frequency::text ->> 'digestAt')::timestamptz
      END AS planned_digest_at
    -- Each OFFSET 0 has the added column computed once.
    FROM (SELECT *, ${schedule} AS schedule FROM routes OFFSET 0) AS routes
    OFFSET 0`;
  const dueAt = Prisma.sql`
    CASE
      WHEN planned_digest_at > ${now} THEN ${digestDueAt}
      WHEN schedule IS NULL OR (type = 'ENDING_SOON' AND is_watch) THEN ${now}
      ELSE (schedule -> 'INSTANT' ->> 'dueAt')::timestamptz
    END`;
  return Prisma.sql`
    SELECT
      user_id, notification_id, type, channel,
      array_agg(subscription_id) AS subscription_ids,
      min(planned_digest_at) AS digest_at,
      (min(due_at) FILTER (WHERE frequency = 'DAILY') = min(due_at)) IS TRUE AS is_daily,
      min(due_at) AS due_at
    FROM (SELECT *, ${dueAt} AS due_at FROM (${digestRoutes}) AS digest_routes) AS planned_routes
    GROUP BY notification_id, channel, user_id, type`;
}
