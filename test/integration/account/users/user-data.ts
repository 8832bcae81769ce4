import { randomUUID } from "node:crypto";

import { createAccountToken } from "@/lib/auth/account-tokens";
import { getPool, getPrisma } from "@/lib/db/database";
import { hideAuction } from "@/services/alerts/watches/hidden-auctions";
import { hideSale } from "@/services/alerts/watches/hidden-sales";
import { createUserApiToken } from "@test/fixtures/api-tokens";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createLatheSubscriber, queueLatheMessage } from "@test/fixtures/notifications";
import { createExpiredPushDevice, createPushDevice } from "@test/fixtures/push";

async function createAlertRows(user) {
  const prisma = getPrisma();
  const userId = user.id;
  const { notificationId, subscriptionIds } = await prisma.delivery.findFirstOrThrow({
    where: { message: { userId } },
  });
  await createPushDevice(user);
  await createExpiredPushDevice(user);
  await prisma.scheduledDelivery.create({
    data: { userId, notificationId, subscriptionIds, channel: "PUSH", dueAt: new Date("2100-01-01") },
  });
  await prisma.personalFeed.create({
    data: { userId, tokenHash: "feed-hash", encryptedToken: "feed-ciphertext", createdAt: new Date() },
  });
  await prisma.webhook.create({
    data: {
      userId,
      format: "JSON",
      host: "hook.example",
      encryptedUrl: "url-ciphertext",
      encryptedSecret: "secret-ciphertext",
      createdAt: new Date(),
    },
  });
  await prisma.rescheduleRequest.create({ data: { userId } });
  await prisma.unsubscribeLink.create({ data: { userId, tokenHash: "link-hash", subscriptionIds } });
}

async function createSearchRows(user) {
  const row = { userId: user.id, marketplaceId: "test-market", createdAt: new Date() };
  await getPrisma().searchDemand.create({
    data: { ...row, subjectId: randomUUID(), text: "vise", status: "SEARCHED" },
  });
  await getPrisma().prioritySearch.create({ data: { ...row, requestCount: 1 } });
}

/** Creates a user who has a row in every table with a user_id column. */
export async function createUserWithData() {
  const user = await createLatheSubscriber({ email: "ada@example.com" });
  await createAccountToken(user.id, "PASSWORD_RESET", new Date());
  await getPrisma().overviewVisit.create({ data: { userId: user.id, seenAt: new Date(), sequenceNumber: 0 } });
  await createUserApiToken(user);
  await queueLatheMessage();
  await createAlertRows(user);
  await createSearchRows(user);
  const [auction] = await importAuctions([buildSourceAuction({ title: "Anvil", saleId: "7" })]);
  await hideAuction(user.id, auction.id, new Date());
  await hideSale(user.id, { marketplaceId: auction.marketplaceId, saleId: "7" }, new Date());
  await getPrisma().pendingMatch.create({
    data: {
      userId: user.id,
      matchCount: 1,
      createdAt: new Date(),
      auctionIds: [auction.id],
      listingNumbers: [1],
      filterIds: [randomUUID()],
    },
  });
  return user;
}

/** Lists the tables that have a user_id column. */
export async function listUserTables() {
  const { rows } = await getPool().query(
    "SELECT table_name FROM information_schema.columns WHERE table_schema = 'public' AND column_name = 'user_id'",
  );
  return rows.map((row) => row.table_name);
}
