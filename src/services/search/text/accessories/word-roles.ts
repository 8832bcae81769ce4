import type { Locale } from "@/i18n/locales";
import { tokenizeText } from "@/lib/query-syntax/tokenizer";
import { loadLazily } from "@/lib/runtime/load-lazily";
import { analyzeToken, stemToken } from "@/services/search/text/analyzer";
import { cacheByWord } from "@/services/search/text/word-cache";
import { normalizeSpelling, readWordList } from "@/services/search/text/words/dictionaries";

/** What a word can mean for the structure of a title. The files in `data/words/accessories` describe each list. */
export interface WordRoles {
  head: "ACCESSORY" | "PART" | null;
  isMarker: boolean;
  isMarkerException: boolean;
  isBoundary: boolean;
  isConjunction: boolean;
  isHeadException: boolean;
  isToySign: boolean;
  isToy: boolean;
  isWantAdSign: boolean;
  isAttribute: boolean;
  isBrand: boolean;
  isGenericHead: boolean;
  hasDigit: boolean;
  /** True for a compound whose last part names another thing than its earlier parts. */
  hasDistinctHead: boolean;
}

/** About 60,000 words. */
const MAX_CACHED_CHARACTER_COUNT = 500_000;

function readWords(name: string): Set<string> {
  return new Set(readWordList(`data/words/accessories/${name}.txt`));
}

/** These words count only as they are spelled. */
const getLiteralLists = loadLazily("accessoryLiteralLists", () => ({
  markers: readWords("markers"),
  markerExceptions: readWords("marker-exceptions"),
  boundaries: readWords("boundaries"),
  conjunctions: readWords("conjunctions"),
  headExceptions: readWords("head-exceptions"),
  wantAdSigns: readWords("want-ad-signs"),
  brands: readWords("brands"),
}));

type StemLists = Record<"accessories" | "parts" | "genericHeads" | "toySigns" | "toys" | "attributes", Set<string>>;

function readStemLists(language: Locale): StemLists {
  const readStems = (name: string): Set<string> =>
    new Set([...readWords(name)].map((word) => stemToken(word, language)));
  return {
    accessories: readStems(`accessories-${language}`),
    parts: readStems(`parts-${language}`),
    genericHeads: readStems("generic-heads"),
    toySigns: readStems("toy-signs"),
    toys: readStems("toys"),
    attributes: readStems("attributes"),
  };
}

/** Each function returns the stemmed word lists of its language, which the first call reads. */
export const STEM_LIST_LOADERS: Record<Locale, () => StemLists> = {
  en: loadLazily("englishAccessoryLists", () => readStemLists("en")),
  de: loadLazily("germanAccessoryLists", () => readStemLists("de")),
};

function findWordRoles(word: string, language: Locale): WordRoles {
  const literalLists = getLiteralLists();
  const { accessories, parts, genericHeads, toySigns, toys, attributes } = STEM_LIST_LOADERS[language]();
  const spelling = normalizeSpelling(word);
  const hasDigit = /\d/.test(word);
  const { wordForms, partForms } = analyzeToken(hasDigit ? "0" : tokenizeText(word).join(""), language);
  // An English compound is rarely a kind of its last part: a bookcase is no case.
  const headForms = language === "de" ? [...wordForms, ...partForms[partForms.length - 1]] : wordForms;
  const isListed = (stems: Set<string>, forms = wordForms): boolean => forms.some((form) => stems.has(form));
  const partHead = isListed(parts, headForms) ? "PART" : null;
  return {
    head: isListed(accessories, headForms) ? "ACCESSORY" : partHead,
    isMarker: literalLists.markers.has(spelling),
    isMarkerException: literalLists.markerExceptions.has(spelling),
    isBoundary: literalLists.boundaries.has(spelling),
    isConjunction: literalLists.conjunctions.has(spelling),
    isHeadException: literalLists.headExceptions.has(spelling),
    isToySign: isListed(toySigns),
    isToy: isListed(toys, headForms),
    isWantAdSign: literalLists.wantAdSigns.has(spelling),
    isAttribute: isListed(attributes),
    isBrand: literalLists.brands.has(spelling),
    isGenericHead: isListed(genericHeads),
    hasDigit,
    hasDistinctHead: language === "de" && partForms.length > 1 && !isListed(genericHeads, headForms),
  };
}

/** Returns the roles of `word`, a run of letters and digits, on a marketplace in `language`. */
export const getWordRoles = cacheByWord(findWordRoles, MAX_CACHED_CHARACTER_COUNT);
