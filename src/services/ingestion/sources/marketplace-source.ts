import type { Locale } from "@/i18n/locales";
import type { ReserveBytes } from "@/lib/http/download-budget";
import type { AuctionStatus, Category, Condition, VatBase } from "@/schemas/enums";
import type { SyncIssue } from "@/schemas/sync-run";

/** One request to a source. With a body, it is a POST. */
export interface SourceRequest {
  url: string;
  body?: string;
}

/** One auction as a source reports it. Amounts are in minor units, and null means unknown. */
export interface SourceAuction {
  externalId: string;
  title: string;
  url: string;
  /** Plain text. */
  description: string | null;
  /** Set by `packDescription`. */
  isDescriptionPacked?: true;
  imageUrls: string[];
  category: Category | null;
  condition: Condition | null;
  sellerName: string | null;
  saleId: string | null;
  saleTitle: string | null;
  /** For a date without a time, the end of that day. */
  pickupEndsAt: Date | null;
  /** The number of pieces that the price covers. */
  quantity: number | null;
  currency: string;
  startPrice: number | null;
  currentPrice: number | null;
  finalPrice: number | null;
  buyNowPrice: number | null;
  shippingPrice: number | null;
  /** Overrides the marketplace's buyer's premium. */
  premiumPercent: number | null;
  /** Overrides the marketplace's VAT rate. */
  vatPercent: number | null;
  /** Overrides the marketplace's VAT base. */
  vatBase: VatBase | null;
  bidCount: number | null;
  /** Also null for an auction without a reserve price. */
  isReserveMet: boolean | null;
  isPickupOnly: boolean | null;
  startsAt: Date | null;
  endsAt: Date | null;
  /** True when the source gives the end date without a time, or counts down in days. */
  isEndTimeEstimated: boolean;
  /** The smallest unit of the countdown that `endsAt` was computed from; 0 if that countdown has run out. */
  endPrecisionMs?: number;
  /** Set when the source states it. Otherwise the sync derives it from `endsAt` and `finalPrice`. */
  status?: AuctionStatus;
  /** The fields that hold the marketplace's default, because the source gives no value. */
  assumedFields?: ("currency" | "countryCode")[];
  city: string | null;
  region: string | null;
  postalCode: string | null;
  countryCode: string;
  latitude: number | null;
  longitude: number | null;
  /** The request for the auction's own page, if the source reads one. It can hold a key, so no user may see it. */
  detailRequest?: SourceRequest;
}

/** An auction that has a page of its own. */
export type LinkedAuction = SourceAuction & { detailRequest: SourceRequest };

/** The values that an auction's own page states. An unknown value is absent. */
export type DetailValues = Partial<Omit<SourceAuction, "externalId" | "url" | "assumedFields" | "detailRequest">>;

export interface DetailPage {
  values: DetailValues;
  /** The unreadable fields. */
  issues: SyncIssue[];
}

/** Reads the page of an auction as the list gave it, or rejects with a {@link SourceError}. */
export type DetailReader = (auction: LinkedAuction) => Promise<DetailPage>;

/** Below a start price, a current price of 0 means that nobody has bid. */
export function omitZeroBid<Prices extends Pick<SourceAuction, "startPrice" | "currentPrice">>(prices: Prices): Prices {
  return prices.currentPrice === 0 && prices.startPrice ? { ...prices, currentPrice: null } : prices;
}

/** Stores the description as one character per byte of UTF-8. V8 needs two bytes for each if the text has a "€" or "–". */
export function packDescription(auction: SourceAuction): SourceAuction {
  const description = auction.description && Buffer.from(auction.description).toString("latin1");
  return { ...auction, description, isDescriptionPacked: true };
}

/** Reverts `packDescription`, and returns any other auction as it is. */
export function unpackDescription(packedAuction: SourceAuction): SourceAuction {
  if (!packedAuction.isDescriptionPacked) {
    return packedAuction;
  }
  const { isDescriptionPacked, ...auction } = packedAuction;
  return { ...auction, description: auction.description && Buffer.from(auction.description, "latin1").toString() };
}

