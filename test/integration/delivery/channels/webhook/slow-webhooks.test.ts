import { getPool, getPrisma } from "@/lib/db/database";
import { startRunner } from "@/lib/queue/start-runner";
import { postWebhook } from "@/services/delivery/channels/webhook/post-webhook";
import { webhookTransport } from "@/services/delivery/channels/webhook/webhook-transport";
import { enqueueSendJobs } from "@/services/delivery/outbox/queue-message";
import { createSendTasks } from "@/worker/task-lists";
import { waitUntil } from "@dev/wait-until";
import { createUser } from "@test/fixtures/users";

import { addWebhook, resetWebhookEnvironment } from "./webhook-fixtures";

afterEach(() => {
  jest.useRealTimers();
  resetWebhookEnvironment();
});

async function queueTestMessage(responses) {
  const user = await createUser();
  const webhook = await addWebhook(user, { responses });
  const data = { userId: user.id, channel: "WEBHOOK", type: "TEST", createdAt: new Date() };
  await enqueueSendJobs(getPrisma(), [await getPrisma().outboxMessage.create({ data })]);
  return webhook;
}

it("sends a message while more webhooks hang than the pool has connections", async () => {
  const slowWebhooks = [];
  for (let index = 0; index <= getPool().options.max; index++) {
    slowWebhooks.push(await queueTestMessage([() => undefined]));
  }
  await queueTestMessage([]);

  const taskList = createSendTasks("WEBHOOK", { mailSender: null, pushSender: null });
  const runner = await startRunner({ taskList, concurrency: webhookTransport.concurrency });
  await waitUntil(() => slowWebhooks.every(({ requests }) => requests.length > 0));
  await waitUntil(() => getPrisma().outboxMessage.count({ where: { status: "SENT" } }));
  const finishedCount = await getPrisma().outboxMessage.count({ where: { attemptCount: { gt: 0 } } });
  resetWebhookEnvironment();
  await runner.stop();

  expect(finishedCount).toBe(1);
});

it("gives up on a webhook that does not answer within 10 seconds", async () => {
  const { id } = await addWebhook(await createUser(), { responses: [() => jest.advanceTimersByTime(10_000)] });
  const webhook = await getPrisma().webhook.findUniqueOrThrow({ where: { id } });
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate", "queueMicrotask"] });

  expect(await postWebhook(webhook, "message-id", "{}", new Date())).toEqual({ failure: { code: "TIMEOUT" } });
});
