import type { CheerioAPI } from "cheerio";

import { getText, listPageElements } from "@/services/ingestion/preview/proposals/html/html-elements";

import type { PagingEvidence } from "./paging-data";
import { listPagingParameters } from "./paging-parameters";

interface Link {
  label: string;
  /** Null if the link does not lead to another page of the same origin. */
  url: URL | null;
}

/** Lists the links that match `selector` and whose text matches `labelPattern`. */
type LinkFinder = (selector: string, labelPattern?: RegExp) => Link[];

const PAGER = ':is([class*="pagin" i], [class*="pager" i], [class*="paging" i], [aria-label*="pagin" i])';
const CURRENT_PAGE = ":is([aria-current], .active, .current, .selected)";
const NEXT_WORDS = ["Next", "next", "Weiter", "weiter", "Nächste", "nächste"];
const NEXT_LABEL = /^(?=.)\P{L}*(next( page| \d+)?|weiter|nächste( seite)?)?\P{L}*$/iu;
const MORE_LABEL = /^((load|show) more (results|lots|items|auctions)|load more|(mehr|weitere)( \p{L}+)? laden)$/iu;

/** Selectors of the next link, the most reliable first, with the pattern that the link's text must match. */
const NEXT_LINK_RULES: { selector: string; label?: RegExp }[] = [
  ...['a[rel~="next"]', 'link[rel~="next"]', "a.next", ".next > a", "a.weiter"].map((selector) => ({ selector })),
  ...["next page", "nächste seite"].flatMap((text) =>
    ["aria-label", "title"].map((attribute) => ({ selector: `a[${attribute}*="${text}" i]` })),
  ),
  ...["next", "nächste", "weiter"].flatMap((text) =>
    ["aria-label", "title"].map((attribute) => ({ selector: `a[${attribute}="${text}" i]` })),
  ),
];
/** These can match another link on a later page, so a page parameter is preferred to them. */
const FALLBACK_LINK_RULES = [
  { selector: 'a[class*="next" i]' },
  ...NEXT_WORDS.map((word) => ({ selector: `a:contains("${word}")`, label: NEXT_LABEL })),
  ...["a", "* > a"].map((sibling) => ({ selector: `${PAGER} ${CURRENT_PAGE} + ${sibling}`, label: /^\d+$/ })),
  ...["›", ">"].map((arrow) => ({ selector: `${PAGER} a:contains("${arrow}")`, label: /^.$/ })),
];

const COUNT = String.raw`(\d{1,3}(?:[.,'’]\d{3})+|\d{1,9})`;
const TOTAL_PATTERNS = [
  new RegExp(String.raw`\b\d+ ?(?:-|–|to|bis) ?\d+ (?:of|von) (?:about |insgesamt )?${COUNT}`, "i"),
  new RegExp(
    String.raw`\b${COUNT}\+? (?:results|ergebnisse|treffer|(?:lots|items|auctions) found)\b(?! p(?:er|ro))`,
    "i",
  ),
];
const PAGE_COUNT_PATTERN = new RegExp(String.raw`\b(?:page|seite) \d+ ?(?:of|von|/) ?${COUNT}`, "i");

function createLinkFinder($: CheerioAPI, pageUrl: URL): LinkFinder {
  const elements = listPageElements($, "a", "link");
  const labels = elements.map((element) => getText(element));
  const baseUrl = URL.parse(listPageElements($, "base").at(0)?.attribs.href ?? "", pageUrl) ?? pageUrl;
  return (selector, labelPattern) =>
    Array.from(
      $(elements.filter((_element, index) => labelPattern?.test(labels[index]) ?? true)).filter(selector),
      (element) => {
        const href = element.attribs.href?.trim() ?? "#";
        const url = href.startsWith("#") ? null : URL.parse(href, baseUrl);
        const isOtherPage =
          url?.origin === pageUrl.origin && url.pathname + url.search !== pageUrl.pathname + pageUrl.search;
        return { label: getText(element), url: isOtherPage ? url : null };
      },
    );
}

