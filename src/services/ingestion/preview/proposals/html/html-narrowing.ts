import { groupByKey } from "@/lib/collections/group-by-key";

import {
  getParent,
  getText,
  type HtmlElement,
  isHiddenElement,
  listAncestry,
  listDescendants,
  listLinks,
  listNamedSelectors,
} from "./html-elements";

const RELATIVE_LINK = 'a[href]:not([href*="//"])';
const MIN_MAIN_HOST_SHARE = 0.7;
const MAX_SECTION_COUNT = 10;

/** Matches the name of a list beside the results. */
export const SIDE_LIST_NAME = /recommend|suggest|related|similar|recently|carousel|slide|swiper|teaser|empfehl/i;

/** Repeated elements, with the selector that matches them. */
export interface HtmlList {
  itemsExpression: string;
  items: HtmlElement[];
}

/** Lists, for each host that `item` links to, the selector of such links. Relative links count as one host. */
function listHostSelectors(item: HtmlElement): string[] {
  const selectors = listLinks(item).map(({ attribs: { href } }) => {
    const host = /^(?:https?:)?(\/\/[\w.-]+)/.exec(href)?.[1];
    return host ? `a[href*="${host}"]` : RELATIVE_LINK;
  });
  return [...new Set(selectors)];
}

/** Removes the few items that lack a link to the host of the rest: advertisements, headings and placeholders. */
export function excludeForeignItems(list: HtmlList): HtmlList {
  const links = list.items.flatMap((item) => listHostSelectors(item).map((selector) => ({ selector, item })));
  const [mainLinks = []] = [...groupByKey(links, ({ selector }) => selector).values()].sort(
    (first, second) => second.length - first.length,
  );
  const share = mainLinks.length / list.items.length;
  // An item with numbers but without an absolute link may be a withdrawn lot.
  const itemsWithHost = links.filter(({ selector }) => selector !== RELATIVE_LINK);
  const linkedItems = new Set([...mainLinks, ...itemsWithHost].map(({ item }) => item));
  const hasWithdrawnLot = list.items.some((item) => !linkedItems.has(item) && /\d/.test(getText(item)));
  return share < MIN_MAIN_HOST_SHARE || share === 1 || hasWithdrawnLot
    ? list
    : {
        itemsExpression: `${list.itemsExpression}:has(${mainLinks[0].selector})`,
        items: mainLinks.map(({ item }) => item),
      };
}

/** Returns whether `allItems` has the texts of `items`, and otherwise distinct items with their tags and a number. */
export function isExtension(allItems: HtmlElement[], items: HtmlElement[]): boolean {
  if (allItems.length <= items.length) {
    return false;
  }
  const texts = new Set(items.map((item) => getText(item)));
  const otherItems = allItems.filter((item) => !texts.has(getText(item)));
  const otherTexts = new Set(otherItems.map((item) => getText(item)));
  if (otherItems.length === 0 || allItems.length - otherTexts.size !== items.length) {
    return false;
  }
  const listTags = (item: HtmlElement): string[] => [...new Set(listDescendants(item).map(({ name }) => name))];
  const tags = listTags(allItems.find((item) => texts.has(getText(item))) ?? items[0]);
  const countSharedTags = (item: HtmlElement): number => listTags(item).filter((tag) => tags.includes(tag)).length;
  return otherItems.every((item) => /\d/.test(getText(item)) && 2 * countSharedTags(item) >= tags.length);
}

/** Removes the minority of items that are in a section beside the results, or in a hidden copy of them. */
export function excludeSideItems(list: HtmlList): HtmlList {
  const textCount = new Set(list.items.map((item) => getText(item))).size;
  const hasCopies = 2 * textCount <= list.items.length;
  const parents = new Set(list.items.flatMap((item) => getParent(item) ?? []));
  const ancestors = [...new Set([...parents].flatMap((parent) => listAncestry(parent)))];
  const sideSelectors = ancestors.flatMap((ancestor) =>
    listNamedSelectors(ancestor).filter(
      (name) => SIDE_LIST_NAME.test(name) || (hasCopies && isHiddenElement(ancestor)),
    ),
  );
  const narrowedLists = [...new Set(sideSelectors)].slice(0, MAX_SECTION_COUNT).map((selector) => {
    const sections = new Set(ancestors.filter((ancestor) => listNamedSelectors(ancestor).includes(selector)));
    return {
      itemsExpression: `${list.itemsExpression}:not(${selector} *)`,
      items: list.items.filter(
        (item) => !listAncestry(item).some((ancestor) => ancestor !== item && sections.has(ancestor)),
      ),
    };
  });
  return (
    narrowedLists.find(({ items }) => items.length < list.items.length && 2 * items.length >= list.items.length) ?? list
  );
}
