import type * as z from "zod";

import type { ResponseName } from "./components";

export const DEFAULT_STATUSES = [200];

/**
 * Who may call an operation. `createHandler` enforces it.
 *
 * - `public`: anyone, even if access is INVITED. Credentials are not read.
 * - `openSite`: like `public` if access is OPEN, else like `user`.
 * - `optionalUser`: anyone if access is OPEN, else only users. The handler receives the user, or null.
 * - `search`: like `optionalUser`, but visitors have one rate limit for all such operations.
 * - `user`: needs an API token or a session.
 * - `session`: refuses API tokens, because the operation manages the account or creates a credential.
 * - `admin`: needs a session with the ADMIN role.
 */
export type AccessLevel = "public" | "openSite" | "optionalUser" | "search" | "user" | "session" | "admin";

type HttpMethod = "GET" | "POST" | "PUT" | "PATCH" | "DELETE";

interface OperationFields {
  tag: string;
  summary: string;
  access: AccessLevel;
  /** Evaluates criteria or reads thousands of auctions, so `createHandler` limits how many run at once. */
  isSearch?: true;
  body?: z.ZodType;
  query?: z.ZodObject;
  /** The statuses of a success. Defaults to DEFAULT_STATUSES. */
  statuses?: number[];
  response?: ResponseName;
  /** The type of a response that has no envelope. */
  mediaType?: string;
}

/** One method of one route. It needs a `response` or a `mediaType`, unless it redirects. */
export type Operation = OperationFields & ({ response: ResponseName } | { mediaType: string } | { statuses: [303] });

/** Operations by method and path. A path is relative to "/api", and has parameters in braces. */
export type OperationTable = Record<`${HttpMethod} /${string}`, Operation>;