function findLinkSelector(listLinks: LinkFinder, rules: typeof NEXT_LINK_RULES): string | undefined {
  return rules.find(({ selector, label: labelPattern }) => {
    // Testing the texts first spares most links the slow selectors.
    const links = labelPattern && listLinks(selector, labelPattern).length === 0 ? [] : listLinks(selector);
    const firstUrl = links.at(0)?.url;
    return (
      firstUrl &&
      // The URL of another page has a number or a cursor, unlike that of "Next auctions".
      /\d|\?/.test(firstUrl.pathname + firstUrl.search) &&
      links.every(({ label, url }) => url?.href === firstUrl.href && (labelPattern?.test(label) ?? true))
    );
  })?.selector;
}

/** Finds the query parameter that follows the numbers of a pager. */
function readPagerParameter(links: Link[], pageUrl: URL, itemCount: number): PagingEvidence {
  for (const { label, url } of links) {
    const pageNumber = /^\d+$/.test(label) && url?.pathname === pageUrl.pathname ? Number(label) : 0;
    const parameter = listPagingParameters({ url: url?.search ?? "" }).find(({ kind, value }) =>
      (kind === "page" ? [pageNumber, pageNumber - 1] : [(pageNumber - 1) * itemCount]).includes(Number(value)),
    );
    if (parameter && pageNumber > 1) {
      const { kind, name, value } = parameter;
      return { parameter: { kind, name, isConfirmed: true }, isZeroBased: Number(value) < pageNumber };
    }
  }
  // An arrow without text does not show which page it leads to.
  const arrowParameter = links
    .flatMap(({ url }) => (url?.pathname === pageUrl.pathname ? listPagingParameters({ url: url.search }) : []))
    .find(({ kind, value, isAmbiguous }) => kind === "page" && value === "2" && !isAmbiguous);
  return arrowParameter ? { parameter: { kind: "page", name: arrowParameter.name, isConfirmed: false } } : {};
}

function readCount(text: string, pattern: RegExp): number | undefined {
  const digits = pattern.exec(text)?.[1].replace(/\D/g, "");
  return digits ? Number(digits) : undefined;
}

/** Returns whether a pager or a button offers more items, even if only through a script. */
function hasMoreControl($: CheerioAPI): boolean {
  return listPageElements($, "a", "button").some((control) =>
    getText(control) === "2" ? $(control).is(`${PAGER} *`) : MORE_LABEL.test(getText(control)),
  );
}

/** Reads the pager and the result count of the web page at `url`, which lists `itemCount` items. */
export function readMarkupEvidence($: CheerioAPI, url: string, itemCount: number): PagingEvidence {
  const pageUrl = new URL(url);
  const listLinks = createLinkFinder($, pageUrl);
  const pager = readPagerParameter(listLinks('a[href*="="]'), pageUrl, itemCount);
  const linkExpression =
    findLinkSelector(listLinks, NEXT_LINK_RULES) ??
    (pager.parameter?.isConfirmed ? undefined : findLinkSelector(listLinks, FALLBACK_LINK_RULES));
  const text = getText(...$.root().children().children("body"));
  const totalItemCount = TOTAL_PATTERNS.map((pattern) => readCount(text, pattern)).find(
    (count) => count !== undefined && count >= itemCount,
  );
  const pageCount = readCount(text, PAGE_COUNT_PATTERN);
  const hasMore =
    Boolean(linkExpression ?? pager.parameter) ||
    (totalItemCount ?? 0) > itemCount ||
    (pageCount ?? 0) > 1 ||
    hasMoreControl($);
  const hasCount = (totalItemCount ?? pageCount) !== undefined;
  return { ...pager, linkExpression, totalItemCount, hasMore: hasMore || hasCount ? hasMore : undefined };
}
