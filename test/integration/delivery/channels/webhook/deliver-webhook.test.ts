import { Webhook as WebhookVerifier } from "standardwebhooks";

import { POST as postWebhook } from "@/app/api/account/webhooks/route";
import { POST as postTestMessage } from "@/app/api/test-messages/route";
import { getPool, getPrisma } from "@/lib/db/database";
import { startRunner } from "@/lib/queue/start-runner";
import { webhookTransport } from "@/services/delivery/channels/webhook/webhook-transport";
import { reportMarketplaceIncidents } from "@/services/delivery/outbox/marketplace-incidents";
import { sendMessage } from "@/services/delivery/outbox/send-message";
import { createSendTasks } from "@/worker/task-lists";
import { waitUntil } from "@dev/wait-until";
import { startWebhookReceiver } from "@test/fakes/webhook-receiver";
import {
  createLatheSubscriber,
  deliverMail,
  getOutboxMessage,
  importLathes,
  queueLatheMessage,
} from "@test/fixtures/notifications";
import { createAdmin, createUser } from "@test/fixtures/users";
import { callRoute } from "@test/support/call-route";
import { runJobs } from "@test/support/run-jobs";

import { addWebhook, listUserWebhooks, resetWebhookEnvironment } from "./webhook-fixtures";

const DAY_SECONDS = 24 * 60 * 60;
const SENDERS = { mailSender: null, pushSender: null };

afterEach(resetWebhookEnvironment);

/** Queues a message about `auctions` for a user with one webhook per entry of `webhookOptions`. */
async function queueAlert(webhookOptions = [{}], { auctions = [{}], locale = "en" } = {}) {
  const user = await createLatheSubscriber({ locale, subscription: { channels: ["WEBHOOK"] } });
  const webhooks = [];
  for (const options of webhookOptions) {
    webhooks.push(await addWebhook(user, options));
  }
  const message = await queueLatheMessage(auctions);
  const startTime = Date.now();
  const sendAfterSeconds = (seconds) => sendMessage(message.id, SENDERS, new Date(startTime + seconds * 1_000));
  return { user, webhooks, requests: webhooks[0].requests, message, startTime, sendAfterSeconds };
}

function queueTest(user) {
  return callRoute(postTestMessage, { user, body: { channel: "WEBHOOK" } });
}

