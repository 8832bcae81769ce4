import { Prisma } from "@/generated/prisma/client";
import { LOCALES } from "@/i18n/locales";
import { acceptsUnknownValues } from "@/rules/filters/unknown-criteria";
import { convertToCents } from "@/rules/prices/convert-amount";
import type { FilterCriteria } from "@/schemas/filter-criteria";
import { buildAccessoryQuery } from "@/services/search/text/accessories/accessory-query";
import { buildKeywordQuery } from "@/services/search/text/keyword-query";

import { bindChordLength, bindUnitVector } from "./unit-sphere";

/** The columns of `filters` that store the operands. */
const OPERAND_COLUMNS = [
  "keyword_queries",
  "accessory_queries",
  "excludes_accessories",
  "min_cents",
  "max_cents",
  "currency",
  "price_basis",
  "marketplace_ids",
  "categories",
  "country_codes",
  "conditions",
  "excluded_seller_names",
  "max_bid_count",
  "excludes_pickup_only",
  "center_vector",
  "max_chord_length",
  "center_country_code",
  "accepts_unknown",
] as const;

/** The SQL expressions that the match predicate compares an auction with. */
export type PredicateOperands = Record<(typeof OPERAND_COLUMNS)[number], Prisma.Sql>;

/** The operands as columns of a row of `filters`. */
export const FILTER_OPERANDS = Object.fromEntries(
  OPERAND_COLUMNS.map((column) => [column, Prisma.raw(`filters.${column}`)]),
) as PredicateOperands;

function convertEmptyToNull(values: string[]): string[] | null {
  return values.length > 0 ? values : null;
}

/** Exclusions can read every auction, and with parallel workers one client's two searches would occupy six cores. */
function bindKeywordQueries(queries: string[]): Prisma.Sql {
  return queries.length > 0 ? Prisma.sql`forbid_parallel_scan(${queries}::tsquery[])` : Prisma.sql`NULL::tsquery[]`;
}

function bindSellerNames(sellerNames: string[]): Prisma.Sql {
  return sellerNames.length > 0
    ? Prisma.sql`ARRAY(SELECT normalize_seller_name(unnest(${sellerNames}::text[])))`
    : Prisma.sql`NULL::text[]`;
}

/** Returns the operands of `criteria` as bound values. */
export function bindOperands(criteria: FilterCriteria): PredicateOperands {
  const keywordQueries = LOCALES.flatMap((language) => buildKeywordQuery(criteria, language) ?? []);
  const accessoryQueries = LOCALES.map((language) => buildAccessoryQuery(criteria, language));
  const [minCents, maxCents] = [criteria.minPrice, criteria.maxPrice].map((price) =>
    price === null ? null : convertToCents(price, criteria.currency),
  );
  return {
    keyword_queries: bindKeywordQueries(keywordQueries),
    accessory_queries: Prisma.sql`${accessoryQueries.some(Boolean) ? accessoryQueries : null}::tsquery[]`,
    excludes_accessories: Prisma.sql`${criteria.excludeAccessories}::boolean`,
    min_cents: Prisma.sql`${minCents}::float8`,
    max_cents: Prisma.sql`${maxCents}::float8`,
    currency: Prisma.sql`${criteria.currency}::text`,
    price_basis: Prisma.sql`${criteria.priceBasis}::text`,
    marketplace_ids: Prisma.sql`${convertEmptyToNull(criteria.marketplaceIds)}::text[]`,
    categories: Prisma.sql`${convertEmptyToNull(criteria.categories)}::auction_category[]`,
    country_codes: Prisma.sql`${convertEmptyToNull(criteria.countryCodes)}::text[]`,
    conditions: Prisma.sql`${convertEmptyToNull(criteria.conditions)}::auction_condition[]`,
    excluded_seller_names: bindSellerNames(criteria.excludedSellerNames),
    max_bid_count: Prisma.sql`${criteria.maxBidCount}::integer`,
    excludes_pickup_only: Prisma.sql`${criteria.excludePickupOnly}::boolean`,
    center_vector: bindUnitVector(criteria.location),
    max_chord_length: bindChordLength(criteria.location?.radiusKm ?? null),
    center_country_code: Prisma.sql`${criteria.location?.countryCode ?? null}::text`,
    accepts_unknown: Prisma.sql`${acceptsUnknownValues(criteria)}::boolean`,
  };
}
