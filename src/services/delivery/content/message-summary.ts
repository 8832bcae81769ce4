import type { OutboxMessage } from "@/generated/prisma/client";
import { groupByKey } from "@/lib/collections/group-by-key";
import type { DatabaseClient } from "@/lib/db/database";
import { listUnknownCriteria } from "@/rules/filters/unknown-criteria";
import type { UnknownCriterion } from "@/schemas/enums";
import type { Filter } from "@/schemas/filter";
import { type Announcement, MESSAGE_TOPICS, type MessageSummary, type MessageTopic } from "@/schemas/message-summary";
import type { NotificationEvent } from "@/schemas/notification";
import { toFilter } from "@/services/alerts/filters/filter-storage";
import { loadLotGroups } from "@/services/alerts/notifications/lot-groups";
import { loadAuctions } from "@/services/catalog/auctions/auctions";

import type { AnnouncementRow } from "./announcement-rows";
import { findBelowComparablesIds } from "./below-comparables";
import { findFreshPriceIds } from "./price-freshness";

const MAX_LISTED_AUCTION_COUNT = 20;

/** An announcement whose auction is not loaded yet. */
type AnnouncementDraft = Omit<Announcement, "auction" | "group" | "isBelowComparables"> & { auctionIds: string[] };

function collectFilterIds(rows: AnnouncementRow[]): Set<string> {
  const filterIds = new Set<string>();
  rows.forEach((row) => row.filterIds.forEach((id) => filterIds.add(id)));
  return filterIds;
}

async function findFilters(client: DatabaseClient, rows: AnnouncementRow[]): Promise<Filter[]> {
  const filterIds = [...collectFilterIds(rows)];
  const filters = await client.filter.findMany({ where: { id: { in: filterIds } }, orderBy: { sortIndex: "asc" } });
  return filters.map(toFilter);
}

function getTopic(event: NotificationEvent, { hasEndTime }: AnnouncementRow): MessageTopic {
  if (event.type === "WITHDRAWN" && !hasEndTime) {
    return "UNLISTED";
  }
  return event.type === "ENDING_SOON" && event.details.isOvernight ? "ENDING_OVERNIGHT" : event.type;
}

function compareTopics(left: MessageTopic, right: MessageTopic): number {
  return MESSAGE_TOPICS.indexOf(left) - MESSAGE_TOPICS.indexOf(right);
}

function compareDrafts(left: AnnouncementDraft, right: AnnouncementDraft): number {
  return (
    Number(left.isAccessory) - Number(right.isAccessory) ||
    compareTopics(left.topic, right.topic) ||
    left.unknownCriteria.length - right.unknownCriteria.length
  );
}

function listLatestEvents(row: AnnouncementRow): NotificationEvent[] {
  const matchEvents: NotificationEvent[] = row.hasNewMatch ? [{ type: "NEW_MATCH", details: {} }] : [];
  if (!row.events) {
    return matchEvents;
  }
  const events = row.events.toSorted((left, right) => left.time - right.time);
  const latestEventsByType = new Map(events.map(({ time, ...event }) => [event.type, event]));
  return [...matchEvents, ...latestEventsByType.values()].sort((left, right) =>
    compareTopics(getTopic(left, row), getTopic(right, row)),
  );
}

/** Rows with the same key become one announcement. A watched auction always has its own. */
function getAnnouncementKey(row: AnnouncementRow): string {
  return row.isWatched ? row.id : `${row.lotGroupKey}:${getTopic(listLatestEvents(row)[0], row)}`;
}

/** Counts, for each set of cross-listings, the auctions of the marketplace that has the most. */
function countLots(rows: AnnouncementRow[]): number {
  if (rows.length === 1) {
    return 1;
  }
  return [...groupByKey(rows, (row) => row.crossListingKey ?? row.id).values()]
    .map((listings) => [...groupByKey(listings, (row) => row.marketplaceId).values()])
    .reduce((lotCount, lists) => lotCount + Math.max(...lists.map(({ length }) => length)), 0);
}

