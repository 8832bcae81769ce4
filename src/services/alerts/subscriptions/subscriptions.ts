import { ApiError, createNotFoundError } from "@/lib/api/api-error";
import { getPrisma } from "@/lib/db/database";
import type { List } from "@/schemas/common";
import type { AuctionSubscription, Subscription, SubscriptionInput, SubscriptionUpdate } from "@/schemas/subscription";
import { requestUserReschedule } from "@/services/alerts/notifications/enqueue-dispatch";
import { redispatchPickupReminders } from "@/services/alerts/reminders/pickup-reminders";

import { insertSubscription } from "./insert-subscription";
import { getSubscription, listSubscriptions } from "./list-subscriptions";
import { rejectWatchFields, validateCurrency } from "./subject-fields";

/** Subscribes a user to one of their filters or to an auction. A user has at most one subscription to each. */
export async function createSubscription(userId: string, input: SubscriptionInput, now: Date): Promise<Subscription> {
  const id = await getPrisma().$transaction((transaction) => insertSubscription(transaction, userId, input, now));
  return getSubscription(userId, id, now);
}

/** Throws a 400 error if `update` would relabel the price paid for a won lot with another currency. */
function validatePricePaid(update: SubscriptionUpdate, { outcome, pricePaid, currency }: AuctionSubscription): void {
  const keepsPrice = outcome === "WON" && pricePaid !== null && update.pricePaid === undefined;
  if (keepsPrice && update.currency !== undefined && update.currency !== currency) {
    throw new ApiError(400, "PRICE_PAID_CURRENCY", `currency ${update.currency} requires a new pricePaid`);
  }
}

/** Changes the given fields of a user's subscription. */
export async function updateSubscription(
  userId: string,
  subscriptionId: string,
  update: SubscriptionUpdate,
  now: Date,
): Promise<Subscription> {
  const subscription = await getSubscription(userId, subscriptionId, now);
  if (subscription.type === "FILTER") {
    rejectWatchFields(update);
  } else {
    validateCurrency(update, subscription.auction.currency);
    validatePricePaid(update, subscription);
  }
  await getPrisma().$transaction(async (transaction) => {
    await transaction.subscription.updateMany({ where: { id: subscriptionId }, data: update });
    if (subscription.type === "AUCTION") {
      await redispatchPickupReminders(transaction, userId, now);
    }
    if (update.frequency && update.frequency !== subscription.frequency) {
      await requestUserReschedule(transaction, userId);
    }
  });
  return getSubscription(userId, subscriptionId, now);
}

async function resumeSubscriptions(userId: string): Promise<void> {
  await getPrisma().$executeRaw`
    UPDATE subscriptions
    SET is_paused = false
    WHERE user_id = ${userId}::uuid
      AND (
        is_bulk_paused
        OR (SELECT bool_and(is_paused AND NOT is_bulk_paused) FROM subscriptions WHERE user_id = ${userId}::uuid)
      )`;
}

/**
 * Pauses a user's running subscriptions, or resumes those that were paused that way.
 * Subscriptions that were paused singly are resumed only if the user has no other.
 */
export async function setSubscriptionsPaused(
  userId: string,
  isPaused: boolean,
  now: Date,
): Promise<List<Subscription>> {
  if (isPaused) {
    await getPrisma().subscription.updateMany({
      where: { userId, isPaused: false },
      data: { isPaused, isBulkPaused: true },
    });
  } else {
    await resumeSubscriptions(userId);
    await redispatchPickupReminders(getPrisma(), userId, now);
  }
  return listSubscriptions(userId, {}, now);
}

/** Deletes a user's subscription. Its filter and notifications remain. */
export async function deleteSubscription(userId: string, subscriptionId: string): Promise<void> {
  const { count } = await getPrisma().subscription.deleteMany({ where: { id: subscriptionId, userId } });
  if (count === 0) {
    throw createNotFoundError("Subscription", subscriptionId);
  }
}
