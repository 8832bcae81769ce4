import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import { toFilter } from "@/services/alerts/filters/filter-storage";
import { buildMatchQuery } from "@/services/search/matching/find-matches";
import { buildMatchPredicate } from "@/services/search/matching/match-predicate";
import { bindOperands } from "@/services/search/matching/predicate-operands";

import { buildReminderCondition, runReminderTransaction } from "./candidates";

const AUCTION_BATCH_SIZE = 1_000;
/** Limits how long the backlog of a large import delays the reminders that are due. */
const REFRESH_TIMEOUT_MS = 20_000;

// A day has up to 25 hours.
const EARLIEST_DUE_TIME = Prisma.sql`
  auctions.ends_at - CASE
    WHEN auctions.is_end_time_estimated THEN interval '25 hours'
    ELSE make_interval(mins => (SELECT max(minutes) FROM unnest(subscriptions.reminder_minutes) AS minutes))
  END`;

/** Stores the candidates among the rows of `join`, a FROM list with `auctions` and `subscriptions`. */
async function insertCandidates(client: DatabaseClient, join: Prisma.Sql, now: Date): Promise<void> {
  await client.$executeRaw`
    INSERT INTO reminder_candidates (auction_id, subscription_id, check_at)
    SELECT auctions.id, subscriptions.id, ${EARLIEST_DUE_TIME}
    FROM ${join}
    WHERE ${buildReminderCondition(now)}
    -- Waiting for a subscription that is being deleted could deadlock.
    FOR KEY SHARE OF subscriptions SKIP LOCKED`;
}

/** Removes the most urgent changes from the queue, and returns their auction ids. */
async function dequeueAuctionIds(client: DatabaseClient): Promise<string[]> {
  const rows = await client.$queryRaw<{ auctionId: string }[]>`
    DELETE FROM reminder_auction_changes
    WHERE id = ANY (ARRAY(
      SELECT id FROM reminder_auction_changes ORDER BY ends_at NULLS FIRST LIMIT ${AUCTION_BATCH_SIZE}
    ))
    RETURNING auction_id AS "auctionId"`;
  return rows.map(({ auctionId }) => auctionId);
}

/** Removes the newest change from the queue, so that a user's edit does not wait for a reindex of all filters. */
async function dequeueFilterId(client: DatabaseClient): Promise<string | undefined> {
  const rows = await client.$queryRaw<{ filterId: string }[]>`
    DELETE FROM reminder_filter_changes
    WHERE id = (SELECT max(id) FROM reminder_filter_changes)
    RETURNING filter_id AS "filterId"`;
  return rows.at(0)?.filterId;
}

async function hasFilterReminders(client: DatabaseClient): Promise<boolean> {
  const rows = await client.$queryRaw<unknown[]>`
    SELECT id FROM subscriptions WHERE filter_id IS NOT NULL AND reminder_minutes <> '{}' LIMIT 1`;
  return rows.length > 0;
}

async function replaceAuctionCandidates(client: DatabaseClient, auctionIds: string[], now: Date): Promise<void> {
  const watchJoin = Prisma.sql`
    auctions
    JOIN subscriptions ON subscriptions.auction_id = auctions.id AND auctions.id = ANY (${auctionIds}::uuid[])`;
  await client.$executeRaw`DELETE FROM reminder_candidates WHERE auction_id = ANY (${auctionIds}::uuid[])`;
  await insertCandidates(client, watchJoin, now);
  if (await hasFilterReminders(client)) {
    const matchJoin = Prisma.sql`
      (${buildMatchQuery(auctionIds, Prisma.sql`reminder_minutes <> '{}'`)}) AS matches
      JOIN auctions ON auctions.id = matches.auction_id
      JOIN subscriptions ON subscriptions.filter_id = matches.filter_id`;
    await insertCandidates(client, matchJoin, now);
  }
}

async function replaceFilterCandidates(client: DatabaseClient, filterId: string, now: Date): Promise<void> {
  const subscription = await client.subscription.findUnique({ where: { filterId }, include: { filter: true } });
  if (!subscription?.filter) {
    return;
  }
  const predicate = buildMatchPredicate(bindOperands(toFilter(subscription.filter).criteria));
  const join = Prisma.sql`auctions JOIN subscriptions ON subscriptions.id = ${subscription.id}::uuid AND ${predicate}`;
  await client.$executeRaw`DELETE FROM reminder_candidates WHERE subscription_id = ${subscription.id}::uuid`;
  await insertCandidates(client, join, now);
}

/** Processes one batch of each queue, and returns whether there was any change. */
async function refreshBatch(client: DatabaseClient, now: Date): Promise<boolean> {
  const auctionIds = await dequeueAuctionIds(client);
  if (auctionIds.length > 0) {
    await replaceAuctionCandidates(client, auctionIds, now);
  }
  const filterId = await dequeueFilterId(client);
  if (filterId !== undefined) {
    await replaceFilterCandidates(client, filterId, now);
  }
  return auctionIds.length > 0 || filterId !== undefined;
}

/** Updates `reminder_candidates` for the auctions, filters and subscriptions whose changes the triggers have queued. */
export async function refreshReminderCandidates(now: Date): Promise<void> {
  const timeoutSignal = AbortSignal.timeout(REFRESH_TIMEOUT_MS);
  let hasChanges = true;
  while (hasChanges && !timeoutSignal.aborted) {
    hasChanges = await runReminderTransaction((transaction) => refreshBatch(transaction, now));
  }
}
