import type { CheerioAPI } from "cheerio";

import { groupByKey } from "@/lib/collections/group-by-key";
import { PRICE_PATTERN } from "@/services/ingestion/preview/proposals/fields/value-checks";

import {
  findExampleElements,
  getParent,
  getTagSelector,
  getText,
  type HtmlElement,
  isElement,
  listAncestry,
  listDescendants,
  listLinks,
  listNamedSelectors,
} from "./html-elements";
import { excludeForeignItems, excludeSideItems, type HtmlList } from "./html-narrowing";

const ITEM_TAGS = /^(article|li|tr|div|section|a|tbody|table|dl|figure|form)$|-/;
const LINK_REQUIREMENT = /(?<!\():has\((> [\w >-]*)?\ba[[)]/;
const MAX_GROUP_COUNT = 300;
const MAX_LINK_GROUP_COUNT = 6;
const MAX_LIST_COUNT = 10;
const MAX_EXAMPLE_GROUP_COUNT = 4;
const MIN_CELL_COUNT = 3;
const MIN_SCORE_SHARE = 0.3;
const SAMPLE_ELEMENT_COUNT = 3;
const MIN_DISTINCT_PARENT_SHARE = 0.9;
const MIN_TEXT_LENGTH = 15;
const MAX_TEXT_LENGTH = 4_000;
const MAX_OUTLIER_TEXT_LENGTH = 12_000;

function buildChildSelector(element: HtmlElement): string {
  const parent = getParent(element) ?? element;
  // If the rows have only `th` cells, the heading row differs from them in its position alone.
  const rowSelector = element.children.some((node) => isElement(node) && node.name === "td") ? "tr:has(td)" : "tr + tr";
  const tagSelector = element.name === "tr" ? rowSelector : getTagSelector(element);
  return `${listNamedSelectors(parent).at(0) ?? getTagSelector(parent)} > ${tagSelector}`;
}

/** On a page without stable names, only its depth tells `element` from similar elements. */
function buildAbsoluteSelector(element: HtmlElement): string {
  return listAncestry(element).map(getTagSelector).reverse().join(" > ");
}

function listItemSelectors(element: HtmlElement): string[] {
  const namedSelectors = listNamedSelectors(element);
  const selectors = namedSelectors.length > 0 ? namedSelectors : [buildChildSelector(element)];
  // The first row of a lot has more cells than a heading, a separator or a row that continues the lot.
  const cellCount = element.children.filter((node) => isElement(node) && node.name === "td").length;
  return cellCount >= MIN_CELL_COUNT ? [...selectors, `tbody > tr:has(> td:nth-of-type(${cellCount}))`] : selectors;
}

/** Selects among those `elements` that have the tag of one of `items`, which is faster than searching the page. */
function selectSimilarElements(
  $: CheerioAPI,
  elements: HtmlElement[],
  items: HtmlElement[],
  selector: string,
): HtmlElement[] {
  const tags = new Set(items.map(getTagSelector));
  return $(elements.filter(({ name }) => tags.has(name) || tags.has("*")))
    .filter(selector)
    .toArray();
}

/** A cheap score that decides which lists are sampled. */
function estimateScore(items: HtmlElement[]): number {
  const middleIndex = Math.floor((items.length - 1) / 2);
  const scores = items.slice(middleIndex, middleIndex + SAMPLE_ELEMENT_COUNT).map((item) => {
    const text = getText(item);
    if (
      text === "" ||
      text.length > MAX_TEXT_LENGTH ||
      listAncestry(item).some(({ name }) => /^(nav|footer)$/.test(name))
    ) {
      return 0;
    }
    const hasLink = item.name === "a" || listLinks(item).length > 0;
    const features = [
      hasLink,
      PRICE_PATTERN.test(text),
      text.length >= MIN_TEXT_LENGTH,
      listDescendants(item).some(({ name }) => name === "img"),
    ];
    return 2 ** features.filter(Boolean).length;
  });
  return (Math.log2(items.length + 2) * scores.reduce((sum, score) => sum + score)) / scores.length;
}

/** Keeps the `maxCount` most promising of `groups`, and of those with the same elements only the first. */
function shortlistGroups<Group extends { items: HtmlElement[] }>(groups: Group[], maxCount: number): Group[] {
  return groups
    .filter(({ items }) => items.length > 1)
    .sort((first, second) => second.items.length - first.items.length)
    .slice(0, MAX_GROUP_COUNT)
    .filter(
      ({ items }, index, all) =>
        index === all.findIndex((other) => other.items.length === items.length && other.items[0] === items[0]),
    )
    .map((group) => ({ group, score: estimateScore(group.items) }))
    .filter(({ score }) => score > 0)
    .sort((first, second) => second.score - first.score)
    .slice(0, maxCount)
    .map(({ group }) => group);
}

/** Removes the `groups` that score far below the first, except those that have one of `exampleElements`. */
function keepLikelyGroups<Group extends { items: HtmlElement[] }>(
  groups: Group[],
  exampleElements: Set<HtmlElement>,
): Group[] {
  const scores = groups.map(({ items }) => estimateScore(items));
  return groups.filter(
    ({ items }, index) =>
      scores[index] >= MIN_SCORE_SHARE * scores[0] || items.some((item) => exampleElements.has(item)),
  );
}

function groupBySelector(elements: HtmlElement[]): HtmlList[] {
  const matches = elements
    .filter(({ name }) => ITEM_TAGS.test(name))
    .flatMap((element) => listItemSelectors(element).map((selector) => ({ selector, element })));
  return Array.from(
    groupByKey(matches, ({ selector }) => selector),
    ([itemsExpression, group]) => ({
      itemsExpression,
      items: group.map(({ element }) => element),
    }),
  );
}

/** Returns the outermost ancestors of `elements`, which have the same depth, that hold one of them each. */
function findContainers(elements: HtmlElement[]): HtmlElement[] {
  const parents = [...new Set(elements.flatMap((element) => getParent(element) ?? []))];
  return parents.length > 1 && parents.length >= MIN_DISTINCT_PARENT_SHARE * elements.length
    ? findContainers(parents)
    : elements;
}

/** Builds the simplest selector that matches `items`, the containers of `links`, and the fewest other elements. */
function buildContainerSelector(
  $: CheerioAPI,
  elements: HtmlElement[],
  items: HtmlElement[],
  links: HtmlElement[],
): string {
  // Promoted and ordinary lots can differ in their classes and in their containers.
  const selectorsByItem = items.map((item) => [...listNamedSelectors(item), buildChildSelector(item)]);
  const sharedSelector = selectorsByItem[0].find((name) => selectorsByItem.every((names) => names.includes(name)));
  const firstSelectors = [...new Set(selectorsByItem.map(([name]) => name))];
  const unionSelector = firstSelectors.length === 2 ? `:is(${firstSelectors.join(", ")})` : firstSelectors[0];
  const selector = (sharedSelector ?? unionSelector).replaceAll(":has(td)", "");
  const path = listAncestry(links[0], items[0]).map(getTagSelector).reverse().join(" > ");
  const sharedWord = (links[0].attribs.href.split("?")[0].match(/\/[a-z](?=\/)|\/?[a-z][a-z_.-]+/gi) ?? []).findLast(
    (word) => links.every(({ attribs }) => attribs.href.includes(word)),
  );
  const conditions = sharedWord ? ["", `[href*="${sharedWord}"]`] : [""];
  const filters = conditions.map((condition) => (path ? `:has(> ${path}${condition})` : condition));
  // A condition on `href` comes last, because the lots of another page may not meet it.
  const starts = [selector, buildAbsoluteSelector(items[0])];
  const candidates = [selector, ...filters.flatMap((filter) => starts.map((start) => start + filter))];
  let best = { expression: selector, count: Infinity };
  for (const expression of new Set(candidates)) {
    const count = best.count > items.length ? selectSimilarElements($, elements, items, expression).length : Infinity;
    best = count < best.count ? { expression, count } : best;
  }
  return best.expression;
}

/** Returns what the addresses of pages of one kind have in common: their first directory or script, and their depth. */
export function getLinkShape(href: string): string {
  const segments = href
    .replace(/^\w+:\/\/[^/]+/, "")
    .replace(/^\/|\/?#.*|\/$/g, "")
    .split("?")[0]
    .split("/");
  const isNamed = segments.length > 1 || (segments[0].includes(".") && href.includes("?"));
  return `${isNamed ? segments[0].replace(/\d+/g, "") : ""} ${segments.length}`;
}

/** Finds items that have no name of their own as the containers of links at the same position in the tree. */
function groupByLinkPosition($: CheerioAPI, elements: HtmlElement[], exampleElements: Set<HtmlElement>): HtmlList[] {
  const allLinks = elements.filter(
    ({ name, attribs }) => name === "a" && /^(?!#|javascript:)./.test(attribs.href ?? ""),
  );
  const linksByPosition = groupByKey(allLinks, (link) => listAncestry(link).map(getTagSelector).join());
  // Links of different shapes may lead to lots and to other pages, or all to lots.
  const linkGroups = [...linksByPosition.values()].flatMap((links) => {
    const linksByShape = groupByKey(links, ({ attribs }) => getLinkShape(attribs.href));
    return linksByShape.size > 1 ? [...linksByShape.values(), links] : [links];
  });
  const groups = linkGroups.map((group) => {
    const linksByHref = groupByKey(group, ({ attribs }) => attribs.href.replace(/#.*/, ""));
    const links = Array.from(linksByHref.values(), ([link]) => link);
    return { links, items: findContainers(links) };
  });
  return keepLikelyGroups(shortlistGroups(groups, MAX_LINK_GROUP_COUNT), exampleElements).map(({ items, links }) => ({
    itemsExpression: buildContainerSelector($, elements, items, links),
    items,
  }));
}

/** Finds the longest run of siblings with one tag that has one of `exampleElements`, whatever their tag and content. */
function findExampleSiblings(exampleElements: Set<HtmlElement>): HtmlList[] {
  return [...exampleElements]
    .filter(({ name }) => !/^t[dh]$/.test(name))
    .map((element) => ({
      itemsExpression: buildAbsoluteSelector(element),
      items: (element.parent?.children ?? []).filter(isElement).filter(({ name }) => name === element.name),
    }))
    .filter((list) => list.items.length > 1 && hasOnlySmallItems(list))
    .sort((first, second) => second.items.length - first.items.length)
    .slice(0, 1);
}

/** An element with the text of a whole page is a part of the layout, and sampling it would take minutes. */
function hasOnlySmallItems({ items }: HtmlList): boolean {
  return items.every((item) => getText(item).length <= MAX_OUTLIER_TEXT_LENGTH);
}

/** Returns whether each item of `list` is inside one item of `outerList`, which has a name and offers all its values. */
function isPartOfList({ items }: HtmlList, outerList: HtmlList): boolean {
  return (
    items.length === outerList.items.length &&
    !outerList.itemsExpression.includes(">") &&
    items.every((item, index) => listAncestry(item).indexOf(outerList.items[index]) > 0)
  );
}

/** Lists the groups of repeated elements of a page that may be its items. It omits unlikely ones without `exampleTitle`. */
export function listHtmlLists($: CheerioAPI, exampleTitle?: string): HtmlList[] {
  const elements = $.root().children().children("body").toArray().flatMap(listDescendants);
  const allGroups = groupBySelector(elements);
  const exampleElements = findExampleElements(elements, exampleTitle);
  const exampleGroups = allGroups.filter(({ items }) => items.some((item) => exampleElements.has(item)));
  const groups = [
    ...shortlistGroups(allGroups, MAX_LIST_COUNT),
    ...shortlistGroups(exampleGroups, MAX_EXAMPLE_GROUP_COUNT),
  ];
  const groupsByExpression = groupByKey(
    [...groups, ...groupByLinkPosition($, elements, exampleElements)],
    (group) => group.itemsExpression,
  );
  // Any selector but a class can match more than the group that it was built from.
  const lists = Array.from(groupsByExpression, ([itemsExpression, [{ items }]]) => {
    const classGroup = groups.find(
      (group) => group.itemsExpression === itemsExpression && /^[\w.-]+$/.test(itemsExpression),
    );
    return classGroup ?? { itemsExpression, items: selectSimilarElements($, elements, items, itemsExpression) };
  });
  const narrowedLists = lists
    .filter((list) => list.items.length > 0 && hasOnlySmallItems(list))
    .map((list) => excludeForeignItems(excludeSideItems(list)));
  // Of two lists with the same items the first is kept: one that allows a lot without a link, or else the simpler one.
  const getCost = (list: HtmlList): number =>
    2 * Number(LINK_REQUIREMENT.test(list.itemsExpression)) + Number(!lists.includes(list));
  const sortedLists = narrowedLists.toSorted((first, second) => getCost(first) - getCost(second));
  const distinctLists = shortlistGroups(sortedLists, lists.length);
  // The example can be in an attribute, or be split over several elements.
  const isExampleUnlocated = exampleTitle !== undefined && exampleElements.size === 0;
  const likelyLists = isExampleUnlocated ? distinctLists : keepLikelyGroups(distinctLists, exampleElements);
  const outerLists = likelyLists.filter((list) => !likelyLists.some((other) => isPartOfList(list, other)));
  const listedExamples = likelyLists.flatMap(({ items }) => items.filter((item) => exampleElements.has(item)));
  const fallbackLists = findExampleSiblings(exampleElements)
    .filter(({ items }) => !listedExamples.some((item) => items.includes(item)))
    .map((list) => ({ ...list, items: selectSimilarElements($, elements, list.items, list.itemsExpression) }));
  return [...outerLists, ...fallbackLists.filter(hasOnlySmallItems)];
}
