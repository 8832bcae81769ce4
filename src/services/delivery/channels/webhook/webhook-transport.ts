import type { Webhook } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { DAY_MS } from "@/lib/time/durations";
import { CHANNELS } from "@/schemas/enums";
import type { WebhookFailure } from "@/schemas/webhook";
import type { Attempt, AttemptFailure, AttemptOutcome, ChannelTransport } from "@/services/delivery/channels/channel";
import { isUserReachable } from "@/services/delivery/channels/user-channels";
import { enqueueSendJobs } from "@/services/delivery/outbox/queue-message";
import { planRetry } from "@/services/delivery/outbox/retry-schedule";

import { composeWebhook } from "./compose-webhook";
import { type PostResult, postWebhook } from "./post-webhook";
import { HEALTHY_STATE } from "./webhooks";

const CONCURRENCY = 100;
const MAX_FAILURE_PERIOD_MS = DAY_MS;
const HTTP_GONE = 410;

/** A webhook that did not accept the message, with its state after the attempt. */
type FailedWebhook = Pick<Webhook, "id" | "status" | "throttledUntil" | "lastFailure">;

/** A new message after a day without any request starts a new period, so that two isolated failures disable nothing. */
function getFailurePeriodStart({ failingSince, lastFailedAt }: Webhook, { message, now }: Attempt): Date {
  const isStale = lastFailedAt !== null && now.getTime() - lastFailedAt.getTime() > MAX_FAILURE_PERIOD_MS;
  return failingSince && !(isStale && message.attemptCount === 0) ? failingSince : now;
}

function getStatusAfterFailure({ httpStatus }: WebhookFailure, failingSince: Date, now: Date): Webhook["status"] {
  if (httpStatus === HTTP_GONE) {
    return "GONE";
  }
  return now.getTime() - failingSince.getTime() >= MAX_FAILURE_PERIOD_MS ? "FAILED" : "ACTIVE";
}

/** Stores the result of a request. Returns null if the webhook has accepted the message. */
async function recordResult(
  client: DatabaseClient,
  webhook: Webhook,
  { failure, throttledUntil = null }: PostResult,
  attempt: Attempt,
): Promise<FailedWebhook | null> {
  const { id } = webhook;
  const { message, now } = attempt;
  if (!failure) {
    await client.webhookReceipt.create({ data: { messageId: message.id, webhookId: id } });
    await client.webhook.updateMany({ where: { id, lastFailedAt: { not: null } }, data: HEALTHY_STATE });
    return null;
  }
  const failingSince = getFailurePeriodStart(webhook, attempt);
  const status = getStatusAfterFailure(failure, failingSince, now);
  const data = { status, lastFailure: failure, lastFailedAt: now, failingSince, throttledUntil };
  await client.webhook.updateMany({ where: { id }, data });
  return { id, ...data };
}

/** Tells the user on each channel that still reaches them. The app shows a notice as well. */
async function queueDisabledNotices(client: DatabaseClient, userId: string, now: Date): Promise<void> {
  for (const channel of CHANNELS) {
    if (await isUserReachable(userId, channel, client)) {
      const data = { userId, channel, type: "WEBHOOK_DISABLED", createdAt: now } as const;
      await enqueueSendJobs(client, [await client.outboxMessage.create({ data })]);
    }
  }
}

/** A retry is due as soon as one of the webhooks that are still active allows it. */
function combineFailures(failedWebhooks: FailedWebhook[], now: Date): AttemptFailure {
  const lastError =
    failedWebhooks.map(({ id, lastFailure }) => `Webhook ${id}: ${JSON.stringify(lastFailure)}`).join("; ") ||
    "The user has no active webhook";
  const delaysMs = failedWebhooks
    .filter(({ status }) => status === "ACTIVE")
    .map(({ throttledUntil }) => (throttledUntil ?? now).getTime() - now.getTime());
  if (delaysMs.length === 0) {
    return { status: "FAILED", failureCode: "NO_WEBHOOK", lastError };
  }
  const retryAfterSeconds = Math.ceil(Math.min(...delaysMs) / 1_000);
  return { status: "QUEUED", failureCode: "WEBHOOK_FAILED", lastError, retryAfterSeconds };
}

/** Posts a message to each active webhook that has not accepted it yet. It ends as sent if any of them accepts it. */
async function deliverWebhook(attempt: Attempt): Promise<AttemptOutcome> {
  const client = getPrisma();
  const { message, now } = attempt;
  const receipts = await client.webhookReceipt.findMany({ where: { messageId: message.id } });
  const webhooks = await client.webhook.findMany({
    where: { userId: message.userId, status: "ACTIVE", id: { notIn: receipts.map(({ webhookId }) => webhookId) } },
  });
  const bodies = await composeWebhook(client, attempt);
  // Incidents are queued for every admin, with or without a webhook.
  if (!bodies || (webhooks.length === 0 && message.type === "MARKETPLACE_INCIDENT")) {
    return { status: receipts.length > 0 ? "SENT" : "CANCELLED" };
  }

  const failedWebhooks: FailedWebhook[] = webhooks.filter(({ throttledUntil }) => (throttledUntil ?? now) > now);
  const dueWebhooks = webhooks.filter((webhook) => !failedWebhooks.includes(webhook));
  const results = await Promise.all(
    dueWebhooks.map((webhook) => postWebhook(webhook, message.id, bodies[webhook.format], now)),
  );
  await client.$transaction(async (transaction) => {
    for (const [index, webhook] of dueWebhooks.entries()) {
      const failedWebhook = await recordResult(transaction, webhook, results[index], attempt);
      if (failedWebhook) {
        failedWebhooks.push(failedWebhook);
      }
    }
    if (failedWebhooks.some(({ status }) => status !== "ACTIVE")) {
      await queueDisabledNotices(transaction, message.userId, now);
    }
  });

  const isAccepted = receipts.length > 0 || failedWebhooks.length < webhooks.length;
  const failure = combineFailures(failedWebhooks, now);
  return isAccepted && !planRetry(message, failure, now) ? { status: "SENT" } : failure;
}

/** Sends the messages of the webhook channel. */
export const webhookTransport: ChannelTransport = { concurrency: CONCURRENCY, deliver: deliverWebhook };
