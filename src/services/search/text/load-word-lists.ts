import { LOCALES } from "@/i18n/locales";

import { STEM_LIST_LOADERS } from "./accessories/word-roles";
import { getGlossary } from "./translation/glossary";
import { getEnglishDictionary } from "./words/dictionaries";
import { getGermanLexicon } from "./words/german-lexicon";

/** Loads the word lists, which would otherwise block the event loop for a second at their first use. */
export function loadWordLists(): void {
  getGermanLexicon();
  getEnglishDictionary();
  getGlossary();
  for (const language of LOCALES) {
    STEM_LIST_LOADERS[language]();
  }
}
