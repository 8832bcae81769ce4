import type { Locale } from "@/i18n/locales";

import { cacheByWord, MAX_CACHED_PART_CHARACTER_COUNT } from "./word-cache";
import { splitCompound } from "./words/compounds";
import { GERMAN } from "./words/german";
import { listAdjectiveStems } from "./words/german-inflection";
import { selectMorphology } from "./words/select-morphology";
import { expandUmlauts, removeUmlauts } from "./words/spelling";

/** The form at each part of a compound except the first. Quoted phrases use it to find word boundaries. */
export const CONTINUATION_MARKER = "+";

/** The forms of a token. A query word matches a word of an auction when they share a form. */
export interface TokenAnalysis {
  /** The form that all inflections of the token share. */
  stem: string;
  /** The forms of the token as a whole. */
  wordForms: string[];
  /** The forms of each part of a compound. A simple word has one part. */
  partForms: string[][];
  /** The forms that auction text yields at the position of each part. */
  indexedForms: string[][];
  /** Each part as it is written and then its base forms, with umlauts expanded. The glossary is looked up by these. */
  partSpellings: string[][];
}

/** Numbers, other scripts and longer runs of letters are neither split nor inflected. */
const WORD = /^[a-zäöü]{1,80}$/;
// PostgreSQL rejects a lexeme of more than 2,046 bytes, and a character takes up to 4.
const MAX_FORM_LENGTH = 255;
/** About 2,000 words, for the keywords of recent searches. `listTextPositions` has a cache for auction text. */
const MAX_CACHED_CHARACTER_COUNT = 16_000;

function removeDuplicates(forms: string[]): string[] {
  return [...new Set(forms)];
}

/** Lists the base forms that `part` has when it is written apart, before and after folding their spelling. */
function analyzePart(part: string, language: Locale): { baseForms: string[]; forms: string[] } {
  const morphology = selectMorphology(part, language);
  const baseForms = morphology.listBaseForms(part);
  return { baseForms, forms: baseForms.map(morphology.foldSpelling) };
}

const getPartAnalysis = cacheByWord(analyzePart, MAX_CACHED_PART_CHARACTER_COUNT);

function analyzeWord(token: string, language: Locale): TokenAnalysis {
  const word = expandUmlauts(token);
  const { foldSpelling } = selectMorphology(word, language);
  const parts = splitCompound(word, language);
  const head = parts[parts.length - 1];
  const headMorphology = selectMorphology(head, language);
  const replaceHead = (form: string): string => foldSpelling(word.slice(0, -head.length) + form);

  const headBaseForms = getPartAnalysis(head, language).baseForms;
  const baseForms = headBaseForms.map(replaceHead);
  const wordForms = removeDuplicates([removeUmlauts(token), foldSpelling(word), ...baseForms]);
  const partAnalyses = parts.length > 1 ? parts.map((part) => getPartAnalysis(part, language)) : [];
  const partForms = parts.length > 1 ? partAnalyses.map(({ forms }) => forms) : [wordForms];
  const adjectiveStems = headMorphology === GERMAN ? listAdjectiveStems(head) : [];
  const indexedForms = partForms.map((forms, index) => {
    // A prefix can span parts: "bohrmasch*" finds "Tischbohrmaschine".
    const tail = parts.slice(index).join("");
    const wholeForms = index === 0 ? [...wordForms, ...adjectiveStems.map(replaceHead)] : [];
    return removeDuplicates([...forms, ...wholeForms, foldSpelling(tail), tail]);
  });
  const partSpellings = [
    ...partAnalyses.slice(0, -1).map((analysis, index) => removeDuplicates([parts[index], ...analysis.baseForms])),
    removeDuplicates([head, ...headBaseForms, ...adjectiveStems]),
  ];
  return { stem: baseForms[baseForms.length - 1], wordForms, partForms, indexedForms, partSpellings };
}

function analyzeLiteral(token: string): TokenAnalysis {
  const stem = token.length > MAX_FORM_LENGTH ? [...token].slice(0, MAX_FORM_LENGTH).join("") : token;
  return { stem, wordForms: [stem], partForms: [[stem]], indexedForms: [[stem]], partSpellings: [[stem]] };
}

const getWordAnalysis = cacheByWord(analyzeWord, MAX_CACHED_CHARACTER_COUNT);

/** Analyzes a result of `tokenizeText` for a marketplace in `language`. */
export function analyzeToken(token: string, language: Locale): TokenAnalysis {
  return WORD.test(token) ? getWordAnalysis(token, language) : analyzeLiteral(token);
}

/** Lists the spellings of a prefix. It keeps its ending and its digraphs: "bluet" is no prefix of "Blut". */
export function listPrefixForms(token: string): string[] {
  return WORD.test(token)
    ? removeDuplicates([removeUmlauts(token), expandUmlauts(token)])
    : analyzeLiteral(token).wordForms;
}

/** Returns the form that all inflections and spellings of `token` share. */
export function stemToken(token: string, language: Locale): string {
  return analyzeToken(token, language).stem;
}