describe("the request", () => {
  it("has a signature that the Standard Webhooks library verifies", async () => {
    const { webhooks, requests, message, sendAfterSeconds } = await queueAlert([{}], {
      auctions: [{ title: "Lathe, groß" }],
    });

    await sendAfterSeconds(0);

    expect(new WebhookVerifier(webhooks[0].secret).verify(requests[0].body, requests[0].headers)).toMatchObject({
      type: "auctions.alert",
      timestamp: message.createdAt.toISOString(),
      text: expect.stringContaining("Lathe, groß"),
      auctions: [{ title: "Lathe, groß", events: ["NEW_MATCH"], filterNames: ["Lathes"] }],
      totalCount: 1,
    });
    expect((await getOutboxMessage()).status).toBe("SENT");
  });

  it("is plain text in the user's language for the format TEXT", async () => {
    const { requests, sendAfterSeconds } = await queueAlert([{ format: "TEXT" }], { locale: "de" });

    await sendAfterSeconds(0);

    expect(requests[0].headers["content-type"]).toBe("text/plain; charset=utf-8");
    expect(requests[0].body).toMatch(/^Neuer Treffer.*Lathe\n[^]*\nhttp:\/\/localhost:3000\/de\/auctions\/[\w-]+$/);
  });

  it("lists ten lots of a digest, each with its title, price and link", async () => {
    const auctions = Array.from({ length: 12 }, (_, index) => ({
      title: `Lathe ${index} ${"long ".repeat(55)}`,
      currentPrice: 12_300,
    }));
    const { requests, sendAfterSeconds } = await queueAlert([{ format: "TEXT" }], { auctions });

    await sendAfterSeconds(0);

    const { body } = requests[0];
    expect(body.match(/^Lathe \d+ .*… · .*€123.*\nhttp:\/\/localhost:3000\/auctions\/[\w-]+$/gm)).toHaveLength(10);
    expect(body).toMatch(/\nand 2 more\n\nhttp:\/\/localhost:3000\/notifications$/);
  });

  it("has no mention or labelled link from a title in its text", async () => {
    const title = "Lathe @everyone <!channel> [pay](/here)";
    const { requests, sendAfterSeconds } = await queueAlert([{}], { auctions: [{ title }] });

    await sendAfterSeconds(0);

    expect(JSON.parse(requests[0].body)).toMatchObject({
      text: expect.stringContaining("Lathe @\u200Beveryone ‹!channel› [pay]\u200B(/here)"),
      auctions: [{ title }],
    });
  });

  it("stays below 20 kB for many auctions with long titles", async () => {
    const auctions = Array.from({ length: 30 }, (_, index) => ({ title: `Lathe ${index} ${"機".repeat(280)}` }));
    const { requests, sendAfterSeconds } = await queueAlert([{}], { auctions });

    await sendAfterSeconds(0);

    expect(Buffer.byteLength(requests[0].body)).toBeLessThan(20_000);
    expect(JSON.parse(requests[0].body).totalCount).toBe(30);
  });

  it("sends the URL's credentials as basic authentication", async () => {
    const user = await createUser();
    const { url, requests } = await startWebhookReceiver();
    await callRoute(postWebhook, { user, body: { url: url.replace("//", "//ada:p%40ss@"), format: "JSON" } });

    await queueTest(user);
    await runJobs();

    expect(requests).toMatchObject([{ headers: { authorization: `Basic ${btoa("ada:p@ss")}` } }]);
  });

  it("succeeds without waiting for the response body", async () => {
    const responses = [(response) => response.writeHead(200).write("endless")];
    const { sendAfterSeconds } = await queueAlert([{ responses }]);

    await sendAfterSeconds(0);

    expect((await getOutboxMessage()).status).toBe("SENT");
  });

  it("follows no redirect", async () => {
    const responses = [(response) => response.writeHead(307, { Location: "/other" }).end()];
    const { user, requests, sendAfterSeconds } = await queueAlert([{ responses }]);

    await sendAfterSeconds(0);

    expect(requests).toHaveLength(1);
    expect(await listUserWebhooks(user)).toMatchObject([{ lastFailure: { code: "REDIRECT" } }]);
  });

  it.each([
    ["WEBHOOK_ALLOWED_ADDRESSES", "", "ADDRESS_NOT_ALLOWED"],
    ["AUTH_SECRET", "another-secret-for-tests-with-32-characters", "UNREADABLE"],
  ])("is not sent after %s has changed", async (name, value, code) => {
    const { user, requests, sendAfterSeconds } = await queueAlert();
    process.env[name] = value;

    await sendAfterSeconds(0);

    expect(requests).toEqual([]);
    expect(await listUserWebhooks(user)).toMatchObject([{ lastFailure: { code } }]);
  });
});

