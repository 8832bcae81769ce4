import { isRecord } from "@/lib/api/validation";
import type { FeedProperty } from "@/schemas/feed-preview";
import { toTitleKey } from "@/services/ingestion/preview/proposals/example-title";
import { toExcerpt } from "@/services/ingestion/sources/feed/values/text";

const MAX_SAMPLE_ITEM_COUNT = 2_000;
const MAX_PROPERTY_COUNT = 200;
const MAX_DEPTH = 20;
const MAX_NAME_COUNT = 5;
const MAX_ELEMENT_COUNT = 10;
const MAX_PAIR_COUNT = 40;
const MAX_SAMPLE_VALUE_COUNT = 40;
const PLAIN_NAME = /^(?!(true|false|null|and|or|in|function)$)[A-Za-z_]\w*$/;

type Scalar = string | number | boolean;

interface PropertyLocation {
  /** A JSONata path. */
  path: string;
  /** The names along the path, outermost first. */
  names: string[];
}

type Leaf = [PropertyLocation, Scalar | null];

/** A property of a feed's items, with its values in the leading items. */
export interface SampledProperty extends PropertyLocation, Pick<FeedProperty, "label" | "selector"> {
  /** The non-blank values of each item. A path through an array has several. */
  valuesByItem: Scalar[][];
  /** For HTML: the label, classes and attribute names with which the page describes the value. */
  aliases?: string[];
  /** For HTML: the tag names of the element and of its ancestors in the item, innermost first. */
  tagNames?: string[];
  /** For HTML: whether a visitor does not see the value. */
  isHidden?: boolean;
  /** For HTML: whether the text includes a child that is hidden or is a value of its own, such as the lot number. */
  isPadded?: boolean;
  /** For HTML: whether an image's description or a tooltip repeats the text. */
  isRepeatedInAttribute?: boolean;
  /** For HTML: the texts of the links that have these addresses. */
  linkTexts?: string[];
}

/** Appends the step `name` to a JSONata path, which is empty at the root. */
export function appendPathStep(path: string, name: string): string {
  const quotedName = name.includes("`") ? `$lookup($, ${JSON.stringify(name)})` : `\`${name}\``;
  return [path, PLAIN_NAME.test(name) ? name : quotedName].filter(Boolean).join(".");
}

/** Atom and many APIs distinguish an entry's page from its other links only by the `rel` of each. */
function filterByLinkRelation(location: PropertyLocation, link: Record<string, unknown>): PropertyLocation {
  const { path, names } = location;
  const key = "@href" in link ? "@rel" : "rel";
  const relation = link[key];
  if (typeof relation === "string" && (key === "@rel" || "href" in link)) {
    return { path: `${path}[${appendPathStep("", key)} = ${JSON.stringify(relation)}]`, names: [...names, relation] };
  }
  return key === "@rel" ? { path: `${path}[$not($exists(\`@rel\`))]`, names } : location;
}

/** Recognizes an element of a list that stands for an object, such as `{ "name": "PRICE", "value": 5 }`. */
function isNamedValue(element: unknown): element is { name: string; value?: unknown; values?: unknown } {
  return (
    isRecord(element) &&
    typeof element.name === "string" &&
    Object.keys(element).length === 2 &&
    ("value" in element || "values" in element)
  );
}

function listLeaves(value: unknown, location: PropertyLocation, depth: number): Leaf[] {
  if (typeof value !== "object" || value === null) {
    return [[location, value as Scalar | null]];
  }
  if (depth > MAX_DEPTH) {
    return [];
  }
  if (depth > 0 && Array.isArray(value) && value.every(isNamedValue)) {
    return value.slice(0, MAX_PAIR_COUNT).flatMap((pair) => {
      const valueKey = "value" in pair ? "value" : "values";
      const path = `${location.path}[name = ${JSON.stringify(pair.name)}].${valueKey}`;
      return listLeaves(pair[valueKey], { path, names: [...location.names, pair.name] }, depth + 1);
    });
  }
  if (!isRecord(value)) {
    return (value as unknown[]).slice(0, MAX_ELEMENT_COUNT).flatMap((element, index) =>
      // An item that is itself an array is a table row, whose cells are separate properties.
      listLeaves(element, depth === 0 ? { path: `$[${index}]`, names: [] } : location, depth + 1),
    );
  }
  const { path, names } = depth > 0 ? filterByLinkRelation(location, value) : location;
  return Object.keys(value).flatMap((name) => {
    const childNames = name === "#text" ? names : [...names, name];
    return listLeaves(value[name], { path: appendPathStep(path, name), names: childNames }, depth + 1);
  });
}

/** Keeps the least nested of `leaves`, so that a large nested object does not displace an item's own values. */
function selectLocations(leaves: Leaf[], exampleTitle = ""): PropertyLocation[] {
  const locations = [...new Map(leaves.map(([location]) => [location.path, location])).values()];
  const shallowLocations = locations
    .filter(({ names }) => names.length <= MAX_NAME_COUNT)
    .sort((first, second) => first.names.length - second.names.length);
  const paths = new Set(shallowLocations.slice(0, MAX_PROPERTY_COUNT).map(({ path }) => path));
  const exampleKey = toTitleKey(exampleTitle);
  const exampleLeaves = leaves.filter(
    ([{ path }, value]) => exampleKey !== "" && !paths.has(path) && toTitleKey(String(value)).includes(exampleKey),
  );
  exampleLeaves.slice(0, MAX_ELEMENT_COUNT).forEach(([{ path }]) => paths.add(path));
  return locations.filter(({ path }) => paths.has(path));
}

/** Lists the scalar properties of the leading `items` in order of occurrence, including any that holds `exampleTitle`. */
export function sampleProperties(items: unknown[], exampleTitle?: string): SampledProperty[] {
  const leavesByItem = items
    .slice(0, MAX_SAMPLE_ITEM_COUNT)
    .map((item) => listLeaves(item, { path: "", names: [] }, 0));
  const propertiesByPath = new Map<string, SampledProperty>();
  for (const { path, names } of selectLocations(leavesByItem.flat(), exampleTitle)) {
    propertiesByPath.set(path, { path: path || "$", names, valuesByItem: leavesByItem.map(() => []) });
  }
  for (const [index, leaves] of leavesByItem.entries()) {
    for (const [{ path }, value] of leaves) {
      if (value !== null && String(value).trim() !== "") {
        propertiesByPath.get(path)?.valuesByItem[index].push(value);
      }
    }
  }
  return [...propertiesByPath.values()];
}

/** Lists the first non-blank values of `property` as text of at most `maxLength` characters. */
export function listSampleTexts(property: SampledProperty | undefined, maxLength = 1_000): string[] {
  const values = property?.valuesByItem.flat() ?? [];
  return values.slice(0, MAX_SAMPLE_VALUE_COUNT).map((value) => String(value).trim().slice(0, maxLength));
}

/** Describes `property` with its values in the first `itemCount` items. */
export function toFeedProperty(property: SampledProperty, itemCount: number): FeedProperty {
  return {
    path: property.path,
    label: property.label,
    selector: property.selector,
    sampleValue: toExcerpt(listSampleTexts(property).at(0) ?? ""),
    values: property.valuesByItem.slice(0, itemCount).map(([value = ""]) => toExcerpt(String(value).trim())),
  };
}
