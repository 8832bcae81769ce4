import type { OutboxMessage, Prisma } from "@/generated/prisma/client";
import type { ApiError } from "@/lib/api/api-error";
import type { DatabaseClient } from "@/lib/db/database";
import type { TryLock } from "@/lib/db/session-locks";
import type { Stoppable } from "@/lib/queue/start-polling";
import type { SessionUser } from "@/schemas/account";
import type { FailureCode, MailOutageCause } from "@/schemas/failure-code";
import type { MessageSummary } from "@/schemas/message-summary";
import type { DeviceDescription } from "@/schemas/push";

/** A way to reach a user. The web process loads it too, so rendering and sending belong in its `ChannelTransport`. */
export interface Channel {
  /** The task that sends one message. Queued jobs store this name, so it must not change after a release. */
  taskName: `send_${string}`;
  /** The SQL condition that the channel can reach a row of `users`. */
  reachableCondition: Prisma.Sql;
  /** Whether it can send a MARKETPLACE_INCIDENT message. Admins get that on the first such channel that is available. */
  isIncidentChannel: boolean;
  /** Whether one user's messages are sent one at a time. */
  isSerialPerUser?: boolean;
  /** Creates the error for a test message to a user who fails `reachableCondition`. */
  createUnreachableError(user: SessionUser): ApiError;
  /** Lists the devices that did not accept a message with the status SENT. */
  listMissedDevices?(client: DatabaseClient, message: OutboxMessage): Promise<DeviceDescription[]>;
  /** Runs when an admin retries a message, before the message's row is locked. */
  prepareRetry?(transaction: DatabaseClient, now: Date): Promise<void>;
}

/** The part of a channel that only the worker loads. */
export interface ChannelTransport {
  /** How many messages one worker sends at a time. One that waits for a server holds no connection. */
  concurrency: number;
  /** Renders and sends a message. A thrown error counts as a temporary failure of this message alone. */
  deliver(attempt: Attempt): Promise<AttemptOutcome>;
  /** Starts background work. The worker stops it after the last running job. */
  start?(): Promise<Stoppable>;
  circuitBreaker?: CircuitBreaker;
}

/** One attempt to send a queued message. */
export interface Attempt {
  message: OutboxMessage;
  /** What a NOTIFICATIONS message announces. Null if nothing is left to announce, and for every other type. */
  summary: MessageSummary | null;
  now: Date;
}

export interface AttemptFailure {
  /** QUEUED asks for a retry. */
  status: "QUEUED" | "FAILED";
  failureCode: FailureCode;
  /** The technical reason, for the operator. */
  lastError: string;
  /** The minimum delay that the receiving server asked for. */
  retryAfterSeconds?: number;
  /** Set if the failure seems to concern all messages of the channel. */
  outageCause?: MailOutageCause;
}

export type AttemptOutcome = { status: "SENT" | "CANCELLED" } | AttemptFailure;

/** HELD: the message waits without a job. PROBE: it is the one attempt that tests the server during an outage. */
export type Admission = "ADMITTED" | "HELD" | "PROBE";

/** Holds all messages of a channel during an outage of the one server that they pass through. */
export interface CircuitBreaker {
  /** Decides whether a message may be attempted, and holds it if not. */
  admitMessage(tryLock: TryLock, messageId: string, now: Date): Promise<Admission>;
  /** Starts or extends an outage if `failure` indicates one. Returns whether it has held `message`. */
  holdFailedMessage(
    transaction: DatabaseClient,
    message: OutboxMessage,
    failure: AttemptFailure,
    isProbe: boolean,
    now: Date,
  ): Promise<boolean>;
  /** Ends the outage after an accepted probe. */
  endOutage(transaction: DatabaseClient): Promise<void>;
  /** Enqueues all held messages if there is no outage, or one message if a probe is due. */
  releaseHeldMessages(now: Date): Promise<void>;
}
