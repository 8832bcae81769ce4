import { setImmediate } from "node:timers/promises";

import { Prisma } from "@/generated/prisma/client";
import type { Locale } from "@/i18n/locales";
import { type DatabaseClient, splitIntoBatches } from "@/lib/db/database";
import type { AuctionPosition } from "@/services/catalog/localities/geocode-addresses";
import { buildPriceColumns, type PricingContext } from "@/services/pricing/price-columns";
import { ANALYZER_VERSION } from "@/services/search/text/analyzer-version";
import { buildSearchTerms } from "@/services/search/text/auction-terms";

import type { AuctionChange, ListedAuction } from "./auction-changes";

// Assigning a key column would lock the row against inserts that reference it.
const KEY_COLUMNS = ["id", "marketplace_id", "external_id"];
const ROWS_PER_STATEMENT = 100;

type AuctionRow = Record<string, unknown>;

export type AnalyzedAuction = ListedAuction & { searchTermLine: Buffer };
type GeocodedAuction = AnalyzedAuction & AuctionPosition;

export interface RowContext {
  marketplaceId: string;
  language: Locale;
  pricingContext: PricingContext;
}

/** Adds the search terms as a line of UTF-8. Buffers make V8 collect garbage sooner than strings do. */
export function analyzeAuction<Listed extends ListedAuction>(
  auction: Listed,
  language: Locale,
): Listed & AnalyzedAuction {
  return { ...auction, searchTermLine: Buffer.from(`${buildSearchTerms(auction, language)}\n`) };
}

/** Adds the search terms to `changes`. It yields to the event loop, which queries and other jobs need meanwhile. */
export async function analyzeChanges(
  changes: AuctionChange[],
  language: Locale,
): Promise<AuctionChange<AnalyzedAuction>[]> {
  const analyzedChanges = [];
  for (const { stored, listed } of changes) {
    await setImmediate();
    analyzedChanges.push({ stored, listed: analyzeAuction(listed, language) });
  }
  return analyzedChanges;
}

/** Builds a table of the `search_terms` of `auctions` by their `ordinality`. As JSON, they take longer to parse. */
export function buildSearchTermTable(auctions: AnalyzedAuction[]): Prisma.Sql {
  const lines = Buffer.concat(auctions.map(({ searchTermLine }) => searchTermLine));
  return Prisma.sql`(
    SELECT line::tsvector AS search_terms, ordinality
    FROM string_to_table(convert_from(${lines}, 'UTF8'), chr(10)) WITH ORDINALITY AS lines (line)
  )`;
}

function buildAuctionRow(
  auction: GeocodedAuction,
  { marketplaceId, language, pricingContext }: RowContext,
): AuctionRow {
  return {
    id: auction.id,
    marketplace_id: marketplaceId,
    external_id: auction.externalId,
    language,
    title: auction.title,
    description: auction.description,
    url: auction.url,
    image_urls: auction.imageUrls,
    category: auction.category,
    condition: auction.condition,
    seller_name: auction.sellerName,
    sale_id: auction.saleId,
    sale_title: auction.saleTitle,
    pickup_ends_at: auction.pickupEndsAt,
    quantity: auction.quantity,
    currency: auction.currency,
    start_price: auction.startPrice,
    current_price: auction.currentPrice,
    final_price: auction.finalPrice,
    buy_now_price: auction.buyNowPrice,
    shipping_price: auction.shippingPrice,
    premium_percent: auction.premiumPercent,
    vat_percent: auction.vatPercent,
    vat_base: auction.vatBase,
    bid_count: auction.bidCount,
    is_reserve_met: auction.isReserveMet,
    is_pickup_only: auction.isPickupOnly,
    starts_at: auction.startsAt,
    ends_at: auction.endsAt,
    is_end_time_estimated: auction.isEndTimeEstimated,
    status: auction.status,
    stated_status: auction.statedStatus,
    listing_number: auction.listingNumber,
    city: auction.city,
    region: auction.region,
    postal_code: auction.postalCode,
    country_code: auction.countryCode,
    latitude: auction.latitude,
    longitude: auction.longitude,
    is_location_approximate: auction.isLocationApproximate,
    analyzer_version: ANALYZER_VERSION,
    content_hash: auction.contentHash,
    missing_since: auction.missingSince ?? null,
    first_seen_at: auction.firstSeenAt,
    ...buildPriceColumns(auction, pricingContext),
  };
}

function buildConflictClause(columns: string[]): Prisma.Sql {
  const assignments = columns
    .filter((column) => !KEY_COLUMNS.includes(column))
    .map((column) => `${column} = excluded.${column}`);
  return Prisma.sql`ON CONFLICT (marketplace_id, external_id) DO UPDATE SET ${Prisma.raw(assignments.join(", "))}`;
}

function buildStatement(auctions: GeocodedAuction[], context: RowContext, storedIds: Set<string>): Prisma.Sql {
  const rows = auctions.map((auction) => buildAuctionRow(auction, context));
  const columns = Object.keys(rows[0]);
  const columnList = Prisma.raw(columns.join(", "));
  const rowBytes = Buffer.from(JSON.stringify(rows));
  return Prisma.sql`
    INSERT INTO auctions (${columnList}, search_terms)
    SELECT ${columnList}, terms.search_terms
    FROM json_populate_recordset(NULL::auctions, convert_from(${rowBytes}, 'UTF8')::json) WITH ORDINALITY
    JOIN ${buildSearchTermTable(auctions)} AS terms USING (ordinality)
    ${auctions.some(({ id }) => storedIds.has(id)) ? buildConflictClause([...columns, "search_terms"]) : Prisma.empty}`;
}

/** Updates the `auctions` among `storedIds` and inserts the others, with their total prices. */
export async function upsertAuctions(
  client: DatabaseClient,
  auctions: GeocodedAuction[],
  context: RowContext,
  storedIds = new Set<string>(),
): Promise<void> {
  for (const batch of splitIntoBatches(auctions, ROWS_PER_STATEMENT)) {
    await client.$executeRaw(buildStatement(batch, context, storedIds));
  }
}
