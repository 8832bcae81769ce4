import { getPrisma } from "@/lib/db/database";
import { filterCriteriaSchema } from "@/schemas/filter-criteria";
import { loadFormFrequencies } from "@/services/search/matching/form-frequencies";
import { listFilterPostings } from "@/services/search/matching/index-terms";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";

function listPostings(criteria, frequencies = {}) {
  const parsedCriteria = filterCriteriaSchema.parse({
    searchDescriptions: false,
    translateKeywords: false,
    ...criteria,
  });
  return listFilterPostings(parsedCriteria, new Map(Object.entries<number>(frequencies)));
}

function listIndexTerms(criteria, frequencies = {}) {
  return listPostings(criteria, frequencies).map(({ term }) => term);
}

describe("listFilterPostings", () => {
  it("selects the rarest keyword", () => {
    expect(listIndexTerms({ keywords: "makita 18" }, { makita: 0.2, 18: 0.1 })).toEqual(["en/t:18", "de/t:18"]);
  });

  it("selects the longest keyword when there are no statistics", () => {
    expect(listIndexTerms({ keywords: "18 makita" })).toEqual(["en/t:makita", "de/t:makita"]);
  });

  it.each([
    ["a second keyword", "18 makita", { term: "de/t:makita", companions: ["de/t:18"] }],
    ["the other part of a compound", "Gabelstapler", { term: "de/t:stapler", companions: ["de/t:gabel"] }],
    ["the whole prefix", "makit*", { term: "de/prefix:t:mak", prefix: "de/t:makit" }],
  ])("also requires %s", (_name, keywords, expectedPosting) => {
    expect(listPostings({ keywords })).toContainEqual(expectedPosting);
  });

  it("omits the companions if the second keyword has many alternatives", () => {
    const alternatives = Array.from({ length: 30 }, (_, index) => 1_000 + index).join(", ");

    expect(listPostings({ keywords: `makita (${alternatives})` })).toContainEqual({ term: "de/t:makita" });
  });

  it("combines the category of a filter without keywords with its grid cells", () => {
    const location = { latitude: 50, longitude: 7, radiusKm: 1 };

    expect(listIndexTerms({ categories: ["SPORTS"], location })).toEqual(["category:SPORTS@20,2,24"]);
  });

  it("omits the grid cells of a large radius", () => {
    expect(listIndexTerms({ location: { latitude: 50, longitude: 7, radiusKm: 251 } })).toEqual(["*"]);
  });
});

describe("loadFormFrequencies", () => {
  it("returns the share of auctions that contain a form", async () => {
    await importAuctions(["Makita", "Makita", "Makita", "Anvil"].map((title) => buildSourceAuction({ title })));
    await getPrisma().$executeRaw`ANALYZE auctions (search_terms)`;

    expect((await loadFormFrequencies(getPrisma())).get("makita")).toBe(0.75);
  });
});
