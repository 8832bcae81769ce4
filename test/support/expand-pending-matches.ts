import { getPrisma } from "@/lib/db/database";
import { insertMatchNotifications } from "@/services/alerts/notifications/match-notifications";

const MARKER_TIME = new Date(0);

/** Writes the notifications of the pending matches, but leaves their routing to the next dispatch. */
export async function expandPendingMatches() {
  const pendingMatches = await getPrisma().pendingMatch.findMany({ select: { userId: true } });
  const userIds = pendingMatches.map(({ userId }) => userId);
  if (userIds.length === 0) {
    return;
  }
  await getPrisma().$transaction(async (transaction) => {
    await transaction.$executeRaw`SELECT FROM users WHERE id = ANY (${userIds}::uuid[]) ORDER BY id FOR NO KEY UPDATE`;
    await insertMatchNotifications(transaction, userIds, MARKER_TIME);
    await transaction.notification.updateMany({
      where: { dispatchedAt: MARKER_TIME },
      data: { dispatchedAt: null, sequenceNumber: null },
    });
  });
}
