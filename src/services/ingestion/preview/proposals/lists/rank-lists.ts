import type { FeedField } from "@/schemas/feed-source";
import { matchesExample } from "@/services/ingestion/preview/proposals/example-title";
import { assignFields, profileProperties } from "@/services/ingestion/preview/proposals/fields/assignments";
import { CONFIDENT_SCORE } from "@/services/ingestion/preview/proposals/fields/evidence";
import { proposeLinkFromPage } from "@/services/ingestion/preview/proposals/fields/identity";
import type { EvidenceContext } from "@/services/ingestion/preview/proposals/fields/measures";
import { ELLIPSIS, measureShare } from "@/services/ingestion/preview/proposals/fields/property-profile";
import { PRICE_PATTERN } from "@/services/ingestion/preview/proposals/fields/value-checks";
import { getLinkShape } from "@/services/ingestion/preview/proposals/html/html-lists";

import type { ItemList } from "./item-lists";

/** What makes an item a lot. Of several fields in one row, the best counts. */
const LOT_FEATURES: { fields: FeedField[]; weight: number; mustDiffer?: boolean }[] = [
  { fields: ["title"], weight: 3, mustDiffer: true },
  { fields: ["url"], weight: 3, mustDiffer: true },
  { fields: ["currentPrice", "startPrice", "finalPrice", "buyNowPrice"], weight: 3 },
  { fields: ["endsAt"], weight: 2.5 },
  { fields: ["imageUrls"], weight: 1 },
  { fields: ["bidCount"], weight: 0.5 },
];
/** A lot has more properties than a facet or a menu entry. */
const DETAIL_WEIGHT = 2.5;
const FULL_PROPERTY_COUNT = 15;
/** A page of results is rarely longer, but a list of facets often is. */
const FULL_ITEM_COUNT = 50;
/** A site maintains its schema.org data for search engines, so it outlasts a redesign. */
const SCHEMA_ORG_FACTOR = 1.1;

/** A longer list whose items look much less like lots has other elements among them. */
const MIN_SUPERSET_LIKENESS = 0.75;
/** Rows that only continue a lot have no title. */
const MIN_EXTENSION_TITLE_RATIO = 0.65;
/** Markup shows fewer properties of a lot than schema.org data has. */
const MIN_MARKUP_LIKENESS = 0.6;
/** With this many more lots in the markup, schema.org data describes only some of the lots. */
const PARTIAL_LIST_RATIO = 1.5;
const SIDE_LIST_FACTOR = 0.6;
/** A list without a price, an end or an image is usually a menu. */
const MENU_FACTOR = 0.4;
const MAX_MENU_FEATURE_SCORE = 0.5;
/** A selector with a condition on `href` omits the lots of another page that do not meet it. */
const LINK_CONDITION_FACTOR = 0.9;

export interface RankedList extends ItemList {
  score: number;
  /** Whether one of the proposed titles is the example title. */
  hasExample: boolean;
}

interface ScoredList extends RankedList {
  likeness: number;
  titleScore: number;
  linkShapes: string[];
}

/** Returns the share of the lots in the markup that `list` has, if it is schema.org data that omits many of them. */
function measureCompleteness(list: ScoredList, lists: ScoredList[]): number {
  const fullerCounts = lists
    .filter(
      ({ format, likeness, linkShapes, distinctItemCount }) =>
        format === "html" &&
        likeness >= MIN_MARKUP_LIKENESS * list.likeness &&
        distinctItemCount >= PARTIAL_LIST_RATIO * list.itemCount &&
        linkShapes.some((shape) => list.linkShapes.includes(shape)),
    )
    .map(({ distinctItemCount }) => distinctItemCount);
  return isSchemaOrg(list) && fullerCounts.length > 0 ? list.itemCount / Math.max(...fullerCounts) : 1;
}

function isSchemaOrg({ itemsExpression }: ItemList): boolean {
  return itemsExpression.startsWith("jsonLd");
}

