import { DELETE as deleteFilter, GET as getFilter, PATCH as patchFilter } from "@/app/api/filters/[id]/route";
import { PUT as putOrder } from "@/app/api/filters/order/route";
import { GET as getFilters, POST as postFilter } from "@/app/api/filters/route";
import { getPrisma } from "@/lib/db/database";
import { createSubscribedFilter, createTestFilter } from "@test/fixtures/filters";
import { createUser } from "@test/fixtures/users";
import { callRoute } from "@test/support/call-route";

async function listFilterNames(user) {
  return (await callRoute(getFilters, { user })).data.items.map(({ name }) => name);
}

function insertFilters(user, filterCount: number) {
  return getPrisma().$executeRaw`
    INSERT INTO filters (user_id, name, criteria, sort_index, currency, price_basis, accepts_unknown)
    SELECT ${user.id}::uuid, 'Filter', '{}', sort_index, 'EUR', 'TOTAL', false
    FROM generate_series(1, ${filterCount}::integer) AS sort_index`;
}

describe("GET /api/filters", () => {
  it("lists the user's own filters in the order of creation", async () => {
    const user = await createUser();
    await createTestFilter(user, {}, "Desks");
    await createTestFilter(user, {}, "Anvils");
    await createTestFilter(await createUser(), {}, "Boats");

    expect(await listFilterNames(user)).toEqual(["Desks", "Anvils"]);
  });

  it("responds 401 to a visitor", async () => {
    expect((await callRoute(getFilters)).status).toBe(401);
  });
});

describe("POST /api/filters", () => {
  it("creates a filter with trimmed text and default criteria", async () => {
    const body = { name: " Desks ", criteria: { keywords: " desk " } };

    expect(await callRoute(postFilter, { user: await createUser(), body })).toMatchObject({
      status: 201,
      data: { name: "Desks", criteria: { keywords: "desk", includeUnknown: true, currency: "EUR", maxPrice: null } },
    });
  });

  it("rejects a blank name", async () => {
    const { error } = await callRoute(postFilter, { user: await createUser(), body: { name: " ", criteria: {} } });

    expect(error.fieldErrors).toEqual({ name: "REQUIRED" });
  });

  it("creates no duplicate when a request repeats an id", async () => {
    const user = await createUser();
    const { id } = await createTestFilter(user, {}, "Desks");

    await callRoute(postFilter, { user, body: { id, name: "Oak desks", criteria: {} } });

    expect(await listFilterNames(user)).toEqual(["Oak desks"]);
  });

  it("refuses the id of another user's filter", async () => {
    const owner = await createUser();
    const { id } = await createTestFilter(owner, {}, "Desks");

    const { status } = await callRoute(postFilter, {
      user: await createUser(),
      body: { id, name: "Boats", criteria: {} },
    });

    expect(status).toBe(409);
    expect(await listFilterNames(owner)).toEqual(["Desks"]);
  });

  it("lets only one of several concurrent requests create the 500th filter", async () => {
    const user = await createUser();
    await insertFilters(user, 499);

    const responses = await Promise.all(
      ["A", "B", "C"].map((name) => callRoute(postFilter, { user, body: { name, criteria: {} } })),
    );

    expect(responses.flatMap(({ error }) => error?.code ?? [])).toEqual([
      "FILTER_LIMIT_REACHED",
      "FILTER_LIMIT_REACHED",
    ]);
  });
});

describe("/api/filters/{id}", () => {
  it.each([
    [{ name: "Tables" }, { name: "Tables", criteria: { keywords: "desk", maxPrice: 900 } }],
    [{ criteria: { keywords: "oak" } }, { name: "Desks", criteria: { keywords: "oak", maxPrice: null } }],
  ])("changes only the fields in the PATCH body %j", async (body, expected) => {
    const user = await createUser();
    const { id } = await createTestFilter(user, { keywords: "desk", maxPrice: 900 }, "Desks");

    await callRoute(patchFilter, { method: "PATCH", user, params: { id }, body });

    expect((await callRoute(getFilter, { user, params: { id } })).data).toMatchObject(expected);
  });

  it("deletes a subscribed filter", async () => {
    const user = await createUser();
    const { id } = await createSubscribedFilter(user);

    await callRoute(deleteFilter, { method: "DELETE", user, params: { id } });

    expect(await listFilterNames(user)).toEqual([]);
  });

  it.each([
    ["GET", getFilter],
    ["PATCH", patchFilter],
    ["DELETE", deleteFilter],
  ])("responds 404 to %s on another user's filter", async (method, handler) => {
    const { id } = await createTestFilter(await createUser());

    expect((await callRoute(handler, { method, user: await createUser(), params: { id } })).status).toBe(404);
  });
});

describe("PUT /api/filters/order", () => {
  it("puts the listed filters first and keeps the order of the others", async () => {
    const user = await createUser();
    const filterIdsByName = {};
    for (const name of ["A", "B", "C", "D"]) {
      filterIdsByName[name] = (await createTestFilter(user, {}, name)).id;
    }

    await callRoute(putOrder, { method: "PUT", user, body: { filterIds: [filterIdsByName.D, filterIdsByName.B] } });

    expect(await listFilterNames(user)).toEqual(["D", "B", "A", "C"]);
  });

  it("responds 404 to another user's filter", async () => {
    const { id } = await createTestFilter(await createUser());

    const { status } = await callRoute(putOrder, {
      method: "PUT",
      user: await createUser(),
      body: { filterIds: [id] },
    });

    expect(status).toBe(404);
  });

  it("rejects a repeated id", async () => {
    const user = await createUser();
    const { id } = await createTestFilter(user);

    const { error } = await callRoute(putOrder, { method: "PUT", user, body: { filterIds: [id, id] } });

    expect(error.fieldErrors).toEqual({ filterIds: "DUPLICATE_VALUE" });
  });
});
