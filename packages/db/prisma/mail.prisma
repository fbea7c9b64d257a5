enum MailStatus {
  queued
  sent
  expired
  printed
  refused
  dropped

  @@map("mail_status")
}

enum MailLane {
  awaited
  team
  bulk

  @@map("mail_lane")
}

model OutboxMail {
  id           String     @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  kind         String
  recipient    String
  userId       String?    @map("user_id") @db.Uuid
  teamId       String?    @map("team_id") @db.Uuid
  authorId     String?    @map("author_id") @db.Uuid
  sealedLetter String?    @map("sealed_letter")
  status       MailStatus @default(queued)
  attempts     Int        @default(0)
  lastError    String?    @map("last_error")
  createdAt    DateTime   @default(now()) @map("created_at") @db.Timestamptz
  expiresAt    DateTime   @map("expires_at") @db.Timestamptz
  lane         MailLane   @default(awaited)
  /// Whether, as bulk mail, it waits while its team is paused.
  isPausable   Boolean    @default(true) @map("is_pausable")
  aboutId      String?    @map("about_id")
  dueAt        DateTime   @default(now()) @map("due_at") @db.Timestamptz
  settledAt    DateTime?  @map("settled_at") @db.Timestamptz
  /// What the mail server said when it took the mail.
  acceptance   String?

  @@map("outbox")
}

model MailSender {
  id           Boolean  @id @default(true)
  holder       String?
  heldUntil    DateTime @default(now()) @map("held_until") @db.Timestamptz
  restingUntil DateTime @default(now()) @map("resting_until") @db.Timestamptz
  restsInARow  Int      @default(0) @map("rests_in_a_row")
  restReason   String?  @map("rest_reason")

  @@map("mail_sender")
}

model RefusedAddress {
  email     String   @id
  reason    String
  refusedAt DateTime @default(now()) @map("refused_at") @db.Timestamptz

  @@map("refused_addresses")
}

model MailPause {
  teamId    String   @id @map("team_id") @db.Uuid
  /// Null once the team's mail has been resumed.
  reason    String?
  changedAt DateTime @default(now()) @map("changed_at") @db.Timestamptz

  @@map("mail_pauses")
}
