import { runOnce } from "graphile-worker";

import { getPool } from "@/lib/db/database";
import { queueLogger } from "@/lib/queue/start-runner";
import { CHANNELS } from "@/schemas/enums";
import { createDispatchTasks, createDownloadTasks, createMaintenanceTasks, createSendTasks } from "@/worker/task-lists";
import { createFakeMailSender } from "@test/fakes/mail-sender";
import { createFakePushSender } from "@test/fakes/push-sender";

async function hasDueJobs() {
  const { rowCount } = await getPool().query(
    "SELECT FROM graphile_worker.jobs WHERE locked_at IS NOT NULL OR (run_at <= now() AND attempts < max_attempts)",
  );
  return rowCount > 0;
}

/** Runs every due job, including those that the jobs enqueue. */
export async function runJobs({
  marketplaceSources = {},
  mailSender = createFakeMailSender(),
  pushSender = createFakePushSender(),
} = {}) {
  const dependencies = { marketplaceSources, mailSender, pushSender };
  const taskList = Object.assign(
    createDownloadTasks(dependencies),
    createMaintenanceTasks(),
    createDispatchTasks(),
    ...CHANNELS.map((channel) => createSendTasks(channel, dependencies)),
  );
  // runOnce can return before its last job is released, and so miss the next job of the same named queue.
  while (await hasDueJobs()) {
    await runOnce({ pgPool: getPool(), taskList, logger: queueLogger, noHandleSignals: true });
  }
}
