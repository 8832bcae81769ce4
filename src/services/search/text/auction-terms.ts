import type { Locale } from "@/i18n/locales";

import { findTitleMarkers } from "./accessories/title-markers";
import { listTextPositions } from "./text-positions";

interface AuctionText {
  title: string;
  description: string | null;
}

/** Each field has lexemes of its own, so a title search reads no description entry and no phrase spans both fields. */
const FIELD_MARKERS = { title: "t:", description: "d:" };

/** The part of an auction in which a token occurs. */
export type TextField = keyof typeof FIELD_MARKERS;

/** The number of characters that precede the form in a lexeme. */
export const FIELD_MARKER_LENGTH = FIELD_MARKERS.title.length;

/** Returns the lexeme of `form` in `field`. It holds no character that a `tsvector` or `tsquery` literal escapes. */
export function buildLexeme(form: string, field: TextField): string {
  return FIELD_MARKERS[field] + form;
}

/** Returns the fields that a term applies to. */
export function listTextFields(includesDescriptions: boolean): TextField[] {
  return includesDescriptions ? ["title", "description"] : ["title"];
}

// PostgreSQL merges repeated lexemes and caps positions at 16,383.
function formatEntries(text: string, field: TextField, language: Locale): string {
  let entries = "";
  const positions = listTextPositions(text, language);
  positions.forEach(({ forms }, index) => {
    for (const form of forms) {
      entries += `'${buildLexeme(form, field)}':${index + 1} `;
    }
  });
  for (const [index, marker] of field === "title" ? findTitleMarkers(text, positions, language) : []) {
    entries += `'${buildLexeme(marker, field)}':${index + 1} `;
  }
  return entries;
}

/** Builds the `tsvector` literal of an auction on a marketplace in `language`. */
export function buildSearchTerms({ title, description }: AuctionText, language: Locale): string {
  return (
    formatEntries(title, "title", language) + formatEntries(description ?? "", "description", language)
  ).trimEnd();
}