/** Lists the criteria that `row` passed only as unknown, unless one of its filters matches without any. */
function listUnconfirmedCriteria(row: AnnouncementRow, filters: Filter[]): UnknownCriterion[] {
  const listCriteria = ({ id, criteria }: Filter): UnknownCriterion[] | null =>
    row.filterIds.includes(id) ? listUnknownCriteria(criteria, row) : null;
  const isCertain = filters.some((filter) => listCriteria(filter)?.length === 0);
  return isCertain ? [] : [...new Set(filters.flatMap((filter) => listCriteria(filter) ?? []))];
}

function toDraft(rows: AnnouncementRow[], allFilters: Filter[]): AnnouncementDraft {
  const [row] = rows;
  const events = listLatestEvents(row);
  const filterIds = collectFilterIds(rows);
  const filters = allFilters.filter(({ id }) => filterIds.has(id));
  return {
    auctionIds: rows.map(({ id }) => id),
    lotCount: countLots(rows),
    events,
    topic: getTopic(events[0], row),
    filters,
    unknownCriteria: listUnconfirmedCriteria(row, filters),
    isAccessory: rows.every(({ isAccessory }) => isAccessory),
    maximum: row.maximum,
    isWithinLimit: row.isWithinLimit,
    needsOutcome: row.needsOutcome,
  };
}

async function attachAuctions(
  client: DatabaseClient,
  drafts: AnnouncementDraft[],
  now: Date,
  message: OutboxMessage,
): Promise<Announcement[]> {
  const { userId } = message;
  const auctionIdLists = drafts.map(({ auctionIds }) => auctionIds);
  const auctionsById = await loadAuctions(
    client,
    auctionIdLists.map(([firstId]) => firstId),
    now,
    userId,
  );
  const groups = await loadLotGroups(client, auctionIdLists, now, userId);
  const remindedAuctions = drafts
    .filter(({ events }) => events.some(({ type }) => type === "ENDING_SOON"))
    .flatMap(({ auctionIds }) => auctionsById.get(auctionIds[0]) ?? []);
  const freshPriceIds = await findFreshPriceIds(client, remindedAuctions, now);
  const freshAuctions = remindedAuctions.filter(({ id }) => freshPriceIds.has(id));
  const belowComparablesIds = await findBelowComparablesIds(freshAuctions, message, now);
  return drafts.flatMap(({ auctionIds: [auctionId], ...draft }, index) => {
    const auction = auctionsById.get(auctionId);
    const isWithinLimit = draft.isWithinLimit && freshPriceIds.has(auctionId);
    const isBelowComparables = belowComparablesIds.has(auctionId);
    return auction ? [{ ...draft, auction, group: groups[index], isWithinLimit, isBelowComparables }] : [];
  });
}

/** Ranks the `rows` of a queued message and loads the auctions that it lists. Returns null if there are none. */
export async function loadMessageSummary(
  client: DatabaseClient,
  message: OutboxMessage,
  rows: AnnouncementRow[],
  now: Date,
): Promise<MessageSummary | null> {
  const filters = await findFilters(client, rows);
  // The sort is stable, so equal drafts stay ordered by their end.
  const drafts = [...groupByKey(rows, getAnnouncementKey).values()]
    .map((lotRows) => toDraft(lotRows, filters))
    .sort(compareDrafts);
  const announcements = await attachAuctions(client, drafts.slice(0, MAX_LISTED_AUCTION_COUNT), now, message);
  if (announcements.length === 0) {
    return null;
  }
  const [{ topic }] = announcements;
  return {
    announcements,
    totalCount: drafts.reduce((totalCount, { lotCount }) => totalCount + lotCount, 0),
    topic: drafts.every((draft) => draft.topic === topic) ? topic : "MIXED",
    filters,
    endTimes: rows.map(({ endTime }) => endTime),
    isDigest: message.isDigest,
  };
}
