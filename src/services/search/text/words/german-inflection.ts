import { cacheByWord, MAX_CACHED_PART_CHARACTER_COUNT } from "@/services/search/text/word-cache";

import { getGermanLexicon, hashStem, type Vocabulary } from "./german-lexicon";
import { applyEndingRules, type EndingRule } from "./morphology";
import { contractLastDigraph } from "./spelling";

/** A known German word. */
export interface GermanEntry {
  baseForm: string;
  wordClass: "nouns" | "adjectives" | "modifiers";
  source: Vocabulary["source"];
}

/** Plural and case endings, which are also the linking elements of compounds. */
const NOUN_RULES: EndingRule[] = [
  [/(?<=e[lr]?)n$/, ""],
  [/(?<!s)s$/, ""],
  [/e[ns]?$/, ""],
  [/nissen?$/, "nis"],
  [/innen$/, "in"],
];
/** The endings of plurals that can add an umlaut: Stühle, Stühlen, Mänteln, Öfen. */
const UMLAUT_PLURAL_RULES: EndingRule[] = [
  [/en?$/, ""],
  [/(e[lnr])n?$/, "$1"],
];
const ADJECTIVE_RULES: EndingRule[] = [[/e[mnrs]?$/, ""]];
/** Unknown words keep -er, which derives nouns more often than it inflects them. They include English plurals. */
const UNKNOWN_WORD_RULES: EndingRule[] = [
  [/(?<=...e[lr]?)n$/, ""],
  [/(?<=..[^s])s$/, ""],
  [/(?<=..[^aeiou])e[ns]?$/, ""],
  [/nissen?$/, "nis"],
  [/(?<=..)ies$/, "y"],
];
const DATIVE_PLURAL_ENDING = /(?<=er?)n$/;
const STRONG_ADJECTIVE_ENDING = /(?<=...)e[mr]$/;

function listPossibleBaseForms(word: string): [GermanEntry["wordClass"], string[]][] {
  const { irregularForms } = getGermanLexicon();
  const irregularBaseForm = irregularForms.get(word) ?? irregularForms.get(word.replace(DATIVE_PLURAL_ENDING, ""));
  return [
    ["nouns", [irregularBaseForm ?? word]],
    ["adjectives", [irregularBaseForm ?? word]],
    ["modifiers", [word]],
    ["nouns", applyEndingRules(word, NOUN_RULES)],
    ["nouns", applyEndingRules(word, UMLAUT_PLURAL_RULES).map(contractLastDigraph)],
    ["adjectives", applyEndingRules(word, ADJECTIVE_RULES)],
  ];
}

function lookUpWord(word: string): { entry: GermanEntry | null } {
  const possibleBaseForms = listPossibleBaseForms(word);
  for (const vocabulary of getGermanLexicon().vocabularies) {
    for (const [wordClass, baseForms] of possibleBaseForms) {
      const baseForm = baseForms.find((form) => vocabulary[wordClass].has(form));
      if (baseForm) {
        return { entry: { baseForm, wordClass, source: vocabulary.source } };
      }
    }
  }
  return { entry: null };
}

const getLookupResult = cacheByWord(lookUpWord, MAX_CACHED_PART_CHARACTER_COUNT);

/** Looks up `word`. A base form takes precedence over an inflected form, so "schale" is no plural of "schal". */
export function findGermanEntry(word: string): GermanEntry | null {
  // Splitting a compound looks up dozens of substrings, and few of them are words.
  return getGermanLexicon().stemHashes.has(hashStem(word)) ? getLookupResult(word, "de").entry : null;
}

/** Lists what `word` may be without its plural or case ending. */
export function listGermanBaseForms(word: string): string[] {
  const entry = findGermanEntry(word);
  const baseForms = entry ? [entry.baseForm] : applyEndingRules(word, UNKNOWN_WORD_RULES);
  return baseForms.length > 0 ? baseForms : [word];
}

/** Lists the stem that an unknown `word` in -er or -em has if it is an adjective. */
export function listAdjectiveStems(word: string): string[] {
  return STRONG_ADJECTIVE_ENDING.test(word) && !findGermanEntry(word)
    ? [word.replace(STRONG_ADJECTIVE_ENDING, "")]
    : [];
}
