import { setTimeout } from "node:timers/promises";

import { type Filter as FilterRow, Prisma } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { getLogger } from "@/lib/logging/logger";
import type { Filter } from "@/schemas/filter";
import { filterCriteriaSchema } from "@/schemas/filter-criteria";
import { compileCriteria, replacePostings } from "@/services/alerts/filters/filter-storage";
import { loadFormFrequencies } from "@/services/search/matching/form-frequencies";
import { ANALYZER_VERSION } from "@/services/search/text/analyzer-version";

const FILTER_BATCH_SIZE = 200;
const LOCK_RETRY_DELAY_MS = 20;

/** Holds for an auction or filter that another analyzer version indexed. Unlike `<>`, two ranges can use an index. */
export const HAS_OUTDATED_VERSION = Prisma.sql`
  (analyzer_version < ${ANALYZER_VERSION} OR analyzer_version > ${ANALYZER_VERSION})`;

async function hasOutdatedFilters(): Promise<boolean> {
  const rows = await getPrisma().$queryRaw<unknown[]>`SELECT id FROM filters WHERE ${HAS_OUTDATED_VERSION} LIMIT 1`;
  return rows.length > 0;
}

/** SKIP LOCKED lets concurrent callers share the work, and cannot deadlock with a user who reorders filters. */
function lockOutdatedFilters(transaction: DatabaseClient): Promise<Pick<FilterRow, "id" | "criteria">[]> {
  return transaction.$queryRaw`
    SELECT id, criteria
    FROM filters
    WHERE ${HAS_OUTDATED_VERSION}
    LIMIT ${FILTER_BATCH_SIZE}
    FOR NO KEY UPDATE SKIP LOCKED`;
}

async function updateDerivedColumns(client: DatabaseClient, filters: Pick<Filter, "id" | "criteria">[]): Promise<void> {
  const frequencies = await loadFormFrequencies(client);
  const rows = filters.map(({ id, criteria }) => ({ id, ...compileCriteria(criteria, frequencies) }));
  const columns = Object.keys(rows[0].derivedColumns);
  const tuples = rows.map((row) => Prisma.sql`(${row.id}::uuid, ${Prisma.join(Object.values(row.derivedColumns))})`);
  await client.$executeRaw`
    UPDATE filters
    SET ${Prisma.raw(columns.map((column) => `${column} = reindexed.${column}`).join(", "))}
    FROM (VALUES ${Prisma.join(tuples)}) AS reindexed (id, ${Prisma.raw(columns.join(", "))})
    WHERE filters.id = reindexed.id`;
  await replacePostings(client, rows);
}

/** Returns the number of filters in the batch. */
async function reindexFilterBatch(transaction: DatabaseClient): Promise<number> {
  const rows = await lockOutdatedFilters(transaction);
  const results = rows.map(({ id, criteria }) => ({ id, criteria: filterCriteriaSchema.safeParse(criteria).data }));
  const validFilters = results.flatMap(({ id, criteria }) => (criteria ? [{ id, criteria }] : []));
  const invalidFilterIds = results.filter(({ criteria }) => !criteria).map(({ id }) => id);

  if (validFilters.length > 0) {
    await updateDerivedColumns(transaction, validFilters);
  }
  // Criteria that only another version accepts must not block every sync.
  if (invalidFilterIds.length > 0) {
    await transaction.filter.updateMany({
      where: { id: { in: invalidFilterIds } },
      data: { analyzerVersion: ANALYZER_VERSION },
    });
    getLogger().warn({ filterIds: invalidFilterIds }, "Filters have invalid criteria and keep their previous terms");
  }
  return rows.length;
}

/** Rebuilds the filters that another analyzer version indexed, committing each batch. Resolves when none is left. */
export async function reindexFilters(): Promise<void> {
  while (await hasOutdatedFilters()) {
    const filterCount = await getPrisma().$transaction(reindexFilterBatch);
    if (filterCount === 0) {
      await setTimeout(LOCK_RETRY_DELAY_MS);
    }
  }
}