describe("a failure", () => {
  it("is retried with the same id, only at the webhook that failed", async () => {
    const { webhooks, message, sendAfterSeconds } = await queueAlert([{ responses: [500] }, {}]);

    await sendAfterSeconds(0);
    await sendAfterSeconds(5);

    const idLists = webhooks.map(({ requests }) => requests.map(({ headers }) => headers["webhook-id"]));
    expect(idLists).toEqual([[message.id, message.id], [message.id]]);
    expect((await getOutboxMessage()).status).toBe("SENT");
  });

  it.each([500, (response) => response.destroy()])("is recorded without the path or reply: %p", async (response) => {
    const { sendAfterSeconds } = await queueAlert([{ responses: [response] }]);

    await sendAfterSeconds(0);

    const { failureCode, lastError } = await getOutboxMessage();
    expect(failureCode).toBe("WEBHOOK_FAILED");
    expect(lastError).not.toMatch(/path-token|reply-body/);
  });

  it("delays all requests until the end of Retry-After", async () => {
    const responses = [(response) => response.writeHead(429, { "Retry-After": "3600" }).end()];
    const { requests, message, startTime, sendAfterSeconds } = await queueAlert([{ responses }]);

    await sendAfterSeconds(0);
    await sendAfterSeconds(60);

    const { rows } = await getPool().query("SELECT run_at FROM graphile_worker.jobs WHERE key = $1", [
      `send_message:${message.id}`,
    ]);
    expect(requests).toHaveLength(1);
    expect(rows[0].run_at.getTime()).toBeGreaterThanOrEqual(startTime + 3_600_000);
  });

  it("with 410 turns the webhook off, and tells the user on the other channels", async () => {
    const { user, webhooks, sendAfterSeconds } = await queueAlert([{ responses: [410] }, {}]);

    await sendAfterSeconds(0);

    expect(await listUserWebhooks(user)).toMatchObject([{ status: "GONE" }, { status: "ACTIVE" }]);
    expect(await deliverMail()).toMatchObject([{ subject: "One of your webhooks was turned off" }]);
    expect(webhooks.map(({ requests }) => requests.map(({ body }) => JSON.parse(body).type))).toEqual([
      ["auctions.alert"],
      ["auctions.alert", "webhook.disabled"],
    ]);
  });

  it.each([
    [DAY_SECONDS - 1, "ACTIVE"],
    [DAY_SECONDS, "FAILED"],
  ])("that lasts %i seconds leaves the status %s", async (seconds, status) => {
    const auctions = [{ endsAt: null }];
    const { user, sendAfterSeconds } = await queueAlert([{ responses: [404, 404] }], { auctions });

    await sendAfterSeconds(0);
    await sendAfterSeconds(seconds);

    expect(await listUserWebhooks(user)).toMatchObject([{ status, lastFailure: { httpStatus: 404 } }]);
  });

  it("does not turn the webhook off a week after an isolated one", async () => {
    const { user, sendAfterSeconds } = await queueAlert([{ responses: [500] }]);
    const failedAt = new Date(Date.now() - 7 * DAY_SECONDS * 1_000);
    await getPrisma().webhook.updateMany({ data: { failingSince: failedAt, lastFailedAt: failedAt } });

    await sendAfterSeconds(0);

    expect(await listUserWebhooks(user)).toMatchObject([{ status: "ACTIVE" }]);
  });
});

it("sends another user's message while a slow webhook has a backlog", async () => {
  const [slowUser, otherUser] = [await createUser(), await createUser()];
  const pendingResponses = [];
  const responses = Array(3).fill((response) => pendingResponses.push(response));
  const slowWebhook = await addWebhook(slowUser, { responses });
  const otherWebhook = await addWebhook(otherUser);
  await Promise.all(responses.map(() => queueTest(slowUser)));
  await queueTest(otherUser);

  const taskList = createSendTasks("WEBHOOK", { ...SENDERS, marketplaceSources: {} });
  const runner = await startRunner({ taskList, concurrency: webhookTransport.concurrency });
  await waitUntil(() => otherWebhook.requests.length > 0 && pendingResponses.length > 0);
  const slowRequestCount = slowWebhook.requests.length;
  resetWebhookEnvironment();
  await runner.stop();

  expect(slowRequestCount).toBe(1);
});

it.each([
  [false, ["marketplace.incident"]],
  [true, []],
])("if mail is configured: %p, sends an admin the incidents %j", async (isConfigured, expectedTypes) => {
  const { requests } = await addWebhook(await createAdmin());
  await getPrisma().mailConfiguration.upsert({
    where: { id: 1 },
    create: { id: 1, isConfigured },
    update: { isConfigured },
  });
  await importLathes();
  await getPrisma().marketplace.updateMany({ data: { isEnabled: true, shrunkSince: new Date() } });

  await reportMarketplaceIncidents(new Date());
  await runJobs();

  expect(requests.map(({ body }) => JSON.parse(body).type)).toEqual(expectedTypes);
});
