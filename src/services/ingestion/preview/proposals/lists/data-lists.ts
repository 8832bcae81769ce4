import { isRecord } from "@/lib/api/validation";
import { appendPathStep } from "@/services/ingestion/preview/properties";
import { matchFields } from "@/services/ingestion/preview/proposals/fields/field-names";
import type { FeedDocument } from "@/services/ingestion/sources/feed/formats/types";

import { listEmbeddedParts } from "./embedded-parts";

const MAX_LIST_COUNT = 12;
const MAX_DEPTH = 8;
const SAMPLE_RECORD_COUNT = 50;
const MAX_KEY_COUNT = 100;
const MIN_SINGLE_ITEM_FIELD_COUNT = 2;
const MIN_CELL_COUNT = 3;
/** That of a record with two known keys. */
const TABLE_ROW_SCORE = 9;
const ITEM_PATHS_BY_ROOT_NAME = { rss: "rss.channel.item", feed: "feed.entry", "rdf:RDF": "`rdf:RDF`.item" };

interface DataList {
  itemsExpression: string;
  items: unknown[];
  /** A rough score from the keys alone, which decides the lists that are sampled. */
  score: number;
}

/** Recognizes an object whose keys are ids: they contain digits, or all its values have the same keys. */
function isKeyedById(record: Record<string, unknown>): boolean {
  const keys = Object.keys(record).slice(0, SAMPLE_RECORD_COUNT);
  const values = keys.map((key) => record[key]);
  if (keys.length === 0 || !values.every(isRecord)) {
    return false;
  }
  const shapes = new Set(values.map((value) => Object.keys(value).join()));
  return keys.every((key) => /\d/.test(key) && !key.includes(":")) || (keys.length > 1 && shapes.size === 1);
}

function isTableRow(value: unknown): boolean {
  return Array.isArray(value) && value.length >= MIN_CELL_COUNT && value.some((cell) => typeof cell === "string");
}

function countFields(keys: string[]): number {
  return new Set(keys.flatMap((key) => matchFields([key]).map(({ field }) => field))).size;
}

/** `values` holds everything that `path` selects, as JSONata maps each step over arrays. */
function collectCandidates(values: unknown[], path: string, depth: number): DataList[] {
  const elements = values.flat();
  const records = elements.filter(isRecord);
  // The rows of a table have no keys to be judged by.
  if (values.length === 1 && elements.length > 1 && elements.every(isTableRow)) {
    return [{ itemsExpression: path || "$", items: elements, score: Math.log2(elements.length + 1) * TABLE_ROW_SCORE }];
  }
  if (depth > MAX_DEPTH || (records.length === 0 && elements.length > 0)) {
    return [];
  }
  const isList = values.some(Array.isArray) || path.endsWith("*");
  if (!isList && records.length === 1 && isKeyedById(records[0])) {
    return collectCandidates(Object.values(records[0]), path ? `${path}.*` : "*", depth + 1);
  }
  const keys = [...new Set(records.slice(0, SAMPLE_RECORD_COUNT).flatMap(Object.keys))].slice(0, MAX_KEY_COUNT);
  const isSingleItem = records.length === 1 && countFields(keys) >= MIN_SINGLE_ITEM_FIELD_COUNT;
  // An item may wrap its values, as in `{ "node": { "title": "Lathe" } }`.
  const nestedKeys = isList
    ? keys
        .map((key) => records[0][key])
        .filter(isRecord)
        .flatMap(Object.keys)
    : [];
  const fieldCount = countFields([...keys, ...nestedKeys.slice(0, MAX_KEY_COUNT)]);
  // Known field names outweigh length, so that a long list of categories does not beat a short list of auctions.
  const score = (fieldCount + 1) ** 2 * Math.log2(records.length + 1);
  const descendants = keys
    .filter((key) => records.slice(0, SAMPLE_RECORD_COUNT).some((record) => typeof record[key] === "object"))
    .flatMap((key) =>
      collectCandidates(
        records.map((record) => record[key]),
        appendPathStep(path, key),
        depth + 1,
      ),
    );
  return isList || isSingleItem
    ? [{ itemsExpression: path || "$", items: records, score }, ...descendants]
    : descendants;
}

/** Lists the lists of records in a JSON, XML or embedded JSON document. */
export function listDataLists({ format, content }: FeedDocument): DataList[] {
  const lists =
    format === "embedded-json"
      ? listEmbeddedParts(content)
          .flatMap(({ path, value }) => collectCandidates([value], path, 0))
          .filter(({ items }) => items.length > 0)
      : collectCandidates([content], "", 0);
  return lists.sort((first, second) => second.score - first.score).slice(0, MAX_LIST_COUNT);
}

/** Returns the item path of an RSS or Atom document, which is fixed even if the feed has no item. */
export function findSyndicationPath(content: unknown): string | undefined {
  return Object.entries(ITEM_PATHS_BY_ROOT_NAME).find(([rootName]) => {
    const root = isRecord(content) && content[rootName];
    // Other XML formats also name their root "feed".
    return isRecord(root) && (rootName !== "feed" || "entry" in root || String(root["@xmlns"]).endsWith("/Atom"));
  })?.[1];
}
