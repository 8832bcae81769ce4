import { ApiError } from "@/lib/api/api-error";

const RETRY_AFTER_SECONDS = 5;
const QUERY_CANCELED_CODE = "57014";
/** pg-pool reports this by message alone, and Prisma uses one code for all transaction errors. */
const POOL_TIMEOUT_MESSAGE = /timeout exceeded when trying to connect|Unable to start a transaction in the given time/;

/** The SQLSTATE is in `code` for pg, and in a `cause` for Prisma's driver adapter. */
interface DatabaseError extends Error {
  code?: string;
  cause?: { originalCode?: string };
  meta?: { driverAdapterError?: DatabaseError };
}

function getSqlState({ code, cause, meta }: DatabaseError): string | undefined {
  return meta?.driverAdapterError ? getSqlState(meta.driverAdapterError) : (cause?.originalCode ?? code);
}

/** Creates the error for a request that waited in vain for a share of the database. */
export function createServerBusyError(message: string): ApiError {
  return new ApiError(503, "SERVER_BUSY", message, { retryAfterSeconds: RETRY_AFTER_SECONDS });
}

/** Converts a statement timeout or an exhausted pool to a 503 error. Returns null for any other `error`. */
export function convertOverloadError(error: unknown): ApiError | null {
  if (getSqlState(Object(error)) === QUERY_CANCELED_CODE) {
    return new ApiError(503, "TIMEOUT", "A database statement exceeded statement_timeout", {
      retryAfterSeconds: RETRY_AFTER_SECONDS,
    });
  }
  return POOL_TIMEOUT_MESSAGE.test(String(error)) ? createServerBusyError("All database connections are in use") : null;
}
