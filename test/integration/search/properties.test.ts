import fc from "fast-check";

import { LOCALES } from "@/i18n/locales";
import { getPrisma } from "@/lib/db/database";
import { filterCriteriaSchema } from "@/schemas/filter-criteria";
import { findMatches } from "@/services/search/matching/find-matches";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createMarketplace } from "@test/fixtures/marketplaces";
import { runSearch } from "@test/fixtures/search";
import { createUser } from "@test/fixtures/users";

import { auctionArbitrary, conjunctionCriteriaArbitrary, criteriaArbitrary, WORDS } from "./arbitraries";

const SEED = 7;
// Each auction is imported once per language, and all of them must fit one page.
const RANDOM_AUCTIONS = fc.sample(auctionArbitrary, { seed: SEED, numRuns: 50 });
const RANDOM_CRITERIA = fc.sample(criteriaArbitrary, { seed: SEED, numRuns: 120 });

async function importInAllLanguages(auctionFields) {
  const fees = { premiumPercent: 25, fixedFee: 0, vatPercent: 0, vatBase: "NONE" };
  const auctions = [];
  for (const language of LOCALES) {
    const marketplace = await createMarketplace({ id: `market-${language}`, language, fees });
    auctions.push(...(await importAuctions(auctionFields.map(buildSourceAuction), { marketplace })));
  }
  return auctions;
}

function searchByCriteria(criteria) {
  return runSearch({ criteria, pageSize: 100, includeFacets: false });
}

/** Returns the pairs of filter and auction that search finds, and those that notification matching finds. */
async function findPairs(criteriaList, auctionFields) {
  const user = await createUser();
  const auctions = await importInAllLanguages(auctionFields);
  const labelsById = new Map(auctions.map(({ id, language, title }) => [id, `${title} (${language})`]));
  const searchMatches = [];
  for (const criteria of criteriaList) {
    const filter = await createSubscribedFilter(user, criteria);
    labelsById.set(filter.id, criteria.keywords);
    const { items } = await searchByCriteria(criteria);
    searchMatches.push(...items.map(({ id }) => ({ filterIds: [filter.id], auctionId: id })));
  }
  const notificationMatches = await findMatches(
    getPrisma(),
    auctions.map(({ id }) => id),
  );
  const [searchPairs, notificationPairs] = [searchMatches, notificationMatches].map((matches) =>
    matches
      .flatMap(({ auctionId, filterIds }) => filterIds.map((filterId) => ({ auctionId, filterId })))
      .map(
        ({ filterId, auctionId }) =>
          `${labelsById.get(filterId)} -> ${labelsById.get(auctionId)}\t${filterId} ${auctionId}`,
      )
      .sort(),
  );
  return { searchPairs, notificationPairs };
}

async function affectsAnyResult(criterionName) {
  for (const criteria of RANDOM_CRITERIA.filter((candidate) => criterionName in candidate)) {
    const result = await searchByCriteria(criteria);
    const defaultResult = await searchByCriteria({ ...criteria, [criterionName]: undefined });
    if (result.totalCount !== defaultResult.totalCount) {
      return true;
    }
  }
  return false;
}

describe("search and notification matching", () => {
  it("find the same pairs of random filters and auctions", async () => {
    const { searchPairs, notificationPairs } = await findPairs(RANDOM_CRITERIA, RANDOM_AUCTIONS);

    expect(searchPairs.length).toBeGreaterThan(1_000);
    expect(notificationPairs).toEqual(searchPairs);
  });

  it("find the same pairs if several keywords are required", async () => {
    const criteriaList = fc.sample(conjunctionCriteriaArbitrary, { seed: SEED, numRuns: 120 });

    const { searchPairs, notificationPairs } = await findPairs(criteriaList, RANDOM_AUCTIONS);

    expect(searchPairs.length).toBeGreaterThan(100);
    expect(notificationPairs).toEqual(searchPairs);
  });

  it("find the same pairs for each kind of text analysis", async () => {
    const queries = [...WORDS, "gab*", "oel*", "Stuhl -defekt"];
    const titles = [...WORDS, "Gabel Stapler", "chain saw", "Stuhl nicht defekt"];

    const { searchPairs, notificationPairs } = await findPairs(
      queries.map((keywords) => ({ keywords })),
      titles.map((title) => ({ title })),
    );

    expect(notificationPairs).toEqual(searchPairs);
    expect(searchPairs.map((pair) => pair.split("\t")[0])).toEqual(
      expect.arrayContaining([
        "Stapler -> Gabelstapler (de)",
        "Gabelstapler -> Gabel Stapler (de)",
        "chainsaw -> chain saw (en)",
        "Stuhl -> Bürostühle (de)",
        "knife -> knives (en)",
        "Stuhl -defekt -> Stuhl nicht defekt (de)",
        "forklift -> Gabelstapler (de)",
        "defekt -> broken (en)",
        "gab* -> Gabelstapler (de)",
      ]),
    );
  });
});

describe("the random filters", () => {
  it("use every criterion in a way that changes a result", async () => {
    await importInAllLanguages(RANDOM_AUCTIONS);

    const ineffectiveCriterionNames = [];
    for (const criterionName of Object.keys(filterCriteriaSchema.shape)) {
      if (!(await affectsAnyResult(criterionName))) {
        ineffectiveCriterionNames.push(criterionName);
      }
    }

    expect(ineffectiveCriterionNames).toEqual([]);
  });
});
