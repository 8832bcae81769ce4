import { EventEmitter, once } from "node:events";

import pLimit from "p-limit";

/** Counts `byteCount` further bytes as held in memory, and resolves when the download may continue. */
export type ReserveBytes = (byteCount: number) => Promise<void>;

interface BudgetLimits {
  /** What all actions share. */
  totalByteCount: number;
  /** What each action can hold even if the total is exhausted. */
  guaranteedByteCount: number;
  /** How many actions can exceed both. Without them, partial downloads would wait for each other forever. */
  overdraftCount: number;
}

type DownloadBudget = <Result>(action: (reserveBytes: ReserveBytes) => Promise<Result>) => Promise<Result>;

/** Creates a function that runs an action, whose reserved bytes count until it ends. A silent server costs nothing. */
export function createDownloadBudget(limits: BudgetLimits): DownloadBudget {
  const limitOverdrafts = pLimit(limits.overdraftCount);
  let totalByteCount = 0;

  return async (action) => {
    const events = new EventEmitter();
    const release = once(events, "release");
    let reservedByteCount = 0;
    let overdraft: Promise<void> | undefined;

    const acquireOverdraft = (): Promise<void> =>
      new Promise((resolve) => {
        void limitOverdrafts(() => {
          resolve();
          return release;
        });
      });

    try {
      return await action(async (byteCount) => {
        reservedByteCount += byteCount;
        totalByteCount += byteCount;
        if (reservedByteCount > limits.guaranteedByteCount && totalByteCount > limits.totalByteCount) {
          await (overdraft ??= acquireOverdraft());
        }
      });
    } finally {
      totalByteCount -= reservedByteCount;
      events.emit("release");
    }
  };
}
