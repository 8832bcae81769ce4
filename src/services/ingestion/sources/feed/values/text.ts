import { MAX_DESCRIPTION_LENGTH, MAX_EXTERNAL_ID_LENGTH, MAX_TITLE_LENGTH } from "@/schemas/limits";
import type { SyncIssueCode } from "@/schemas/sync-run";

import { convertToPlainText, decodeCharacterReferences } from "./html";

const MAX_EXCERPT_LENGTH = 200;
/** Bounds the work on one value. It leaves room for the markup around a description of the maximum length. */
const MAX_RAW_TEXT_LENGTH = 10 * MAX_DESCRIPTION_LENGTH;

/** Unpaired surrogates, and control characters (NUL among them) other than whitespace. */
const UNPRINTABLE_CHARACTERS = /[\p{Control}\p{Surrogate}](?<!\s)/gu;

/** A value that is present but unreadable. The message completes the sentence "FIELD VALUE …". */
export class ValueError extends Error {
  constructor(
    readonly code: SyncIssueCode,
    message: string,
  ) {
    super(message);
    this.name = "ValueError";
  }
}

/** Truncates and trims `text`, and removes the characters that PostgreSQL cannot store. */
function sanitizeText(text: string, maxLength: number): string {
  // Truncation comes first because it can split a surrogate pair.
  return text.slice(0, maxLength).replace(UNPRINTABLE_CHARACTERS, "").trim();
}

/** Returns the start of `text` in a form that a sync run can store. */
export function toExcerpt(text: string): string {
  return sanitizeText(text, MAX_EXCERPT_LENGTH);
}

/** Returns the text of an XML element that has attributes but no child elements, and any other value as it is. */
function unwrapXmlElement(value: unknown): unknown {
  const hasText = typeof value === "object" && value !== null && "#text" in value;
  return hasText && Object.keys(value).every((key) => /^[@#]/.test(key)) ? value["#text"] : value;
}

/** Returns a string or number as sanitized text, or null if it is blank. */
export function parseText(value: unknown): string | null {
  const scalar = unwrapXmlElement(Array.isArray(value) && value.length <= 1 ? value[0] : value) ?? "";
  if (typeof scalar !== "string" && typeof scalar !== "number") {
    throw new ValueError("INVALID_TYPE", "is neither a string nor a number");
  }
  return sanitizeText(String(scalar), MAX_RAW_TEXT_LENGTH) || null;
}

/** Returns the form of `text` in which case, spacing and punctuation do not matter. */
export function toLookupKey(text: string): string {
  return text
    .normalize("NFKC")
    .toLowerCase()
    .replace(/[\s\p{Punctuation}]/gu, "");
}

/** Lists the words of `text` in lower case. */
export function listWords(text: string): string[] {
  return (
    text
      .normalize("NFKC")
      .toLowerCase()
      .match(/\p{L}+/gu) ?? []
  );
}

/** Like {@link toLookupKey}, but only words count, and `fillerWords` do not. */
export function toPhraseKey(text: string, fillerWords: Set<string>): string {
  return listWords(text)
    .filter((word) => !fillerWords.has(word))
    .join("");
}

/** Parses a title or a name into one line of at most MAX_TITLE_LENGTH characters. */
export function parseLine(value: unknown): string | null {
  const line = decodeCharacterReferences(parseText(value) ?? "").replace(/\s+/g, " ");
  return sanitizeText(line.normalize(), MAX_TITLE_LENGTH) || null;
}

/** Parses HTML or plain text into plain text of at most MAX_DESCRIPTION_LENGTH characters. */
export function parseDescription(value: unknown): string | null {
  const description = convertToPlainText(parseText(value) ?? "")
    .split(/\r\n?|\n/)
    .map((line) => line.trimEnd())
    .join("\n")
    .replace(/\n{3,}/g, "\n\n");
  return sanitizeText(description.normalize(), MAX_DESCRIPTION_LENGTH) || null;
}

/** What export tools write into an empty cell, and a spreadsheet into one whose formula fails. */
const MISSING_VALUE_MARKER = /^(-|n\/a|nan|none|null|#(n\/a|nv|div\/0!|[a-z]+[!?]))$/i;

/** Parses an id. It is never truncated or rounded, because two auctions could then share it. */
export function parseExternalId(value: unknown): string | null {
  if (typeof value === "number" && Math.abs(value) > Number.MAX_SAFE_INTEGER) {
    throw new ValueError("NUMBER_OUT_OF_RANGE", "is too large for an exact JSON number; map a string instead");
  }
  const externalId = parseText(value);
  if (externalId === null || MISSING_VALUE_MARKER.test(externalId)) {
    return null;
  }
  if (externalId.length > MAX_EXTERNAL_ID_LENGTH) {
    throw new ValueError("TOO_LONG", `exceeds ${MAX_EXTERNAL_ID_LENGTH} characters`);
  }
  return externalId;
}
