import type { PoolClient } from "pg";

import { getPool } from "./database";

/** Takes the advisory lock `key`, or returns false if another action or transaction holds it. */
export type TryLock = (key: string) => Promise<boolean>;

/** One connection that holds the locks of all concurrent actions of this process. */
class LockSession {
  actionCount = 0;
  isBroken = false;
  private readonly connection: Promise<PoolClient> = getPool().connect();
  private lastQuery: Promise<unknown> = Promise.resolve();

  /** Calls an advisory lock function for each of `keys`, and returns whether all calls succeeded. */
  callLockFunction(name: "pg_try_advisory_lock" | "pg_advisory_unlock", keys: string[]): Promise<boolean> {
    const sql = `SELECT bool_and(${name}(hashtextextended(key, 0))) AS "isDone" FROM unnest($1::text[]) AS key`;
    const result = this.lastQuery.then(async () => (await (await this.connection).query(sql, [keys])).rows[0].isDone);
    this.lastQuery = result.catch(() => (this.isBroken = true));
    return result;
  }

  /** Destroys a broken connection, which can still hold locks. */
  async close(): Promise<void> {
    (await this.connection.catch(() => null))?.release(this.isBroken);
  }
}

let currentSession: LockSession | undefined;
/** The keys of all running actions. PostgreSQL grants a lock to its session again, and drops it with the connection. */
const lockedKeys = new Set<string>();

/**
 * Runs `action` and then releases the locks that it has taken. Unlike a lease, they end with a killed process. Unlike
 * the locks of a transaction, they need no connection per action, so `action` can wait for a slow server.
 */
export async function runWithSessionLocks<Result>(action: (tryLock: TryLock) => Promise<Result>): Promise<Result> {
  if (!currentSession || currentSession.isBroken || currentSession.actionCount === 0) {
    currentSession = new LockSession();
  }
  const session = currentSession;
  const ownKeys: string[] = [];

  async function tryLock(key: string): Promise<boolean> {
    if (lockedKeys.has(key)) {
      return ownKeys.includes(key);
    }
    lockedKeys.add(key);
    let isLocked = false;
    try {
      isLocked = await session.callLockFunction("pg_try_advisory_lock", [key]);
    } finally {
      if (isLocked) {
        ownKeys.push(key);
      } else {
        lockedKeys.delete(key);
      }
    }
    return isLocked;
  }

  session.actionCount++;
  try {
    return await action(tryLock);
  } finally {
    // A failure marks the session as broken, and closing it releases the locks.
    await session.callLockFunction("pg_advisory_unlock", ownKeys).catch(() => undefined);
    ownKeys.forEach((key) => lockedKeys.delete(key));
    if (--session.actionCount === 0) {
      await session.close();
    }
  }
}
