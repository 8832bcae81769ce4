import { Prisma } from "@/generated/prisma/client";
import { createFieldError } from "@/lib/api/api-error";
import { getPrisma } from "@/lib/db/database";
import { type Coordinates, getDistanceKm } from "@/lib/geo/coordinates";
import { createCoalescer } from "@/lib/runtime/coalescer";
import type { ViewerId } from "@/schemas/account";
import type {
  Auction,
  AuctionSearch,
  AuctionSearchItem,
  AuctionSearchResult,
  FacetCounts,
  FacetName,
  Facets,
  SearchScope,
} from "@/schemas/auction";
import type { FilterCriteria } from "@/schemas/filter-criteria";
import { MAX_COUNTED_MATCHES } from "@/schemas/limits";
import { loadAuctions } from "@/services/catalog/auctions/auctions";
import { LOT_KEY_COLUMNS } from "@/services/catalog/auctions/lot-identity";
import {
  buildAccessoryCondition,
  buildComparablePrice,
  buildPriceRangeCondition,
} from "@/services/search/matching/match-predicate";
import { bindOperands } from "@/services/search/matching/predicate-operands";
import {
  bindChordLength,
  bindUnitVector,
  buildChordLength,
  buildRadiusCondition,
} from "@/services/search/matching/unit-sphere";
import { findHighlights } from "@/services/search/text/highlights";

import { capMatchCount, COUNT_LIMIT } from "./count-matches";
import { loadCachedMatches, type Matches, type SearchUser } from "./match-cache";
import { buildPageQuery, type PageRow } from "./page-query";
import {
  buildGroup,
  buildGroupedPageQuery,
  listShownAuctionIds,
  type ResultPage,
  type ResultRow,
  SALE_KEY,
} from "./result-groups";
import { loadSearchCondition } from "./search-condition";

const NEAREST_SEARCH_RADII_KM = [10, 50, 250];

const DISTANCE_DECIMAL_COUNT = 1;

const COLUMNS_BY_FACET: Record<FacetName, Prisma.Sql> = {
  marketplaceIds: Prisma.sql`marketplace_id`,
  categories: Prisma.sql`category`,
  countryCodes: Prisma.sql`country_code`,
  conditions: Prisma.sql`condition`,
};
const FACET_NAMES = Object.keys(COLUMNS_BY_FACET) as FacetName[];

function buildCountsQuery(facetName: FacetName): Prisma.Sql {
  const column = COLUMNS_BY_FACET[facetName];
  return Prisma.sql`(
    SELECT coalesce(json_object_agg(value, row_count), '{}')
    FROM (
      SELECT ${column} AS value, count(*) AS row_count FROM matches WHERE ${column} IS NOT NULL GROUP BY ${column}
    ) AS value_counts
  )`;
}

/** The columns of `auctions` that {@link MATCH_FACETS} reads. */
const FACET_COLUMNS = Prisma.join(Object.values(COLUMNS_BY_FACET));

/** The facets of the rows of a relation named `matches`, as a JSON object. */
const MATCH_FACETS = Prisma.sql`json_build_object(
  ${Prisma.join(FACET_NAMES.map((facetName) => Prisma.sql`${facetName}::text, ${buildCountsQuery(facetName)}`))}
)`;

/** Returns undefined when more than MAX_COUNTED_MATCHES auctions satisfy `condition`. */
async function queryFacetCounts(facetName: FacetName, condition: Prisma.Sql): Promise<FacetCounts | undefined> {
  const rows = await getPrisma().$queryRaw<{ counts: FacetCounts }[]>`
    WITH matches AS MATERIALIZED (
      SELECT ${COLUMNS_BY_FACET[facetName]} FROM auctions WHERE ${condition} ${COUNT_LIMIT}
    )
    SELECT ${buildCountsQuery(facetName)} AS counts
    FROM matches
    HAVING count(*) <= ${MAX_COUNTED_MATCHES}`;
  return rows.at(0)?.counts;
}

