import type { QueryKey } from "@tanstack/react-query";
import { headers } from "next/headers";
import type { ReactNode } from "react";

import { type AuthorizedUser, runOperation } from "@/app/api/handlers";
import { type PrefetchedQuery, QueryHydrator } from "@/components/providers/QueryHydrator";
import { ApiError } from "@/lib/api/api-error";
import { getConfigValue } from "@/lib/config/config";
import { getLogger } from "@/lib/logging/logger";
import { QUERY_KEYS, type WatchPageQuery } from "@/rules/queries/query-keys";
import type { OperationKey } from "@/schemas/openapi/operation-table";
import { subscriptionQuerySchema } from "@/schemas/subscription";
import { listFilters } from "@/services/alerts/filters/filters";
import { countSubscriptions } from "@/services/alerts/subscriptions/count-subscriptions";
import { listSubscriptions, listWatchedAuctions } from "@/services/alerts/subscriptions/list-subscriptions";

import { getPageViewerId } from "./page-access";

/** Resolves with null if the query is left to the browser. */
export type Prefetch = Promise<PrefetchedQuery | null>;

/**
 * Loads the data of a query under the access level and limits of `operationKey`. After a failure, the browser
 * sends the request itself and shows its error, so that the rest of the page stays usable.
 */
export async function prefetchQuery<Key extends OperationKey>(
  operationKey: Key,
  queryKey: QueryKey,
  loadData: (user: AuthorizedUser<Key>, now: Date) => Promise<unknown>,
): Prefetch {
  const request = new Request(getConfigValue("APP_URL"), { headers: [...(await headers())] });
  // A page belongs to the user of the session cookie, and accepts no API token.
  request.headers.delete("authorization");
  try {
    const data = await runOperation(operationKey, request, (user) => loadData(user, new Date()));
    // React would preserve dates and undefined values, which the API's JSON does not.
    return { queryKey, data: JSON.parse(JSON.stringify(data)) };
  } catch (error) {
    if (!(error instanceof ApiError)) {
      getLogger().error({ err: error, operationKey }, "Prefetch failed");
    }
    return null;
  }
}

/** Prefetches the user's filters. */
export function prefetchFilters(): Prefetch {
  return prefetchQuery("GET /filters", QUERY_KEYS.filters, async (user) => (await listFilters(user.id)).items);
}

/** Prefetches the subscriptions of all of the user's filters. */
export function prefetchFilterSubscriptions(): Prefetch {
  const query = subscriptionQuerySchema.parse({ type: "FILTER" });
  return prefetchQuery(
    "GET /subscriptions",
    QUERY_KEYS.filterSubscriptions,
    async (user, now) => (await listSubscriptions(user.id, query, now)).items,
  );
}

/** Prefetches one page of the user's watches. */
export function prefetchAuctionSubscriptions(query: WatchPageQuery): Prefetch {
  return prefetchQuery("GET /subscriptions", QUERY_KEYS.auctionSubscriptions(query), (user, now) =>
    listSubscriptions(user.id, { type: "AUCTION", ...query }, now),
  );
}

/** Prefetches the numbers of the user's subscriptions. */
export function prefetchSubscriptionCounts(): Prefetch {
  return prefetchQuery("GET /subscriptions/counts", QUERY_KEYS.subscriptionCounts, (user, now) =>
    countSubscriptions(user.id, now),
  );
}

/** Prefetches the state of the watch buttons. A visitor has none. */
export function prefetchWatchedAuctions(): Prefetch {
  return prefetchQuery("GET /subscriptions/watched-auctions", QUERY_KEYS.watchedAuctions, (user) =>
    listWatchedAuctions(user.id),
  );
}

interface PrefetchBoundaryProps {
  prefetches: Prefetch[];
  children: ReactNode;
}

/** Renders `children` with the results of `prefetches` in the query cache, so that the HTML contains them. */
export async function PrefetchBoundary({ prefetches, children }: PrefetchBoundaryProps): Promise<ReactNode> {
  const queries = (await Promise.all(prefetches)).filter((query) => query !== null);
  return (
    <QueryHydrator queries={queries} viewerId={await getPageViewerId()}>
      {children}
    </QueryHydrator>
  );
}
