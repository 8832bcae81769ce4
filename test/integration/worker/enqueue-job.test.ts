import { getPool, getPrisma } from "@/lib/db/database";
import { enqueueDispatch } from "@/services/alerts/notifications/enqueue-dispatch";
import { enqueueSendJobs } from "@/services/delivery/outbox/queue-message";
import { enqueueMarketplaceJob } from "@/services/ingestion/marketplaces/enqueue-marketplace-job";
import { waitUntil } from "@dev/wait-until";

async function hasBlockedStatement() {
  const { rowCount } = await getPool().query(
    "SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'",
  );
  return rowCount > 0;
}

/** Locks the waiting jobs as a worker does, and commits when `enqueue` is waiting for their rows. */
async function enqueueWhileLocking(enqueue) {
  const connection = await getPool().connect();
  try {
    await connection.query("BEGIN");
    await connection.query("UPDATE graphile_worker._private_jobs SET locked_at = now(), locked_by = 'worker'");
    const transaction = getPrisma().$transaction(enqueue);
    await waitUntil(hasBlockedStatement);
    await connection.query("COMMIT");
    await transaction;
  } finally {
    connection.release();
  }
}

it.each([
  ["dispatch_notifications", (client) => enqueueDispatch(client, new Date())],
  ["send_mail", (client) => enqueueSendJobs(client, [{ id: "1", type: "TEST", channel: "EMAIL" }])],
  ["send_push", (client) => enqueueSendJobs(client, [{ id: "1", type: "TEST", channel: "PUSH" }])],
  ...["sync_marketplace", "reprice_auctions", "reindex_auctions", "delete_marketplace"].map((taskName) => [
    taskName,
    (client) => enqueueMarketplaceJob(client, taskName, "market"),
  ]),
])("adds a %s job while a worker is locking the one with the same key", async (taskName, enqueue) => {
  await enqueue(getPrisma());

  await enqueueWhileLocking(enqueue);

  const { rows } = await getPool().query("SELECT task_identifier FROM graphile_worker.jobs WHERE locked_at IS NULL");
  expect(rows).toEqual([{ task_identifier: taskName }]);
});
