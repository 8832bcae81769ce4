/// The matches of one user from one batch of a sync, until the dispatch turns them into notifications. The arrays have
/// one element per pair of auction and filter.
model PendingMatch {
  id             BigInt   @default(autoincrement())
  userId         String   @map("user_id") @db.Uuid
  matchCount     Int      @map("match_count")
  createdAt      DateTime @map("created_at") @db.Timestamptz(3)
  auctionIds     String[] @map("auction_ids") @db.Uuid
  listingNumbers Int[]    @map("listing_numbers")
  filterIds      String[] @map("filter_ids") @db.Uuid

  @@id([userId, id])
  @@map("pending_matches")
}

/// A notification that waits to go to one channel. It becomes a `Delivery` when one of its subscriptions is due.
model ScheduledDelivery {
  userId          String    @map("user_id") @db.Uuid
  notificationId  String    @map("notification_id") @db.Uuid
  channel         Channel
  subscriptionIds String[]  @map("subscription_ids") @db.Uuid
  /// The time of the earliest digest that it belongs to, if any. Quiet hours can make `dueAt` later.
  digestAt        DateTime? @map("digest_at") @db.Timestamptz(3)
  /// Whether its daily subscriptions are due at `dueAt`. Otherwise they wait for their own digest.
  isDaily         Boolean   @default(false) @map("is_daily")
  dueAt           DateTime  @map("due_at") @db.Timestamptz(3)

  @@id([notificationId, channel])
  @@map("scheduled_deliveries")
}

/// Asks the next dispatch to plan the scheduled deliveries of a user, or of some auctions, again.
model RescheduleRequest {
  id         BigInt   @id @default(autoincrement())
  userId     String?  @map("user_id") @db.Uuid
  auctionIds String[] @default([]) @map("auction_ids") @db.Uuid

  @@map("reschedule_requests")
}
