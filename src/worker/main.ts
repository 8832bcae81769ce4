import { once } from "node:events";

import { exitOnInvalidConfig, getConfigValue, getMailConfig } from "@/lib/config/config";
import { loadEnvFile } from "@/lib/config/load-env-file";
import { closeDatabase, openDatabase } from "@/lib/db/database";
import { getLogger } from "@/lib/logging/logger";
import { createSmtpMailSender } from "@/services/delivery/channels/email/smtp-mail-sender";
import { createConfiguredPushSender } from "@/services/delivery/channels/push/web-push-sender";
import { createFeedSource } from "@/services/ingestion/sources/feed/feed-source";
import { loadWordLists } from "@/services/search/text/load-word-lists";

import { startWorker } from "./start-worker";

async function runWorker(): Promise<void> {
  openDatabase("background");

  const stopSignal = Promise.race([once(process, "SIGTERM"), once(process, "SIGINT")]);
  loadWordLists();
  const mailConfig = getMailConfig();
  const worker = await startWorker({
    marketplaceSources: {
      feed: createFeedSource({
        allowedAddresses: getConfigValue("FEED_ALLOWED_ADDRESSES"),
        feedDirectory: getConfigValue("FEED_DIRECTORY"),
      }),
    },
    mailSender: mailConfig && createSmtpMailSender(mailConfig),
    pushSender: createConfiguredPushSender(),
  });
  getLogger().info("Worker started");

  const [signal] = await stopSignal;
  getLogger().info({ signal }, "Worker stops after its running jobs");
  await worker.stop();
  await closeDatabase();
}

loadEnvFile();
exitOnInvalidConfig("worker");
// Node.js would print every property of the error, unredacted.
process.on("uncaughtException", (error) => {
  getLogger().fatal({ err: error }, "Worker failed");
  process.exit(1);
});
await runWorker();
