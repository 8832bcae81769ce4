import type { Task } from "graphile-worker";

import type { JobPayloads } from "@/lib/queue/enqueue-job";
import type { Channel } from "@/schemas/enums";
import { pruneExpiredRows } from "@/services/account/retention/prune-expired-rows";
import { CHANNEL_REGISTRY } from "@/services/delivery/channels/channel-registry";
import type { MessageSenders } from "@/services/delivery/channels/transport-registry";
import { dispatchNotifications } from "@/services/delivery/dispatch/dispatch-notifications";
import { sendMessage } from "@/services/delivery/outbox/send-message";
import { refreshDetails } from "@/services/ingestion/details/refresh-details";
import { completeMarketplaceDeletion } from "@/services/ingestion/marketplaces/delete-marketplace";
import type { MarketplaceTaskName } from "@/services/ingestion/marketplaces/enqueue-marketplace-job";
import { refreshPrivateLot } from "@/services/ingestion/private-lots/refresh-lots";
import { repriceAuctions } from "@/services/ingestion/repricing/reprice-auctions";
import type { MarketplaceSources } from "@/services/ingestion/sources/marketplace-source";
import { endOverdueAuctions } from "@/services/ingestion/sync/auction-status";
import { reindexAuctions } from "@/services/ingestion/sync/reindex-auctions";
import { reindexOutdatedRows } from "@/services/ingestion/sync/reindex-outdated-rows";
import { syncMarketplace } from "@/services/ingestion/sync/sync-marketplace";

/** Everything through which the worker reaches other systems. */
export interface WorkerDependencies extends MessageSenders {
  marketplaceSources: MarketplaceSources;
}

function createMarketplaceTask(action: (marketplaceId: string) => Promise<void>): Task {
  return (payload) => action((payload as JobPayloads[MarketplaceTaskName]).marketplaceId);
}

/** Creates the tasks that wait for a marketplace's server. */
export function createDownloadTasks({ marketplaceSources }: WorkerDependencies): Record<string, Task> {
  return {
    sync_marketplace: createMarketplaceTask((marketplaceId) =>
      syncMarketplace(marketplaceId, marketplaceSources, new Date()),
    ),
    refresh_details: createMarketplaceTask((marketplaceId) =>
      refreshDetails(marketplaceId, marketplaceSources, new Date()),
    ),
  };
}

/** Creates the tasks that rewrite or delete stored rows. They can run for minutes. */
export function createMaintenanceTasks(): Record<string, Task> {
  return {
    reprice_auctions: createMarketplaceTask((marketplaceId) => repriceAuctions(marketplaceId, new Date())),
    reindex_auctions: createMarketplaceTask(reindexAuctions),
    delete_marketplace: createMarketplaceTask(completeMarketplaceDeletion),
    reindex_outdated_rows: reindexOutdatedRows,
    end_overdue_auctions: () => endOverdueAuctions(new Date()),
    prune_expired_rows: () => pruneExpiredRows(new Date()),
  };
}

/** Creates the task that reads the pages of private lots. */
export function createPrivateLotTasks(): Record<string, Task> {
  return {
    refresh_private_lot: (payload) =>
      refreshPrivateLot((payload as JobPayloads["refresh_private_lot"]).ownerId, new Date()),
  };
}

/** Creates the task that turns notifications into queued messages. */
export function createDispatchTasks(): Record<string, Task> {
  return { dispatch_notifications: () => dispatchNotifications(new Date()) };
}

/** Creates the task that sends the queued messages of `channel`. */
export function createSendTasks(channel: Channel, senders: MessageSenders): Record<string, Task> {
  const { taskName } = CHANNEL_REGISTRY[channel];
  return {
    [taskName]: (payload) => sendMessage((payload as JobPayloads[typeof taskName]).messageId, senders, new Date()),
  };
}
