import { POST as postSearch } from "@/app/api/auctions/search/route";
import { createHandler, createUncheckedHandler } from "@/app/api/handlers";
import { GET as getHealth } from "@/app/api/health/route";
import { createDataResponse } from "@/lib/api/responses";
import { getPool, getPrisma } from "@/lib/db/database";
import { RESERVED_QUEUE_LENGTH, SLOTS_PER_CLIENT, SLOTS_PER_PROCESS } from "@/lib/rate-limit/search-slots";
import { auctionSearchSchema } from "@/schemas/auction";
import { loadSearchCondition } from "@/services/search/results/search-condition";
import { waitUntil } from "@dev/wait-until";
import { runSearch } from "@test/fixtures/search";
import { createUser } from "@test/fixtures/users";
import { callRoute } from "@test/support/call-route";

const ACCEPTED_COUNT = SLOTS_PER_CLIENT + RESERVED_QUEUE_LENGTH;

beforeEach(() => {
  process.env.TRUSTED_PROXY_COUNT = "1";
});

function buildCall(hostNumber, user = undefined) {
  return { body: {}, user, headers: { "x-forwarded-for": `192.0.2.${hostNumber}` } };
}

/** Sends one search per element of `calls`. Each holds a connection from its start until `finish` is called. */
function startSlowSearches(calls) {
  let resume;
  const resumed = new Promise((resolve) => (resume = resolve));
  let startCount = 0;
  const handler = createHandler("POST /auctions/search", async () => {
    const connection = await getPool().connect();
    startCount += 1;
    await resumed;
    connection.release();
    return createDataResponse(await runSearch());
  });
  const responses = calls.map((call) => callRoute(handler, call));
  return {
    responses,
    getStartCount: () => startCount,
    async finish() {
      resume();
      return (await Promise.all(responses)).map(({ status }) => status).sort();
    },
  };
}

/** Resolves once the client's slots and queue are full, which the refusal of one further search shows. */
async function startFlood(buildNthCall) {
  const flood = startSlowSearches(Array.from({ length: ACCEPTED_COUNT + 1 }, (_, index) => buildNthCall(index)));
  return { ...flood, refusal: await Promise.race(flood.responses) };
}

describe("a client with slow searches", () => {
  it("is refused beyond its queue, and gets answers to the others", async () => {
    const { refusal, finish } = await startFlood(() => buildCall(1));

    expect(await finish()).toEqual([200, 200, 200, 200, 200, 429]);
    expect(refusal.error.code).toBe("TOO_MANY_CONCURRENT_SEARCHES");
    expect(refusal.headers.get("retry-after")).toBe("2");
  });

  it("holds two connections, while another visitor and a user at its address search", async () => {
    const user = await createUser();
    const { getStartCount, finish } = await startFlood(() => buildCall(1));

    const responses = [await callRoute(postSearch, buildCall(2)), await callRoute(postSearch, buildCall(1, user))];
    const startCount = getStartCount();
    await finish();

    expect(responses.map(({ status }) => status)).toEqual([200, 200]);
    expect(startCount).toBe(2);
  });

  it("is identified by its account at any address", async () => {
    const user = await createUser();
    const { refusal, finish } = await startFlood((index) => buildCall(index, user));
    await finish();

    expect(refusal.status).toBe(429);
  });

  it.each([
    ["POST", "auctions/export"],
    ["GET", "auctions/[id]/comparables"],
    ["POST", "explanations/keywords"],
    ["POST", "map/clusters"],
    ["GET", "personal-feeds/matches.atom"],
  ])("is also refused at %s /api/%s", async (method, path) => {
    const route = await import(`@/app/api/${path}/route`);
    const { finish } = await startFlood(() => buildCall(1));

    const { status } = await callRoute(route[method], { method, headers: buildCall(1).headers });
    await finish();

    expect(status).toBe(429);
  });
});

it("keeps connections free while many clients run slow searches", async () => {
  const { getStartCount, finish } = startSlowSearches(Array.from({ length: 12 }, (_, index) => buildCall(index)));
  await waitUntil(async () => getStartCount() >= SLOTS_PER_PROCESS);

  const { status } = await callRoute(getHealth);
  const startCount = getStartCount();

  expect(await finish()).toEqual(Array(12).fill(200));
  expect({ status, startCount }).toEqual({ status: 200, startCount: 7 });
});

it("frees the slot of a search that fails", async () => {
  for (let index = 0; index <= SLOTS_PER_PROCESS; index++) {
    expect((await callRoute(postSearch, { ...buildCall(1), body: { page: 0 } })).status).toBe(400);
  }
});

it.each([
  ["-rust*", false],
  ["", true],
])("lets PostgreSQL use parallel workers for the keywords %j: %s", async (keywords, expected) => {
  const condition = await loadSearchCondition(auctionSearchSchema.parse({ criteria: { keywords } }), new Date(), null);

  const plan = await getPrisma().$transaction(async (transaction) => {
    // PostgreSQL 16 renamed the setting.
    await transaction.$executeRaw`
      SELECT set_config(name, 'on', TRUE) FROM pg_settings WHERE name IN ('force_parallel_mode', 'debug_parallel_query')`;
    return transaction.$queryRaw`EXPLAIN SELECT id FROM auctions WHERE ${condition}`;
  });

  expect(JSON.stringify(plan).includes("Gather")).toBe(expected);
});

describe("an overloaded database", () => {
  function callWithQuery(runQuery) {
    return callRoute(createUncheckedHandler(async () => createDataResponse(await runQuery())));
  }

  it("gives 503 for a statement timeout", async () => {
    const response = await callWithQuery(() =>
      getPrisma().$transaction(async (transaction) => {
        await transaction.$executeRaw`SET LOCAL statement_timeout = 100`;
        await transaction.$executeRaw`SELECT pg_sleep(5)`;
      }),
    );

    expect(response).toMatchObject({ status: 503, error: { code: "TIMEOUT" } });
    expect(response.headers.get("retry-after")).toBe("5");
  });

  it("gives 503 for an exhausted pool", async () => {
    const pool = getPool();
    const connections = await Promise.all(Array.from({ length: pool.options.max }, () => pool.connect()));

    const responses = await Promise.all([
      callWithQuery(() => getPrisma().$queryRaw`SELECT 1`),
      callWithQuery(() => getPrisma().user.count()),
      callWithQuery(() => getPrisma().$transaction((transaction) => transaction.user.count())),
      callWithQuery(() => pool.query("SELECT 1")),
    ]);
    connections.forEach((connection) => connection.release());

    expect(responses).toMatchObject(Array(4).fill({ status: 503, error: { code: "SERVER_BUSY" } }));
  });
});