/** Counts each facet that has a selection again without it, so that a selected value does not zero its siblings. */
async function recountSelectedFacets(
  matchFacets: Facets,
  scope: SearchScope,
  now: Date,
  userId: string | null,
): Promise<Facets> {
  const selectedFacetNames = FACET_NAMES.filter((facetName) => scope.criteria[facetName].length > 0);
  const facets = { ...matchFacets };
  // In sequence, because a search may hold only one connection.
  for (const facetName of selectedFacetNames) {
    const criteria = { ...scope.criteria, [facetName]: [] };
    const condition = await loadSearchCondition({ ...scope, criteria }, now, userId);
    facets[facetName] = await queryFacetCounts(facetName, condition);
  }
  return facets;
}

function getAuctionDistanceKm({ latitude, longitude }: Auction, origin: Coordinates | null): number | null {
  if (origin === null || latitude === null || longitude === null) {
    return null;
  }
  return Number(getDistanceKm(origin, { latitude, longitude }).toFixed(DISTANCE_DECIMAL_COUNT));
}

/** Loads the auctions of one page, each with its group, its distance and the parts of its title that `criteria` matched. */
async function loadSearchItems(
  rows: ResultRow[],
  criteria: FilterCriteria,
  origin: Coordinates | null,
  now: Date,
  viewerId: ViewerId,
): Promise<AuctionSearchItem[]> {
  const auctionsById = await loadAuctions(getPrisma(), rows.flatMap(listShownAuctionIds), now, viewerId);
  return rows.flatMap((row) => {
    const auction = auctionsById.get(row.id);
    if (!auction) {
      return [];
    }
    return {
      ...auction,
      distanceKm: getAuctionDistanceKm(auction, origin),
      language: row.language,
      titleHighlights: findHighlights(auction.title, criteria, row.language),
      isAccessory: row.isAccessory,
      group: buildGroup(row, auctionsById, criteria),
    };
  });
}

// Many visitors poll the same list.
const coalesceSearch = createCoalescer<AuctionSearchResult>();

interface CappedMatches {
  rowCount: number;
  /** Null, like the other fields, when `rowCount` exceeds MAX_COUNTED_MATCHES. */
  page: ResultPage | null;
  facets: Facets | null;
  accessoryCount: number | null;
  saleCount: number | null;
}

interface SearchQueries {
  /** Selects all matches, and ends with its WHERE condition. */
  matchesQuery: Prisma.Sql;
  pageQuery: Prisma.Sql;
  /** The position that distances are measured from. */
  origin: Coordinates | null;
}

/** Builds the queries that select the matches of `search` and one sorted page of them. */
export async function buildSearchQueries(
  search: AuctionSearch,
  now: Date,
  user: SearchUser | null,
): Promise<SearchQueries> {
  const origin = search.criteria.location ?? user?.homeLocation ?? null;
  if (search.sort === "DISTANCE" && origin === null) {
    throw createFieldError("sort", "LOCATION_REQUIRED", "Sort DISTANCE needs criteria.location or a home location");
  }
  const operands = bindOperands(search.criteria);
  const matchesQuery = Prisma.sql`
    SELECT
      id, language, ends_at, first_seen_at, sale_id, ${LOT_KEY_COLUMNS}, ${FACET_COLUMNS},
      ${buildComparablePrice(operands)} AS price,
      ${buildPriceRangeCondition(operands)} AS is_price_in_range,
      ${buildAccessoryCondition(operands)} AS is_accessory,
      ${buildChordLength(bindUnitVector(origin))} AS chord_length
    FROM auctions
    WHERE ${await loadSearchCondition(search, now, user?.id ?? null, operands)}`;
  return { matchesQuery, pageQuery: buildPageQuery(search, now), origin };
}

