import { Prisma } from "@/generated/prisma/client";
import { type Locale, LOCALES } from "@/i18n/locales";
import { type Coordinates, EARTH_RADIUS_KM, toRadians } from "@/lib/geo/coordinates";
import { MIN_PREFIX_LENGTH } from "@/lib/query-syntax/query-parser";
import { acceptsUnknownValues } from "@/rules/filters/unknown-criteria";
import type { FilterCriteria } from "@/schemas/filter-criteria";
import { buildLexeme, FIELD_MARKER_LENGTH, listTextFields, type TextField } from "@/services/search/text/auction-terms";
import { analyzeKeywords } from "@/services/search/text/keyword-query";
import type { Pattern, PatternCondition } from "@/services/search/text/term-patterns";

import type { FormFrequencies } from "./form-frequencies";
import { AXIS_COLUMNS } from "./unit-sphere";

// Candidate selection: an auction satisfies at least one posting of every filter that it matches.

const MATCH_ALL_TERM = "*";
const CATEGORY_MARKER = "category:";
const MARKETPLACE_MARKER = "marketplace:";
const CELL_SEPARATOR = "@";
const LANGUAGE_SEPARATOR = "/";
/** A circle of this radius has at most 64 grid cells. */
const MAX_INDEXED_RADIUS_KM = 250;

// A grid of cubes around the unit sphere needs no special case at the poles or the antimeridian.

/** The edge of a cell: about 200 km. */
const CELL_SIZE = 1 / 32;
/** Covers the difference between the trigonometric functions of JavaScript and PostgreSQL. */
const ROUNDING_TOLERANCE = 1e-9;

const PREFIX_MARKER = "prefix:";
const INDEXED_PREFIX_LENGTH = FIELD_MARKER_LENGTH + MIN_PREFIX_LENGTH;
const PREFIX_FREQUENCY = 0.05;
/** For a form without statistics. It is divided by the form's length, because longer words tend to be rarer. */
const RARE_FORM_FREQUENCY = 0.005;

/** A posting with more companions has none, so that a filter's postings grow linearly with its keywords. */
const MAX_COMPANION_COUNT = 24;

/** A row of `filter_postings`. An auction is a candidate for the filter if it satisfies all fields. */
export interface Posting {
  /** An index term that the auction has. */
  term: string;
  /** For a prefix term, what one of its expansions starts with. */
  prefix?: string;
  /** For another term, index terms of which the auction also has one. */
  companions?: string[];
}

function isIndexable({ operator, forms }: PatternCondition): boolean {
  // The last token of a valid prefix can be short, as in RTX30*. Characters are counted by code point, as in SQL.
  return operator === "STARTS_WITH"
    ? forms.every((form) => [...form].length >= MIN_PREFIX_LENGTH)
    : operator === "EQUALS";
}

/** Estimates the share of auctions that have an index term of `condition`. */
function estimateFrequency({ operator, forms }: PatternCondition, frequencies: FormFrequencies): number {
  return operator === "STARTS_WITH"
    ? PREFIX_FREQUENCY
    : Math.max(...forms.map((form) => frequencies.get(form) ?? RARE_FORM_FREQUENCY / form.length));
}

/** Lists the indexable required clauses as their patterns' indexable conditions. Both are sorted rarest first. */
function listIndexableClauses(criteria: FilterCriteria, language: Locale, frequencies: FormFrequencies): Pattern[][] {
  const estimateCondition = (condition: PatternCondition): number => estimateFrequency(condition, frequencies);
  const estimateClause = (patterns: Pattern[]): number =>
    patterns.reduce((sum, [rarest]) => sum + estimateCondition(rarest), 0);
  return analyzeKeywords(criteria, language)
    .filter(({ isExcluded }) => !isExcluded)
    .map(({ patterns }) =>
      patterns.map((pattern) =>
        pattern.filter(isIndexable).sort((left, right) => estimateCondition(left) - estimateCondition(right)),
      ),
    )
    .filter((patterns) => patterns.every((conditions) => conditions.length > 0))
    .sort((left, right) => estimateClause(left) - estimateClause(right));
}

function listConditionPostings({ operator, forms }: PatternCondition, field: TextField, language: Locale): Posting[] {
  const languageMarker = language + LANGUAGE_SEPARATOR;
  return forms
    .map((form) => buildLexeme(form, field))
    .map((lexeme) =>
      operator === "STARTS_WITH"
        ? {
            term: languageMarker + PREFIX_MARKER + [...lexeme].slice(0, INDEXED_PREFIX_LENGTH).join(""),
            prefix: languageMarker + lexeme,
          }
        : { term: languageMarker + lexeme },
    );
}

/**
 * Lists the postings of the rarest clause for auctions in `language`. Their companions are another part of the same
 * compound or phrase, else the second rarest clause.
 */
function listKeywordPostings(criteria: FilterCriteria, language: Locale, frequencies: FormFrequencies): Posting[] {
  const fields = listTextFields(criteria.searchDescriptions);
  const [patterns = [], secondPatterns = []] = listIndexableClauses(criteria, language, frequencies);
  const secondClausePostings = secondPatterns.flatMap(([rarest]) =>
    fields.flatMap((field) => listConditionPostings(rarest, field, language)),
  );

  return patterns.flatMap((conditions) =>
    fields.flatMap((field) => {
      const companionPostings =
        conditions.length > 1 ? listConditionPostings(conditions[1], field, language) : secondClausePostings;
      const companions = [...new Set(companionPostings.map(({ term }) => term))];
      const hasCompanions = companions.length > 0 && companions.length <= MAX_COMPANION_COUNT;
      return listConditionPostings(conditions[0], field, language).map((posting) =>
        hasCompanions && !posting.prefix ? { ...posting, companions } : posting,
      );
    }),
  );
}

