import { Prisma } from "@/generated/prisma/client";
import type { Locale } from "@/i18n/locales";
import type { AuctionSearch } from "@/schemas/auction";
import type { AuctionSort } from "@/schemas/enums";

/** A row of the query that {@link buildPageQuery} builds. */
export interface PageRow {
  id: string;
  language: Locale;
  isAccessory: boolean;
}

interface SortOrder {
  /** Conditions that partition the matches, in order. Each selects one range of the index that has the order. */
  groups: Prisma.Sql[];
  column: Prisma.Sql;
  /** The direction of `column`, and the order among equal values. */
  direction: Prisma.Sql;
}

const ASCENDING = Prisma.sql`ASC NULLS LAST, id`;
const DESCENDING = Prisma.sql`DESC NULLS LAST, id`;
/** A backward scan of the ascending index. It lists NULL first, so NULL needs a group of its own. */
const BACKWARD = Prisma.sql`DESC, id DESC`;
const SINGLE_GROUP = [Prisma.sql`TRUE`];
// The match predicate also accepts unknown prices, so its bounds cannot limit an index scan.
const PRICE_GROUPS = [Prisma.sql`price IS NOT NULL AND is_price_in_range`, Prisma.sql`price IS NULL`];

const SORT_ORDERS: Record<AuctionSort, SortOrder> = {
  ENDING_SOON: { groups: SINGLE_GROUP, column: Prisma.sql`ends_at`, direction: DESCENDING },
  NEWEST: { groups: SINGLE_GROUP, column: Prisma.sql`first_seen_at`, direction: DESCENDING },
  PRICE_ASC: { groups: PRICE_GROUPS, column: Prisma.sql`price`, direction: ASCENDING },
  PRICE_DESC: { groups: PRICE_GROUPS, column: Prisma.sql`price`, direction: BACKWARD },
  DISTANCE: { groups: SINGLE_GROUP, column: Prisma.sql`chord_length`, direction: ASCENDING },
};

/** Active auctions by end time list future ends first, then unknown ones, then passed but unconfirmed ones. */
function getSortOrder({ status, sort }: AuctionSearch, now: Date): SortOrder {
  if (status === "ACTIVE" && sort === "ENDING_SOON") {
    const groups = [Prisma.sql`ends_at > ${now}`, Prisma.sql`ends_at IS NULL`, Prisma.sql`ends_at <= ${now}`];
    return { groups, column: Prisma.sql`ends_at`, direction: ASCENDING };
  }
  return SORT_ORDERS[sort];
}

function buildColumnOrder({ column, direction }: SortOrder): Prisma.Sql {
  return Prisma.sql`${column} ${direction}`;
}

/** Builds the ORDER BY list that sorts all rows of `matches` as {@link buildPageQuery} does, without an index. */
export function buildSortKey(search: AuctionSearch, now: Date): Prisma.Sql {
  const sortOrder = getSortOrder(search, now);
  const cases = sortOrder.groups.map((condition, index) => Prisma.sql`WHEN ${condition} THEN ${index}::integer`);
  return Prisma.sql`CASE ${Prisma.join(cases, " ")} END, ${buildColumnOrder(sortOrder)}`;
}

/** Builds the query that sorts a relation named `matches` and selects the requested page of it. */
export function buildPageQuery(search: AuctionSearch, now: Date): Prisma.Sql {
  const { page, pageSize } = search;
  const sortOrder = getSortOrder(search, now);
  const { groups, column } = sortOrder;
  const sortKey = buildColumnOrder(sortOrder);
  const groupQueries = groups.map(
    (condition, groupIndex) => Prisma.sql`(
      SELECT id, language, is_accessory, ${column}, ${groupIndex}::integer AS group_index
      FROM matches
      WHERE ${condition}
      ORDER BY ${sortKey}
      LIMIT ${page * pageSize}
    )`,
  );
  return Prisma.sql`
    SELECT id, language, is_accessory AS "isAccessory"
    FROM (${Prisma.join(groupQueries, " UNION ALL ")}) AS grouped_matches
    ORDER BY group_index, ${sortKey}
    LIMIT ${pageSize} OFFSET ${(page - 1) * pageSize}`;
}
