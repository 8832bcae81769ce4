import { once } from "node:events";

import type { OutboxMessage } from "@/generated/prisma/client";
import { getLogger } from "@/lib/logging/logger";
import { SECOND_MS } from "@/lib/time/durations";
import { getClosingBid, isBelowComparables } from "@/rules/prices/below-comparables";
import type { Auction } from "@/schemas/auction";
import { getAuctionComparables } from "@/services/search/comparables/auction-comparables";

/** For all estimates of one message. */
const TIMEOUT_MS = 500;
/** An older message is a retry or part of a backlog, which estimates would prolong. */
const MAX_MESSAGE_AGE_MS = 5 * SECOND_MS;

/** The timeout signals of the running comparisons. While one has timed out, none starts, so they cannot fill the pool. */
const runningSignals = new Set<AbortSignal>();

/**
 * Returns the ids of those `auctions` whose closing bid is below comparable results. It omits an auction whose estimate
 * fails or exceeds `timeoutMs`.
 */
export async function findBelowComparablesIds(
  auctions: Auction[],
  { userId, createdAt }: Pick<OutboxMessage, "userId" | "createdAt">,
  now: Date,
  { loadComparables = getAuctionComparables, timeoutMs = TIMEOUT_MS } = {},
): Promise<Set<string>> {
  const isBacklogged = now.getTime() - createdAt.getTime() > MAX_MESSAGE_AGE_MS;
  if (auctions.length === 0 || isBacklogged || [...runningSignals].some(({ aborted }) => aborted)) {
    return new Set();
  }
  const auctionIds: string[] = [];
  const signal = AbortSignal.timeout(timeoutMs);

  async function compareBids(): Promise<void> {
    for (const auction of auctions) {
      const bid = signal.aborted ? null : getClosingBid(auction, now.getTime());
      if (bid !== null && isBelowComparables(bid, (await loadComparables(auction.id, now, userId)).summaries)) {
        auctionIds.push(auction.id);
      }
    }
  }

  runningSignals.add(signal);
  const comparison = compareBids()
    .catch((error: unknown) => getLogger().warn({ err: error }, "Comparable results for a reminder failed"))
    .finally(() => runningSignals.delete(signal));
  await Promise.race([comparison, once(signal, "abort")]);
  return new Set(auctionIds);
}