function listAxisIndexes(center: number, radius: number): number[] {
  const firstIndex = Math.floor((center - radius) / CELL_SIZE);
  const lastIndex = Math.floor((center + radius) / CELL_SIZE);
  return Array.from({ length: lastIndex - firstIndex + 1 }, (_, offset) => firstIndex + offset);
}

/** Lists cells that together contain every position within `radiusKm` of `center`. Their count grows cubically. */
function listGridCells(center: Coordinates, radiusKm: number): string[] {
  const [latitude, longitude] = [center.latitude, center.longitude].map(toRadians);
  const radius = radiusKm / EARTH_RADIUS_KM + ROUNDING_TOLERANCE;
  const xIndexes = listAxisIndexes(Math.cos(latitude) * Math.cos(longitude), radius);
  const yIndexes = listAxisIndexes(Math.cos(latitude) * Math.sin(longitude), radius);
  const zIndexes = listAxisIndexes(Math.sin(latitude), radius);
  return xIndexes.flatMap((x) => yIndexes.flatMap((y) => zIndexes.map((z) => `${x},${y},${z}`)));
}

/** The cell of a row of `auctions`, or NULL if its position is unknown. */
const AUCTION_GRID_CELL = Prisma.join(
  AXIS_COLUMNS.map((column) => Prisma.sql`floor(${column} / ${CELL_SIZE}::float8)::integer::text`),
  " || ',' || ",
);

function listScopeTerms(criteria: FilterCriteria): string[] {
  if (criteria.categories.length > 0 && !acceptsUnknownValues(criteria)) {
    return criteria.categories.map((category) => CATEGORY_MARKER + category);
  }
  if (criteria.marketplaceIds.length > 0) {
    return criteria.marketplaceIds.map((marketplaceId) => MARKETPLACE_MARKER + marketplaceId);
  }
  return [MATCH_ALL_TERM];
}

function appendGridCells(scopeTerms: string[], criteria: FilterCriteria): string[] {
  const { location } = criteria;
  if (location === null || location.radiusKm > MAX_INDEXED_RADIUS_KM || acceptsUnknownValues(criteria)) {
    return scopeTerms;
  }
  const cells = listGridCells(location, location.radiusKm);
  return scopeTerms.flatMap((scopeTerm) => cells.map((cell) => scopeTerm + CELL_SEPARATOR + cell));
}

/** Lists the postings of a filter: its rarest keyword, else its categories or marketplaces within its radius. */
export function listFilterPostings(criteria: FilterCriteria, frequencies: FormFrequencies): Posting[] {
  const postingsByLanguage = LOCALES.map((language) => listKeywordPostings(criteria, language, frequencies));
  if (postingsByLanguage.some((postings) => postings.length === 0)) {
    return appendGridCells(listScopeTerms(criteria), criteria).map((term) => ({ term }));
  }
  return [...new Map(postingsByLanguage.flat().map((posting) => [JSON.stringify(posting), posting])).values()];
}

/** Whether the postings of a row of `filters` can miss an auction because its category or position is unknown. */
export const IS_INDEXED_BY_OPTIONAL_FIELD = Prisma.sql`filters.id IN (
  SELECT filter_id
  FROM filter_postings
  WHERE term LIKE ${`${CATEGORY_MARKER}%`}
    OR term LIKE ${`${MARKETPLACE_MARKER}%${CELL_SEPARATOR}%`}
    OR term LIKE ${`${MATCH_ALL_TERM}${CELL_SEPARATOR}%`}
)`;

/**
 * Builds a query for each distinct index `term` of `auctions`, whose rows have a `number` and a `bitmap` with that bit
 * set. It returns the `bitmap` and the `numbers` of the auctions with the term. In place of numbers, a prefix term has
 * `expansions`: the terms that it abbreviates.
 */
export function buildAuctionTermQuery(auctions: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    WITH lexemes AS (
      SELECT
        language, unnest(tsvector_to_array(search_terms)) COLLATE "C" AS lexeme,
        bit_or(bitmap) AS bitmap, array_agg(number) AS numbers
      FROM ${auctions} AS auctions
      GROUP BY language, lexeme
    )
    SELECT language || ${LANGUAGE_SEPARATOR}::text || lexeme AS term, bitmap, numbers, NULL::text[] AS expansions
    FROM lexemes
    UNION ALL
    SELECT
      language || ${LANGUAGE_SEPARATOR + PREFIX_MARKER}::text || left(lexeme, ${INDEXED_PREFIX_LENGTH}) AS term,
      bit_or(bitmap), NULL, array_agg(language || ${LANGUAGE_SEPARATOR}::text || lexeme)
    FROM lexemes
    GROUP BY term
    UNION ALL
    SELECT
      unnest(ARRAY[scope, scope || ${CELL_SEPARATOR} || ${AUCTION_GRID_CELL}]) COLLATE "C" AS term,
      bit_or(bitmap), array_agg(number), NULL
    FROM ${auctions} AS auctions,
      unnest(ARRAY[${CATEGORY_MARKER} || category, ${MARKETPLACE_MARKER} || marketplace_id, ${MATCH_ALL_TERM}]) AS scope
    GROUP BY term`;
}
