import { type OutboxMessage, Prisma } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import type { Auction } from "@/schemas/auction";
import type { Announcement } from "@/schemas/message-summary";
import type { NotificationEvent } from "@/schemas/notification";
import { buildLotGroupsQuery, LOT_KEY_COLUMNS } from "@/services/catalog/auctions/lot-identity";
import { IS_WATCH_REMINDER } from "@/services/delivery/dispatch/delivery-conditions";
import { buildAccessoryCondition } from "@/services/search/matching/match-predicate";
import { FILTER_OPERANDS } from "@/services/search/matching/predicate-operands";

import { buildAnnouncementCondition, buildAnnouncementJoins } from "./announcement-conditions";

type PriceField = "currency" | "startPrice" | "currentPrice" | "finalPrice" | "buyNowPrice";
type RankingField =
  "id" | "marketplaceId" | "category" | "condition" | "bidCount" | "latitude" | "longitude" | PriceField;

/** Only what ranking needs, because a marketplace's first sync can put thousands of auctions in one message. */
export interface AnnouncementRow
  extends
    Pick<Auction, RankingField>,
    Pick<Announcement, "isAccessory" | "maximum" | "isWithinLimit" | "needsOutcome"> {
  /** The time of an announced pickup, else the end of an active auction, in epoch milliseconds. */
  endTime: number | null;
  hasEndTime: boolean;
  filterIds: string[];
  /** Repeated for each subscription. */
  notificationIds: string[];
  hasNewMatch: boolean;
  /** All but a new match, repeated for each subscription. `time` is that of the creation, in epoch seconds. */
  events: (NotificationEvent & { time: number })[] | null;
  hasWatchReminder: boolean;
  isWatched: boolean;
  /** Equal for identical lots and their cross-listings. */
  lotGroupKey: string;
  crossListingKey: string | null;
}

const COLUMN_NAMES = [
  ...(["id", "marketplaceId", "category", "condition", "bidCount", "latitude", "longitude", "currency"] as const),
  ...(["startPrice", "currentPrice", "finalPrice", "buyNowPrice", "endTime", "hasEndTime", "filterIds"] as const),
  ...(["notificationIds", "hasNewMatch", "events", "hasWatchReminder", "isWatched", "needsOutcome"] as const),
  ...(["isAccessory", "maximum", "isWithinLimit", "lotGroupKey", "crossListingKey"] as const),
] satisfies (keyof AnnouncementRow)[];

/** Transfers each column of `query` as one JSON array, which takes a fraction of the time of rows on both sides. */
async function queryRowsByColumn(client: DatabaseClient, query: Prisma.Sql): Promise<AnnouncementRow[]> {
  const aggregates = COLUMN_NAMES.map((name) => Prisma.raw(`coalesce(json_agg("${name}")::text, '[]') AS "${name}"`));
  const [jsonByName] = await client.$queryRaw<Record<string, string>[]>`
    SELECT ${Prisma.join(aggregates)} FROM (${query}) AS announcement_rows`;
  const emptyRow = Object.fromEntries(COLUMN_NAMES.map((name) => [name, null]));
  const rows: Partial<Record<keyof AnnouncementRow, unknown>>[] = [];
  for (const name of COLUMN_NAMES) {
    (JSON.parse(jsonByName[name]) as unknown[]).forEach((value, index) => {
      (rows[index] ??= { ...emptyRow })[name] = value;
    });
  }
  return rows as AnnouncementRow[];
}

/** Finds one row per visible auction that a message still has to announce at `now`, earliest end first. */
export function findAnnouncementRows(
  client: DatabaseClient,
  { id, channel }: OutboxMessage,
  now: Date,
): Promise<AnnouncementRow[]> {
  const announcedAuctions = Prisma.sql`
    SELECT
      auctions.id,
      auctions.marketplace_id,
      ${LOT_KEY_COLUMNS},
      auctions.ends_at,
      auctions.title,
      auctions.category,
      auctions.condition,
      auctions.bid_count AS "bidCount",
      auctions.latitude,
      auctions.longitude,
      auctions.currency,
      auctions.start_price AS "startPrice",
      auctions.current_price AS "currentPrice",
      auctions.final_price AS "finalPrice",
      auctions.buy_now_price AS "buyNowPrice",
      (1000 * date_part('epoch', coalesce(
        max(subscriptions.pickup_at) FILTER (WHERE notifications.type = 'PICKUP_DUE'),
        CASE WHEN auctions.status = 'ACTIVE' THEN auctions.ends_at END
      )))::bigint AS "endTime",
      auctions.ends_at IS NOT NULL AS "hasEndTime",
      array_remove(array_agg(subscriptions.filter_id), NULL) AS "filterIds",
      array_agg(notifications.id) AS "notificationIds",
      bool_or(notifications.type = 'NEW_MATCH') AS "hasNewMatch",
      jsonb_agg(jsonb_build_object(
        'type', notifications.type, 'details', notifications.details, 'time', date_part('epoch', notifications.created_at)
      )) FILTER (WHERE notifications.type <> 'NEW_MATCH') AS events,
      bool_or(${IS_WATCH_REMINDER}) AS "hasWatchReminder",
      bool_or(subscriptions.filter_id IS NULL) AS "isWatched",
      bool_or(notifications.type = 'ENDED' AND subscriptions.outcome = 'BID_PLACED') IS TRUE AS "needsOutcome",
      bool_and(is_accessory) AS "isAccessory",
      jsonb_agg(jsonb_build_object('maxTotalPrice', subscriptions.max_total_price, 'currency', subscriptions.currency))
        FILTER (WHERE subscriptions.max_total_price IS NOT NULL) -> 0 AS maximum,
      auctions.total_euro_cents IS NOT NULL AND bool_or(
        notifications.type = 'ENDING_SOON' AND num_nonnulls(subscriptions.max_total_price, filters.max_cents) > 0
      ) AS "isWithinLimit"
    FROM deliveries
    ${buildAnnouncementJoins("deliveries")}
    -- OFFSET 0 evaluates this before the rows are sorted, which then need not carry the search terms.
    CROSS JOIN LATERAL (SELECT ${buildAccessoryCondition(FILTER_OPERANDS)} OFFSET 0) AS accessory (is_accessory)
    WHERE deliveries.message_id = ${id}::uuid AND ${buildAnnouncementCondition(Prisma.sql`${channel}::channel`, now)}
    GROUP BY auctions.id`;
  return queryRowsByColumn(
    client,
    Prisma.sql`
      SELECT
        *,
        marketplace_id AS "marketplaceId",
        lot_group_key::text AS "lotGroupKey",
        cross_listing_key::text AS "crossListingKey"
      FROM (${buildLotGroupsQuery(Prisma.sql`(${announcedAuctions}) AS announced_auctions`)}) AS lots
      ORDER BY ends_at, title, id`,
  );
}
