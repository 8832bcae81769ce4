enum Channel {
  EMAIL
  PUSH
  WEBHOOK

  @@map("channel")
}

enum Frequency {
  INSTANT
  HOURLY
  DAILY

  @@map("frequency")
}

enum NotificationType {
  NEW_MATCH
  ENDING_SOON
  PRICE_DROPPED
  MAX_PRICE_EXCEEDED
  END_TIME_CHANGED
  ENDED
  WITHDRAWN
  RESUMED
  PICKUP_DUE

  @@map("notification_type")
}

enum WatchOutcome {
  BID_PLACED
  WON
  LOST

  @@map("watch_outcome")
}

enum OutboxMessageType {
  EMAIL_VERIFICATION
  PASSWORD_RESET
  EMAIL_CHANGE
  NOTIFICATIONS
  TEST
  MARKETPLACE_INCIDENT
  WEBHOOK_DISABLED

  @@map("outbox_message_type")
}

enum OutboxMessageStatus {
  QUEUED
  SENT
  FAILED
  CANCELLED

  @@map("outbox_message_status")
}

model Subscription {
  id              String        @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId          String        @map("user_id") @db.Uuid
  filterId        String?       @unique @map("filter_id") @db.Uuid
  auctionId       String?       @map("auction_id") @db.Uuid
  channels        Channel[]
  frequency       Frequency     @default(INSTANT)
  notifyOnMatch   Boolean       @default(true) @map("notify_on_match")
  isPaused        Boolean       @default(false) @map("is_paused")
  /// Whether "pause all" paused it. A trigger clears this when `isPaused` is written again.
  isBulkPaused    Boolean       @default(false) @map("is_bulk_paused")
  reminderMinutes Int[]         @default([]) @map("reminder_minutes")
  maxTotalPrice   BigInt?       @map("max_total_price")
  /// The currency of `maxTotalPrice` and `pricePaid`.
  currency        String?
  note            String?
  outcome         WatchOutcome?
  /// While the outcome is WON: the auction's end when it was marked, or that time if earlier. Set by a trigger.
  wonAt           DateTime?     @map("won_at") @db.Timestamptz(3)
  pricePaid       BigInt?       @map("price_paid")
  pickupAt        DateTime?     @map("pickup_at") @db.Timestamptz(3)
  /// The revision of the pickup's calendar event. A trigger increments it.
  pickupSequence  Int           @default(0) @map("pickup_sequence")
  createdAt       DateTime      @default(now()) @map("created_at") @db.Timestamptz(3)

  user    User     @relation(fields: [userId], references: [id], onDelete: Cascade)
  filter  Filter?  @relation(fields: [filterId], references: [id], onDelete: Cascade)
  auction Auction? @relation(fields: [auctionId], references: [id], onDelete: Cascade)

  @@unique([auctionId, userId])
  @@map("subscriptions")
}

/// Triggers replace its foreign keys to the user and the auction, so an insert must lock both, or a watch of the auction.
model Notification {
  id             String           @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId         String           @map("user_id") @db.Uuid
  auctionId      String           @map("auction_id") @db.Uuid
  listingNumber  Int              @map("listing_number")
  type           NotificationType
  filterIds      String[]         @map("filter_ids") @db.Uuid
  /// The subscription of a watched auction.
  subscriptionId String?          @map("subscription_id") @db.Uuid
  details        Json             @default("{}")
  createdAt      DateTime         @map("created_at") @db.Timestamptz(3)
  readAt         DateTime?        @map("read_at") @db.Timestamptz(3)
  dispatchedAt   DateTime?        @map("dispatched_at") @db.Timestamptz(3)
  /// The order of arrival, which `createdAt` is not, because syncs commit in any order. Null until the first dispatch.
  sequenceNumber BigInt?          @map("sequence_number")

  user       User       @relation(fields: [userId], references: [id], onDelete: Cascade)
  auction    Auction    @relation(fields: [auctionId], references: [id], onDelete: Cascade)
  deliveries Delivery[]

  @@map("notifications")
}

model OutboxMessage {
  id                String              @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId            String              @map("user_id") @db.Uuid
  channel           Channel
  type              OutboxMessageType
  status            OutboxMessageStatus @default(QUEUED)
  attemptCount      Int                 @default(0) @map("attempt_count")
  lastError         String?             @map("last_error")
  failureCode       String?             @map("failure_code")
  /// The start of the current run of temporary failures.
  retryingSince     DateTime?           @map("retrying_since") @db.Timestamptz(3)
  /// Whether the message waits, without a job, for the end of a mail outage.
  isHeld            Boolean             @default(false) @map("is_held")
  /// How many mail outages a failure of this message has started.
  outageCount       Int                 @default(0) @map("outage_count")
  isDigest          Boolean             @default(false) @map("is_digest")
  createdAt         DateTime            @map("created_at") @db.Timestamptz(3)
  sentAt            DateTime?           @map("sent_at") @db.Timestamptz(3)
  /// The number of its deliveries when it was queued.
  notificationCount Int                 @default(0) @map("notification_count")
  /// Those of all its deliveries.
  subscriptionIds   String[]            @default([]) @map("subscription_ids") @db.Uuid

  user       User       @relation(fields: [userId], references: [id], onDelete: Cascade)
  deliveries Delivery[]

  @@map("outbox_messages")
}

/// Records that a message carries a notification. Triggers delete it with either; it has no foreign keys.
model Delivery {
  /// The order of creation.
  id              BigInt   @default(autoincrement())
  messageId       String   @map("message_id") @db.Uuid
  notificationId  String   @map("notification_id") @db.Uuid
  /// Whether the last attempt left the notification out of the message.
  isOmitted       Boolean  @default(false) @map("is_omitted")
  /// Whether the omitted notification is dispatched again when its filter matches again.
  awaitsMatch     Boolean  @default(false) @map("awaits_match")
  /// The subscriptions that caused it, including those that were deleted since.
  subscriptionIds String[] @map("subscription_ids") @db.Uuid

  message      OutboxMessage @relation(fields: [messageId], references: [id], onDelete: Cascade)
  notification Notification  @relation(fields: [notificationId], references: [id], onDelete: Cascade)

  @@id([notificationId, messageId])
  @@map("deliveries")
}
