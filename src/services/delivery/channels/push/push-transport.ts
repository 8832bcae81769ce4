import type { PushSubscription } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { parseRetryAfter } from "@/lib/http/retry-after";
import { getLogger, redactUrls } from "@/lib/logging/logger";
import type { Attempt, AttemptFailure, AttemptOutcome, ChannelTransport } from "@/services/delivery/channels/channel";
import { planRetry } from "@/services/delivery/outbox/retry-schedule";

import { composePush } from "./compose-push";
import { removeExpiredDevice } from "./push-devices";
import type { PushMessage, PushSender } from "./push-sender";

const CONCURRENCY = 100;
// Microsoft's push service throttles with 406.
const RETRYABLE_CLIENT_ERROR_CODES = [406, 408, 429];

interface DeviceResult {
  device: PushSubscription;
  /** Only UNAVAILABLE is worth a retry. */
  status: "ACCEPTED" | "EXPIRED" | "REJECTED" | "UNAVAILABLE";
  reason: string;
  throttledUntil: Date | null;
}

function classifyStatusCode(statusCode: number): DeviceResult["status"] {
  if (statusCode < 300) {
    return "ACCEPTED";
  }
  if (statusCode === 404 || statusCode === 410) {
    return "EXPIRED";
  }
  return RETRYABLE_CLIENT_ERROR_CODES.includes(statusCode) || statusCode >= 500 ? "UNAVAILABLE" : "REJECTED";
}

/** Sends `push` to one device, unless its push service has asked for a pause. It never rejects. */
async function sendToDevice(
  pushSender: PushSender,
  device: PushSubscription,
  push: PushMessage,
  now: Date,
): Promise<DeviceResult> {
  const { throttledUntil } = device;
  if (throttledUntil && throttledUntil > now) {
    return { device, status: "UNAVAILABLE", reason: `throttled until ${throttledUntil.toISOString()}`, throttledUntil };
  }
  try {
    const { statusCode, retryAfter, reason } = await pushSender.sendPush(device, push);
    return {
      device,
      status: classifyStatusCode(statusCode),
      reason: reason ? `HTTP status ${statusCode} (${reason})` : `HTTP status ${statusCode}`,
      throttledUntil: retryAfter ? parseRetryAfter(retryAfter, now) : null,
    };
  } catch (error) {
    return { device, status: "UNAVAILABLE", reason: String(error), throttledUntil: null };
  }
}

async function recordResult(client: DatabaseClient, messageId: string, result: DeviceResult, now: Date): Promise<void> {
  const { device, status, throttledUntil } = result;
  if (status === "ACCEPTED") {
    await client.pushReceipt.create({ data: { messageId, pushSubscriptionId: device.id, acceptedAt: now } });
  } else if (status === "EXPIRED") {
    await removeExpiredDevice(client, device, now);
  } else if (throttledUntil) {
    await client.pushSubscription.updateMany({ where: { id: device.id }, data: { throttledUntil } });
  }
}

/** Combines the results of the devices that did not accept. A retry is due as soon as one of them allows it. */
function combineFailures(results: DeviceResult[], now: Date): AttemptFailure {
  const lastError = results.map(({ device, reason }) => `Push subscription ${device.id}: ${reason}`).join("; ");
  const delaysMs = results
    .filter(({ status }) => status === "UNAVAILABLE")
    .map(({ throttledUntil }) => (throttledUntil ?? now).getTime() - now.getTime());
  if (delaysMs.length > 0) {
    const retryAfterSeconds = Math.ceil(Math.min(...delaysMs) / 1_000);
    return { status: "QUEUED", failureCode: "TEMPORARY_FAILURE", lastError, retryAfterSeconds };
  }
  const failureCode = results.some(({ status }) => status === "REJECTED") ? "PUSH_REJECTED" : "NO_PUSH_DEVICE";
  return { status: "FAILED", failureCode, lastError: lastError || "The user has no push subscription" };
}

/** Sends a push to each device that has not accepted it yet. It ends as sent if any device accepts it. */
async function deliverPush(attempt: Attempt, pushSender: PushSender | null): Promise<AttemptOutcome> {
  const client = getPrisma();
  const { message, now } = attempt;
  const receipts = await client.pushReceipt.findMany({ where: { messageId: message.id } });
  const push = await composePush(client, attempt);
  if (!push) {
    return { status: receipts.length > 0 ? "SENT" : "CANCELLED" };
  }
  if (!pushSender) {
    const lastError = "VAPID_PUBLIC_KEY and VAPID_PRIVATE_KEY are not set";
    return { status: "FAILED", failureCode: "PUSH_NOT_CONFIGURED", lastError };
  }

  const devices = await client.pushSubscription.findMany({
    where: { userId: message.userId, id: { notIn: receipts.map((receipt) => receipt.pushSubscriptionId) } },
    orderBy: { id: "asc" },
  });
  const results = await Promise.all(devices.map((device) => sendToDevice(pushSender, device, push, now)));
  for (const result of results) {
    await client.$transaction((transaction) => recordResult(transaction, message.id, result, now));
  }

  const failedResults = results.filter(({ status }) => status !== "ACCEPTED");
  const isAccepted = receipts.length > 0 || failedResults.length < results.length;
  const failure = combineFailures(failedResults, now);
  if (!isAccepted || planRetry(message, failure, now)) {
    return failure;
  }
  if (failedResults.length > 0) {
    getLogger().warn({ messageId: message.id, reason: redactUrls(failure.lastError) }, "A push missed some devices");
  }
  return { status: "SENT" };
}

/** Creates the transport that sends pushes through `pushSender`. If that is null, each push fails. */
export function createPushTransport(pushSender: PushSender | null): ChannelTransport {
  return { concurrency: CONCURRENCY, deliver: (attempt) => deliverPush(attempt, pushSender) };
}
