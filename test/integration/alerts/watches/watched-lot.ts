import { PATCH as patchSubscription } from "@/app/api/subscriptions/[id]/route";
import { getPrisma } from "@/lib/db/database";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createUser } from "@test/fixtures/users";
import { createWatch } from "@test/fixtures/watches";
import { callRoute } from "@test/support/call-route";

/** Imports the auction "lot", which by default costs 100 EUR and ends on 2030-05-10 at 12:00 UTC. */
export async function importLot({ endsAt = "2030-05-10T12:00Z", ...overrides } = {}, now = "2030-05-01") {
  const auction = buildSourceAuction({
    externalId: "lot",
    currentPrice: 10_000,
    endsAt: new Date(endsAt),
    ...overrides,
  });
  const [row] = await importAuctions([auction], { now: new Date(now) });
  return row;
}

/** Imports the auction "lot", and creates a user who watches it. */
export async function watchLot(settings = {}, overrides = {}) {
  return createWatch(await createUser(), await importLot(overrides), settings);
}

export function listEvents() {
  return getPrisma().notification.findMany({
    select: { type: true, details: true },
    orderBy: [{ createdAt: "asc" }, { type: "asc" }],
  });
}

export async function listEventTypes() {
  return (await listEvents()).map(({ type }) => type);
}

export function patchWatch(user, { id }, body) {
  return callRoute(patchSubscription, { method: "PATCH", user, params: { id }, body });
}
