import { getPrisma } from "@/lib/db/database";
import { refreshDemand } from "@/services/ingestion/searches/refresh-demand";
import { syncMarketplace } from "@/services/ingestion/sync/sync-marketplace";
import { buildSourceAuction } from "@test/fixtures/auctions";
import { createSubscribedFilter } from "@test/fixtures/filters";
import { createMarketplace } from "@test/fixtures/marketplaces";
import { createUser } from "@test/fixtures/users";
import { expandPendingMatches } from "@test/support/expand-pending-matches";

const START_TIME = Date.now();

export function getTime(minutes = 0) {
  return new Date(START_TIME + minutes * 60_000);
}

/** Creates or changes "test-market", whose sync interval is 5 minutes. */
export function createSearchMarketplace(settings = {}, overrides = {}) {
  return createMarketplace({
    source: { type: "fake", url: "https://market.example/?q={query}", ...settings },
    ...overrides,
  });
}

/** Creates a user with one subscribed filter for each of `keywordsList`. */
export async function createSubscriber(...keywordsList) {
  const user = await createUser();
  const filters = [];
  for (const keywords of keywordsList) {
    filters.push(await createSubscribedFilter(user, { keywords, translateKeywords: false }));
  }
  return { ...user, filters };
}

export function buildLot(title, overrides = {}) {
  return buildSourceAuction({ externalId: title, title, ...overrides });
}

/** Syncs against a source that answers each query with its pages or error. Returns the query of each request. */
export async function runSearches(minutes = 0, answersByQuery = {}) {
  const queries = [];
  const fake = {
    async fetchSnapshot(_marketplace, now, { query = "", countRequest, shouldReadNextPage }) {
      const answer = answersByQuery[query] ?? [[]];
      const auctions = [];
      for (const [index, page] of (answer instanceof Error ? [answer] : answer).entries()) {
        await countRequest?.();
        queries.push(query);
        if (page instanceof Error) {
          throw page;
        }
        auctions.push(...page);
        if (shouldReadNextPage && !(await shouldReadNextPage(page, index + 1))) {
          break;
        }
      }
      return { auctions, issues: [], isFullSnapshot: false, fetchedAt: now };
    },
  };
  await syncMarketplace("test-market", { fake }, getTime(minutes));
  await expandPendingMatches();
  return queries;
}

export async function listCurrentTerms() {
  await refreshDemand(getTime());
  return (await getPrisma().searchTerm.findMany({ orderBy: { text: "asc" } })).map(({ text }) => text);
}

export async function listRunStatuses() {
  return (await getPrisma().syncRun.findMany({ orderBy: { startedAt: "asc" } })).map(({ status }) => status);
}
