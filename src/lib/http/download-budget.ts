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

interface Reservation {
  byteCount: number;
}

type DownloadBudget = <Result>(action: (reserveBytes: ReserveBytes) => Promise<Result>) => Promise<Result>;

/** Creates a function that runs an action, whose reserved bytes count until it ends. A silent server costs nothing. */
export function createDownloadBudget(limits: BudgetLimits): DownloadBudget {
  const overdrafts = new Set<Reservation>();
  /** The functions that resume the paused downloads, in order of arrival. */
  const waiters: (() => void)[] = [];
  let totalByteCount = 0;

  function tryAdmitReservation(reservation: Reservation): boolean {
    if (reservation.byteCount <= limits.guaranteedByteCount || totalByteCount <= limits.totalByteCount) {
      return true;
    }
    if (overdrafts.size < limits.overdraftCount) {
      overdrafts.add(reservation);
    }
    return overdrafts.has(reservation);
  }

  function releaseReservation(reservation: Reservation): void {
    totalByteCount -= reservation.byteCount;
    overdrafts.delete(reservation);
    // A slow download must not keep an overdraft that it no longer needs.
    if (totalByteCount <= limits.totalByteCount) {
      overdrafts.clear();
    }
    waiters.splice(0).forEach((resume) => resume());
  }

  return async (action) => {
    const reservation = { byteCount: 0 };
    try {
      return await action(async (byteCount) => {
        reservation.byteCount += byteCount;
        totalByteCount += byteCount;
        while (!tryAdmitReservation(reservation)) {
          await new Promise<void>((resolve) => waiters.push(resolve));
        }
      });
    } finally {
      releaseReservation(reservation);
    }
  };
}
