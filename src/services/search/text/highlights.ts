import type { Locale } from "@/i18n/locales";

import { analyzeKeywords, type KeywordCriteria } from "./keyword-query";
import type { Pattern, PatternCondition } from "./term-patterns";
import { listTextPositions, type TextPosition } from "./text-positions";

type TextRange = Pick<TextPosition, "start" | "end">;

function satisfiesCondition({ operator, forms }: PatternCondition, textForms: string[] = []): boolean {
  const hasForm = forms.some((form) =>
    textForms.some((textForm) => (operator === "STARTS_WITH" ? textForm.startsWith(form) : textForm === form)),
  );
  return operator === "LACKS" ? !hasForm : hasForm;
}

function findMatchedPositions(pattern: Pattern, positions: TextPosition[]): TextPosition[] {
  const offsets = pattern.filter(({ operator }) => operator !== "LACKS").map(({ offset }) => offset);
  return [...positions.keys()]
    .filter((index) =>
      pattern.every((condition) => satisfiesCondition(condition, positions.at(index + condition.offset)?.forms)),
    )
    .flatMap((index) => offsets.map((offset) => positions[index + offset]));
}

/** Returns the ranges of the words in `text` that a required keyword matches, in order and without overlap. */
export function findHighlights(text: string, criteria: KeywordCriteria, language: Locale): TextRange[] {
  const patterns = analyzeKeywords(criteria, language).flatMap((clause) => (clause.isExcluded ? [] : clause.patterns));
  if (patterns.length === 0) {
    return [];
  }
  const positions = listTextPositions(text, language);
  const matchedPositions = patterns.flatMap((pattern) => findMatchedPositions(pattern, positions));
  const rangesByStart = new Map(matchedPositions.map(({ start, end }) => [start, { start, end }]));
  return [...rangesByStart.values()].sort((left, right) => left.start - right.start);
}
