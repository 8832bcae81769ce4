import { GET } from "@/app/api/account/export/route";
import { getPrisma } from "@/lib/db/database";
import { createUser } from "@test/fixtures/users";
import { callRoute, fetchRoute } from "@test/support/call-route";

import { createUserWithData, listUserTables } from "./user-data";

/** Where each table with a user_id column appears in the export. Use null for one that is deliberately left out. */
const EXPORT_KEYS_BY_TABLE = {
  account_tokens: "accountTokens",
  api_tokens: "apiTokens",
  filters: "filters",
  hidden_auctions: "hiddenAuctions",
  hidden_sales: "hiddenSales",
  notifications: "notifications",
  outbox_messages: "outboxMessages",
  overview_visits: "overviewVisit",
  pending_matches: null,
  personal_feeds: "personalFeeds",
  priority_searches: "prioritySearches",
  push_removal_notices: "pushRemovalNotices",
  push_subscriptions: "pushSubscriptions",
  reschedule_requests: null,
  scheduled_deliveries: "scheduledDeliveries",
  search_demands: "searchDemands",
  sessions: "sessions",
  subscriptions: "subscriptions",
  unsubscribe_links: "unsubscribeLinks",
  user_preferences: "preference",
  webhooks: "webhooks",
};

async function exportUser(user) {
  return (await callRoute(GET, { user })).user;
}

describe("GET /api/account/export", () => {
  it("responds with an uncached JSON download", async () => {
    const response = await fetchRoute(GET, { user: await createUser() });

    expect(Object.fromEntries(response.headers)).toEqual({
      "cache-control": "no-store",
      "content-disposition": 'attachment; filename="lotse-data.json"',
      "content-type": "application/json",
    });
  });

  it("exports or deliberately leaves out every table with a user_id column", async () => {
    const coveredKeys = [...Object.keys(await exportUser(await createUser())), null];

    const missingTables = (await listUserTables()).filter(
      (table) => !coveredKeys.includes(EXPORT_KEYS_BY_TABLE[table]),
    );

    expect(missingTables).toEqual([]);
  });

  it("contains the user's rows", async () => {
    expect(await exportUser(await createUserWithData())).toMatchObject({
      email: "ada@example.com",
      preference: { locale: "en", timeZone: "UTC", currency: "EUR" },
      sessions: [{ expires: "2100-01-01T00:00:00.000Z" }],
      accountTokens: [{ purpose: "PASSWORD_RESET" }],
      filters: [{ name: "Lathes", criteria: { keywords: "lathe" } }],
      subscriptions: [{ channels: ["EMAIL"] }],
      notifications: [{ type: "NEW_MATCH", auction: { title: "Lathe" } }],
      hiddenAuctions: [{ auction: { title: "Anvil" } }],
      scheduledDeliveries: [{ channel: "PUSH" }],
      outboxMessages: [{ status: "QUEUED", deliveries: [{ notificationId: expect.any(String) }] }],
    });
  });

  it.each([
    ["user", "passwordHash"],
    ["session", "sessionToken"],
    ["accountToken", "tokenHash"],
    ["apiToken", "tokenHash"],
    ["personalFeed", "tokenHash"],
    ["personalFeed", "encryptedToken"],
    ["unsubscribeLink", "tokenHash"],
    ["pushSubscription", "endpoint"],
    ["pushSubscription", "auth"],
    ["webhook", "encryptedUrl"],
    ["webhook", "encryptedSecret"],
  ])("omits the secret %s.%s", async (model, field) => {
    const user = await createUserWithData();
    const row = await getPrisma()[model].findFirstOrThrow();

    expect(JSON.stringify(await exportUser(user))).not.toContain(row[field]);
  });

  it("contains no row of another user", async () => {
    await createUserWithData();

    expect(await exportUser(await createUser())).toMatchObject({ filters: [], notifications: [], outboxMessages: [] });
  });

  it("needs a session", async () => {
    expect((await callRoute(GET)).status).toBe(401);
  });
});
