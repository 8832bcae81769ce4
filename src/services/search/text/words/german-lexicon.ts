import { loadLazily } from "@/lib/runtime/load-lazily";

import { readGermanDictionary, readWordList, readWordMap } from "./dictionaries";
import { contractDigraphs } from "./spelling";

/** Base forms from one source. */
export interface Vocabulary {
  source: "listed" | "dictionary";
  nouns: Set<string>;
  adjectives: Set<string>;
  /** Verb stems and other words that only start a compound. */
  modifiers: Set<string>;
}

/** Shorter words occur by accident inside too many others, so only the word lists supply them. */
const MIN_DICTIONARY_WORD_LENGTH = 4;
/** The consonants that the ending rules for known words remove. */
const ENDING_CONSONANTS = "mnrs";
/** V8 stores integers of 30 bits without an allocation. */
const STEM_HASH_MASK = 2 ** 30 - 1;

/** Adds the listed words as they are typed without umlauts ("gerat"), which is no more reliable than the dictionary. */
function buildDictionarySet(dictionaryWords: string[], listedWords: Set<string>): Set<string> {
  const words = [...dictionaryWords, ...[...listedWords].map(contractDigraphs)];
  return new Set(words.filter((word) => word.length >= MIN_DICTIONARY_WORD_LENGTH));
}

/** The dictionary lacks most nouns that derive from a verb: "wechsel" gives "wechsler" and "wechslung". */
function listDerivedNouns(verbStem: string): string[] {
  const stem = verbStem.replace(/(?<=[^aeiou])el$/, "l");
  return verbStem.length < MIN_DICTIONARY_WORD_LENGTH ? [] : [`${stem}er`, `${stem}ung`];
}

function readVocabularies(): Vocabulary[] {
  const nouns = new Set(readWordList("data/words/de/nouns.txt"));
  const adjectives = new Set(readWordList("data/words/de/adjectives.txt"));
  const modifiers = new Set(readWordList("data/words/de/modifiers.txt"));
  const dictionary = readGermanDictionary();
  return [
    { source: "listed", nouns, adjectives, modifiers },
    {
      source: "dictionary",
      nouns: buildDictionarySet([...dictionary.nouns, ...dictionary.verbStems.flatMap(listDerivedNouns)], nouns),
      adjectives: buildDictionarySet(dictionary.adjectives, adjectives),
      modifiers: buildDictionarySet(dictionary.verbStems, modifiers),
    },
  ];
}

/** Returns a hash that all inflections of `word` share, because it omits each "e" and the letters of any ending. */
export function hashStem(word: string): number {
  let hash = 0;
  let stemHash = 0;
  for (let index = 0; index < word.length; index++) {
    if (word[index] !== "e") {
      hash = (Math.imul(hash, 31) + word.charCodeAt(index)) & STEM_HASH_MASK;
      stemHash = ENDING_CONSONANTS.includes(word[index]) ? stemHash : hash;
    }
  }
  return stemHash;
}

/** Returns the German word lists. `vocabularies` is in order of precedence. `stemHashes` covers all known words. */
export const getGermanLexicon = loadLazily("germanLexicon", () => {
  const vocabularies = readVocabularies();
  const irregularForms = readWordMap("data/words/de/irregular-forms.txt");
  const words = vocabularies.flatMap(({ nouns, adjectives, modifiers }) => [...nouns, ...adjectives, ...modifiers]);
  return {
    vocabularies,
    irregularForms,
    stemHashes: new Set([...words, ...irregularForms.keys()].map(hashStem)),
    suffixes: new Set(readWordList("data/words/de/suffixes.txt")),
    unambiguousHeads: new Set(readWordList("data/words/de/unambiguous-heads.txt")),
  };
});
