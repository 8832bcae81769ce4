import type { ProposedFeedSettings } from "@/schemas/feed-preview";
import type { FeedField } from "@/schemas/feed-source";
import type { SampledProperty } from "@/services/ingestion/preview/properties";
import { LOT_NUMBER_PREFIX } from "@/services/ingestion/preview/proposals/example-title";

import { assignFields, type Assignment, type Assignments, profileProperties } from "./assignments";
import { proposeDateFormat } from "./date-format";
import { CONFIDENT_SCORE } from "./evidence";
import { guessExternalId, guessLink, proposeExternalId, proposeLinkFromPage } from "./identity";
import type { EvidenceContext } from "./measures";
import { measureShare, type PropertyProfile } from "./property-profile";
import { MIN_VALID_SHARE, PRICE_PATTERN } from "./value-checks";

const PRICE_FIELDS: FeedField[] = ["startPrice", "currentPrice", "finalPrice", "buyNowPrice", "shippingPrice"];
const MAX_ID_REPETITION = 0.1;
const LINE_BREAK_TAG = /<br\b[^<>]*>/i;
const URL_SEPARATOR = /([;,|\s])\s?https?:\/\//;

interface MappingContext extends EvidenceContext {
  /** The base of a guessed link. */
  websiteUrl: string;
  /** Decides the order of day and month if the dates do not. */
  countryCode?: string;
}

interface MappingProposal extends Pick<ProposedFeedSettings, "fieldMappings" | "dateFormat"> {
  guessedFields: string[];
  isUrlGuessed: boolean;
}

/** Omits the tags in a title, or the lot number at its start. */
function buildTitleExpression(title: PropertyProfile): string {
  const { path } = title.property;
  const hasLineBreak = title.texts.some((text) => LINE_BREAK_TAG.test(text));
  if (hasLineBreak || title.texts.some((text) => /^<\w+[^>]*>|<\/\w+>/.test(text))) {
    return `$replace(${hasLineBreak ? `$replace(${path}, ${LINE_BREAK_TAG}, ' ')` : path}, /<[^<>]*>/, '')`;
  }
  return measureShare(title, LOT_NUMBER_PREFIX) === 1 ? `$replace(${path}, ${LOT_NUMBER_PREFIX}, '')` : path;
}

/** Returns whether the name and the values of a price show that it counts cents. */
export function isInMinorUnits({ property: { valuesByItem }, words }: PropertyProfile): boolean {
  return /\b(cent|minor|pence)\b/.test(words) && valuesByItem.every(([value = 0]) => /^\d+$/.test(String(value)));
}

function buildPriceExpression(profile: PropertyProfile): string {
  const { path, valuesByItem } = profile.property;
  if (!isInMinorUnits(profile)) {
    return path;
  }
  return valuesByItem.every(([value]) => typeof value === "number")
    ? `${path} / 100`
    : `${path} ? $number(${path}) / 100`;
}

/** Returns whether a price is the least that the next bidder must offer: it is named so, or exceeds a current bid. */
function isNextBid({ words, property }: PropertyProfile, currentPrice?: PropertyProfile): boolean {
  const exceedsBid = currentPrice?.property.valuesByItem.some(
    ([bid], index) => Number(bid) > 0 && Number(property.valuesByItem[index][0]) > Number(bid),
  );
  return /\b(next|required)\b/.test(words) || exceedsBid === true;
}

function buildExpression(field: FeedField, assignments: Assignments): string {
  const { profile } = assignments.get(field) as Assignment;
  const { path } = profile.property;
  const bid = (assignments.get("currentPrice") ?? assignments.get("bidCount"))?.profile.property;
  // The next bid is the opening price only until someone bids.
  if (field === "startPrice" && bid && isNextBid(profile, assignments.get("currentPrice")?.profile)) {
    return `$not($contains(${bid.path} &  '', /[1-9]/)) ? (${buildPriceExpression(profile)})`;
  }
  if (PRICE_FIELDS.includes(field)) {
    return buildPriceExpression(profile);
  }
  if (field === "title") {
    return buildTitleExpression(profile);
  }
  const separator = field === "imageUrls" && profile.texts.map((text) => URL_SEPARATOR.exec(text)?.[1]).find(Boolean);
  return separator ? `$split(${path}, ${JSON.stringify(separator)})` : path;
}

