model AccessCode {
  id        String    @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  code      String    @unique
  label     String
  maxUses   Int?      @map("max_uses")
  uses      Int       @default(0)
  expiresAt DateTime? @map("expires_at") @db.Timestamptz
  revokedAt DateTime? @map("revoked_at") @db.Timestamptz
  createdAt DateTime  @default(now()) @map("created_at") @db.Timestamptz

  origins         TeamOrigin[]
  waitlistEntries WaitlistEntry[]

  @@map("access_codes")
}

model TeamOrigin {
  teamId           String    @id @map("team_id") @db.Uuid
  accessCodeId     String?   @map("access_code_id") @db.Uuid
  creatorIsCoach   Boolean   @map("creator_is_coach")
  transferAgreedAt DateTime? @map("transfer_agreed_at") @db.Timestamptz

  team       Team        @relation(fields: [teamId], references: [id])
  accessCode AccessCode? @relation(fields: [accessCodeId], references: [id])

  @@map("team_origins")
}

model WaitlistEntry {
  id           String    @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  email        String
  isUndelivered Boolean @default(false) @map("is_undelivered")
  teamName     String    @map("team_name")
  accessCodeId String?   @map("access_code_id") @db.Uuid
  invitedAt    DateTime? @map("invited_at") @db.Timestamptz
  createdAt    DateTime  @default(now()) @map("created_at") @db.Timestamptz

  accessCode AccessCode? @relation(fields: [accessCodeId], references: [id])

  @@map("waitlist")
}

model Feedback {
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId    String?  @map("user_id") @db.Uuid
  replyTo String? @map("reply_to")
  doneAt DateTime? @map("done_at") @db.Timestamptz
  content   String
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  user User? @relation(fields: [userId], references: [id])

  @@map("feedback")
}
