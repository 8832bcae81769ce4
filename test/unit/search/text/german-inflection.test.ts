import { findGermanEntry } from "@/services/search/text/words/german-inflection";

// The lookup first tests a hash of the stem, which every ending rule must leave unchanged.
describe("findGermanEntry", () => {
  it.each([
    ["leitern", "leiter"],
    ["autos", "auto"],
    ["tisches", "tisch"],
    ["verzeichnissen", "verzeichnis"],
    ["kundinnen", "kundin"],
    ["stuehlen", "stuhl"],
    ["maenteln", "mantel"],
    ["defektem", "defekt"],
    ["defekter", "defekt"],
  ])("finds the base form of %s", (word, baseForm) => {
    expect(findGermanEntry(word)?.baseForm).toBe(baseForm);
  });
});
