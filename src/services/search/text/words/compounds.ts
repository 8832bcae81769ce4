import type { Locale } from "@/i18n/locales";
import { groupByKey } from "@/lib/collections/group-by-key";
import { loadLazily } from "@/lib/runtime/load-lazily";
import { cacheByWord, MAX_CACHED_PART_CHARACTER_COUNT } from "@/services/search/text/word-cache";

import { readWordList } from "./dictionaries";
import { selectMorphology } from "./select-morphology";
import { findCheapestSplit, findLikelySplit, MIN_PART_LENGTH } from "./split-search";

/** The length limit bounds the number of open spellings. */
const OPENABLE_WORD = /^[a-zäöü]{1,24}$/;

function getInitials(word: string): string {
  return word.slice(0, 2);
}

const getWordLists = loadLazily("compoundWordLists", () => ({
  listedSplits: groupByKey(
    readWordList("data/words/compounds.txt").map((entry) => entry.split("|")),
    (parts) => getInitials(parts.join("")),
  ),
  indivisibleWords: new Map(
    readWordList("data/words/indivisible.txt").map((entry) => [entry.replace("|", ""), entry.split("|")]),
  ),
}));

function findListedSplit(word: string, language: Locale): string[] | null {
  for (const [modifier, baseForm] of getWordLists().listedSplits.get(getInitials(word)) ?? []) {
    if (word.startsWith(modifier) && word[modifier.length] === baseForm[0]) {
      const head = word.slice(modifier.length);
      if (head === baseForm || selectMorphology(head, language).listBaseForms(head).includes(baseForm)) {
        return [modifier, head];
      }
    }
  }
  return null;
}

function findSplit(word: string, language: Locale): string[] | null {
  const morphology = selectMorphology(word, language);
  const forms = [word, ...morphology.listBaseForms(word)];
  if (morphology.isSimpleWord(word) || forms.some((form) => getWordLists().indivisibleWords.has(form))) {
    return null;
  }
  return findCheapestSplit(word, morphology) ?? findLikelySplit(word, morphology);
}

/** Splits `word` into its smallest parts, which keep their linking elements and endings. A simple word has one part. */
export function splitCompound(word: string, language: Locale): string[] {
  const parts = findListedSplit(word, language) ?? findSplit(word, language);
  return parts ? parts.flatMap((part) => splitPart(part, language)) : [word];
}

const splitPart = cacheByWord(splitCompound, MAX_CACHED_PART_CHARACTER_COUNT);

function isKnownWord(word: string, language: Locale): boolean {
  return selectMorphology(word, language).isKnownWord(word);
}

/**
 * Lists the pairs of words as which a `word` that is not split may also be written: the listed one ("game", "boy") or,
 * if no dictionary has the word, each pair that includes a known word ("moving", "head").
 */
export function listOpenSpellings(word: string, stem: string, language: Locale): string[][] {
  const listedWords = getWordLists().indivisibleWords.get(stem);
  if (listedWords) {
    return listedWords.length > 1 ? [listedWords] : [];
  }
  if (!OPENABLE_WORD.test(word) || isKnownWord(word, language)) {
    return [];
  }
  return Array.from(word, (_, index) => [word.slice(0, index), word.slice(index)]).filter(
    (words) =>
      words.every(({ length }) => length >= MIN_PART_LENGTH) && words.some((part) => isKnownWord(part, language)),
  );
}
