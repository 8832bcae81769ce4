import { Prisma } from "@/generated/prisma/client";
import { groupByKey } from "@/lib/collections/group-by-key";
import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import { MINUTE_MS } from "@/lib/time/durations";
import {
  buildCrossListingQuery,
  buildHiddenCrossListingCondition,
} from "@/services/alerts/notifications/cross-listings";
import { enqueueDispatch } from "@/services/alerts/notifications/enqueue-dispatch";
import { buildMatchPredicate } from "@/services/search/matching/match-predicate";
import { FILTER_OPERANDS } from "@/services/search/matching/predicate-operands";

import { buildReminderCondition, runReminderTransaction } from "./candidates";
import { loadOvernightRanges, type OvernightRange } from "./overnight-ranges";
import { type ReminderCandidate, listPendingReminders, type Reminder } from "./pending-reminders";

/** A due filter reminder is sent with the user's other filter reminders that are due within this time. */
const GROUPING_WINDOW_MS = 15 * MINUTE_MS;

const USER_ID = Prisma.sql`users.id`;

/** The reminders of one user and auction that become one notification. */
interface ReminderGroup {
  reminders: Reminder[];
  isOvernight: boolean;
}

function isFilterReminder({ candidate }: Reminder): boolean {
  return candidate.filterId !== null;
}

/** A lead time that a watch also has keeps its due time. */
function canSendEarly({ leadMinutes }: Reminder, auctionReminders: Reminder[]): boolean {
  return auctionReminders.every((other) => other.leadMinutes !== leadMinutes || isFilterReminder(other));
}

function isInRange({ dueTime }: Reminder, range: OvernightRange | undefined): boolean {
  return range !== undefined && dueTime > range.startTime && dueTime < range.endTime;
}

function selectDueGroup(auctionReminders: Reminder[], range: OvernightRange | undefined, now: Date): ReminderGroup {
  const overnightReminders =
    range !== undefined && range.sendTime <= now.getTime()
      ? auctionReminders.filter((reminder) => isInRange(reminder, range) && canSendEarly(reminder, auctionReminders))
      : [];
  return {
    reminders: auctionReminders.filter(
      (reminder) => reminder.dueTime <= now.getTime() || overnightReminders.includes(reminder),
    ),
    isOvernight: overnightReminders.length > 0,
  };
}

/** Selects only the next lead time, so that each later one still gets a reminder of its own. */
function selectEarlyGroup(auctionReminders: Reminder[], range: OvernightRange | undefined, now: Date): ReminderGroup {
  const nextDueTime = Math.min(...auctionReminders.filter(isFilterReminder).map(({ dueTime }) => dueTime));
  const reminders = auctionReminders.filter(
    (reminder) =>
      reminder.dueTime === nextDueTime &&
      reminder.dueTime <= now.getTime() + GROUPING_WINDOW_MS &&
      !isInRange(reminder, range) &&
      canSendEarly(reminder, auctionReminders),
  );
  return { reminders, isOvernight: false };
}

/** Selects which of one user's pending reminders are sent at `now`, in one group per auction. */
function selectReminders(userReminders: Reminder[], range: OvernightRange | undefined, now: Date): ReminderGroup[] {
  const remindersByAuction = [...groupByKey(userReminders, ({ candidate }) => candidate.auctionId).values()];
  const dueGroups = remindersByAuction.map((auctionReminders) => selectDueGroup(auctionReminders, range, now));
  const isFilterReminderDue = dueGroups.some(({ reminders }) => reminders.some(isFilterReminder));
  return dueGroups
    .map((dueGroup, index) =>
      isFilterReminderDue && dueGroup.reminders.length === 0
        ? selectEarlyGroup(remindersByAuction[index], range, now)
        : dueGroup,
    )
    .filter(({ reminders }) => reminders.length > 0);
}

/** Loads the candidates that still match at `now` and whose reminder can be due, grouped or sent as overnight. */
function loadCandidates(
  client: DatabaseClient,
  rangesByUserId: Map<string, OvernightRange>,
  now: Date,
): Promise<ReminderCandidate[]> {
  const dueRanges = [...rangesByUserId]
    .filter(([, { sendTime }]) => sendTime <= now.getTime())
    .map(([userId, { endTime }]) => ({ user_id: userId, range_end: new Date(endTime) }));
  const groupingEnd = new Date(now.getTime() + GROUPING_WINDOW_MS);
  return client.$queryRaw`
    WITH due_users AS (
      SELECT user_id, range_end
      FROM jsonb_to_recordset(${JSON.stringify(dueRanges)}::jsonb) AS due_range (user_id uuid, range_end timestamptz)
      UNION ALL
      SELECT user_id, NULL
      FROM subscriptions
      WHERE id IN (SELECT subscription_id FROM reminder_candidates WHERE check_at <= ${now})
    ),
    cutoffs AS (
      SELECT user_id, greatest(max(range_end), ${groupingEnd}) AS check_at FROM due_users GROUP BY user_id
    )
    SELECT
      subscriptions.id AS "subscriptionId",
      subscriptions.user_id AS "userId",
      subscriptions.filter_id AS "filterId",
      subscriptions.reminder_minutes AS "reminderMinutes",
      auctions.id AS "auctionId",
      auctions.listing_number AS "listingNumber",
      auctions.ends_at AS "endsAt",
      auctions.is_end_time_estimated AS "isEndTimeEstimated",
      marketplaces.time_zone AS "marketplaceTimeZone",
      to_jsonb(ARRAY(
        SELECT jsonb_build_object('leadMinutes', lead_minutes, 'endsAt', details -> 'endsAt', 'createdAt', created_at)
        FROM notifications
        WHERE user_id = users.id AND lead_minutes IS NOT NULL AND auction_id = ANY (auctions.id || ARRAY(
          SELECT id FROM (${buildCrossListingQuery(USER_ID)}) AS cross_listings WHERE subscriptions.filter_id IS NOT NULL
        ))
        ORDER BY created_at DESC
      )) AS "sentReminders"
    FROM cutoffs
    JOIN users ON users.id = cutoffs.user_id
    JOIN subscriptions ON subscriptions.user_id = users.id
    -- OFFSET 0 forces one index lookup per subscription. The planner cannot estimate how few rows precede the cutoff.
    CROSS JOIN LATERAL (
      SELECT auctions.*
      FROM reminder_candidates
      JOIN auctions ON auctions.id = reminder_candidates.auction_id
      WHERE subscription_id = subscriptions.id AND check_at <= cutoffs.check_at
      OFFSET 0
      FOR KEY SHARE OF auctions
    ) AS auctions
    JOIN marketplaces ON marketplaces.id = auctions.marketplace_id
    LEFT JOIN filters ON filters.id = subscriptions.filter_id
    WHERE ${buildReminderCondition(now)}
      AND (
        subscriptions.filter_id IS NULL
        OR ((${buildMatchPredicate(FILTER_OPERANDS)}) AND NOT ${buildHiddenCrossListingCondition(USER_ID)})
      )
    -- The locks drop rows that are being deleted, which a notification could not reference.
    FOR KEY SHARE OF users, subscriptions`;
}

