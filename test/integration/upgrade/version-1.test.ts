import { execSync } from "node:child_process";
import { createHash } from "node:crypto";
import { readFileSync } from "node:fs";

import { GET as getPersonalFeeds } from "@/app/api/account/personal-feeds/route";
import { GET as getSyncRuns } from "@/app/api/admin/marketplaces/[id]/sync-runs/route";
import { GET as getPriceHistory } from "@/app/api/auctions/[id]/price-history/route";
import { GET as getAuction } from "@/app/api/auctions/[id]/route";
import { POST as countMatches } from "@/app/api/filters/match-counts/route";
import { GET as getFilters } from "@/app/api/filters/route";
import { GET as getNotifications } from "@/app/api/notifications/route";
import { GET as getSubscriptions } from "@/app/api/subscriptions/route";
import { POST as unsubscribe } from "@/app/api/unsubscribe/route";
import { closeDatabase, getPool, getPrisma } from "@/lib/db/database";
import { HOUR_MS } from "@/lib/time/durations";
import { checkSetup } from "@/services/account/status/setup-status";
import { createDueReminders } from "@/services/alerts/reminders/create-reminders";
import { refreshReminderCandidates } from "@/services/alerts/reminders/refresh-candidates";
import { dispatchNotifications } from "@/services/delivery/dispatch/dispatch-notifications";
import { createFeedSource } from "@/services/ingestion/sources/feed/feed-source";
import { syncMarketplace } from "@/services/ingestion/sync/sync-marketplace";
import { dropDatabase, ensureDatabase } from "@dev/database";
import { serveRoutes, stopFeedServers } from "@test/fakes/feed-server";
import { createFakeMailSender } from "@test/fakes/mail-sender";
import { LOOPBACK_ACCESS } from "@test/fixtures/feed-sync";
import { fetchFeed } from "@test/integration/account/personal-feeds/feed-requests";
import { signIn } from "@test/support/auth-requests";
import { callRoute } from "@test/support/call-route";
import { runJobs } from "@test/support/run-jobs";
import { getTestDatabaseName, getTestDatabaseUrl } from "@test/support/test-databases";

import { createVersion1Database, readFeedItems, RELEASED_MIGRATION_COUNT, VERSION_1 } from "./version-1-database";

const { buyer, admin, filterId, rugId } = VERSION_1;
const TEMPLATE_ID = "upgrade_template";
const COPY_ID = "upgrade_copy";

let feedServer;

/** Runs the due jobs, and returns the mail that they sent. */
async function sendMail() {
  const mailSender = createFakeMailSender();
  await runJobs({ mailSender });
  return mailSender.messages;
}

/** Syncs the marketplace while its feed answers with `feed`, then creates the due reminders. Returns the sync run. */
async function syncFeed(feed = readFeedItems()) {
  feedServer.routes["/feed.json"] = feed;
  const now = new Date();
  await syncMarketplace("depot", { feed: createFeedSource(LOOPBACK_ACCESS) }, now);
  await refreshReminderCandidates(now);
  await createDueReminders(now);
  return getPrisma().syncRun.findFirstOrThrow({ where: { startedAt: now } });
}

/** Answers 304 to every request with an ETag. */
function respondConditionally(items) {
  return (request, response) =>
    response.writeHead(request.headers["if-none-match"] ? 304 : 200, { ETag: '"v6"' }).end(JSON.stringify(items));
}

async function listSubscriptions(type: string) {
  return (await callRoute(getSubscriptions, { user: buyer, query: { type } })).data.items;
}

