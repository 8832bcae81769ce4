import { type Filter as FilterRow, Prisma } from "@/generated/prisma/client";
import { ApiError } from "@/lib/api/api-error";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import type { Filter } from "@/schemas/filter";
import type { FilterCriteria } from "@/schemas/filter-criteria";
import { type FormFrequencies, loadFormFrequencies } from "@/services/search/matching/form-frequencies";
import { listFilterPostings, type Posting } from "@/services/search/matching/index-terms";
import { bindOperands } from "@/services/search/matching/predicate-operands";
import { ANALYZER_VERSION } from "@/services/search/text/analyzer-version";

export interface AnalyzedCriteria {
  criteria: FilterCriteria;
  /** The columns of `filters` that are derived from `criteria`, as bound values with explicit types. */
  derivedColumns: Record<string, Prisma.Sql>;
  postings: Posting[];
}

type AnalyzedFilter = Pick<FilterRow, "id" | "userId" | "name" | "sortIndex"> & AnalyzedCriteria;

/** Converts a row to its API representation. */
export function toFilter({ id, name, criteria, createdAt }: FilterRow): Filter {
  return { id, name, criteria: criteria as FilterCriteria, createdAt: createdAt.toISOString() };
}

/** Derives what matching reads from `criteria`. */
export function compileCriteria(criteria: FilterCriteria, frequencies: FormFrequencies): AnalyzedCriteria {
  return {
    criteria,
    derivedColumns: { analyzer_version: Prisma.sql`${ANALYZER_VERSION}::text`, ...bindOperands(criteria) },
    postings: listFilterPostings(criteria, frequencies),
  };
}

/** Call it before a transaction starts: loading the dictionaries and analyzing keywords would count against its timeout. */
export async function analyzeCriteria(criteria: FilterCriteria): Promise<AnalyzedCriteria> {
  return compileCriteria(criteria, await loadFormFrequencies(getPrisma()));
}

function bindColumns(filter: AnalyzedFilter): Record<string, Prisma.Sql | string | number> {
  return {
    name: filter.name,
    sort_index: filter.sortIndex,
    criteria: Prisma.sql`${JSON.stringify(filter.criteria)}::jsonb`,
    ...filter.derivedColumns,
  };
}

/** Replaces the postings of `filters`, whose rows `transaction` has written. */
export async function replacePostings(
  transaction: DatabaseClient,
  filters: Pick<AnalyzedFilter, "id" | "postings">[],
): Promise<void> {
  const rows = filters.flatMap(({ id, postings }) => postings.map((posting) => ({ filter_id: id, ...posting })));
  await transaction.$executeRaw`DELETE FROM filter_postings WHERE filter_id = ANY (${filters.map(({ id }) => id)}::uuid[])`;
  await transaction.$executeRaw`
    INSERT INTO filter_postings SELECT * FROM json_populate_recordset(NULL::filter_postings, ${JSON.stringify(rows)}::json)`;
}

/** Inserts new filters. */
export async function insertFilters(transaction: DatabaseClient, filters: AnalyzedFilter[]): Promise<void> {
  if (filters.length === 0) {
    return;
  }
  const columns = Prisma.raw(Object.keys(bindColumns(filters[0])).join(", "));
  const rows = filters.map((filter) => {
    const values = Prisma.join(Object.values(bindColumns(filter)));
    return Prisma.sql`(${filter.id}::uuid, ${filter.userId}::uuid, ${values})`;
  });
  await transaction.$executeRaw`INSERT INTO filters (id, user_id, ${columns}) VALUES ${Prisma.join(rows)}`;
  await replacePostings(transaction, filters);
}

/** Inserts or replaces a filter with the columns derived from its criteria. */
export async function storeFilter(transaction: DatabaseClient, filter: AnalyzedFilter): Promise<Filter> {
  const valuesByColumn = bindColumns(filter);
  const columns = Prisma.raw(Object.keys(valuesByColumn).join(", "));
  const values = Prisma.join(Object.values(valuesByColumn));
  const rows = await transaction.$queryRaw<FilterRow[]>`
    INSERT INTO filters (id, user_id, ${columns})
    VALUES (${filter.id}::uuid, ${filter.userId}::uuid, ${values})
    ON CONFLICT (id) DO UPDATE SET (${columns}) = (${values})
    WHERE filters.user_id = excluded.user_id
    RETURNING id, user_id AS "userId", name, criteria, sort_index AS "sortIndex", created_at AS "createdAt"`;
  if (rows.length === 0) {
    throw new ApiError(409, "ID_IN_USE", `Filter id ${filter.id} is already in use`);
  }
  await replacePostings(transaction, [filter]);
  return toFilter(rows[0]);
}
