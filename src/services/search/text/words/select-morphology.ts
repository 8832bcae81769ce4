import type { Locale } from "@/i18n/locales";
import { cacheByWord, MAX_CACHED_PART_CHARACTER_COUNT } from "@/services/search/text/word-cache";

import { ENGLISH } from "./english";
import { GERMAN } from "./german";
import { type Morphology, PART_COSTS } from "./morphology";
import { findCheapestSplit } from "./split-search";

const MORPHOLOGIES: Record<Locale, { native: Morphology; foreign: Morphology }> = {
  en: { native: ENGLISH, foreign: GERMAN },
  de: { native: GERMAN, foreign: ENGLISH },
};

/** A head from the dictionary is too weak a sign of a foreign word: many names end in one. */
function hasListedHead(word: string, morphology: Morphology): boolean {
  const head = findCheapestSplit(word, morphology)?.at(-1);
  return head !== undefined && morphology.getHeadCost(head) === PART_COSTS.listed;
}

function findMorphology(word: string, language: Locale): Morphology {
  const { native, foreign } = MORPHOLOGIES[language];
  if (native.isKnownWord(word)) {
    return native;
  }
  const isForeign = foreign.isKnownWord(word) || (hasListedHead(word, foreign) && !hasListedHead(word, native));
  return isForeign ? foreign : native;
}

/** Returns the rules for a word on a marketplace in a language: those of the other language if only that knows it. */
export const selectMorphology = cacheByWord(findMorphology, MAX_CACHED_PART_CHARACTER_COUNT);
