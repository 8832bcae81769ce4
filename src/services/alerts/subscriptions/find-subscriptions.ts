import { Prisma } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import type { Auction } from "@/schemas/auction";
import type {
  AuctionSubscription,
  BaseSubscription,
  FilterSubscription,
  LastDelivery,
  Subscription,
} from "@/schemas/subscription";
import { IS_WITHIN_MAX_TOTAL_PRICE } from "@/services/alerts/watches/max-price-condition";
import { buildSectionExpression, IS_RELISTED_AFTER_WIN } from "@/services/alerts/watches/outcomes";
import { loadAuctions } from "@/services/catalog/auctions/auctions";
import { buildAccessCondition, buildNotHiddenCondition } from "@/services/catalog/auctions/visibility";

type SubjectColumns =
  | Pick<FilterSubscription, "filterId" | "auctionId" | "filterName" | "canMatch">
  | (Omit<AuctionSubscription, keyof BaseSubscription | "type" | "auction" | "wonAt" | "pickupAt"> &
      Record<"wonAt" | "pickupAt", Date | null> & { isRelistedAfterWin: boolean });

type DeliveryColumns = Pick<LastDelivery, "failureCode"> & { sentAt: Date | null } & (
    { status: LastDelivery["status"]; queuedAt: Date } | { status: null; queuedAt: null }
  );

type SubscriptionRow = Omit<BaseSubscription, "createdAt" | "lastDelivery"> &
  SubjectColumns &
  DeliveryColumns & { createdAt: Date };

/** The condition that a row of `filters` names no marketplace, or one that exists for its user. */
export const CAN_FILTER_MATCH = Prisma.sql`(
  filters.marketplace_ids IS NULL OR EXISTS (
    SELECT FROM marketplaces
    WHERE id = ANY (filters.marketplace_ids)
      AND ${buildAccessCondition(Prisma.sql`filters.user_id`, Prisma.sql`marketplaces.id`)}
  )
)`;

/** Filters in the user's order, then active auctions by earliest end, then the rest by latest. */
const DEFAULT_ORDER = Prisma.sql`
  filters.sort_index,
  auctions.status <> 'ACTIVE',
  CASE WHEN auctions.status = 'ACTIVE' THEN auctions.ends_at END,
  auctions.ends_at DESC NULLS LAST`;

/** A relist overwrites these values, so those of the listing that a user won are unknown. */
const OVERWRITTEN_LISTING_VALUES = {
  status: "ENDED",
  startsAt: null,
  endsAt: null,
  isEndTimeEstimated: false,
  isEndUnconfirmed: false,
  pickupEndsAt: null,
  startPrice: null,
  currentPrice: null,
  finalPrice: null,
  buyNowPrice: null,
  totalPrice: null,
  bidCount: null,
  isReserveMet: null,
} satisfies Partial<Auction>;

const LAST_DELIVERY_QUERY = Prisma.sql`
  SELECT FROM deliveries WHERE message_id = last_message.id AND subscriptions.id = ANY (deliveries.subscription_ids)`;

