import { proposeItemSettings } from "@/services/ingestion/preview/proposals/item-settings";
import { listItemLists } from "@/services/ingestion/preview/proposals/lists/item-lists";
import { rankLists } from "@/services/ingestion/preview/proposals/lists/rank-lists";
import { parseFeedDocument } from "@/services/ingestion/sources/feed/formats/parse-feed-document";
import { selectFeedPage } from "@/services/ingestion/sources/feed/formats/read-feed-page";
import { mapItems } from "@/services/ingestion/sources/feed/map-items";

export const TITLES = [
  "Oak writing desk",
  "Bench drill press",
  "Steel tool cabinet",
  "Brass floor lamp",
  "Cast iron stove",
];
export const url = "https://market.example/";
const fetchedAt = new Date("2027-03-01T12:00:00Z");

/** Reads `body` with the proposed settings, as a sync would. */
export async function readProposal(body, { format = "html", countryCode = "US", exampleTitle = undefined } = {}) {
  const document = await parseFeedDocument(Buffer.from(body), { format, url });
  const [{ itemsExpression, properties }] = rankLists(listItemLists(document, url, exampleTitle), {
    exampleTitle,
    fetchedAt,
  });
  const proposal = proposeItemSettings(
    properties,
    { source: { url }, countryCode, exampleTitle },
    { document, url, fetchedAt },
  );
  const settings = { url, format, itemsExpression, ...proposal.settings };
  const { items } = await selectFeedPage(document, settings);
  const marketplace = { websiteUrl: url, language: "en", countryCode, currency: "USD", timeZone: "UTC" };
  const { auctions } = await mapItems(items, settings, marketplace, fetchedAt);
  return { ...proposal, itemsExpression, itemCount: items.length, auction: auctions[0] };
}

export function renderCards(renderContent, getClassName = () => "card") {
  return TITLES.map(
    (title, index) => `<div class="${getClassName(index)}">${renderContent(title, `/lot/7000${index}`)}</div>`,
  ).join("");
}

export function readJsonProposal(buildItem, options = {}) {
  return readProposal(JSON.stringify({ lots: TITLES.map(buildItem) }), { format: "json", ...options });
}
