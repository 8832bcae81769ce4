import { getPool } from "@/lib/db/database";
import { runWithSessionLocks } from "@/lib/db/session-locks";

async function isLockFree(key) {
  const { rows } = await getPool().query("SELECT pg_try_advisory_xact_lock(hashtextextended($1, 0)) AS free", [key]);
  return rows[0].free;
}

it("excludes other connections and other actions of this process", async () => {
  const results = await runWithSessionLocks(async (tryLock) => [
    await tryLock("a"),
    await isLockFree("a"),
    await runWithSessionLocks((tryOtherLock) => tryOtherLock("a")),
  ]);

  expect(results).toEqual([true, false, false]);
});

it("releases the locks of a failed action while another keeps its own", async () => {
  const results = await runWithSessionLocks(async (tryLock) => {
    await tryLock("a");
    await runWithSessionLocks((tryOtherLock) => tryOtherLock("b").then(() => Promise.reject(new Error()))).catch(
      String,
    );
    return [await isLockFree("a"), await isLockFree("b")];
  });

  expect(results).toEqual([false, true]);
});

/** Tries to lock `key` in a second action, after the first has locked "a", lost its connection and failed to lock "b". */
function tryLockAfterConnectionLoss(key) {
  return runWithSessionLocks(async (tryLock) => {
    await tryLock("a");
    await getPool().query(`
      SELECT pg_terminate_backend(pid, 60000) FROM pg_locks JOIN pg_stat_activity USING (pid)
      WHERE locktype = 'advisory' AND datname = current_database()`);
    await tryLock("b").catch(String);
    return runWithSessionLocks((tryOtherLock) => tryOtherLock(key));
  });
}

it("replaces a lost connection while an action still runs", async () => {
  expect(await tryLockAfterConnectionLoss("b")).toBe(true);
});

it("excludes other actions of this process after the connection is lost", async () => {
  expect(await tryLockAfterConnectionLoss("a")).toBe(false);
});