/** Scores `list` without regard to the other lists. */
function rankList(list: ItemList, context: EvidenceContext): ScoredList {
  // The example would make any title that contains it look strong, even the text of an image.
  const assignments = assignFields(list.properties, { fetchedAt: context.fetchedAt });
  const { exampleTitle } = context;
  const title = exampleTitle ? assignFields(list.properties, context).get("title") : undefined;
  const hasExample = title?.profile.texts.some((text) => matchesExample(text, exampleTitle ?? "")) ?? false;
  if (title && hasExample && !assignments.has("title")) {
    assignments.set("title", title);
  }
  // The items of embedded JSON often lack the link that the markup shows for each.
  const hasPageLink =
    !assignments.has("url") &&
    list.format === "embedded-json" &&
    proposeLinkFromPage(profileProperties(list.properties), context.pageLinks ?? []) !== undefined;
  const featureScores = LOT_FEATURES.map(({ fields, weight, mustDiffer }) => {
    const strengths = fields
      .flatMap((field) => assignments.get(field) ?? [])
      .map(({ score, validShare, profile }) => {
        const { coverage, repetition } = profile;
        const confidence = Math.min(1, 0.5 + score / CONFIDENT_SCORE / 2);
        // The unreadable values of a mere guess say nothing about the items.
        const share = score >= CONFIDENT_SCORE ? coverage * validShare : coverage;
        return confidence * share * (mustDiffer ? 1 - Math.max(repetition, measureShare(profile, ELLIPSIS)) / 2 : 1);
      });
    return weight * Math.max(Number(hasPageLink && fields.includes("url")), ...strengths);
  });
  // A row of two cards has each property twice, as `price` and `price2`.
  const propertyCount = new Set(list.properties.map(({ path }) => path.replace(/\d+$/, ""))).size;
  const detailScore = assignments.has("title") ? DETAIL_WEIGHT * Math.min(1, propertyCount / FULL_PROPERTY_COUNT) : 0;
  const likeness = featureScores.reduce((sum, score) => sum + score, detailScore);
  // Length only decides between similar lists, such as the results and a few recommendations.
  const lengthFactor = Math.log2(2 * Math.min(list.distinctItemCount, FULL_ITEM_COUNT) + 1);
  const links = assignments.get("url")?.profile.texts ?? [];
  const sourceFactor = isSchemaOrg(list) ? SCHEMA_ORG_FACTOR : 1;
  const sideFactor = list.isSideList ? SIDE_LIST_FACTOR : 1;
  const isMenu =
    LOT_FEATURES.every(({ mustDiffer }, index) => mustDiffer || featureScores[index] <= MAX_MENU_FEATURE_SCORE) &&
    !list.properties.some(({ valuesByItem }) => valuesByItem.every(([value]) => PRICE_PATTERN.test(String(value))));
  // Items without a value where the example has its title are something else, such as the entries of a menu.
  const exampleFactor = title && hasExample ? title.profile.coverage : 1;
  const score = likeness ** 3 * lengthFactor * exampleFactor * sourceFactor * sideFactor * (isMenu ? MENU_FACTOR : 1);
  return { ...list, score, likeness, titleScore: featureScores[0], linkShapes: links.map(getLinkShape), hasExample };
}

/** Returns whether `extension` has the lots of `list` and more, and so replaces it. */
function isReplacedBy(list: ScoredList, extension: ScoredList): boolean {
  return (
    list.extensionExpressions.includes(extension.itemsExpression) &&
    extension.likeness >= MIN_SUPERSET_LIKENESS * list.likeness &&
    extension.titleScore >= MIN_EXTENSION_TITLE_RATIO * list.titleScore &&
    (extension.hasExample || !list.hasExample)
  );
}

/** Sorts `lists` by how much their items look like lots. Those with the example title come first. */
export function rankLists(lists: ItemList[], context: EvidenceContext): RankedList[] {
  const rankedLists = lists.map((list) => rankList(list, context));
  return rankedLists
    .map((list) => {
      // A list loses for repeated items, and for being a part of a longer list of lots.
      const supersets = rankedLists.filter(
        ({ itemsExpression, likeness }) =>
          list.supersetExpressions.includes(itemsExpression) && likeness >= MIN_SUPERSET_LIKENESS * list.likeness,
      );
      const fullCount = Math.max(1, list.itemCount, ...supersets.map(({ distinctItemCount }) => distinctItemCount));
      return {
        ...list,
        score: list.score * Math.sqrt(list.distinctItemCount / fullCount) * measureCompleteness(list, rankedLists) ** 2,
      };
    })
    .flatMap((list, _index, all) => {
      const score = Math.max(list.score, ...all.filter((part) => isReplacedBy(part, list)).map((part) => part.score));
      const linkFactor = list.itemsExpression.includes("[href") ? LINK_CONDITION_FACTOR : 1;
      return all.some((other) => isReplacedBy(list, other)) ? [] : [{ ...list, score: score * linkFactor }];
    })
    .sort((first, second) => Number(second.hasExample) - Number(first.hasExample) || second.score - first.score);
}