/** JSON that a source keeps from one successful sync to the next, such as an ETag. Only that source interprets it. */
export type SourceState = Record<string, string>;

/** What a source needs to know about the marketplace that it fetches. */
export interface SourceMarketplace {
  id: string;
  websiteUrl: string;
  language: Locale;
  countryCode: string;
  currency: string;
  timeZone: string;
  /** The stored source settings, with secrets decrypted. Each source parses its own settings. */
  source: { type: string } & Record<string, unknown>;
  /** The `sourceState` of the last imported snapshot, unless the marketplace's definition has changed since. */
  sourceState?: SourceState | null;
}

/** How the pages of a listing ended. The sync compares it with earlier fetches to detect pages that it did not see. */
export interface Paging {
  /** The number of items on each page that had any. */
  itemCounts: number[];
  /** True when the source stated that nothing follows, as opposed to a missing link or a page without items. */
  isEndExplicit: boolean;
}

export interface SourceSnapshot {
  /** Empty when `isUnchanged` is set. */
  auctions: SourceAuction[];
  /** Skipped items and unreadable fields. A skipped item that has an `externalId` does not count as missing. */
  issues: SyncIssue[];
  /** Whether the source lists every active auction of the marketplace. */
  isFullSnapshot: boolean;
  /** The data is at least as recent as this time: normally the start of the fetch. */
  fetchedAt: Date;
  /** Set when the source lists, as of `fetchedAt`, exactly what the last imported snapshot listed. */
  isUnchanged?: boolean;
  /** Absent for a source that has no pages. */
  paging?: Paging;
  /** Set when a later page failed, and the marketplace or its quota allows no request before this time. */
  retryAt?: Date;
  sourceState?: SourceState | null;
}

/** How much of a source has been read so far. */
interface FetchProgress {
  pageCount: number;
  itemCount: number;
}

export interface FetchOptions {
  /** Awaited for the bytes that the fetch loads into memory. */
  reserveBytes?: ReserveBytes;
  reportProgress?: (progress: FetchProgress) => Promise<void> | void;
  /** Awaited before each request that counts against the marketplace's quota. It prevents the request by throwing. */
  countRequest?: () => Promise<void>;
  /**
   * What a search source is asked for. The snapshot of a search is never full, can be empty, and holds the pages before
   * a later one that fails.
   */
  query?: string;
  /** Awaited after each page that another follows, with that page's auctions and the number of pages so far. */
  shouldReadNextPage?: (pageAuctions: SourceAuction[], pageCount: number) => Promise<boolean>;
}

export interface DetailOptions extends Pick<FetchOptions, "countRequest" | "reserveBytes"> {
  getCurrentTime: () => Date;
}

/** Fetches a marketplace's auctions. */
export interface MarketplaceSource {
  /** Resolves with a complete snapshot, or rejects with a {@link SourceError}. It never returns a partial one. */
  fetchSnapshot(marketplace: SourceMarketplace, now: Date, options?: FetchOptions): Promise<SourceSnapshot>;
  /** Creates the reader for one batch of auctions' own pages. It is called only if `source.detail` is set. */
  createDetailReader?(marketplace: SourceMarketplace, options: DetailOptions): DetailReader;
}

/** The available sources, keyed by `source.type`. */
export type MarketplaceSources = Record<string, MarketplaceSource>;

interface SourceErrorOptions extends ErrorOptions {
  /** The values that the translation of `code` names. */
  params?: Record<string, string | number>;
  /** The marketplace asked for no request before this time. */
  retryAt?: Date | null;
}

/** A failed fetch. `code` identifies the cause for the operator's screen. */
export class SourceError extends Error {
  readonly params: SourceErrorOptions["params"];
  readonly retryAt: Date | null;

  constructor(
    readonly code: SyncIssue["code"],
    message: string,
    options: SourceErrorOptions = {},
  ) {
    super(message, options);
    this.name = "SourceError";
    this.params = options.params;
    this.retryAt = options.retryAt ?? null;
  }
}
