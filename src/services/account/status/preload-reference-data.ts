import { LOCALES } from "@/i18n/locales";
import { getCityIndex } from "@/services/catalog/localities/cities";
import { STEM_LIST_LOADERS } from "@/services/search/text/accessories/word-roles";
import { getGlossary } from "@/services/search/text/translation/glossary";
import { getEnglishDictionary } from "@/services/search/text/words/dictionaries";
import { getGermanLexicon } from "@/services/search/text/words/german-lexicon";

/** Loads the large data files, which would otherwise block all requests on their first use. */
export function preloadReferenceData(): void {
  getGermanLexicon();
  getEnglishDictionary();
  getGlossary();
  LOCALES.forEach((language) => STEM_LIST_LOADERS[language]());
  getCityIndex();
}
