import type {
  HiddenSale,
  PersonalFeed,
  Prisma,
  PrioritySearch,
  ScheduledDelivery,
  SearchDemand,
  UnsubscribeLink,
} from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import { listRestrictedMarketplaceIds } from "@/services/catalog/auctions/visibility";

const CHRONOLOGICAL_ROWS = { omit: { userId: true }, orderBy: { createdAt: "asc" } } as const;

// A new column is exported by default, so one that holds a secret must be added to `omit`.
const USER_DATA_QUERY = {
  omit: { passwordHash: true },
  include: {
    preference: { omit: { userId: true } },
    overviewVisit: { omit: { userId: true } },
    sessions: { omit: { userId: true, sessionToken: true } },
    accountTokens: { omit: { userId: true, tokenHash: true, issuerId: true } },
    apiTokens: { ...CHRONOLOGICAL_ROWS, omit: { userId: true, tokenHash: true } },
    filters: CHRONOLOGICAL_ROWS,
    subscriptions: CHRONOLOGICAL_ROWS,
    notifications: CHRONOLOGICAL_ROWS,
    hiddenAuctions: CHRONOLOGICAL_ROWS,
    pushSubscriptions: { ...CHRONOLOGICAL_ROWS, omit: { userId: true, endpoint: true, p256dh: true, auth: true } },
    pushRemovalNotices: CHRONOLOGICAL_ROWS,
    webhooks: { ...CHRONOLOGICAL_ROWS, omit: { userId: true, encryptedUrl: true, encryptedSecret: true } },
    outboxMessages: {
      ...CHRONOLOGICAL_ROWS,
      // An SMTP error can name the operator's mail host and login.
      omit: { userId: true, lastError: true },
      include: { deliveries: { omit: { messageId: true } } },
    },
  },
} satisfies Prisma.UserDefaultArgs;

const PRIVATE_LOT_QUERY = {
  include: { privateLot: true, marketplace: { select: { timeZone: true, fees: true, lastSyncedAt: true } } },
  orderBy: { firstSeenAt: "asc" },
} satisfies Prisma.AuctionFindManyArgs;

interface UserDataExport {
  exportedAt: Date;
  user: Prisma.UserGetPayload<typeof USER_DATA_QUERY> & {
    scheduledDeliveries: Omit<ScheduledDelivery, "userId">[];
    unsubscribeLinks: Omit<UnsubscribeLink, "userId" | "tokenHash">[];
    personalFeeds: Omit<PersonalFeed, "userId" | "tokenHash" | "encryptedToken">[];
    searchDemands: Omit<SearchDemand, "userId">[];
    prioritySearches: Omit<PrioritySearch, "userId">[];
    hiddenSales: Omit<HiddenSale, "userId">[];
    privateLots: Prisma.AuctionGetPayload<typeof PRIVATE_LOT_QUERY>[];
  };
}

/** Sets `auction` on each of `rows`. Prisma's `include` would load an auction once per relation, and bind each id. */
async function addAuctions(rows: { auctionId: string | null }[], restrictedIds: string[]): Promise<void> {
  const auctionIds = rows.flatMap(({ auctionId }) => auctionId ?? []);
  const auctions = await getPrisma().$queryRaw<{ id: string | null }[]>`
    SELECT id, title, url, marketplace_id AS "marketplaceId"
    FROM auctions
    WHERE id = ANY (${auctionIds}::uuid[]) AND marketplace_id <> ALL (${restrictedIds}::text[])`;
  const auctionsById = new Map(auctions.map(({ id, ...auction }) => [id, auction]));
  for (const row of rows) {
    Object.assign(row, { auction: auctionsById.get(row.auctionId) ?? null });
  }
}

/** Returns everything that is stored about a user, except secrets and the auctions that the user has no access to. */
export async function exportUserData(userId: string, now: Date): Promise<UserDataExport> {
  const [user, scheduledDeliveries, unsubscribeLinks, personalFeeds] = await Promise.all([
    getPrisma().user.findUniqueOrThrow({ where: { id: userId }, ...USER_DATA_QUERY }),
    getPrisma().scheduledDelivery.findMany({ where: { userId }, omit: { userId: true }, orderBy: { dueAt: "asc" } }),
    getPrisma().unsubscribeLink.findMany({ where: { userId }, omit: { userId: true, tokenHash: true } }),
    getPrisma().personalFeed.findMany({
      where: { userId },
      omit: { userId: true, tokenHash: true, encryptedToken: true },
    }),
  ]);
  const restrictedIds = await listRestrictedMarketplaceIds(userId);
  const accessibleRows = { where: { userId, marketplaceId: { notIn: restrictedIds } }, ...CHRONOLOGICAL_ROWS };
  const searchDemands = await getPrisma().searchDemand.findMany(accessibleRows);
  const prioritySearches = await getPrisma().prioritySearch.findMany(accessibleRows);
  const hiddenSales = await getPrisma().hiddenSale.findMany(accessibleRows);
  const privateLots = await getPrisma().auction.findMany({
    where: { marketplace: { ownerId: userId } },
    ...PRIVATE_LOT_QUERY,
  });
  await addAuctions([...user.subscriptions, ...user.notifications, ...user.hiddenAuctions], restrictedIds);
  return {
    exportedAt: now,
    user: {
      ...user,
      scheduledDeliveries,
      unsubscribeLinks,
      personalFeeds,
      searchDemands,
      prioritySearches,
      hiddenSales,
      privateLots,
    },
  };
}
