import { Prisma } from "@/generated/prisma/client";
import { createNotFoundError } from "@/lib/api/api-error";
import { getPrisma } from "@/lib/db/database";
import type { List } from "@/schemas/common";
import { DEFAULT_PAGE_SIZE } from "@/schemas/limits";
import type { Subscription, SubscriptionQuery, WatchedAuction } from "@/schemas/subscription";
import { buildSectionCondition, SECTION_ORDERS } from "@/services/alerts/watches/outcomes";
import { buildAccessCondition } from "@/services/catalog/auctions/visibility";

import { findSubscriptions } from "./find-subscriptions";

const TYPE_CONDITIONS = {
  FILTER: Prisma.sql`subscriptions.filter_id IS NOT NULL`,
  AUCTION: Prisma.sql`subscriptions.auction_id IS NOT NULL`,
};

const LIST_TABLES = Prisma.sql`subscriptions LEFT JOIN auctions ON auctions.id = subscriptions.auction_id`;

function buildListCondition(userId: string, { type, auctionId }: SubscriptionQuery): Prisma.Sql {
  const conditions = [Prisma.sql`subscriptions.user_id = ${userId}::uuid`, buildAccessCondition(userId)];
  if (type) {
    conditions.push(TYPE_CONDITIONS[type]);
  }
  if (auctionId) {
    conditions.push(Prisma.sql`subscriptions.auction_id = ${auctionId}::uuid`);
  }
  return Prisma.join(conditions, " AND ");
}

function buildLimitClause(query: SubscriptionQuery): Prisma.Sql {
  if (query.page === undefined && query.pageSize === undefined) {
    return Prisma.empty;
  }
  const { page = 1, pageSize = DEFAULT_PAGE_SIZE } = query;
  return Prisma.sql`LIMIT ${pageSize} OFFSET ${(page - 1) * pageSize}`;
}

async function countSubscriptions(condition: Prisma.Sql): Promise<number> {
  const [{ totalCount }] = await getPrisma().$queryRaw<{ totalCount: number }[]>`
    SELECT count(*)::int AS "totalCount" FROM ${LIST_TABLES} WHERE ${condition}`;
  return totalCount;
}

/** Lists the subscriptions of a user that `query` selects. */
export async function listSubscriptions(
  userId: string,
  query: SubscriptionQuery,
  now: Date,
): Promise<List<Subscription>> {
  const { section } = query;
  const sectionCondition = section ? Prisma.sql`AND ${buildSectionCondition(section, now)}` : Prisma.empty;
  const condition = Prisma.sql`${buildListCondition(userId, query)} ${sectionCondition}`;
  const limitClause = buildLimitClause(query);
  const [items, totalCount] = await Promise.all([
    findSubscriptions(userId, condition, now, limitClause, section && SECTION_ORDERS[section]),
    limitClause === Prisma.empty ? null : countSubscriptions(condition),
  ]);
  return { items, totalCount: totalCount ?? items.length };
}

/** Lists the ids of all auctions that a user watches. */
export async function listWatchedAuctions(userId: string): Promise<List<WatchedAuction>> {
  const items = await getPrisma().$queryRaw<WatchedAuction[]>`
    SELECT subscriptions.id AS "subscriptionId", auction_id AS "auctionId"
    FROM ${LIST_TABLES}
    WHERE ${buildListCondition(userId, { type: "AUCTION" })}
    ORDER BY subscriptions.id`;
  return { items, totalCount: items.length };
}

/** Returns one of a user's subscriptions, or throws a 404 error. */
export async function getSubscription(userId: string, subscriptionId: string, now: Date): Promise<Subscription> {
  const [subscription] = await findSubscriptions(
    userId,
    Prisma.sql`subscriptions.user_id = ${userId}::uuid AND subscriptions.id = ${subscriptionId}::uuid`,
    now,
  );
  if (!subscription) {
    throw createNotFoundError("Subscription", subscriptionId);
  }
  return subscription;
}
