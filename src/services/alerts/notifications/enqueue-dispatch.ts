import type { DatabaseClient } from "@/lib/db/database";
import { enqueueJob, enqueueJobs } from "@/lib/queue/enqueue-job";

const DISPATCH_PRIORITY = -5;
const BACKLOG_PRIORITY = -4;

/** The number of jobs that work on a backlog at the same time, in all workers together. */
export const BACKLOG_JOB_COUNT = 4;

/** Returns whether any match or notification still has to be dispatched. */
export async function hasPendingNotification(client: DatabaseClient): Promise<boolean> {
  const [{ isPending }] = await client.$queryRaw<{ isPending: boolean }[]>`
    SELECT EXISTS (SELECT FROM pending_matches)
      OR (SELECT user_id FROM notifications WHERE dispatched_at IS NULL ORDER BY user_id LIMIT 1) IS NOT NULL AS "isPending"`;
  return isPending;
}

/** Enqueues the job that groups notifications into messages. Call it in the transaction that creates them. */
export async function enqueueDispatch(client: DatabaseClient, runAt?: Date): Promise<void> {
  // An immediate job has no key, because the row of a shared key would stay locked until the caller commits.
  const jobKey = runAt && "dispatch_notifications:scheduled";
  await enqueueJob(client, "dispatch_notifications", {}, { jobKey, runAt, priority: DISPATCH_PRIORITY });
}

/** Enqueues the jobs for the next batches. Their queues limit them to BACKLOG_JOB_COUNT, so a new job finds a free slot. */
export async function enqueueBacklogDispatch(client: DatabaseClient): Promise<void> {
  const jobs = Array.from({ length: BACKLOG_JOB_COUNT }, (_, index) => {
    const queueName = `dispatch_notifications:backlog:${index}`;
    return { payload: {}, jobKey: queueName, queueName, priority: BACKLOG_PRIORITY };
  });
  await enqueueJobs(client, "dispatch_notifications", jobs);
}

/** Enqueues a dispatch if a match or notification is pending. */
export async function enqueuePendingDispatch(transaction: DatabaseClient): Promise<void> {
  if (await hasPendingNotification(transaction)) {
    await enqueueDispatch(transaction);
  }
}

/** Has the next dispatch plan a user's waiting deliveries again. Call it in the transaction that changes their timing. */
export async function requestUserReschedule(client: DatabaseClient, userId: string): Promise<void> {
  // Updating the deliveries here would miss those that a concurrent dispatch is planning from the previous values.
  await client.rescheduleRequest.create({ data: { userId } });
  await enqueueDispatch(client);
}