/** Collects the matches before it sorts them: with few matches, walking a sort index would read most of the table. */
async function queryCappedMatches(
  { matchesQuery, pageQuery }: SearchQueries,
  search: AuctionSearch,
  now: Date,
): Promise<CappedMatches> {
  const { criteria, groupBy, includeFacets } = search;
  // A separate count often reads only an index, and PostgreSQL does not evaluate `matches` unless it is read.
  const isLikelyCapped = criteria.keywords === "" && criteria.location === null;
  const countedRows = isLikelyCapped
    ? Prisma.sql`(${matchesQuery} ${COUNT_LIMIT}) AS counted_rows`
    : Prisma.sql`matches`;
  const isWithinCap = Prisma.sql`count(*) <= ${MAX_COUNTED_MATCHES}`;
  const resultPageQuery =
    groupBy === "NONE"
      ? Prisma.sql`
      SELECT json_build_object(
        'resultCount', (SELECT count(*) FROM matches),
        'rows', ARRAY(SELECT page_rows FROM (${pageQuery}) AS page_rows)
      )`
      : buildGroupedPageQuery(search, now);
  const [result] = await getPrisma().$queryRaw<CappedMatches[]>`
    WITH matches AS MATERIALIZED (${matchesQuery} ${COUNT_LIMIT})
    SELECT
      count(*)::integer AS "rowCount",
      CASE WHEN ${isWithinCap} THEN (${resultPageQuery}) END AS page,
      CASE WHEN ${isWithinCap} THEN (SELECT count(DISTINCT ${SALE_KEY})::integer FROM matches) END AS "saleCount",
      CASE WHEN ${isWithinCap} THEN (SELECT count(*)::integer FROM matches WHERE is_accessory) END AS "accessoryCount",
      CASE WHEN ${includeFacets} AND ${isWithinCap} THEN ${MATCH_FACETS} END AS facets
    FROM ${countedRows}`;
  return result;
}

function queryPageRows({ matchesQuery, pageQuery }: SearchQueries, condition = Prisma.sql`TRUE`): Promise<PageRow[]> {
  return getPrisma().$queryRaw<PageRow[]>`
    WITH matches AS NOT MATERIALIZED (${matchesQuery} AND ${condition})
    ${pageQuery}`;
}

async function queryUncappedPage(queries: SearchQueries, { sort, pageSize }: AuctionSearch): Promise<PageRow[]> {
  // No index is ordered by distance, but a circle that fills the page contains all of its rows.
  for (const radiusKm of sort === "DISTANCE" ? NEAREST_SEARCH_RADII_KM : []) {
    const radiusCondition = buildRadiusCondition(bindUnitVector(queries.origin), bindChordLength(radiusKm));
    const rows = await queryPageRows(queries, radiusCondition);
    if (rows.length === pageSize) {
      return rows;
    }
  }
  return queryPageRows(queries);
}

async function queryMatches(search: AuctionSearch, now: Date, user: SearchUser | null): Promise<Matches> {
  const queries = await buildSearchQueries(search, now, user);
  const { rowCount, page, facets, accessoryCount, saleCount } = await queryCappedMatches(queries, search, now);
  const matchCount = capMatchCount(rowCount);
  return {
    rows: page?.rows ?? (await queryUncappedPage(queries, search)),
    origin: queries.origin,
    ...matchCount,
    resultCount: page?.resultCount ?? matchCount.totalCount,
    facets: facets && (await recountSelectedFacets(facets, search, now, user?.id ?? null)),
    accessoryCount,
    saleCount,
  };
}

async function runSearch(search: AuctionSearch, now: Date, user: SearchUser | null): Promise<AuctionSearchResult> {
  const { rows, origin, ...counts } = await loadCachedMatches(search, now, user, () => queryMatches(search, now, user));
  return { items: await loadSearchItems(rows, search.criteria, origin, now, user?.id ?? null), ...counts };
}

/** Returns one page of the matches of `search` that are not hidden from `user`, and their count up to MAX_COUNTED_MATCHES. */
export function searchAuctions(
  search: AuctionSearch,
  now: Date,
  user: SearchUser | null,
): Promise<AuctionSearchResult> {
  const epochSeconds = Math.floor(now.getTime() / 1_000);
  return coalesceSearch(JSON.stringify([search, epochSeconds, user]), () => runSearch(search, now, user));
}
