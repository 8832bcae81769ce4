import { MIN_SAMPLE_SIZE, type PriceEstimate } from "@/schemas/comparables";

/** The minimum for the mean similarity of the MIN_SAMPLE_SIZE best results. */
export const MIN_SIMILARITY = 0.3;
/** The same minimum for a title without year and mileage, where no difference in them reduces a similarity. */
export const MIN_TERMS_ONLY_SIMILARITY = 0.55;
/** The quartiles of n prices enclose less than half of later prices, so each fraction moves outward by this / n. */
const QUARTILE_CORRECTION = 0.15;
const MAX_MEAN_LOG_DEVIATION = 0.7;
const WEIGHT_EXPONENT = 3;
/** Five equal weights must count as five despite rounding. */
const TOLERANCE = 1e-9;

/** A price in minor units, and how similar its auction is to the target, from 0 to 1. */
export interface ScoredPrice {
  price: number;
  similarity: number;
}

function sumWeighted(prices: ScoredPrice[], getValue: (price: ScoredPrice) => number = () => 1): number {
  return prices.reduce((sum, price) => sum + price.similarity ** WEIGHT_EXPONENT * getValue(price), 0);
}

function findWeightedQuantile(prices: ScoredPrice[], fraction: number): number {
  const sortedPrices = prices.toSorted((left, right) => left.price - right.price);
  const minWeight = fraction * sumWeighted(prices);
  const quantileIndex = sortedPrices.findIndex(
    (_price, index) => sumWeighted(sortedPrices.slice(0, index + 1)) >= minWeight,
  );
  return Math.round(sortedPrices[quantileIndex].price);
}

/** Returns whether the MIN_SAMPLE_SIZE first of `results` have a mean similarity of at least `minSimilarity`. */
export function isSimilarEnough(results: Pick<ScoredPrice, "similarity">[], minSimilarity: number): boolean {
  const topSimilaritySum = results.slice(0, MIN_SAMPLE_SIZE).reduce((sum, { similarity }) => sum + similarity, 0);
  return topSimilaritySum / MIN_SAMPLE_SIZE >= minSimilarity;
}

/** Returns the weighted quartiles of `prices`, most similar first, or null if they are too few, dissimilar or scattered. */
export function estimateWeightedPrice(prices: ScoredPrice[], minSimilarity = MIN_SIMILARITY): PriceEstimate | null {
  if (!isSimilarEnough(prices, minSimilarity)) {
    return null;
  }
  const totalWeight = sumWeighted(prices);
  const effectiveSampleSize = totalWeight ** 2 / sumWeighted(prices, ({ similarity }) => similarity ** WEIGHT_EXPONENT);
  const correction = QUARTILE_CORRECTION / effectiveSampleSize;
  const [lowerQuartile, median, upperQuartile] = [0.25 - correction, 0.5, 0.75 + correction].map((fraction) =>
    findWeightedQuantile(prices, fraction),
  );
  const meanLogDeviation =
    sumWeighted(prices, ({ price }) => Math.abs(Math.log1p(price) - Math.log1p(median))) / totalWeight;
  return effectiveSampleSize + TOLERANCE >= MIN_SAMPLE_SIZE && meanLogDeviation <= MAX_MEAN_LOG_DEVIATION
    ? { lowerQuartile, median, upperQuartile }
    : null;
}
