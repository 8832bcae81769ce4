import { execSync } from "node:child_process";

import { Client } from "pg";

import { dropDatabase } from "@dev/database";
import { getTestDatabaseUrl } from "@test/support/test-databases";

import { createVersion1Database } from "./version-1-database";

const FILTER_SUBSCRIPTION_ID = "999d31ef-d87a-4857-a3c5-1fef9abdffe4";
const WATCH_ID = "35b5df14-8a8a-4b2c-96ff-b19e52c3ce99";
const DAILY_SUBSCRIPTION_ID = "d9348f30-665b-4b82-b813-6c1a199624ac";

/** Gives the delivery 1 a second subscription and a deleted one, and the scheduled delivery an earlier subscription. */
const ADDITIONAL_ROWS = `
  INSERT INTO deliveries (message_id, notification_id, subscription_id, is_omitted)
  SELECT message_id, notification_id, unnest(ARRAY['${WATCH_ID}', NULL]::uuid[]), true FROM deliveries WHERE id = 1;
  UPDATE deliveries SET subscription_id = NULL WHERE id = 2;
  INSERT INTO scheduled_deliveries (user_id, notification_id, subscription_id, channel, due_at)
  SELECT user_id, notification_id, '${WATCH_ID}', channel, '2020-01-01T00:00Z' FROM scheduled_deliveries`;

describe("the deliveries of format version 1 after the migrations", () => {
  const databaseUrl = getTestDatabaseUrl("upgrade_deliveries");
  const client = new Client(databaseUrl);

  async function queryRows(text: string) {
    return (await client.query(text)).rows;
  }

  beforeAll(async () => {
    await createVersion1Database(databaseUrl, "http://127.0.0.1");
    await client.connect();
    await client.query(ADDITIONAL_ROWS);
    execSync("npm run db:migrate", { env: { ...process.env, DATABASE_URL: databaseUrl } });
  });

  afterAll(async () => {
    await client.end();
    await dropDatabase(databaseUrl);
  });

  it("are one row per message and notification, which is omitted only if all were", async () => {
    const rows = await queryRows("SELECT subscription_ids, is_omitted FROM deliveries ORDER BY id");

    expect(rows).toHaveLength(8);
    expect(rows.slice(0, 2)).toEqual([
      { subscription_ids: [WATCH_ID, FILTER_SUBSCRIPTION_ID], is_omitted: false },
      { subscription_ids: [], is_omitted: false },
    ]);
  });

  it("give each message its subscriptions and size", async () => {
    const rows = await queryRows(`
      SELECT subscription_ids, notification_count FROM outbox_messages
      WHERE id = (SELECT message_id FROM deliveries WHERE id = 1)`);

    expect(rows).toEqual([{ subscription_ids: [WATCH_ID, FILTER_SUBSCRIPTION_ID], notification_count: 1 }]);
  });

  it("are scheduled once per channel, for the earliest subscription", async () => {
    expect(await queryRows("SELECT subscription_ids, due_at, is_daily FROM scheduled_deliveries")).toEqual([
      {
        subscription_ids: expect.arrayContaining([WATCH_ID, DAILY_SUBSCRIPTION_ID]),
        due_at: new Date("2020-01-01T00:00Z"),
        is_daily: false,
      },
    ]);
  });
});
