import * as z from "zod";
import type { ZodMiniType } from "zod/mini";

import { ApiError, createFieldError, createNotFoundError, MAX_REQUEST_BODY_BYTES } from "./api-error";
import { ERROR_CODE_OPTIONS, getIssueLimit, getIssuePaths } from "./validation";

const MAX_REPORTED_FIELD_COUNT = 50;

const textsByRequest = new WeakMap<Request, Promise<string>>();

function createValidationError(issues: z.core.$ZodIssue[]): ApiError {
  const fields = issues
    .flatMap((issue) =>
      getIssuePaths(issue).map((path) => ({ path, code: issue.message, limit: getIssueLimit(issue) })),
    )
    .slice(0, MAX_REPORTED_FIELD_COUNT)
    .filter((field, index, allFields) => allFields.findIndex(({ path }) => path === field.path) === index);
  const descriptions = fields.map(({ path, code, limit }) =>
    limit === undefined ? `${path}: ${code}` : `${path}: ${code} (limit ${limit})`,
  );
  return new ApiError(400, "INVALID_INPUT", `Invalid input. ${descriptions.join("; ")}`, {
    fieldErrors: Object.fromEntries(fields.map(({ path, code }) => [path, code])),
    fieldLimits: Object.fromEntries(fields.flatMap(({ path, limit }) => (limit === undefined ? [] : [[path, limit]]))),
  });
}

/** Validates `input`, or throws a 400 error that names each invalid field. */
function parseInput<Schema extends z.ZodType>(input: unknown, schema: Schema): z.output<Schema> {
  const result = schema.safeParse(input, ERROR_CODE_OPTIONS);
  if (!result.success) {
    throw createValidationError(result.error.issues);
  }
  return result.data;
}

async function readLimitedBody(request: Request): Promise<string> {
  const chunks: Uint8Array[] = [];
  let byteCount = 0;
  for await (const chunk of request.body ?? []) {
    byteCount += chunk.byteLength;
    if (byteCount > MAX_REQUEST_BODY_BYTES) {
      throw new ApiError(413, "BODY_TOO_LARGE", `Request body exceeds ${MAX_REQUEST_BODY_BYTES} bytes`, {
        fieldErrors: { body: "TOO_LARGE" },
        fieldLimits: { body: MAX_REQUEST_BODY_BYTES },
      });
    }
    chunks.push(chunk);
  }
  return new TextDecoder().decode(Buffer.concat(chunks));
}

/** Reads the request body once, and throws a 413 error as soon as it exceeds MAX_REQUEST_BODY_BYTES. */
export function readRequestText(request: Request): Promise<string> {
  const text = textsByRequest.get(request) ?? readLimitedBody(request);
  textsByRequest.set(request, text);
  return text;
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    throw createFieldError("body", "INVALID_JSON", "Request body is not valid JSON");
  }
}

/** Parses and validates a JSON request body. An empty body counts as `{}`. */
export async function parseRequestBody<Schema extends z.ZodType>(
  request: Request,
  schema: Schema,
): Promise<z.output<Schema>> {
  const text = await readRequestText(request);
  return parseInput(text === "" ? {} : parseJson(text), schema);
}

/** Validates the query string. */
export function parseRequestQuery<Schema extends z.ZodType>(request: Request, schema: Schema): z.output<Schema> {
  return parseInput(Object.fromEntries(new URL(request.url).searchParams), schema);
}

/** Validates an id from the path. A malformed id names no resource, so it is a 404. */
export function parsePathId(id: string, schema: z.ZodType<string> | ZodMiniType<string> = z.guid()): string {
  if (!schema.safeParse(id).success) {
    throw createNotFoundError("Resource", id);
  }
  return id;
}
