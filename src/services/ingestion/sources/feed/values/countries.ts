import { LOCALES } from "@/i18n/locales";
import { loadLazily } from "@/lib/runtime/load-lazily";

import { parseText, toLookupKey, ValueError } from "./text";

const LETTERS = [..."ABCDEFGHIJKLMNOPQRSTUVWXYZ"];
const ALIASES = { USA: "US", GBR: "GB", DEU: "DE", AUT: "AT", CHE: "CH", "Great Britain": "GB", Großbritannien: "GB" };

/** Lists `[name, countryCode]` pairs. Intl cannot enumerate regions, so every pair of letters is tried. */
function listCountryNames(): string[][] {
  const displayNames = LOCALES.map((locale) => new Intl.DisplayNames(locale, { type: "region", fallback: "none" }));
  return LETTERS.flatMap((first) => LETTERS.map((second) => first + second)).flatMap((code) => {
    const names = displayNames.flatMap((localeNames) => localeNames.of(code) ?? []);
    // Replaces obsolete and informal codes, such as UK, with the current one.
    const currentCode = new Intl.Locale("und", { region: code }).region ?? code;
    return names.length > 0 ? [code, ...names].map((name) => [name, currentCode]) : [];
  });
}

const getCountryCodesByKey = loadLazily(
  "countryCodesByKey",
  () => new Map([...listCountryNames(), ...Object.entries(ALIASES)].map(([name, code]) => [toLookupKey(name), code])),
);

/** Returns the ISO 3166-1 alpha-2 code of the country that `text` names, or null. */
export function findCountryCode(text: string): string | null {
  return getCountryCodesByKey().get(toLookupKey(text)) ?? null;
}

/** Parses a two-letter country code, or an English or German country name, into an ISO 3166-1 alpha-2 code. */
export function parseCountryCode(value: unknown): string | null {
  const text = parseText(value);
  if (text === null) {
    return null;
  }
  const countryCode = findCountryCode(text);
  if (!countryCode) {
    throw new ValueError("INVALID_COUNTRY_CODE", "is neither a two-letter country code nor a country name");
  }
  return countryCode;
}
