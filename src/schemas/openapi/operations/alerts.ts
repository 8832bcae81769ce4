import { filterResultsRequestSchema } from "@/schemas/comparables";
import { watchlistExportQuerySchema } from "@/schemas/csv-export";
import { filterInputSchema, filterOrderSchema, filterUpdateSchema, matchCountsRequestSchema } from "@/schemas/filter";
import { filterFileSchema } from "@/schemas/filter-file";
import {
  notificationGroupingSchema,
  notificationQuerySchema,
  notificationRangeSchema,
  notificationUpdateSchema,
} from "@/schemas/notification";
import type { OperationTable } from "@/schemas/openapi/operation";
import {
  subscriptionInputSchema,
  subscriptionPauseSchema,
  subscriptionQuerySchema,
  subscriptionUpdateSchema,
} from "@/schemas/subscription";
import { triageChangeSchema } from "@/schemas/triage";
import { unsubscribeQuerySchema } from "@/schemas/unsubscribe";

/** The operations on a user's filters, subscriptions and notifications. */
export const ALERT_OPERATIONS = {
  "GET /filters": { tag: "Filters", summary: "List filters", access: "user", response: "FilterListResponse" },
  "POST /filters": {
    tag: "Filters",
    summary: "Save a filter",
    access: "user",
    body: filterInputSchema,
    statuses: [201],
    response: "FilterResponse",
  },
  "GET /filters/{id}": { tag: "Filters", summary: "Get a filter", access: "user", response: "FilterResponse" },
  "PATCH /filters/{id}": {
    tag: "Filters",
    summary: "Change a filter",
    access: "user",
    body: filterUpdateSchema,
    response: "FilterResponse",
  },
  "DELETE /filters/{id}": {
    tag: "Filters",
    summary: "Delete a filter and its subscription",
    access: "user",
    response: "EmptyResponse",
  },
  "PUT /filters/order": {
    tag: "Filters",
    summary: "Reorder filters",
    access: "user",
    body: filterOrderSchema,
    response: "EmptyResponse",
  },
  "POST /filters/match-counts": {
    tag: "Filters",
    summary: "Count the matches of filters",
    access: "user",
    isSearch: true,
    body: matchCountsRequestSchema,
    response: "FilterMatchCountsListResponse",
  },
  "POST /filters/results": {
    tag: "Filters",
    summary: "Get the results of ended matches",
    access: "user",
    isSearch: true,
    body: filterResultsRequestSchema,
    response: "FilterResultsResponse",
  },
  "GET /filters/export": {
    tag: "Filters",
    summary: "Export all filters",
    access: "user",
    mediaType: "application/json",
  },
  "POST /filters/import": {
    tag: "Filters",
    summary: "Import filters",
    access: "user",
    body: filterFileSchema,
    response: "FilterImportResultResponse",
  },
  "GET /subscriptions": {
    tag: "Subscriptions",
    summary: "List subscriptions",
    access: "user",
    query: subscriptionQuerySchema,
    response: "SubscriptionListResponse",
  },
  "POST /subscriptions": {
    tag: "Subscriptions",
    summary: "Subscribe to a filter or watch an auction",
    access: "user",
    body: subscriptionInputSchema,
    statuses: [201],
    response: "SubscriptionResponse",
  },
  "PATCH /subscriptions": {
    tag: "Subscriptions",
    summary: "Pause or resume all subscriptions",
    access: "user",
    body: subscriptionPauseSchema,
    response: "SubscriptionListResponse",
  },
  "PATCH /subscriptions/{id}": {
    tag: "Subscriptions",
    summary: "Change a subscription",
    access: "user",
    body: subscriptionUpdateSchema,
    response: "SubscriptionResponse",
  },
  "DELETE /subscriptions/{id}": {
    tag: "Subscriptions",
    summary: "Delete a subscription",
    access: "user",
    response: "EmptyResponse",
  },
  "GET /subscriptions/counts": {
    tag: "Subscriptions",
    summary: "Count subscriptions by type and state",
    access: "user",
    response: "SubscriptionCountsResponse",
  },
  "GET /subscriptions/watched-auctions": {
    tag: "Subscriptions",
    summary: "List the ids of watched auctions",
    access: "user",
    response: "WatchedAuctionListResponse",
  },
  "GET /subscriptions/watched-auctions/export": {
    tag: "Subscriptions",
    summary: "Export the watchlist",
    access: "user",
    query: watchlistExportQuerySchema,
    mediaType: "text/csv",
  },
  "GET /subscriptions/won-totals": {
    tag: "Subscriptions",
    summary: "Sum won lots per month",
    access: "user",
    response: "WonTotalListResponse",
  },
  "GET /unsubscribe": {
    tag: "Subscriptions",
    summary: "Open the unsubscribe page",
    access: "public",
    query: unsubscribeQuerySchema,
    statuses: [303],
  },
  "DELETE /unsubscribe": {
    tag: "Subscriptions",
    summary: "Undo the last unsubscribe",
    access: "public",
    query: unsubscribeQuerySchema,
    response: "UnsubscribeSummaryResponse",
  },
  "POST /unsubscribe": {
    tag: "Subscriptions",
    summary: "Turn off notification mail",
    access: "public",
    query: unsubscribeQuerySchema,
    response: "UnsubscribeSummaryResponse",
  },
  "GET /notifications": {
    tag: "Notifications",
    summary: "List notifications, newest first",
    access: "user",
    query: notificationQuerySchema,
    response: "NotificationListResponse",
  },
  "PATCH /notifications/{id}": {
    tag: "Notifications",
    summary: "Mark a notification as read or unread",
    access: "user",
    body: notificationUpdateSchema,
    response: "EmptyResponse",
  },
  "POST /notifications/read": {
    tag: "Notifications",
    summary: "Mark a list of notifications as read",
    access: "user",
    body: notificationRangeSchema,
    response: "UpdatedCountResponse",
  },
  "GET /notifications/unread-count": {
    tag: "Notifications",
    summary: "Count unread notifications",
    access: "user",
    query: notificationGroupingSchema,
    response: "UnreadCountResponse",
  },
  "POST /auctions/{id}/notifications/read": {
    tag: "Notifications",
    summary: "Mark an auction's notifications as read",
    access: "user",
    query: notificationGroupingSchema,
    response: "UpdatedCountResponse",
  },
  "POST /triage": {
    tag: "Auctions",
    summary: "Hide, watch or mark as read in bulk",
    access: "user",
    body: triageChangeSchema,
    response: "TriageResponse",
  },
  "POST /overview/visit": {
    tag: "Notifications",
    summary: "Get the overview and record the visit",
    access: "user",
    query: notificationGroupingSchema,
    response: "OverviewResponse",
  },
} satisfies OperationTable;