// Prisma applies a nested `take` in memory, so it would load every message of every subscription.
function findSubscriptionRows(
  condition: Prisma.Sql,
  limitClause: Prisma.Sql,
  order: Prisma.Sql,
  now: Date,
): Promise<SubscriptionRow[]> {
  return getPrisma().$queryRaw`
    SELECT
      subscriptions.id,
      subscriptions.filter_id AS "filterId",
      filters.name AS "filterName",
      ${CAN_FILTER_MATCH} AS "canMatch",
      subscriptions.auction_id AS "auctionId",
      subscriptions.max_total_price::float8 AS "maxTotalPrice",
      coalesce(subscriptions.currency, auctions.currency) AS currency,
      ${IS_WITHIN_MAX_TOTAL_PRICE} AS "isWithinMaxPrice",
      NOT ${buildNotHiddenCondition(Prisma.sql`subscriptions.user_id`)} AS "isHidden",
      subscriptions.note,
      ${buildSectionExpression(now)} AS section,
      subscriptions.outcome,
      subscriptions.won_at AS "wonAt",
      ${IS_RELISTED_AFTER_WIN} AS "isRelistedAfterWin",
      subscriptions.price_paid::float8 AS "pricePaid",
      subscriptions.pickup_at AS "pickupAt",
      subscriptions.channels::text[],
      subscriptions.frequency,
      subscriptions.notify_on_match AS "notifyOnMatch",
      subscriptions.reminder_minutes AS "reminderMinutes",
      subscriptions.is_paused AS "isPaused",
      subscriptions.created_at AS "createdAt",
      CASE
        WHEN EXISTS (${LAST_DELIVERY_QUERY} AND NOT is_omitted) THEN last_message.status
        WHEN EXISTS (${LAST_DELIVERY_QUERY}) THEN 'CANCELLED'
        ELSE last_message.status
      END AS status,
      last_message.failure_code AS "failureCode",
      last_message.created_at AS "queuedAt",
      last_message.sent_at AS "sentAt"
    FROM subscriptions
    LEFT JOIN filters ON filters.id = subscriptions.filter_id
    LEFT JOIN auctions ON auctions.id = subscriptions.auction_id
    LEFT JOIN LATERAL (
      SELECT *
      -- OFFSET 0 forces the index on the subscription ids.
      FROM (SELECT * FROM outbox_messages WHERE subscription_ids @> ARRAY[subscriptions.id] OFFSET 0) AS messages
      ORDER BY created_at DESC, channel
      LIMIT 1
    ) AS last_message ON true
    WHERE ${condition}
    ORDER BY ${order}, subscriptions.id
    ${limitClause}`;
}

function toLastDelivery({ status, failureCode, queuedAt, sentAt }: DeliveryColumns): LastDelivery | null {
  return status && { status, failureCode, createdAt: queuedAt.toISOString(), sentAt: sentAt?.toISOString() ?? null };
}

function toBaseSubscription(row: SubscriptionRow): BaseSubscription {
  return {
    id: row.id,
    channels: row.channels,
    frequency: row.frequency,
    notifyOnMatch: row.notifyOnMatch,
    reminderMinutes: row.reminderMinutes,
    isPaused: row.isPaused,
    createdAt: row.createdAt.toISOString(),
    lastDelivery: toLastDelivery(row),
  };
}

/** Finds the subscriptions that satisfy `condition`, with their auctions as `userId` sees them. */
export async function findSubscriptions(
  userId: string,
  condition: Prisma.Sql,
  now: Date,
  limitClause: Prisma.Sql = Prisma.empty,
  order: Prisma.Sql = DEFAULT_ORDER,
): Promise<Subscription[]> {
  const rows = await findSubscriptionRows(condition, limitClause, order, now);
  const auctionIds = rows.flatMap(({ auctionId }) => auctionId ?? []);
  const auctionsById = await loadAuctions(getPrisma(), auctionIds, now, userId);

  return rows.flatMap((row): Subscription | [] => {
    const fields = toBaseSubscription(row);
    if (row.auctionId === null) {
      const { filterId, filterName, canMatch } = row;
      return { type: "FILTER", filterId, filterName, canMatch, auctionId: null, ...fields };
    }
    const { filterId, auctionId, maxTotalPrice, currency, isWithinMaxPrice, isHidden, note } = row;
    const watchFields = { filterId, auctionId, maxTotalPrice, currency, isWithinMaxPrice, isHidden, note };
    const outcomeFields = {
      section: row.section,
      outcome: row.outcome,
      wonAt: row.wonAt?.toISOString() ?? null,
      pricePaid: row.pricePaid,
      pickupAt: row.pickupAt?.toISOString() ?? null,
    };
    const stored = auctionsById.get(auctionId);
    const auction = stored && row.isRelistedAfterWin ? { ...stored, ...OVERWRITTEN_LISTING_VALUES } : stored;
    return auction ? { type: "AUCTION", auction, ...watchFields, ...outcomeFields, ...fields } : [];
  });
}
