import { spawnSync } from "node:child_process";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { METHODS } from "node:http";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { createHandler } from "@/app/api/handlers";
import { GET } from "@/app/api/openapi.json/route";
import { createDataResponse } from "@/lib/api/responses";
import { listAppPaths } from "@test/support/app-paths";
import { fetchRoute } from "@test/support/call-route";

const RELEASED_COMPONENT_NAMES = [
  "Auction",
  "Fees",
  "Filter",
  "Marketplace",
  "Notification",
  "Subscription",
  "AuctionResponse",
  "DataResponse",
  "EmptyResponse",
  "ErrorResponse",
  "FilterResponse",
  "FilterListResponse",
  "MarketplaceResponse",
  "MarketplaceListResponse",
  "NotificationListResponse",
  "SearchResponse",
  "SubscriptionResponse",
  "SubscriptionListResponse",
];

async function fetchDocument() {
  return JSON.parse(await (await fetchRoute(GET)).text());
}

async function listRouteHandlers(path) {
  const route = await import(`@/app${path}/route`);
  const documentedPath = path.replaceAll("[", "{").replaceAll("]", "}");
  return METHODS.filter((method) => method in route).map((method) => ({
    endpoint: `${method} ${documentedPath}`,
    handler: route[method],
  }));
}

async function listApiHandlers() {
  const paths = listAppPaths("route.ts").filter((path) => path.startsWith("/api/"));
  return (await Promise.all(paths.map(listRouteHandlers))).flat();
}

// The validator's command is used because its module loads JSON in a way that Jest does not support.
function validateDocument(document) {
  const directory = mkdtempSync(join(tmpdir(), "openapi-"));
  const filePath = join(directory, "openapi.json");
  writeFileSync(filePath, JSON.stringify(document));
  const { stdout } = spawnSync("npx", ["--no", "validate-api", filePath], { encoding: "utf8" });
  rmSync(directory, { recursive: true });
  return JSON.parse(stdout);
}

describe("the route files", () => {
  it("export exactly the operations of the document", async () => {
    const { paths } = await fetchDocument();
    const documentedEndpoints = Object.keys(paths).flatMap((path) =>
      Object.keys(paths[path]).map((method) => `${method.toUpperCase()} ${path}`),
    );

    expect((await listApiHandlers()).map(({ endpoint }) => endpoint).sort()).toEqual(documentedEndpoints.sort());
  });

  it("create each handler for the operation of its own method and path", async () => {
    const handlers = await listApiHandlers();

    expect(handlers.map(({ handler }) => handler.operationKey)).toEqual(
      handlers.map(({ endpoint }) => endpoint.replace(" /api/", " /")),
    );
  });

  it("lie under /api, except for the public build id", () => {
    expect(listAppPaths("route.ts").filter((path) => !path.startsWith("/api/"))).toEqual(["/builds/latest.json"]);
  });
});

describe("GET /api/openapi.json", () => {
  it("is a valid OpenAPI document", async () => {
    expect(validateDocument(await fetchDocument())).toEqual({ valid: true });
  });

  it("derives a request body from its zod schema", async () => {
    const { paths } = await fetchDocument();

    expect(paths["/api/filters"].post.requestBody.content["application/json"].schema).toMatchObject({
      required: ["name", "criteria"],
      additionalProperties: false,
      properties: {
        name: { type: "string", maxLength: 100 },
        criteria: { properties: { currency: { enum: expect.arrayContaining(["EUR", "USD"]) } } },
      },
    });
  });

  it("describes a query parameter with its limits and default", async () => {
    const { paths } = await fetchDocument();

    expect(paths["/api/notifications"].get.parameters).toContainEqual({
      name: "pageSize",
      in: "query",
      required: false,
      schema: { type: "integer", minimum: 1, maximum: 100, default: 25 },
    });
  });

  it.each(["429", "503"])("describes Retry-After for status %s of a search", async (status) => {
    const { paths } = await fetchDocument();

    expect(paths["/api/map/clusters"].post.responses[status].headers).toHaveProperty("Retry-After");
  });

  it("wraps a response object in the envelope", async () => {
    const { components } = await fetchDocument();

    expect(components.schemas.FilterResponse).toEqual({
      type: "object",
      properties: { data: { $ref: "#/components/schemas/Filter" }, error: { type: "null" } },
      required: ["data", "error"],
    });
  });

  it("keeps the component names of the first release", async () => {
    const { components } = await fetchDocument();

    expect(Object.keys(components.schemas)).toEqual(expect.arrayContaining(RELEASED_COMPONENT_NAMES));
  });

  it.each([
    ["/api/health", []],
    ["/api/filters", [{ apiToken: [] }, { session: [] }]],
    ["/api/account/preferences", [{ session: [] }]],
  ])("names the credentials that GET %s accepts", async (path, expectedSecurity) => {
    expect((await fetchDocument()).paths[path].get.security).toEqual(expectedSecurity);
  });
});

describe("fetchRoute", () => {
  const now = "2030-01-31T12:00:00.000Z";

  it.each([
    ["a missing field", {}, 200, "expected string"],
    ["an undocumented field", { now, timeZone: "UTC" }, 200, "timeZone"],
    ["an undocumented status", { now }, 201, "201"],
  ])("rejects a response with %s", async (_description, data, status, expectedMessage) => {
    const handler = createHandler("GET /time", async () => createDataResponse(data, status));

    await expect(fetchRoute(handler)).rejects.toThrow(expectedMessage);
  });
});
