import type { AccountTokenPurpose, OutboxMessage } from "@/generated/prisma/client";
import { groupByKey } from "@/lib/collections/group-by-key";
import type { DatabaseClient } from "@/lib/db/database";
import { enqueueJobs } from "@/lib/queue/enqueue-job";
import { isMailAvailable } from "@/services/alerts/subscriptions/channel-availability";
import { CHANNEL_REGISTRY } from "@/services/delivery/channels/channel-registry";

const ACCOUNT_MAIL_PRIORITY = -10;
const REMINDER_PRIORITY = -1;
const NOTIFICATION_PRIORITY = 0;
const BACKLOG_PRIORITY = 1;

/** The time to load a message grows with its deliveries, so one with more than this number must not go ahead of others. */
export const MAX_SMALL_DELIVERY_COUNT = 100;

export interface QueuedMessage extends Pick<OutboxMessage, "id" | "userId" | "type" | "channel"> {
  hasReminder?: boolean;
  notificationCount?: number;
}

/** The recipient of account mail is waiting for it, and a reminder can expire behind a backlog of digests. */
function getPriority({ type, hasReminder, notificationCount = 0 }: QueuedMessage, isFirstOfUser: boolean): number {
  if (type !== "NOTIFICATIONS") {
    return ACCOUNT_MAIL_PRIORITY;
  }
  if (hasReminder) {
    return REMINDER_PRIORITY;
  }
  return isFirstOfUser && notificationCount <= MAX_SMALL_DELIVERY_COUNT ? NOTIFICATION_PRIORITY : BACKLOG_PRIORITY;
}

/** Enqueues one attempt per message. A user's further messages, as after an outage, follow the other users' first. */
export async function enqueueSendJobs(client: DatabaseClient, messages: QueuedMessage[], runAt?: Date): Promise<void> {
  for (const channel of new Set(messages.map((message) => message.channel))) {
    const { taskName, isSerialPerUser } = CHANNEL_REGISTRY[channel];
    const channelMessages = messages.filter((message) => message.channel === channel);
    const messagesByUserId = groupByKey(channelMessages, ({ userId }) => userId);
    const jobs = channelMessages.map((message) => ({
      payload: { messageId: message.id },
      jobKey: `send_message:${message.id}`,
      queueName: isSerialPerUser ? `${taskName}:${message.userId}` : undefined,
      priority: getPriority(message, messagesByUserId.get(message.userId)?.[0] === message),
      runAt,
    }));
    await enqueueJobs(client, taskName, jobs);
  }
}

/** Queues a verification or reset mail, if mail is available. Its token is created when it is sent, so the queue holds no secret. */
export async function queueAccountMail(
  client: DatabaseClient,
  userId: string,
  type: AccountTokenPurpose,
  now: Date,
): Promise<void> {
  if (!(await isMailAvailable(client))) {
    return;
  }
  const message = await client.outboxMessage.create({ data: { userId, type, channel: "EMAIL", createdAt: now } });
  await enqueueSendJobs(client, [message]);
}
