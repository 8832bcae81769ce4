import { Prisma } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import type { ViewerId } from "@/schemas/account";

const MARKETPLACE_ID = Prisma.sql`auctions.marketplace_id`;

/**
 * The condition that a row of `auctions` is no private lot. It reads only the id, which keeps a scan index-only.
 * Without the NULL row, the planner rescans an empty, analyzed `private_lots` for each auction, with a system call each.
 */
export const IS_NOT_PRIVATE_LOT = Prisma.sql`NOT EXISTS (
  SELECT FROM (SELECT auction_id FROM private_lots UNION ALL SELECT NULL) AS private_lots
  WHERE private_lots.auction_id = auctions.id
)`;

/**
 * Builds the one rule of access: a private marketplace and its auctions exist only for verified accounts, which
 * include all admins (constraint `users_admin_is_verified`), and a private lot only for its owner.
 * `viewerId` is a value or a qualified column.
 */
export function buildAccessCondition(viewerId: ViewerId | Prisma.Sql, marketplaceId = MARKETPLACE_ID): Prisma.Sql {
  return Prisma.sql`NOT EXISTS (
    SELECT FROM marketplaces AS private_marketplaces
    WHERE private_marketplaces.id = ${marketplaceId}
      AND NOT private_marketplaces.is_public
      AND CASE
        WHEN private_marketplaces.owner_id IS NULL THEN NOT EXISTS (
          SELECT FROM users AS viewers
          WHERE viewers.id = ${viewerId}::uuid AND viewers.email_verified_at IS NOT NULL
        )
        ELSE private_marketplaces.owner_id IS DISTINCT FROM ${viewerId}::uuid
      END
  )`;
}

/** Lists the ids of the marketplaces and tombstones that `viewerId` has no access to, without those of private lots. */
export async function listRestrictedMarketplaceIds(viewerId: ViewerId): Promise<string[]> {
  const rows = await getPrisma().$queryRaw<{ id: string }[]>`
    SELECT id FROM marketplaces
    WHERE owner_id IS NULL AND NOT ${buildAccessCondition(viewerId, Prisma.sql`marketplaces.id`)}
    ORDER BY id`;
  return rows.map(({ id }) => id);
}

/** Most covering indexes lack `marketplace_id`, so a subquery would prevent index-only scans even without restrictions. */
async function loadMarketplaceCondition(viewerId: ViewerId): Promise<Prisma.Sql> {
  const restrictedIds = await listRestrictedMarketplaceIds(viewerId);
  return restrictedIds.length === 0
    ? Prisma.sql`TRUE`
    : Prisma.sql`${MARKETPLACE_ID} <> ALL (${restrictedIds}::text[])`;
}

/** Loads {@link buildAccessCondition} for a query that scans `auctions`. It also excludes the viewer's own private lots. */
export async function loadAccessCondition(viewerId: ViewerId): Promise<Prisma.Sql> {
  return Prisma.sql`${await loadMarketplaceCondition(viewerId)} AND ${IS_NOT_PRIVATE_LOT}`;
}

function buildHiddenRowCondition(userId: string | Prisma.Sql): Prisma.Sql {
  return Prisma.sql`EXISTS (
    SELECT FROM hidden_auctions
    WHERE hidden_auctions.user_id = ${userId}::uuid AND hidden_auctions.auction_id = auctions.id
  )`;
}

/** A watch exempts an auction from its hidden sale. */
function buildHiddenSaleCondition(userId: string | Prisma.Sql): Prisma.Sql {
  return Prisma.sql`EXISTS (
    SELECT FROM hidden_sales
    WHERE hidden_sales.user_id = ${userId}::uuid
      AND hidden_sales.marketplace_id = auctions.marketplace_id
      AND hidden_sales.sale_id = auctions.sale_id
      AND NOT EXISTS (
        SELECT FROM subscriptions AS sale_watches
        WHERE sale_watches.user_id = hidden_sales.user_id AND sale_watches.auction_id = auctions.id
      )
  )`;
}

/**
 * Builds the condition that a row of `auctions` is hidden neither by a user nor, as a private one, from that user.
 * `userId` is a value or a qualified column.
 */
export function buildNotHiddenCondition(userId: string | Prisma.Sql): Prisma.Sql {
  return Prisma.sql`(
    ${buildAccessCondition(userId)}
    AND NOT ${buildHiddenRowCondition(userId)}
    AND NOT ${buildHiddenSaleCondition(userId)}
  )`;
}

/** Loads {@link buildNotHiddenCondition} for the auctions that a user's own rows refer to. It admits any private lot. */
export async function loadOwnRowCondition(userId: string): Promise<Prisma.Sql> {
  const [marketplaceCondition, hiddenSale] = await Promise.all([
    loadMarketplaceCondition(userId),
    getPrisma().hiddenSale.findFirst({ where: { userId }, select: { saleId: true } }),
  ]);
  const saleCondition = hiddenSale ? Prisma.sql`AND NOT ${buildHiddenSaleCondition(userId)}` : Prisma.empty;
  return Prisma.sql`${marketplaceCondition} AND NOT ${buildHiddenRowCondition(userId)} ${saleCondition}`;
}

/** Loads {@link buildNotHiddenCondition} for a query that scans `auctions`, like {@link loadAccessCondition}. */
export async function loadNotHiddenCondition(viewerId: ViewerId): Promise<Prisma.Sql> {
  return viewerId === null
    ? loadAccessCondition(viewerId)
    : Prisma.sql`${await loadOwnRowCondition(viewerId)} AND ${IS_NOT_PRIVATE_LOT}`;
}
