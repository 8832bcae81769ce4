import { STATUS_CODES } from "node:http";

import { getSessionCookieName } from "@/lib/auth/tokens";
import { getConfigValue } from "@/lib/config/config";

import type { ResponseName } from "./components";
import { buildComponentSchemas, convertInputSchema, getComponentUri } from "./json-schemas";
import { type AccessLevel, DEFAULT_STATUSES, type Operation } from "./operation";
import { OPERATIONS } from "./operation-table";

const API_VERSION = "1";

const SECURITY_BY_ACCESS_LEVEL: Record<AccessLevel, Record<string, string[]>[]> = {
  public: [],
  openSite: [{}, { apiToken: [] }, { session: [] }],
  optionalUser: [{}, { apiToken: [] }, { session: [] }],
  search: [{}, { apiToken: [] }, { session: [] }],
  user: [{ apiToken: [] }, { session: [] }],
  session: [{ session: [] }],
  admin: [{ session: ["ADMIN"] }],
};

let cachedDocument: object | undefined;

function describeJsonContent(name: ResponseName): object {
  return { "application/json": { schema: { $ref: getComponentUri(name) } } };
}

function describeParameters(path: string, { query }: Operation): object[] {
  const pathParameters = [...path.matchAll(/\{(\w+)\}/g)].map(([, name]) => ({
    name,
    in: "path",
    required: true,
    schema: { type: "string" },
  }));
  const queryParameters = Object.entries(query?.shape ?? {}).map(([name, schema]) => ({
    name,
    in: "query",
    required: !schema.safeParse(undefined).success,
    schema: convertInputSchema(schema),
  }));
  return [...pathParameters, ...queryParameters];
}

function describeRefusal(description: string): object {
  const headers = { "Retry-After": { description: "Seconds", schema: { type: "integer" } } };
  return { description, headers, content: describeJsonContent("ErrorResponse") };
}

function describeResponses({ statuses = DEFAULT_STATUSES, response, mediaType, isSearch }: Operation): object {
  const content = response ? describeJsonContent(response) : mediaType && { [mediaType]: {} };
  return {
    ...Object.fromEntries(statuses.map((status) => [status, { description: STATUS_CODES[status], content }])),
    ...(isSearch && {
      429: describeRefusal("The client has sent too many searches, or too many at once"),
      503: describeRefusal("The server is busy (SERVER_BUSY), or the search took too long (TIMEOUT)"),
    }),
    default: { description: "Error", content: describeJsonContent("ErrorResponse") },
  };
}

function describeOperation(path: string, operation: Operation): object {
  const { tag, summary, access, body } = operation;
  return {
    tags: [tag],
    summary,
    security: SECURITY_BY_ACCESS_LEVEL[access],
    parameters: describeParameters(path, operation),
    requestBody: body && {
      required: !body.safeParse({}).success,
      content: { "application/json": { schema: convertInputSchema(body) } },
    },
    responses: describeResponses(operation),
  };
}

function describePaths(): object {
  const paths: Record<string, Record<string, object>> = {};
  for (const [operationKey, operation] of Object.entries<Operation>(OPERATIONS)) {
    const [method, relativePath] = operationKey.split(" ");
    const path = `/api${relativePath}`;
    paths[path] ??= {};
    paths[path][method.toLowerCase()] = describeOperation(path, operation);
  }
  return paths;
}

/** Returns the OpenAPI 3.1 document of the API, which the first call builds. */
export function getOpenApiDocument(): object {
  cachedDocument ??= {
    openapi: "3.1.0",
    info: {
      title: "Lotse API",
      version: API_VERSION,
      description: "Money is an integer in minor units, such as cents. Timestamps use ISO 8601 and UTC.",
    },
    servers: [{ url: getConfigValue("APP_URL") }],
    paths: describePaths(),
    components: {
      schemas: buildComponentSchemas(),
      securitySchemes: {
        apiToken: { type: "http", scheme: "bearer", description: "A personal API token from the settings page" },
        session: { type: "apiKey", in: "cookie", name: getSessionCookieName() },
      },
    },
  };
  return cachedDocument;
}
