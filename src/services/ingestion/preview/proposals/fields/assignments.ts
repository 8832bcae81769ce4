import type { FeedField } from "@/schemas/feed-source";
import { listSampleTexts, type SampledProperty } from "@/services/ingestion/preview/properties";
import { joinTitleParts, toTitleKey } from "@/services/ingestion/preview/proposals/example-title";
import { findStatus } from "@/services/ingestion/sources/feed/values/statuses";

import { convertProperties } from "./conversions";
import { MIN_SCORE, MIN_TITLE_SCORE, scoreProperty } from "./evidence";
import { SALE_FIELDS } from "./field-names";
import type { EvidenceContext } from "./measures";
import { profileProperty, type PropertyProfile } from "./property-profile";
import { measureValidShare, MIN_VALID_SHARE } from "./value-checks";

/** The fields that values can show without a name. */
const RECOGNIZABLE_FIELDS: FeedField[] = ["title", "url", "imageUrls", "currentPrice", "bidCount", "endsAt"];
const CHECKED_TEXT_COUNT = 10;
/** A "rate" can be a fraction, which only `vatPercent` reads. */
const PERCENT_MARKS = [
  ["premiumPercent", /%|percent|pct|prozent/i],
  ["vatPercent", /%|percent|pct|prozent|rate|satz/i],
] as const;
const MIN_SALE_REPETITION = 0.3;
const STOCK_WORD = /avail|stock|remain|sold|left|min|max|verfügbar|lager|rest/;

/** The property chosen for a field, with the sum of its evidence. */
export interface Assignment {
  profile: PropertyProfile;
  score: number;
  /** The share of the values that a sync can read. */
  validShare: number;
}
export type Assignments = Map<FeedField, Assignment>;

/** Profiles those of `properties` that have a value. */
export function profileProperties(properties: SampledProperty[]): PropertyProfile[] {
  return convertProperties(properties.map(profileProperty).filter(({ texts }) => texts.length > 0));
}

/** Values that no lots share belong to the lot, not to a sale. */
function removeUnsharedSaleFields(assignments: Assignments): void {
  for (const field of SALE_FIELDS) {
    if ((assignments.get(field)?.profile.repetition ?? 0) < MIN_SALE_REPETITION || !assignments.has("saleId")) {
      assignments.delete(field);
    }
  }
}

/** Removes the fields whose values, although readable, do not show that they mean what the field means. */
function removeUnprovenFields(assignments: Assignments): void {
  const listTexts = (field: FeedField): string[] => listSampleTexts(assignments.get(field)?.profile.property);
  // A final price that always repeats the current price is no evidence of a sale.
  if (listTexts("finalPrice").join() === listTexts("currentPrice").join()) {
    assignments.delete("finalPrice");
  }
  // No page shows the cost of shipping without a price, so the class of its only amount is misleading.
  const shipping = assignments.get("shippingPrice");
  const hasPrice = assignments.has("currentPrice") || assignments.has("startPrice") || assignments.has("finalPrice");
  if (shipping?.profile.property.selector && !shipping.profile.property.label && !hasPrice) {
    assignments.delete("shippingPrice");
    assignments.set("currentPrice", { ...shipping, score: MIN_SCORE });
  }
  // A premium or VAT that is not marked as a percentage may be an amount.
  for (const [field, mark] of PERCENT_MARKS) {
    const path = assignments.get(field)?.profile.property.path ?? "";
    if (![path, ...listTexts(field)].some((text) => mark.test(text))) {
      assignments.delete(field);
    }
  }
  removeUnsharedSaleFields(assignments);
  // The price does not cover the pieces in stock.
  if (STOCK_WORD.test(assignments.get("quantity")?.profile.words ?? "")) {
    assignments.delete("quantity");
  }
  // Only a status that tells running auctions from ended ones is known to be about the auction, and kept current.
  const statuses = listTexts("status").map(findStatus);
  if (statuses.includes(null) || !statuses.includes("ACTIVE") || new Set(statuses).size === 1) {
    assignments.delete("status");
  }
}

/** Make and model can spell the start of a title, so a property that is named as the title and has `exampleTitle` wins. */
function listJoinedTitles(
  properties: SampledProperty[],
  profiles: PropertyProfile[],
  exampleTitle = "",
): PropertyProfile[] {
  const hasTitle = profiles.some(
    ({ nameScores, texts }) =>
      nameScores.has("title") && texts.some((text) => toTitleKey(text).includes(toTitleKey(exampleTitle))),
  );
  const joinedTitle = exampleTitle && !hasTitle ? joinTitleParts(properties, exampleTitle) : undefined;
  return joinedTitle ? [profileProperty(joinedTitle)] : [];
}

/** Gives each field the best-scoring property whose values a sync can read, and each property at most one field. */
export function assignFields(properties: SampledProperty[], context: EvidenceContext): Assignments {
  const ownProfiles = profileProperties(properties);
  const profiles = [...ownProfiles, ...listJoinedTitles(properties, ownProfiles, context.exampleTitle)];
  const candidates = profiles
    .flatMap((profile) =>
      [...new Set([...profile.nameScores.keys(), ...RECOGNIZABLE_FIELDS])]
        .filter((field) => field !== "externalId")
        .map((field) => ({ field, profile, score: scoreProperty(profile, field, profiles, context) })),
    )
    .filter(({ field, score }) => score >= (field === "title" ? MIN_TITLE_SCORE : MIN_SCORE))
    .flatMap(({ field, profile, score }) => {
      // A number or a code is a title only if the example says so.
      const isExample = field === "title" && profile.texts.includes(context.exampleTitle ?? "");
      const validShare = isExample ? 1 : measureValidShare(profile.texts.slice(0, CHECKED_TEXT_COUNT), field);
      return validShare >= MIN_VALID_SHARE ? [{ field, profile, score: score - (1 - validShare), validShare }] : [];
    })
    // The title chooses first, because it is required and may be named like a description.
    .sort(
      (first, second) =>
        Number(second.field === "title") - Number(first.field === "title") || second.score - first.score,
    );
  const assignments: Assignments = new Map();
  for (const { field, profile, score, validShare } of candidates) {
    const isAssigned = assignments.has(field) || [...assignments.values()].some((other) => other.profile === profile);
    if (!isAssigned) {
      assignments.set(field, { profile, score, validShare });
    }
  }
  removeUnprovenFields(assignments);
  return assignments;
}
