import type { Locale } from "@/i18n/locales";
import { tokenizeText } from "@/lib/query-syntax/tokenizer";

import { analyzeToken, CONTINUATION_MARKER } from "./analyzer";
import { addInfixForms } from "./infix-forms";
import {
  containsNegatingSuffix,
  endsNegatingPhrase,
  isInNegationScope,
  isNegation,
  markSuffixNegations,
  NEGATION_MARKER,
} from "./negations";
import { addMeaningForms } from "./translation/meaning-forms";
import { startTermLookup, type TermLookup } from "./translation/recognize-terms";
import { cacheByWord, MAX_CACHED_PART_CHARACTER_COUNT } from "./word-cache";

/** A simple word, a number or one part of a compound. */
export interface TextPosition {
  forms: string[];
  /** The part as it is written, then its base forms. */
  spellings: string[];
  /** The glossary's terms that start here. It is cached with the word. */
  lookup: TermLookup;
  /** The range of the whole word in the text. */
  start: number;
  end: number;
}

const WORD =
  /[\p{Letter}\p{Number}](?:[\p{Letter}\p{Number}\p{Mark}\p{Default_Ignorable_Code_Point}]|[.,](?<=\d.)(?=\d))*/gu;
/** Only its capitals tell "PCs" from "pcs". Longer abbreviations follow the plural rules. */
const ABBREVIATION_PLURAL = /^[A-Z]{2}s$/;

/** About 60,000 words. */
const MAX_CACHED_CHARACTER_COUNT = 500_000;

type WordPart = Pick<TextPosition, "forms" | "spellings" | "lookup">;

/** Takes the spellings of a part, joined by spaces. */
const getPartLookup = cacheByWord((text, language) => {
  const spellings = text.split(" ");
  return { spellings, lookup: startTermLookup(spellings, language) };
}, MAX_CACHED_PART_CHARACTER_COUNT);

function analyzeWrittenWord(word: string, language: Locale): { isNegation: boolean; parts: WordPart[] } {
  const singulars = ABBREVIATION_PLURAL.test(word) ? tokenizeText(word.slice(0, -1)) : [];
  const parts = tokenizeText(word).flatMap((token) => {
    const { indexedForms, partSpellings } = analyzeToken(token, language);
    return indexedForms.map((forms, index) => {
      const { spellings, lookup } = getPartLookup(partSpellings[index].concat(singulars).join(" "), language);
      return { forms: forms.concat(index > 0 ? CONTINUATION_MARKER : singulars), spellings, lookup };
    });
  });
  return { isNegation: isNegation(word), parts };
}

const getWordAnalysis = cacheByWord(analyzeWrittenWord, MAX_CACHED_CHARACTER_COUNT);

/** Analyzes the text of an auction on a marketplace in `language`. */
export function listTextPositions(text: string, language: Locale): TextPosition[] {
  const positions: TextPosition[] = [];
  const hasNegatingSuffix = containsNegatingSuffix(text);
  let negation: { word: string; end: number } | null = null;
  for (const { 0: word, index: start } of text.matchAll(WORD)) {
    const end = start + word.length;
    const analysis = getWordAnalysis(word, language);
    const isNegated = negation !== null && isInNegationScope(negation.word, text.slice(negation.end, start), word);
    for (const { forms, spellings, lookup } of analysis.parts) {
      positions.push({ forms: isNegated ? [...forms, NEGATION_MARKER] : forms, spellings, lookup, start, end });
    }
    negation =
      analysis.isNegation || (hasNegatingSuffix && endsNegatingPhrase(text, word, start)) ? { word, end } : null;
  }
  if (language === "de") {
    addInfixForms(text, positions);
  }
  addMeaningForms(text, positions, language);
  if (hasNegatingSuffix) {
    markSuffixNegations(text, positions);
  }
  return positions;
}
