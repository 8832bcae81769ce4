import { Prisma } from "@/generated/prisma/client";
import { buildCrossListingCondition } from "@/services/catalog/auctions/lot-identity";
import { buildAccessCondition, buildNotHiddenCondition } from "@/services/catalog/auctions/visibility";

/** A cheap condition that is true for each row of `auctions` with a cross-listing, and false for most others. */
export const HAS_CROSS_LISTING = Prisma.sql`EXISTS (
  SELECT FROM auctions AS listings
  WHERE listings.cross_listing_key = auctions.cross_listing_key
    AND listings.status = 'ACTIVE'
    AND listings.marketplace_id <> auctions.marketplace_id
)`;

/**
 * Builds the query for the ids of the active auctions that list the outer row of `auctions` on another marketplace, and
 * that `userId` has access to. In `condition`, `auctions` is such a cross-listing.
 */
export function buildCrossListingQuery(userId: string | Prisma.Sql, condition = Prisma.sql`TRUE`): Prisma.Sql {
  return Prisma.sql`
    SELECT auctions.id, auctions.listing_number
    FROM (SELECT auctions.cross_listing_key, auctions.marketplace_id) AS listing
    JOIN auctions ON ${buildCrossListingCondition(Prisma.sql`listing`)}
    WHERE auctions.status = 'ACTIVE' AND ${buildAccessCondition(userId)} AND ${condition}
    -- OFFSET 0 forces one index lookup per outer row, which rarely finds anything.
    OFFSET 0`;
}

/** Builds the condition that `userId` has hidden a cross-listing of the row of `auctions`. */
export function buildHiddenCrossListingCondition(userId: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`EXISTS (${buildCrossListingQuery(userId, Prisma.sql`NOT ${buildNotHiddenCondition(userId)}`)})`;
}

/** Builds the query for the NEW_MATCH notifications of `userId` about cross-listings of the row of `auctions`. */
export function buildCrossListingMatchQuery(userId: string | Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    SELECT cross_matches.*
    FROM (${buildCrossListingQuery(userId)}) AS cross_listings
    CROSS JOIN LATERAL (
      SELECT id, read_at, sequence_number
      FROM notifications AS match
      WHERE match.auction_id = cross_listings.id
        AND match.user_id = ${userId}::uuid
        AND match.listing_number = cross_listings.listing_number
        AND match.type = 'NEW_MATCH'
      OFFSET 0
    ) AS cross_matches`;
}
