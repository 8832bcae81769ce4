import type { Locale } from "@/i18n/locales";

type WordFunction<Result> = (word: string, language: Locale) => Result;

/** About 30,000 words. Many compounds share each of their parts. */
export const MAX_CACHED_PART_CHARACTER_COUNT = 250_000;

/** Returns `analyze` with a cache per language, which is cleared when its words exceed `maxCharacterCount` in total. */
export function cacheByWord<Result extends object>(
  analyze: WordFunction<Result>,
  maxCharacterCount: number,
): WordFunction<Result> {
  // The lookups of an LRU cache cost more than analyzing the common words again after each clearing.
  const caches: Record<Locale, Map<string, Result>> = { en: new Map(), de: new Map() };
  const characterCounts: Record<Locale, number> = { en: 0, de: 0 };

  return (word, language) => {
    let result = caches[language].get(word);
    if (!result) {
      // A substring retains the whole text that it was cut from.
      const copiedWord = word.split("").join("");
      result = analyze(copiedWord, language);
      if (characterCounts[language] + word.length > maxCharacterCount) {
        caches[language].clear();
        characterCounts[language] = 0;
      }
      caches[language].set(copiedWord, result);
      characterCounts[language] += word.length;
    }
    return result;
  };
}
