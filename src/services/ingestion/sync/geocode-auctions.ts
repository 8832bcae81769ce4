import type { Auction } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma, splitIntoBatches } from "@/lib/db/database";
import { type AuctionPosition, geocodeAddresses } from "@/services/catalog/localities/geocode-addresses";

import type { ListedAuction } from "./auction-changes";
import { runWithMarketplaceLock } from "./sync-run-lifecycle";

const WITHOUT_SOURCE_COORDINATES = { OR: [{ latitude: null }, { longitude: null }, { isLocationApproximate: true }] };

/** Adds a position to each of a batch of auctions that the source lists without coordinates. */
export async function geocodeListedAuctions<Listed extends ListedAuction>(
  client: DatabaseClient,
  auctions: Listed[],
): Promise<(Listed & AuctionPosition)[]> {
  const unlocatedAuctions = auctions.filter(({ latitude, longitude }) => latitude === null || longitude === null);
  const positions = await geocodeAddresses(client, unlocatedAuctions);
  const positionsById = new Map(unlocatedAuctions.map(({ id }, index) => [id, positions[index]]));
  return auctions.map((auction) => ({ ...auction, isLocationApproximate: false, ...positionsById.get(auction.id) }));
}

function updatePositions(client: DatabaseClient, rows: (AuctionPosition & Pick<Auction, "id">)[]): Promise<number> {
  return client.$executeRaw`
    UPDATE auctions
    SET
      latitude = geocoded.latitude,
      longitude = geocoded.longitude,
      is_location_approximate = geocoded."isLocationApproximate"
    FROM jsonb_to_recordset(${JSON.stringify(rows)}::jsonb)
      AS geocoded (id uuid, latitude float8, longitude float8, "isLocationApproximate" boolean)
    WHERE auctions.id = geocoded.id
      AND (auctions.latitude, auctions.longitude) IS DISTINCT FROM (geocoded.latitude, geocoded.longitude)`;
}

async function geocodeStoredBatch(client: DatabaseClient, auctionIds: string[]): Promise<number> {
  const auctions = await client.auction.findMany({
    where: { id: { in: auctionIds }, ...WITHOUT_SOURCE_COORDINATES },
    select: { id: true, postalCode: true, city: true, region: true, countryCode: true },
  });
  const positions = await geocodeAddresses(client, auctions);
  const rows = auctions.map(({ id }, index) => ({ id, ...positions[index] }));
  return updatePositions(client, rows);
}

/** Geocodes the stored auctions that have no coordinates from their source, without alerts. Returns how many changed. */
export async function geocodeStoredAuctions(): Promise<number> {
  let updatedCount = 0;
  const marketplaces = await getPrisma().marketplace.findMany({ where: { ownerId: null }, select: { id: true } });
  for (const { id: marketplaceId } of marketplaces) {
    // The lock waits for a running sync, which may have geocoded its auctions without the new postal codes.
    const auctions = await runWithMarketplaceLock(marketplaceId, (transaction) =>
      transaction.auction.findMany({ where: { marketplaceId, ...WITHOUT_SOURCE_COORDINATES }, select: { id: true } }),
    );
    for (const ids of splitIntoBatches(auctions.map(({ id }) => id))) {
      updatedCount += await runWithMarketplaceLock(marketplaceId, (transaction) =>
        geocodeStoredBatch(transaction, ids),
      );
    }
  }
  return updatedCount;
}
