import fc from "fast-check";

/** Words that are related as compounds, inflected forms, spellings, translations or accidental substrings. */
export const WORDS = [
  ...["Stapler", "Gabelstapler", "Gabel", "forklift", "Tisch", "Schreibtische", "automatisch", "desk", "desktop"],
  ...["Stuhl", "Bürostühle", "chairs", "knife", "knives", "saw", "chainsaw", "defekt", "defekter", "broken"],
  ...["Möbel", "Moebel", "Oel", "Ölpumpe", "blue", "Bluetooth", "X100", "X-1000"],
];

const COLOGNE = { latitude: 50.94, longitude: 6.96 };
const BONN = { latitude: 50.73, longitude: 7.1 };
const BOSTON = { latitude: 42.36, longitude: -71.06 };

const joinWords = (item, minLength, maxLength) =>
  fc.array(item, { minLength, maxLength }).map((items) => items.join(" "));

const word = fc.constantFrom(...WORDS);
const category = fc.constantFrom("FURNITURE", "SPORTS", "OTHER");
const condition = fc.constantFrom("NEW", "USED", "DEFECTIVE");
const countryCode = fc.constantFrom("DE", "US");
const currency = fc.constantFrom("EUR", "USD", "JPY");
const sellerName = fc.constantFrom("Müller GmbH", "MÜLLER GMBH", "County Surplus");
const coordinates = fc.constantFrom(COLOGNE, BONN, BOSTON);

const term = fc.oneof(
  { arbitrary: word, weight: 3 },
  fc
    .tuple(word, fc.integer({ min: 3, max: 8 }))
    .map(([text, length]) => `${/\d/.test(text) ? text : text.slice(0, length)}*`),
  joinWords(word, 1, 2).map((text) => `"${text}"`),
);
const clause = fc
  .tuple(fc.constantFrom("", "", "-"), fc.array(term, { minLength: 1, maxLength: 3 }))
  .map(([sign, terms]) => `${sign}(${terms.join(", ")})`);

const restriction = fc.oneof(
  fc.record({ minPrice: fc.integer({ min: 0, max: 500 }) }),
  fc.record({ maxPrice: fc.integer({ min: 500, max: 1_000 }) }),
  fc.record({ marketplaceIds: fc.subarray(["market-en", "market-de"]) }),
  fc.record({ categories: fc.array(category, { maxLength: 2 }) }),
  fc.record({ countryCodes: fc.array(countryCode, { maxLength: 1 }) }),
  fc.record({ conditions: fc.array(condition, { maxLength: 2 }) }),
  fc.record({ excludedSellerNames: fc.array(sellerName, { maxLength: 2 }) }),
  fc.record({ maxBidCount: fc.nat(3) }),
  fc.constant({ excludePickupOnly: true }),
  fc
    .tuple(coordinates, fc.record({ radiusKm: fc.constantFrom(1, 50, 10_000), countryCode: fc.option(countryCode) }))
    .map(([center, fields]) => ({ location: { ...center, ...fields } })),
);
const commonCriteria = fc.record({
  keywords: joinWords(clause, 0, 2),
  searchDescriptions: fc.boolean(),
  excludeInDescriptions: fc.boolean(),
  translateKeywords: fc.boolean(),
  excludeAccessories: fc.boolean(),
  includeUnknown: fc.boolean(),
  currency,
  priceBasis: fc.constantFrom("TOTAL", "BID"),
});

/** Criteria with at most three restrictions besides keywords, because more would rarely match anything. */
export const criteriaArbitrary = fc
  .tuple(commonCriteria, fc.array(restriction, { maxLength: 3 }))
  .map(([criteria, restrictions]) => Object.assign({}, criteria, ...restrictions));

/** Criteria that consist of two or three required clauses. */
export const conjunctionCriteriaArbitrary = fc.record({
  keywords: joinWords(
    fc.oneof(
      term,
      fc.tuple(term, term).map((terms) => terms.join(" OR ")),
    ),
    2,
    3,
  ),
  searchDescriptions: fc.boolean(),
  translateKeywords: fc.boolean(),
});

const negatedWord = fc.tuple(fc.constantFrom("nicht", "ohne", "keine", "not"), word).map((words) => words.join(" "));
const auctionText = joinWords(fc.oneof({ arbitrary: word, weight: 4 }, negatedWord), 1, 5);

/** The fields of a source auction that criteria can restrict. */
export const auctionArbitrary = fc
  .tuple(
    fc.record({
      title: auctionText,
      description: fc.option(auctionText),
      category: fc.option(category),
      condition: fc.option(condition),
      sellerName: fc.option(sellerName),
      bidCount: fc.option(fc.nat(5)),
      isPickupOnly: fc.constantFrom(true, false, null),
      currentPrice: fc.option(fc.nat(1_000)),
      currency,
      countryCode,
    }),
    fc.option(coordinates),
  )
  .map(([fields, position]) => ({ ...fields, ...position }));
