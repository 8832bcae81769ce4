import { type Auction, type Marketplace, Prisma, type PrivateLot } from "@/generated/prisma/client";
import { createNotFoundError } from "@/lib/api/api-error";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import type { AuctionDetail } from "@/schemas/auction";
import type { PrivateLotUpdate } from "@/schemas/private-lot";
import { getAuction } from "@/services/catalog/auctions/auctions";
import { recordPriceChanges } from "@/services/ingestion/history/record-price-changes";
import type { SourceAuction } from "@/services/ingestion/sources/marketplace-source";
import { toStoredAuction } from "@/services/ingestion/sync/auction-changes";
import { runWithDispatch } from "@/services/ingestion/sync/sync-run-lifecycle";
import { analyzeAuction, upsertAuctions } from "@/services/ingestion/sync/upsert-auctions";
import { loadPricingContext } from "@/services/pricing/price-columns";

// A private lot is an auction under a row of `marketplaces` of its own, which has an owner and holds the lot's time
// zone and fees. The row's `last_synced_at` is the time at which the price was last seen.

export type StoredLot = PrivateLot & { auction: Auction & { marketplace: Marketplace } };
export type LotChanges = Partial<Pick<SourceAuction, "title" | "currentPrice" | "currency" | "endsAt">>;

/** Loads a private lot of `ownerId`, and prevents concurrent changes to it until the transaction ends. */
export async function lockLot(
  transaction: DatabaseClient,
  ownerId: string,
  auctionId: string,
): Promise<StoredLot | null> {
  await transaction.$executeRaw`
    SELECT FROM auctions
    JOIN marketplaces ON marketplaces.id = auctions.marketplace_id
    WHERE auctions.id = ${auctionId}::uuid AND marketplaces.owner_id = ${ownerId}::uuid
    FOR NO KEY UPDATE OF auctions`;
  return transaction.privateLot.findUnique({
    where: { auctionId, auction: { marketplace: { ownerId } } },
    include: { auction: { include: { marketplace: true } } },
  });
}

/** Stores `changes` with the totals, price history and status that follow from them at `observedAt`. */
export async function writeLot(
  transaction: DatabaseClient,
  { marketplace, ...row }: StoredLot["auction"],
  changes: LotChanges,
  observedAt: Date,
): Promise<void> {
  const stored = toStoredAuction(row);
  const endsAt = changes.endsAt ?? stored.endsAt;
  const status = endsAt !== null && endsAt <= observedAt ? ("ENDED" as const) : ("ACTIVE" as const);
  const syncFields = { statedStatus: undefined, missingSince: null, isLocationApproximate: false };
  const listed = { ...stored, ...changes, ...syncFields, status };
  const pricingContext = await loadPricingContext(transaction, marketplace);
  const context = { marketplaceId: marketplace.id, language: marketplace.language, pricingContext };
  await upsertAuctions(transaction, [analyzeAuction(listed, marketplace.language)], context, new Set([row.id]));
  await recordPriceChanges(transaction, [{ stored, listed }], observedAt);
}

/** Corrects a user's private lot, or throws a 404 error. The user's own change causes no notification. */
export async function updatePrivateLot(
  userId: string,
  auctionId: string,
  { fees, endsAt, ...values }: PrivateLotUpdate,
  now: Date,
): Promise<AuctionDetail> {
  await getPrisma().$transaction(async (transaction) => {
    const lot = await lockLot(transaction, userId, auctionId);
    if (!lot) {
      throw createNotFoundError("Private lot", auctionId);
    }
    const { auction } = lot;
    const { currency = auction.currency, currentPrice } = values;
    const marketplace = await transaction.marketplace.update({
      where: { id: auction.marketplaceId },
      data: {
        ...(fees !== undefined && { fees: fees ?? Prisma.DbNull, currency }),
        ...(currentPrice !== undefined && { lastSyncedAt: now }),
      },
    });
    if (currency !== auction.currency) {
      // An amount that the user has entered keeps its currency.
      await transaction.subscription.updateMany({
        where: { auctionId, maxTotalPrice: null, pricePaid: null },
        data: { currency },
      });
    }
    const changes = { ...values, ...(endsAt !== undefined && { endsAt: new Date(endsAt) }) };
    await runWithDispatch(transaction, async () => {
      await writeLot(transaction, { ...auction, marketplace }, changes, now);
      return changes.endsAt ? [auctionId] : [];
    });
  });
  return getAuction(auctionId, now, userId);
}
