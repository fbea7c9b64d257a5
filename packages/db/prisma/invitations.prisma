enum InvitationKind {
  invitation
  reminder
  nudge

  @@map("invitation_kind")
}

enum InvitationStatus {
  queued
  sent
  printed
  refused
  unsent

  @@map("invitation_status")
}

model InvitationBatch {
  id       String         @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId   String         @map("team_id") @db.Uuid
  senderId String         @map("sender_id") @db.Uuid
  kind     InvitationKind
  note     String?

  @@map("invitation_batches")
}

model Invitation {
  teamId     String           @map("team_id") @db.Uuid
  inbox      String
  email      String
  recordId   String?          @map("record_id") @db.Uuid
  pastedName String?          @map("pasted_name")
  pastedYear Int?             @map("pasted_year")
  batchId    String?          @map("batch_id") @db.Uuid
  linkHash   String?          @map("link_hash")
  memberType MemberType?      @map("member_type")
  isVouched  Boolean          @map("is_vouched")
  status     InvitationStatus @default(queued)
  queuedAt   DateTime         @default(now()) @map("queued_at") @db.Timestamptz
  sentCount  Int              @default(0) @map("sent_count")
  sentAt     DateTime?        @map("sent_at") @db.Timestamptz
  acceptedBy String?          @map("accepted_by") @db.Uuid
  acceptedAt DateTime?        @map("accepted_at") @db.Timestamptz

  @@id([teamId, inbox])
  @@map("invitations")
}

model InvitationLink {
  tokenHash   String    @id @map("token_hash")
  recordId    String    @map("record_id") @db.Uuid
  inviterId   String?   @map("inviter_id") @db.Uuid
  sharedToken String    @map("shared_token")
  expiresAt   DateTime  @map("expires_at") @db.Timestamptz
  spentAt     DateTime? @map("spent_at") @db.Timestamptz
  renewedAt   DateTime? @map("renewed_at") @db.Timestamptz

  @@map("invitation_links")
}

model InvitationClaim {
  tokenHash String   @id @map("token_hash")
  teamId    String   @map("team_id") @db.Uuid
  userId    String   @map("user_id") @db.Uuid
  recordId  String?  @map("record_id") @db.Uuid
  email     String
  expiresAt DateTime @map("expires_at") @db.Timestamptz

  @@map("invitation_claims")
}

model InvitationOptOut {
  id     String  @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  inbox  String
  teamId String? @map("team_id") @db.Uuid

  @@map("invitation_opt_outs")
}

model AddressSuggestion {
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId    String   @map("team_id") @db.Uuid
  recordId  String   @map("record_id") @db.Uuid
  memberId  String   @map("member_id") @db.Uuid
  email     String
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz(3)

  @@unique([recordId, memberId])
  @@map("address_suggestions")
}
