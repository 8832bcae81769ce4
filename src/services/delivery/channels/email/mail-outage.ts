import type { MailOutage, OutboxMessage } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { runWithSessionLocks, type TryLock } from "@/lib/db/session-locks";
import { getLogger } from "@/lib/logging/logger";
import type { Admission, AttemptFailure, CircuitBreaker } from "@/services/delivery/channels/channel";
import { enqueueSendJobs } from "@/services/delivery/outbox/queue-message";

const FIRST_PROBE_DELAY_MS = 5_000;
const MAX_PROBE_DELAY_MS = 60_000;
/** Other mail was accepted after each outage that a message started, so a further failure concerns that message. */
const MAX_OUTAGES_PER_MESSAGE = 2;

type OutageFailure = Pick<MailOutage, "cause" | "lastError">;

function getNextProbeTime(probeCount: number, now: Date): Date {
  return new Date(now.getTime() + Math.min(FIRST_PROBE_DELAY_MS * 2 ** probeCount, MAX_PROBE_DELAY_MS));
}

/** Counts after locking, because the previous probe can have postponed the next one in the meantime. */
async function tryStartProbe(tryLock: TryLock, outage: MailOutage, now: Date): Promise<boolean> {
  return (
    outage.nextProbeAt <= now &&
    (await tryLock("mail_probe")) &&
    (await getPrisma().mailOutage.count({ where: { nextProbeAt: { lte: now } } })) > 0
  );
}

async function holdMessage(client: DatabaseClient, id: string, { cause, lastError }: OutageFailure): Promise<void> {
  const failureCode = cause === "SERVER_UNAVAILABLE" ? "TEMPORARY_FAILURE" : "SENDER_REJECTED";
  await client.outboxMessage.updateMany({
    where: { id },
    data: { isHeld: true, failureCode, lastError, retryingSince: null },
  });
}

/** A probe excludes others until its attempt ends. */
async function admitMail(tryLock: TryLock, messageId: string, now: Date): Promise<Admission> {
  const outage = await getPrisma().mailOutage.findFirst();
  if (!outage) {
    return "ADMITTED";
  }
  if (await tryStartProbe(tryLock, outage, now)) {
    return "PROBE";
  }
  await holdMessage(getPrisma(), messageId, outage);
  return "HELD";
}

/** Starts an outage unless a concurrent attempt has. */
async function startOutage(
  transaction: DatabaseClient,
  messageId: string,
  failure: OutageFailure,
  now: Date,
): Promise<void> {
  const { count } = await transaction.mailOutage.createMany({
    data: { ...failure, startedAt: now, nextProbeAt: getNextProbeTime(0, now) },
    skipDuplicates: true,
  });
  await transaction.outboxMessage.updateMany({ where: { id: messageId }, data: { outageCount: { increment: count } } });
}

async function postponeProbe(transaction: DatabaseClient, failure: OutageFailure, now: Date): Promise<void> {
  const probeCount = ((await transaction.mailOutage.findFirst())?.probeCount ?? 0) + 1;
  await transaction.mailOutage.updateMany({
    data: { ...failure, probeCount, nextProbeAt: getNextProbeTime(probeCount, now) },
  });
}

/** Holds `message` if it failed as a probe of the current outage, or if its failure can start one. */
async function holdFailedMail(
  transaction: DatabaseClient,
  message: OutboxMessage,
  { outageCause: cause, lastError }: AttemptFailure,
  isProbe: boolean,
  now: Date,
): Promise<boolean> {
  const canStartOutage = message.outageCount < MAX_OUTAGES_PER_MESSAGE;
  if (!cause || !(isProbe || canStartOutage)) {
    return false;
  }
  getLogger().error({ messageId: message.id, cause, reason: lastError }, "All mail is held");
  if (isProbe) {
    await postponeProbe(transaction, { cause, lastError }, now);
  } else {
    await startOutage(transaction, message.id, { cause, lastError }, now);
  }
  await holdMessage(transaction, message.id, { cause, lastError });
  return true;
}

/** Deletes the outage, after which `releaseHeldMail` enqueues all held mail. */
async function endOutage(transaction: DatabaseClient): Promise<void> {
  await transaction.mailOutage.deleteMany();
  getLogger().info("The mail server accepts mail again");
}

/** Enqueues all held mail if there is no outage, or one message if a probe is due. */
export function releaseHeldMail(now: Date): Promise<void> {
  return getPrisma().$transaction(async (transaction) => {
    // The messages take turns, so that one that always fails cannot prolong the outage.
    const probeMessage = await transaction.outboxMessage.findFirst({
      where: { isHeld: true },
      orderBy: [{ attemptCount: "asc" }, { createdAt: "asc" }],
    });
    if (!probeMessage) {
      return;
    }
    const outage = await transaction.mailOutage.findFirst();
    if (!outage) {
      const messages = await transaction.outboxMessage.updateManyAndReturn({
        select: { id: true, userId: true, type: true, channel: true, notificationCount: true },
        where: { isHeld: true },
        data: { isHeld: false },
      });
      await enqueueSendJobs(transaction, messages);
    } else if (await runWithSessionLocks((tryLock) => tryStartProbe(tryLock, outage, now))) {
      await enqueueSendJobs(transaction, [probeMessage]);
    }
  });
}

/** Holds all mail while the SMTP server is unavailable or rejects the sender. */
export const mailCircuitBreaker: CircuitBreaker = {
  admitMessage: admitMail,
  holdFailedMessage: holdFailedMail,
  endOutage,
  releaseHeldMessages: releaseHeldMail,
};
