import type { ViewerId } from "@/schemas/account";
import type { AuctionDetail } from "@/schemas/auction";
import { type AuctionComparables, type Outcome, OUTCOMES } from "@/schemas/comparables";
import { getAuction } from "@/services/catalog/auctions/auctions";
import { loadAccessCondition } from "@/services/catalog/auctions/visibility";

import { findSimilarAuctions } from "./find-similar-auctions";
import { loadResults } from "./result-rows";
import { buildTitleProfile, type TitleProfile } from "./title-profile";
import { estimateWeightedPrice, isSimilarEnough, MIN_SIMILARITY, MIN_TERMS_ONLY_SIMILARITY } from "./weighted-estimate";

const MAX_RESULTS_PER_OUTCOME = 20;

/** `words` replace the terms of the title, and the year, mileage or power if they state one. A defective lot stays defective. */
function buildTargetProfile({ title, description, language, condition }: AuctionDetail, words?: string): TitleProfile {
  const profile = buildTitleProfile(title, description, language);
  const editedProfile = words ? buildTitleProfile(words, null, language) : profile;
  return {
    terms: editedProfile.terms,
    year: editedProfile.year ?? profile.year,
    mileage: editedProfile.mileage ?? profile.mileage,
    pieceCount: profile.pieceCount,
    power: editedProfile.power ?? profile.power,
    isMixedLot: editedProfile.isMixedLot,
    isDefective: condition === "DEFECTIVE" || profile.isDefective || editedProfile.isDefective,
  };
}

function isCloselyRelated({ similarity }: { similarity: number }): boolean {
  return similarity >= MIN_SIMILARITY;
}

/**
 * Returns the bids, in the auction's currency, at which auctions like its title, or like `words`, ended. Throws a 404
 * error for an unknown id.
 */
export async function getAuctionComparables(
  auctionId: string,
  now: Date,
  viewerId: ViewerId,
  words?: string,
): Promise<AuctionComparables> {
  const auction = await getAuction(auctionId, now, viewerId);
  const { currency, language } = auction;
  const target = buildTargetProfile(auction, words);
  // `words` are usually fewer than the terms of a title, which lowers their cosine.
  const hasUsage = target.year !== null || target.mileage !== null;
  const minSimilarity = hasUsage || words ? MIN_SIMILARITY : MIN_TERMS_ONLY_SIMILARITY;
  const allowsEstimate = (outcome: Outcome): boolean => outcome !== "UNSOLD" && !target.isMixedLot;
  const corpus = { auctionId, accessCondition: await loadAccessCondition(viewerId) };
  const similarAuctions = await findSimilarAuctions(target, language, corpus, (shortlist, outcome) =>
    allowsEstimate(outcome) && isSimilarEnough(shortlist, minSimilarity)
      ? shortlist
      : shortlist.filter(isCloselyRelated),
  );
  const results = await loadResults(
    similarAuctions.map(({ id }) => id),
    { currency, priceBasis: "BID" },
  );
  const pricesById = new Map(results.map(({ id, price }) => [id, price]));
  const ranking = similarAuctions.flatMap(({ profile, ...result }) => {
    const price = pricesById.get(result.id);
    return price === undefined ? [] : { ...result, price: (price * target.pieceCount) / profile.pieceCount };
  });

  const groups = OUTCOMES.map((outcome) => {
    const bestResults = ranking.filter((result) => result.outcome === outcome).slice(0, MAX_RESULTS_PER_OUTCOME);
    const estimate = allowsEstimate(outcome) ? estimateWeightedPrice(bestResults, minSimilarity) : null;
    // An estimate lists all of its results. Without one, loosely related auctions would only mislead.
    const listedResults = estimate ? bestResults : bestResults.filter(isCloselyRelated);
    return { outcome, estimate, ids: listedResults.map(({ id }) => id) };
  }).filter(({ ids }) => ids.length > 0);
  const listedIds = new Set(groups.flatMap(({ ids }) => ids));
  return {
    currency,
    pieceCount: target.pieceCount,
    summaries: groups.map(({ outcome, ids, estimate }) => ({ outcome, sampleSize: ids.length, estimate })),
    results: results.filter(({ id }) => listedIds.has(id)),
  };
}
