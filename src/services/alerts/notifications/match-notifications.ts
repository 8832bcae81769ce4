import { Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import { deferWrite } from "@/lib/db/deferred-writes";
import { buildNotHiddenCondition } from "@/services/catalog/auctions/visibility";
import { buildMatchPairQuery, type Match } from "@/services/search/matching/find-matches";

import { buildCrossListingMatchQuery, buildHiddenCrossListingCondition } from "./cross-listings";

const USER_ID = Prisma.sql`matches.user_id`;

async function insertNotifications(client: DatabaseClient, matches: Match[], now: Date): Promise<void> {
  await client.$executeRaw`
    WITH matches AS (
      SELECT user_id, auction_id, array_agg(DISTINCT filter_id) AS filter_ids
      FROM (${buildMatchPairQuery(matches)}) AS pairs
      JOIN filters ON filters.id = pairs.filter_id
      GROUP BY user_id, auction_id
    ),
    -- The lock drops a user who is being deleted, who would otherwise fail the sync with a foreign key violation.
    existing_users AS (
      SELECT id FROM users WHERE id IN (SELECT user_id FROM matches) FOR KEY SHARE
    )
    INSERT INTO notifications (user_id, auction_id, listing_number, type, filter_ids, created_at, read_at)
    SELECT
      matches.user_id, auctions.id, auctions.listing_number, 'NEW_MATCH', matches.filter_ids, ${now},
      (SELECT max(read_at) FROM (${buildCrossListingMatchQuery(USER_ID)}) AS cross_matches)
    FROM matches
    JOIN existing_users ON existing_users.id = matches.user_id
    JOIN auctions ON auctions.id = matches.auction_id
    WHERE ${buildNotHiddenCondition(USER_ID)} AND NOT ${buildHiddenCrossListingCondition(USER_ID)}
    ON CONFLICT (auction_id, user_id, listing_number) WHERE type = 'NEW_MATCH' DO UPDATE
    SET
      filter_ids = ARRAY(SELECT DISTINCT unnest(notifications.filter_ids || excluded.filter_ids)),
      dispatched_at = NULL
    WHERE NOT notifications.filter_ids @> excluded.filter_ids`;
}

/**
 * Stores one NEW_MATCH per user, auction and listing number. Call it in the transaction that stores the auctions.
 * A filter that matches later joins the existing notification, which then goes only to channels that have not had it.
 * A user who has hidden the auction or a cross-listing gets none. It starts as read if that of a cross-listing is.
 */
export async function createMatchNotifications(client: DatabaseClient, matches: Match[], now: Date): Promise<void> {
  if (matches.length > 0) {
    await deferWrite(client, () => insertNotifications(client, matches, now));
  }
}
