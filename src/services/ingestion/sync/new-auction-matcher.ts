import { Prisma } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma, splitIntoBatches } from "@/lib/db/database";
import {
  buildMatchQuery,
  collectMatches,
  findMatches,
  type Match,
  NOTIFIES_ON_MATCH,
  PREDICATE_COLUMN_NAMES,
  selectMatches,
} from "@/services/search/matching/find-matches";
import { buildMatchPredicate } from "@/services/search/matching/match-predicate";
import { FILTER_OPERANDS } from "@/services/search/matching/predicate-operands";

import { type AnalyzedAuction, buildSearchTermTable } from "./upsert-auctions";

/** Fewer auctions are matched sooner than they are copied. */
const MIN_COPIED_AUCTION_COUNT = 500;
const MAX_CONNECTION_COUNT = 2;
/** Testing more filters against each auction takes longer than matching all auctions again. */
const MAX_CHANGED_FILTER_COUNT = 100;

/** The import already has the search terms as text, which PostgreSQL is slow to write. */
const COPIED_COLUMNS = Prisma.raw(
  ["id", "status", ...PREDICATE_COLUMN_NAMES.filter((column) => column !== "search_terms")].join(", "),
);

interface AuctionCopies {
  /** The COPIED_COLUMNS of each auction as a JSON array. */
  rows: string;
  /** The oldest transaction whose changes were not visible at the time of the copy. */
  horizonId: string;
}

async function copyAuctions(transaction: DatabaseClient, auctionIds: string[]): Promise<AuctionCopies> {
  const [copies] = await transaction.$queryRaw<AuctionCopies[]>`
    SELECT
      json_agg(copies ORDER BY number)::text AS rows,
      pg_snapshot_xmin(pg_current_snapshot())::xid::text AS "horizonId"
    FROM (
      SELECT number, ${COPIED_COLUMNS}
      FROM unnest(${auctionIds}::uuid[]) WITH ORDINALITY AS ids (id, number)
      JOIN auctions USING (id)
    ) AS copies`;
  return copies;
}

/**
 * The copies shadow the table `auctions`, whose new rows only the import's transaction sees.
 * It is async because Prisma's own promise would retain the parameters for the rest of the import.
 */
async function matchCopies(auctions: AnalyzedAuction[], { rows }: AuctionCopies): Promise<Match[]> {
  const pairQuery = Prisma.sql`
    WITH auctions AS (
      SELECT ${COPIED_COLUMNS}, terms.search_terms
      FROM json_populate_recordset(NULL::auctions, ${rows}::json) WITH ORDINALITY
      JOIN ${buildSearchTermTable(auctions)} AS terms USING (ordinality)
    )
    SELECT * FROM (${buildMatchQuery(auctions.map(({ id }) => id))}) AS pairs`;
  return collectMatches(getPrisma(), pairQuery);
}

/** Lists the filters that the transaction `horizonId` or a later one has written, or whose subscription it has. */
async function listChangedFilterIds(transaction: DatabaseClient, horizonId: string): Promise<string[]> {
  const rows = await transaction.$queryRaw<{ id: string }[]>`
    SELECT id FROM filters WHERE age(xmin) <= age(${horizonId}::xid)
    UNION
    SELECT filter_id FROM subscriptions WHERE age(xmin) <= age(${horizonId}::xid) AND filter_id IS NOT NULL
    LIMIT ${MAX_CHANGED_FILTER_COUNT + 1}`;
  return rows.map(({ id }) => id);
}

function matchFilters(transaction: DatabaseClient, auctionIds: string[], filterIds: string[]): Promise<Match[]> {
  const pairQuery = Prisma.sql`
    SELECT auctions.id AS auction_id, filters.id AS filter_id
    FROM (SELECT * FROM auctions WHERE id = ANY (${auctionIds}::uuid[]) OFFSET 0) AS auctions
    JOIN filters ON filters.id = ANY (${filterIds}::uuid[])
    JOIN subscriptions ON subscriptions.filter_id = filters.id AND ${NOTIFIES_ON_MATCH}
    WHERE ${buildMatchPredicate(FILTER_OPERANDS)}`;
  return collectMatches(transaction, pairQuery);
}

/** Matches the new active auctions of one import on other connections, while its transaction stores further ones. */
export class NewAuctionMatcher {
  private readonly waitingAuctions: AnalyzedAuction[] = [];
  private readonly copiedIds: string[] = [];
  private readonly queries: Promise<Match[]>[] = [];
  private horizonId?: string;

  constructor(private readonly transaction: DatabaseClient) {}

  /** Takes auctions that the transaction has stored. It waits while MAX_CONNECTION_COUNT queries are running. */
  async addAuctions(newAuctions: AnalyzedAuction[]): Promise<void> {
    this.waitingAuctions.push(...newAuctions);
    if (this.waitingAuctions.length < MIN_COPIED_AUCTION_COUNT) {
      return;
    }
    const auctions = this.waitingAuctions.splice(0);
    const auctionIds = auctions.map(({ id }) => id);
    const copies = await copyAuctions(this.transaction, auctionIds);
    this.copiedIds.push(...auctionIds);
    this.horizonId ??= copies.horizonId;
    await this.queries.at(-MAX_CONNECTION_COUNT);
    const query = matchCopies(auctions, copies);
    // The rejection is thrown where the query is awaited. Until then, it must not count as unhandled.
    query.catch(() => undefined);
    this.queries.push(query);
  }

  /** Returns the matches of all added auctions with the filters as they are now, in batches. */
  async *listMatches(): AsyncGenerator<Match[]> {
    const { transaction } = this;
    const waitingIds = this.waitingAuctions.map(({ id }) => id);
    const earlyMatches = (await Promise.all(this.queries)).flat();
    yield await findMatches(transaction, waitingIds);

    const changedIds = this.horizonId === undefined ? [] : await listChangedFilterIds(transaction, this.horizonId);
    if (changedIds.length > MAX_CHANGED_FILTER_COUNT) {
      for (const auctionIds of splitIntoBatches(this.copiedIds)) {
        yield await findMatches(transaction, auctionIds);
      }
      return;
    }
    const changedIdSet = new Set(changedIds);
    for (const matches of splitIntoBatches(earlyMatches)) {
      yield selectMatches(matches, (_, filterId) => !changedIdSet.has(filterId));
    }
    for (const auctionIds of changedIds.length > 0 ? splitIntoBatches(this.copiedIds) : []) {
      yield await matchFilters(transaction, auctionIds, changedIds);
    }
  }
}
