import { createHash, randomUUID } from "node:crypto";

import type { Auction, Marketplace } from "@/generated/prisma/client";
import type { DatabaseClient } from "@/lib/db/database";
import type { AuctionStatus } from "@/schemas/enums";
import type { SourceAuction } from "@/services/ingestion/sources/marketplace-source";

import { getListedStatus, isRelist } from "./auction-status";
import { keepKnownValues, type KnownListing, type OptionalField, UNKNOWN_ADDED_VALUES } from "./known-values";

type TrackedFields = Pick<Auction, "id" | "status" | "listingNumber" | "firstSeenAt" | "contentHash">;
export type StoredVersion = Pick<Auction, "id" | "externalId" | "status" | "endsAt" | "contentHash">;
type StoredAuction = StoredVersion & TrackedFields & KnownListing & Pick<Auction, "title" | "url" | "missingSince">;

/** An auction as the snapshot lists it, with the fields that Lotse tracks for it. */
export type ListedAuction = SourceAuction &
  TrackedFields & { statedStatus?: AuctionStatus; missingSince?: Date | null };

export interface AuctionChange<Listed = ListedAuction> {
  /** Null for a new auction. */
  stored: StoredAuction | null;
  listed: Listed;
}

/** The result of comparing one item of a snapshot with its stored version. */
export interface AuctionComparison {
  auction: SourceAuction;
  status: Auction["status"];
  /** The fields that the source left unknown, and that keep their stored values. */
  keptFields: OptionalField[];
  /** Null if there is nothing to write. */
  change: AuctionChange | null;
}

interface ComparisonContext extends Pick<Marketplace, "remappedFields"> {
  marketplaceId: string;
  fetchedAt: Date;
  now: Date;
}

function hashContent({ status, endPrecisionMs, assumedFields, ...content }: SourceAuction): string {
  // Omitting these while they are unknown keeps the hashes of stored auctions valid.
  const entries = Object.entries(content).filter(
    ([field, value]) => value !== null || !(field in UNKNOWN_ADDED_VALUES),
  );
  return createHash("sha256")
    .update(JSON.stringify({ ...Object.fromEntries(entries), status }))
    .digest("base64url");
}

/**
 * Makes one index lookup per id. A new marketplace has no statistics, so the planner would scan all its rows for each
 * id. The LIMIT prevents a join, and IS NOT DISTINCT FROM prevents the use of an index on `marketplace_id`.
 */
export async function findStoredVersions(
  client: DatabaseClient,
  marketplaceId: string,
  auctions: SourceAuction[],
): Promise<Map<string, StoredVersion>> {
  const versions = await client.$queryRaw<StoredVersion[]>`
    SELECT stored.*
    FROM unnest(${auctions.map(({ externalId }) => externalId)}::text[]) AS listed_id, LATERAL (
      SELECT
        id,
        status,
        external_id AS "externalId",
        ends_at AS "endsAt",
        content_hash AS "contentHash"
      FROM auctions
      WHERE external_id = listed_id AND marketplace_id IS NOT DISTINCT FROM ${marketplaceId}
      LIMIT 1
    ) AS stored`;
  return new Map(versions.map((version) => [version.externalId, version]));
}

/** Converts `row` to the values that its source stated. */
export function toStoredAuction(row: Auction): StoredAuction & Omit<SourceAuction, "status"> {
  const toNumber = (amount: bigint | null): number | null => (amount === null ? null : Number(amount));
  return {
    ...row,
    startPrice: toNumber(row.startPrice),
    currentPrice: toNumber(row.currentPrice),
    finalPrice: toNumber(row.finalPrice),
    buyNowPrice: toNumber(row.buyNowPrice),
    shippingPrice: toNumber(row.shippingPrice),
    // A geocoded position is not a value of the source.
    ...(row.isLocationApproximate && { latitude: null, longitude: null }),
  };
}

/** Loads the auctions `ids` of one marketplace, by external id. */
export async function loadStoredAuctions(client: DatabaseClient, ids: string[]): Promise<Map<string, StoredAuction>> {
  const rows = ids.length === 0 ? [] : await client.auction.findMany({ where: { id: { in: ids } } });
  return new Map(rows.map((row) => [row.externalId, toStoredAuction(row)]));
}

function isUnchanged(auction: SourceAuction, stored: StoredVersion, context: ComparisonContext): boolean {
  return stored.status === getListedStatus(auction, stored, context) && stored.contentHash === hashContent(auction);
}

function compareNewListing(
  auction: SourceAuction,
  stored: StoredAuction | null,
  context: ComparisonContext,
): AuctionComparison {
  const status = getListedStatus(auction, null, context);
  const listed = {
    ...auction,
    id: stored?.id ?? randomUUID(),
    status,
    statedStatus: auction.status,
    listingNumber: (stored?.listingNumber ?? 0) + 1,
    firstSeenAt: context.now,
    contentHash: hashContent(auction),
  };
  return { auction, status, keptFields: [], change: { stored, listed } };
}

function compareAuction(auction: SourceAuction, stored: StoredAuction, context: ComparisonContext): AuctionComparison {
  const { auction: completed, keptFields } = keepKnownValues(auction, stored, context);
  const status = getListedStatus(completed, stored, context);
  if (isRelist(stored, completed, status)) {
    return compareNewListing(auction, stored, context);
  }
  const contentHash = hashContent(completed);
  if (stored.status === status && stored.contentHash === contentHash) {
    return { auction, status, keptFields, change: null };
  }
  const { id, listingNumber, firstSeenAt } = stored;
  const listed = { ...completed, id, status, statedStatus: completed.status, listingNumber, firstSeenAt, contentHash };
  return { auction, status, keptFields, change: { stored, listed } };
}

/** Compares each of `auctions` with its stored version. It loads whole rows only of those that may have changed. */
export async function compareAuctions(
  client: DatabaseClient,
  auctions: SourceAuction[],
  context: ComparisonContext,
): Promise<AuctionComparison[]> {
  const versions = await findStoredVersions(client, context.marketplaceId, auctions);
  const differingIds = auctions.flatMap((auction) => {
    const version = versions.get(auction.externalId);
    return version && !isUnchanged(auction, version, context) ? version.id : [];
  });
  const storedAuctions = await loadStoredAuctions(client, differingIds);
  return auctions.map((auction) => {
    const stored = storedAuctions.get(auction.externalId);
    if (stored) {
      return compareAuction(auction, stored, context);
    }
    const version = versions.get(auction.externalId);
    return version
      ? { auction, status: version.status, keptFields: [], change: null }
      : compareNewListing(auction, null, context);
  });
}
