import { getPrisma } from "@/lib/db/database";
import { startPolling, type Stoppable } from "@/lib/queue/start-polling";
import type { Attempt, AttemptOutcome, ChannelTransport } from "@/services/delivery/channels/channel";

import { composeMail } from "./compose-mail";
import { requestProbe } from "./email-channel";
import { mailCircuitBreaker, releaseHeldMail } from "./mail-outage";
import { MailRejectionError, type MailSender } from "./mail-sender";

const MAX_CONCURRENCY = 8;
const HELD_MAIL_INTERVAL_MS = 1_000;

async function deliverMail(attempt: Attempt, mailSender: MailSender | null): Promise<AttemptOutcome> {
  if (!mailSender) {
    return { status: "FAILED", failureCode: "MAIL_NOT_CONFIGURED", lastError: "The worker has no SMTP_URL" };
  }
  const mail = await composeMail(getPrisma(), attempt);
  if (!mail) {
    return { status: "CANCELLED" };
  }
  try {
    await mailSender.sendMail(mail);
    return { status: "SENT" };
  } catch (error) {
    if (!(error instanceof MailRejectionError)) {
      throw error;
    }
    const { code, message: lastError } = error;
    return code === "RECIPIENT_REJECTED" || code === "MESSAGE_REJECTED"
      ? { status: "FAILED", failureCode: code, lastError }
      : { status: "QUEUED", failureCode: "TEMPORARY_FAILURE", lastError, outageCause: code };
  }
}

async function startEmailTransport(mailSender: MailSender | null): Promise<Stoppable> {
  const data = { isConfigured: mailSender !== null };
  await getPrisma().mailConfiguration.upsert({ where: { id: 1 }, create: { id: 1, ...data }, update: data });
  if (!mailSender) {
    // No probe could end the outage. Its held mail is released and fails.
    await getPrisma().mailOutage.deleteMany();
  }
  // SMTP_URL or MAIL_FROM can have been corrected.
  await requestProbe(getPrisma(), new Date());
  const poller = await startPolling("held mail", HELD_MAIL_INTERVAL_MS, () => releaseHeldMail(new Date()));
  return {
    async stop() {
      await poller.stop();
      mailSender?.close();
    },
  };
}

/** Creates the transport that sends mail through `mailSender`. Without one, mail that is still queued fails. */
export function createEmailTransport(mailSender: MailSender | null): ChannelTransport {
  return {
    // A job that waited for an SMTP connection would still be attempted after an outage has started.
    concurrency: Math.min(mailSender?.maxConnectionCount ?? 1, MAX_CONCURRENCY),
    deliver: (attempt) => deliverMail(attempt, mailSender),
    start: () => startEmailTransport(mailSender),
    circuitBreaker: mailCircuitBreaker,
  };
}
