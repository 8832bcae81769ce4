import { type AuctionDetail, type Marketplace, Prisma } from "@/generated/prisma/client";
import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import { MINUTE_MS } from "@/lib/time/durations";
import { storePendingMatches } from "@/services/alerts/notifications/match-notifications";
import { buildMatchQuery, findMatches, type Match, selectMatches } from "@/services/search/matching/find-matches";
import { IS_INDEXED_BY_OPTIONAL_FIELD } from "@/services/search/matching/index-terms";
import { buildMatchPredicate } from "@/services/search/matching/match-predicate";
import { FILTER_OPERANDS } from "@/services/search/matching/predicate-operands";

import { getDetailSettings } from "./detail-rows";

// The auctions of one import are matched together, once the pages of its likely matches are read.

const MAX_DEFERRAL_MS = 5 * MINUTE_MS;
/** An auction that ends this soon does not wait for the other pages. */
const URGENT_END_MS = 10 * MINUTE_MS;

type Deferral = Pick<AuctionDetail, "auctionId" | "deferredFilterIds">;

/** Marks the requested pages among `auctionIds` that a subscribed filter would match if their unknown values were suitable. */
export async function markLikelyMatches(
  client: DatabaseClient,
  marketplace: Marketplace,
  auctionIds: string[],
): Promise<void> {
  if (auctionIds.length === 0) {
    return;
  }
  const predicate = buildMatchPredicate({
    ...FILTER_OPERANDS,
    accepts_unknown: Prisma.sql`TRUE`,
    // The list may give only the start price.
    ...(getDetailSettings(marketplace)?.fieldMappings.currentPrice && { min_cents: Prisma.sql`NULL::float8` }),
  });
  await client.$executeRaw`
    WITH indexed_matches AS MATERIALIZED (${buildMatchQuery(auctionIds, Prisma.sql`NOT is_paused`, predicate)}),
    other_filters AS MATERIALIZED (
      SELECT filters.*
      FROM filters
      JOIN subscriptions ON filter_id = filters.id AND NOT is_paused
      WHERE ${IS_INDEXED_BY_OPTIONAL_FIELD}
    )
    UPDATE auction_details
    SET is_likely_match = auctions.id IN (SELECT auction_id FROM indexed_matches)
      OR (
        (auctions.category IS NULL OR auctions.unit_x IS NULL)
        AND EXISTS (SELECT FROM other_filters AS filters WHERE ${predicate})
      )
    FROM auctions
    WHERE auctions.id = auction_details.auction_id AND auctions.id = ANY (${auctionIds}::uuid[]) AND is_requested`;
}

/**
 * Defers the alerts of `filterIds` about stored auctions. The imports that any of them waits with become one, so that
 * each filter gets one message.
 */
export async function deferFilterAlerts(
  transaction: DatabaseClient,
  marketplace: Marketplace,
  { auctionIds, filterIds }: { auctionIds: string[]; filterIds: string[] },
  now: Date,
): Promise<void> {
  await transaction.$executeRaw`
    WITH imports AS (SELECT DISTINCT alert_deferred_at FROM auction_details WHERE auction_id = ANY (${auctionIds}::uuid[]))
    UPDATE auction_details
    SET
      alert_deferred_at = (SELECT least(min(alert_deferred_at), ${now}) FROM imports),
      deferred_filter_ids = CASE
        WHEN alert_deferred_at IS NULL THEN ${filterIds}::uuid[]
        WHEN deferred_filter_ids = '{}' THEN deferred_filter_ids
        ELSE deferred_filter_ids || ${filterIds}::uuid[]
      END
    WHERE marketplace_id = ${marketplace.id}
      AND (auction_id = ANY (${auctionIds}::uuid[]) OR alert_deferred_at = ANY (ARRAY(SELECT * FROM imports)))`;
  await markLikelyMatches(transaction, marketplace, auctionIds);
}

function createDeferralTest(deferrals: Deferral[]): (auctionId: string, filterId: string) => boolean {
  const filterIdsByAuctionId = new Map(deferrals.map((row) => [row.auctionId, row.deferredFilterIds]));
  return (auctionId, filterId) => {
    const filterIds = filterIdsByAuctionId.get(auctionId);
    return filterIds !== undefined && (filterIds.length === 0 || filterIds.includes(filterId));
  };
}

/** Returns `matches` without those whose alert is deferred. */
export async function omitDeferredMatches(
  client: DatabaseClient,
  marketplace: Marketplace,
  matches: Match[],
): Promise<Match[]> {
  if (matches.length === 0 || !getDetailSettings(marketplace)) {
    return matches;
  }
  const deferrals = await client.auctionDetail.findMany({
    where: { marketplaceId: marketplace.id, alertDeferredAt: { not: null } },
    select: { auctionId: true, deferredFilterIds: true },
  });
  const isDeferred = createDeferralTest(deferrals);
  return selectMatches(matches, (auctionId, filterId) => !isDeferred(auctionId, filterId));
}

/** Returns whether the marketplace has an auction that is not matched yet. */
export async function hasDeferredAlerts(client: DatabaseClient, marketplaceId: string): Promise<boolean> {
  return (await client.auctionDetail.count({ where: { marketplaceId, alertDeferredAt: { not: null } } })) > 0;
}

/** Matches the deferred auctions that need not or must not wait any longer: all of them unless `canReadPages`. */
export async function releaseDeferredAlerts(
  transaction: DatabaseClient,
  marketplaceId: string,
  canReadPages: boolean,
  now: Date,
): Promise<void> {
  const deferrals = await transaction.$queryRaw<Deferral[]>`
    WITH incomplete_imports AS (
      SELECT alert_deferred_at
      FROM auction_details
      JOIN auctions ON auctions.id = auction_id AND auctions.status = 'ACTIVE'
      WHERE ${canReadPages}
        AND auction_details.marketplace_id = ${marketplaceId}
        AND alert_deferred_at > ${new Date(now.getTime() - MAX_DEFERRAL_MS)}
        AND is_likely_match
        AND is_requested
        AND failure_count = 0
    )
    UPDATE auction_details
    SET alert_deferred_at = NULL
    FROM auctions
    WHERE auctions.id = auction_id
      AND auction_details.marketplace_id = ${marketplaceId}
      AND alert_deferred_at IS NOT NULL
      AND (
        alert_deferred_at NOT IN (SELECT alert_deferred_at FROM incomplete_imports)
        OR auctions.ends_at <= ${new Date(now.getTime() + URGENT_END_MS)}
      )
    RETURNING auction_id AS "auctionId", deferred_filter_ids::text[] AS "deferredFilterIds"`;
  const wasDeferred = createDeferralTest(deferrals);
  for (const ids of splitIntoBatches(deferrals.map(({ auctionId }) => auctionId))) {
    await storePendingMatches(transaction, selectMatches(await findMatches(transaction, ids), wasDeferred), now);
    // The reminders of filters were deferred too.
    await transaction.$executeRaw`
      INSERT INTO reminder_auction_changes (auction_id, ends_at)
      SELECT id, ends_at FROM auctions WHERE id = ANY (${ids}::uuid[]) AND ends_at IS NOT NULL`;
  }
}