describe("a database of format version 1 after the migrations", () => {
  const workerDatabaseUrl = process.env.DATABASE_URL;

  beforeAll(async () => {
    feedServer = await serveRoutes({});
    await createVersion1Database(getTestDatabaseUrl(TEMPLATE_ID), feedServer.origin);
    execSync("npm run db:migrate", { env: { ...process.env, DATABASE_URL: getTestDatabaseUrl(TEMPLATE_ID) } });
  });

  beforeEach(async () => {
    await closeDatabase();
    await ensureDatabase(getTestDatabaseUrl(COPY_ID), getTestDatabaseName(TEMPLATE_ID));
    Object.assign(process.env, { DATABASE_URL: getTestDatabaseUrl(COPY_ID), AUTH_SECRET: VERSION_1.authSecret });
  });

  afterEach(async () => {
    await closeDatabase();
    process.env.DATABASE_URL = workerDatabaseUrl;
    await dropDatabase(getTestDatabaseUrl(COPY_ID));
  });

  afterAll(async () => {
    stopFeedServers();
    await dropDatabase(getTestDatabaseUrl(TEMPLATE_ID));
  });

  it("has applied the released migration files first, with their released names and content", async () => {
    const { rows } = await getPool().query("SELECT name FROM migrations ORDER BY id LIMIT $1", [
      RELEASED_MIGRATION_COUNT,
    ]);
    const files = rows.map(({ name }) => `${name}.sql${readFileSync(`prisma/migrations/${name}.sql`, "utf8")}`);

    expect(createHash("sha256").update(files.join("")).digest("hex")).toBe(
      "14fc17262a2d9bad52a541e475cc864254762cd27f06d4f6547dcaa740a5428c",
    );
  });

  it("keeps the index terms of a filter, for each language, before a worker has started", async () => {
    const { rows } = await getPool().query("SELECT term FROM filter_postings WHERE filter_id = $1", [filterId]);

    expect(rows).toEqual(expect.arrayContaining([{ term: "en/t:lathe" }, { term: "de/t:drehbank" }]));
  });

  it("keeps mail available before a worker has started", async () => {
    expect(await getPrisma().mailConfiguration.findMany()).toMatchObject([{ isConfigured: true }]);
  });

  it("leaves only the access question of the set-up open", async () => {
    expect(await checkSetup(new Date())).toMatchObject({ isCompleted: true, steps: { access: false } });
  });

  it("signs in with the stored password", async () => {
    const user = await signIn(buyer);

    expect((await callRoute(getFilters, { user })).status).toBe(200);
  });

  it.each([
    ["session", { cookie: buyer.cookie }],
    ["API token", { authorization: `Bearer ${VERSION_1.apiToken}` }],
  ])("accepts the stored %s", async (_name, headers) => {
    const { data } = await callRoute(getFilters, { headers });

    expect(data.items).toMatchObject([{ name: "Lathes", criteria: { keywords: "lathe -toy", maxPrice: 200000 } }]);
  });

  it.each([
    ["Atom feed", VERSION_1.atomUrl],
    ["calendar", VERSION_1.calendarUrl],
  ])("serves the %s at its URL", async (_name, url) => {
    expect(await (await fetchFeed(url)).text()).toContain("Metal lathe");
  });

  it("shows the URLs of the personal feeds again", async () => {
    const { data } = await callRoute(getPersonalFeeds, { user: buyer });

    expect(data.items.map(({ url }) => url).sort()).toEqual([VERSION_1.calendarUrl, VERSION_1.atomUrl]);
  });

  it("turns off a filter's mail through the link in a sent mail", async () => {
    await callRoute(unsubscribe, { method: "POST", query: { token: VERSION_1.unsubscribeToken } });

    expect(await listSubscriptions("FILTER")).toMatchObject([{ filterName: "Lathes", channels: [] }]);
  });

  it("matches the stored auctions with a stored filter", async () => {
    const { data } = await callRoute(countMatches, { user: buyer, body: { filterIds: [filterId] } });

    expect(data.items).toMatchObject([{ activeCount: 2, newCount: 2 }]);
  });

  it("mails a new auction that meets all criteria of a stored filter", async () => {
    await sendMail();
    const bidsByTitle = { "Turret lathe": 900, "Toy lathe": 10, "CNC lathe": 9000 };
    const items = Object.entries(bidsByTitle).map(([title, bid]) => ({
      id: bid,
      title,
      url: `https://depot.example/${bid}`,
      bid,
    }));

    await syncFeed([...readFeedItems(), ...items]);

    expect(await sendMail()).toMatchObject([{ to: buyer.email, subject: "New match for “Lathes”: Turret lathe" }]);
  });

  it("lists the watches with their notes, maximums and reminders", async () => {
    const watches = await listSubscriptions("AUCTION");

    expect(Object.fromEntries(watches.map((watch) => [watch.auction.title, watch]))).toMatchObject({
      "Metal lathe": { note: "Ask about the chuck – 3 or 4 jaws?", maxTotalPrice: 180000, currency: "EUR" },
      "Wool rug": { maxTotalPrice: 1900000, currency: "ALL", isWithinMaxPrice: false },
      "Pillar drill": { reminderMinutes: [60] },
      "Bench vise": { auction: { status: "ENDED" } },
      "Band saw": { auction: { status: "WITHDRAWN" } },
    });
  });

  it("lists the notifications, with their amounts in ISO 4217 minor units", async () => {
    const { data } = await callRoute(getNotifications, { user: buyer });

    expect(data.items).toMatchObject([
      { type: "NEW_MATCH", auction: { title: "Wood lathe" }, filterNames: ["Lathes"] },
      { type: "ENDING_SOON", auction: { title: "Pillar drill" } },
      { type: "ENDED", auction: { title: "Bench vise" } },
      { type: "MAX_PRICE_EXCEEDED", details: { maxTotalPrice: 1900000, currency: "ALL" } },
      { type: "PRICE_DROPPED", auction: { currency: "EUR" }, details: { previousPrice: 168504, price: 154462 } },
      { type: "PRICE_DROPPED", auction: { currency: "ALL" }, details: { previousPrice: 1803500, price: 1630200 } },
      { type: "WITHDRAWN", auction: { title: "Band saw" } },
      { type: "NEW_MATCH", auction: { title: "Metal lathe" } },
    ]);
  });

  it("sends the queued message once, and holds the digest", async () => {
    const messages = [...(await sendMail()), ...(await sendMail())];

    expect(messages).toMatchObject([{ to: buyer.email, subject: "New match for “Lathes”: Wood lathe" }]);
  });

  it("sends the waiting digest when it is due", async () => {
    await sendMail();

    await dispatchNotifications(new Date(Date.now() + 25 * HOUR_MS));

    expect(await sendMail()).toMatchObject([
      { to: "jonas@example.com", text: expect.stringContaining("Blacksmith anvil") },
    ]);
  });

  it("hides the marketplace with stored headers from visitors", async () => {
    const call = { params: { id: rugId } };

    expect((await callRoute(getAuction, call)).status).toBe(404);
    expect((await callRoute(getAuction, { ...call, user: buyer })).status).toBe(200);
  });

  it("resolves the links of a feed that would answer 304 again, without a notification", async () => {
    const items = readFeedItems().map((item) => ({ ...item, url: `item/${item.id}` }));
    await syncFeed(respondConditionally(items));

    const auction = await getPrisma().auction.findFirstOrThrow({ where: { title: "Metal lathe" } });
    expect(auction.url).toBe(`https://depot.example/item/${auction.externalId}`);
    expect((await callRoute(getNotifications, { user: buyer })).data.totalCount).toBe(8);
  });

  it("sends the encrypted headers to the feed", async () => {
    await syncFeed();

    expect(feedServer.requests.at(-1).headers["x-api-key"]).toBe("depot-key");
  });

  it("lists the sync history", async () => {
    const { data } = await callRoute(getSyncRuns, { user: admin, params: { id: "depot" } });

    expect(data.totalCount).toBe(7);
    expect(data.items.slice(-2)).toMatchObject([
      { status: "FAILED", errors: [{ code: "HTTP_ERROR", params: { status: 500 } }] },
      { status: "SUCCEEDED", createdCount: 6 },
    ]);
  });

  it.each([
    ["lists the same items", readFeedItems()],
    ["answers 304", respondConditionally(readFeedItems())],
    ["omits the ended auction", readFeedItems().filter(({ id }) => id !== "vise")],
  ])("repeats no alert or reminder when the feed %s", async (_name, feed) => {
    await sendMail();

    const syncRuns = [await syncFeed(feed), await syncFeed(feed)];

    expect(syncRuns).toMatchObject(Array(2).fill({ status: "SUCCEEDED", createdCount: 0 }));
    expect(await sendMail()).toEqual([]);
    expect(await getPrisma().notification.count()).toBe(9);
  });

  it("has an auction's amounts in ISO 4217 minor units, with the total rounded anew", async () => {
    expect((await callRoute(getAuction, { user: buyer, params: { id: rugId } })).data).toMatchObject({
      startPrice: 1111100,
      currentPrice: 1432100,
      shippingPrice: 70000,
      totalPrice: 2080955,
      relist: { previousStartPrice: 1500000 },
    });
  });

  it("has a price history in ISO 4217 minor units, to which the next sync adds nothing", async () => {
    await syncFeed();

    const { data } = await callRoute(getPriceHistory, { user: buyer, params: { id: rugId } });

    expect(data.items.map(({ price }) => price)).toEqual([1500000, 1234500, 1111100, 1432100]);
  });
});
