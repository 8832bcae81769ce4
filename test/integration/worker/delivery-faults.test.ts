import { simpleParser } from "mailparser";

import { getPool, getPrisma } from "@/lib/db/database";
import { startWorkerProcess } from "@dev/processes";
import { startSmtpSink } from "@dev/smtp-sink";
import { waitUntil } from "@dev/wait-until";
import { serveJson, stopFeedServers } from "@test/fakes/feed-server";
import { buildFeedItem, buildFeedSettings, createMarketplace } from "@test/fixtures/marketplaces";
import { createLatheSubscriber } from "@test/fixtures/notifications";

const RECOVERY_TIMEOUT_MS = 30_000;
const TITLES = ["Bench lathe", "Metal lathe", "Wood lathe"];

let smtpSink;
let workerProcesses;

function spawnWorker() {
  const environment = { SMTP_URL: smtpSink.url, FEED_ALLOWED_ADDRESSES: "127.0.0.1", LOG_LEVEL: "info" };
  workerProcesses.push(startWorkerProcess(environment));
  return workerProcesses.at(-1);
}

function stopWorkers(signal) {
  return Promise.all(workerProcesses.map((workerProcess) => workerProcess.stop(signal)));
}

async function createLatheFeed() {
  const feedServer = await serveJson(TITLES.map((title) => buildFeedItem({ id: title, title })));
  await createMarketplace({ source: buildFeedSettings({ url: feedServer.url }) });
  return feedServer;
}

function waitForSentCount(expectedCount) {
  const countSent = () => getPrisma().outboxMessage.count({ where: { status: "SENT" } });
  return waitUntil(async () => (await countSent()) >= expectedCount, RECOVERY_TIMEOUT_MS);
}

async function isImportBlocked() {
  const { rowCount } = await getPool().query(`
    SELECT FROM pg_locks JOIN pg_stat_activity USING (pid)
    WHERE datname = current_database()
      AND wait_event_type = 'Lock'
      AND relation = 'auctions'::regclass
      AND mode = 'RowExclusiveLock'`);
  return rowCount > 0;
}

function listAnnouncedTitles({ text }) {
  return TITLES.filter((title) => text.includes(title));
}

describe("worker processes", () => {
  beforeEach(() => {
    workerProcesses = [];
  });

  afterEach(async () => {
    await stopWorkers("SIGKILL");
    await smtpSink.stop();
    stopFeedServers();
  });

  it("announce every match once after a kill between storing auctions and storing their matches", async () => {
    smtpSink = await startSmtpSink();
    await createLatheSubscriber();
    const firstProcess = spawnWorker();
    await waitUntil(() => firstProcess.getOutput().includes("Worker started"));
    await getPrisma().$transaction(
      async (transaction) => {
        await transaction.$executeRaw`LOCK TABLE pending_matches IN SHARE MODE`;
        await createLatheFeed();
        await waitUntil(isImportBlocked);
        await firstProcess.stop("SIGKILL");
      },
      { timeout: RECOVERY_TIMEOUT_MS },
    );

    spawnWorker();
    await waitForSentCount(1);

    const syncRuns = await getPrisma().syncRun.findMany({ orderBy: { startedAt: "asc" } });
    expect(syncRuns.map(({ status }) => status)).toEqual(["FAILED", "SUCCEEDED"]);
    expect(smtpSink.messages.map(listAnnouncedTitles)).toEqual([TITLES]);
  });

  it("repeat only the mail in flight, with the same Message-ID, after a kill during a send", async () => {
    const mailByRecipient = { "ada@example.com": [], "ben@example.com": [] };
    const { "ada@example.com": interruptedMail, "ben@example.com": acceptedMail } = mailByRecipient;
    smtpSink = await startSmtpSink({
      async onData(stream, _session, acceptMail) {
        const mail = await simpleParser(stream);
        mailByRecipient[mail.to.text].push(mail);
        if (mail !== interruptedMail[0]) {
          acceptMail();
        }
      },
    });
    const user = await createLatheSubscriber({ email: "ada@example.com" });
    await createLatheSubscriber({ email: "ben@example.com" });
    await createLatheFeed();
    const firstProcess = spawnWorker();
    await Promise.all([waitUntil(() => interruptedMail.length), waitForSentCount(1)]);
    await firstProcess.stop("SIGKILL");

    spawnWorker();
    await waitForSentCount(2);

    const { id } = await getPrisma().outboxMessage.findFirstOrThrow({ where: { userId: user.id } });
    expect(interruptedMail.map(({ messageId }) => messageId)).toEqual([`<${id}@localhost>`, `<${id}@localhost>`]);
    expect(interruptedMail.map(listAnnouncedTitles)).toEqual([TITLES, TITLES]);
    expect(acceptedMail.map(listAnnouncedTitles)).toEqual([TITLES]);
  });

  it("duplicate no sync, notification or message when two run", async () => {
    smtpSink = await startSmtpSink();
    spawnWorker();
    spawnWorker();
    for (let userIndex = 0; userIndex < 12; userIndex++) {
      await createLatheSubscriber();
    }
    await waitUntil(() => workerProcesses.every(({ getOutput }) => getOutput().includes("Worker started")));

    const feedServer = await createLatheFeed();
    await waitForSentCount(12);
    await stopWorkers("SIGTERM");

    expect(feedServer.requests).toHaveLength(1);
    expect(await getPrisma().notification.count()).toBe(36);
    expect(await getPrisma().outboxMessage.count()).toBe(12);
    expect(smtpSink.messages.map(listAnnouncedTitles)).toEqual(Array(12).fill(TITLES));
  });
});