/** RSS has no element for a price, so feeds write it into the title. */
function proposePriceInTitle(assignments: Assignments): string | undefined {
  const title = assignments.get("title")?.profile;
  const isMissing = !assignments.has("currentPrice") && !assignments.has("startPrice");
  const hasPrice = isMissing && title && measureShare(title, PRICE_PATTERN) >= MIN_VALID_SHARE;
  return hasPrice ? `$match(${title.property.path}, /${PRICE_PATTERN.source}/)[0].match` : undefined;
}

/** Recognizes an address in data that neither is on `websiteUrl` nor has the item's id, such as that of a maker. */
function isExternalDataLink(
  { property, texts }: PropertyProfile,
  profiles: PropertyProfile[],
  websiteUrl: string,
): boolean {
  const getHost = (text: string): string | undefined => URL.parse(text, websiteUrl)?.hostname.replace(/^www\./, "");
  const hasId = profiles.some(
    (id) => id.nameScores.has("externalId") && /\w{4}/.test(id.texts[0]) && texts[0].includes(id.texts[0]),
  );
  return !property.selector && !hasId && texts.every((text) => getHost(text) !== getHost(websiteUrl));
}

/** Proposes field mappings by the names, labels and values of `properties`. */
export function proposeFieldMappings(properties: SampledProperty[], context: MappingContext): MappingProposal {
  const profiles = profileProperties(properties);
  const assignments = assignFields(properties, context);
  const ownLink = assignments.get("url")?.profile;
  const needsPageLink = !ownLink || isExternalDataLink(ownLink, profiles, context.websiteUrl);
  const pageLink = needsPageLink ? proposeLinkFromPage(profiles, context.pageLinks ?? []) : undefined;
  if (pageLink) {
    assignments.delete("url");
  }
  const link = assignments.get("url")?.profile;
  const namedId = proposeExternalId(profiles, link);
  const guessedId = namedId ?? guessExternalId(profiles);
  // The rows of a plain table have neither an id nor a link.
  const title = assignments.get("title")?.profile;
  const titleId = title?.property.selector && title.repetition < MAX_ID_REPETITION ? title.property.path : undefined;
  const externalId = guessedId ?? titleId;
  const guessedLink = link || pageLink ? undefined : guessLink(profiles, externalId, context.websiteUrl);
  const priceInTitle = proposePriceInTitle(assignments);

  const fallbacks = Object.entries({ externalId, url: pageLink ?? guessedLink, currentPrice: priceInTitle });
  const mappings = [...assignments.keys()].map((field) => [field, buildExpression(field, assignments)]);
  const fieldMappings = Object.fromEntries([...fallbacks.filter(([, expression]) => expression), ...mappings]);
  const { dateFormat, isGuessed } = proposeDateFormat(
    profiles.map(({ property }) => property),
    fieldMappings,
    context.countryCode,
  );
  const guesses = {
    externalId: !namedId && externalId,
    url: guessedLink,
    currentPrice: priceInTitle,
    endsAt: isGuessed,
  };
  const weakFields = [...assignments].filter(([, { score }]) => score < CONFIDENT_SCORE).map(([field]) => field);
  return {
    fieldMappings,
    dateFormat,
    guessedFields: [
      ...new Set([...weakFields, ...Object.entries(guesses).flatMap(([field, guess]) => (guess ? [field] : []))]),
    ],
    isUrlGuessed: guessedLink !== undefined,
  };
}