function findNextDueTimes(reminders: Reminder[]): Map<ReminderCandidate, number> {
  const dueTimes = new Map<ReminderCandidate, number>();
  for (const { candidate, dueTime } of reminders) {
    dueTimes.set(candidate, Math.min(dueTime, dueTimes.get(candidate) ?? Infinity));
  }
  return dueTimes;
}

/**
 * Moves the check of each of `candidates` to the earliest of its `futureReminders`. Deletes those that have none, and
 * all other due candidates, which no longer match. A change that gives one a new reminder inserts it again.
 */
async function rescheduleCandidates(
  client: DatabaseClient,
  candidates: ReminderCandidate[],
  futureReminders: Reminder[],
  now: Date,
): Promise<void> {
  const nextDueTimes = findNextDueTimes(futureReminders);
  const rows = candidates.map((candidate) => ({
    auction_id: candidate.auctionId,
    subscription_id: candidate.subscriptionId,
    check_at: new Date(nextDueTimes.get(candidate) ?? now),
  }));
  await client.$executeRaw`
    UPDATE reminder_candidates
    SET check_at = rescheduled.check_at
    FROM jsonb_populate_recordset(NULL::reminder_candidates, ${JSON.stringify(rows)}::jsonb) AS rescheduled
    WHERE reminder_candidates.auction_id = rescheduled.auction_id
      AND reminder_candidates.subscription_id = rescheduled.subscription_id
      AND reminder_candidates.check_at <> rescheduled.check_at`;
  await client.$executeRaw`DELETE FROM reminder_candidates WHERE check_at <= ${now}`;
}

function buildNotificationRow({ reminders, isOvernight }: ReminderGroup): Record<string, unknown> {
  const candidates = [...new Set(reminders.map(({ candidate }) => candidate))];
  const [{ userId, auctionId, listingNumber, endsAt }] = candidates;
  return {
    user_id: userId,
    auction_id: auctionId,
    listing_number: listingNumber,
    filter_ids: candidates.flatMap(({ filterId }) => filterId ?? []),
    subscription_id: candidates.find(({ filterId }) => filterId === null)?.subscriptionId,
    lead_minutes: [...new Set(reminders.map(({ leadMinutes }) => leadMinutes))],
    details: { endsAt, isOvernight },
  };
}

async function insertNotifications(client: DatabaseClient, groups: ReminderGroup[], now: Date): Promise<void> {
  for (const batch of splitIntoBatches(groups)) {
    await client.$executeRaw`
      INSERT INTO notifications
        (type, created_at, user_id, auction_id, listing_number, filter_ids, subscription_id, lead_minutes, details)
      SELECT
        'ENDING_SOON', ${now}, user_id, auction_id, listing_number, filter_ids, subscription_id, lead_minutes, details
      FROM jsonb_populate_recordset(NULL::notifications, ${JSON.stringify(batch.map(buildNotificationRow))}::jsonb)`;
  }
}

/** Creates the ENDING_SOON notifications that are due at `now`. Call `refreshReminderCandidates` first. */
export function createDueReminders(now: Date): Promise<void> {
  return runReminderTransaction(async (transaction) => {
    const rangesByUserId = await loadOvernightRanges(transaction, now);
    const candidates = await loadCandidates(transaction, rangesByUserId, now);
    const pendingReminders = candidates.flatMap(listPendingReminders);
    const groups = [...groupByKey(pendingReminders, ({ candidate }) => candidate.userId)].flatMap(
      ([userId, userReminders]) => selectReminders(userReminders, rangesByUserId.get(userId), now),
    );
    const selectedReminders = new Set(groups.flatMap(({ reminders }) => reminders));
    const futureReminders = pendingReminders.filter((reminder) => !selectedReminders.has(reminder));

    await insertNotifications(transaction, groups, now);
    await rescheduleCandidates(transaction, candidates, futureReminders, now);
    if (groups.length > 0) {
      await enqueueDispatch(transaction);
    }
  });
}
