import { Prisma } from "@/generated/prisma/client";
import { CHANNEL_REGISTRY } from "@/services/delivery/channels/channel-registry";

/** The SQL condition that a row of `notifications` is a reminder of a watch in `subscriptions`. It ignores quiet hours. */
export const IS_WATCH_REMINDER = Prisma.sql`(
  notifications.type = 'ENDING_SOON' AND subscriptions.auction_id IS NOT NULL
)`;

/** Builds the SQL condition that a row of `subscriptions` sends on `channel`, and that it reaches the row of `users`. */
export function buildDeliverableCondition(channel: Prisma.Sql): Prisma.Sql {
  const reachableCases = Object.entries(CHANNEL_REGISTRY).map(
    ([name, { reachableCondition }]) => Prisma.sql`WHEN ${name}::channel THEN ${reachableCondition}`,
  );
  return Prisma.sql`(
    NOT subscriptions.is_paused
    AND ${channel} = ANY(subscriptions.channels)
    AND CASE ${channel} ${Prisma.join(reachableCases, " ")} END
  )`;
}
