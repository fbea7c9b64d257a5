model JoinRequest {
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId    String   @map("team_id") @db.Uuid
  userId    String   @map("user_id") @db.Uuid
  profile   Json
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  team Team @relation(fields: [teamId], references: [id])
  user User @relation(fields: [userId], references: [id])

  @@unique([teamId, userId])
  @@map("join_requests")
}

model Removal {
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId    String   @map("team_id") @db.Uuid
  userId    String   @map("user_id") @db.Uuid
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  user User @relation(fields: [userId], references: [id])

  @@unique([teamId, userId])
  @@map("removals")
}

model TeamLogEntry {
  id        Int      @id @default(autoincrement())
  teamId    String   @map("team_id") @db.Uuid
  action    String
  actorId   String?  @map("actor_id") @db.Uuid
  subjectId String?  @map("subject_id") @db.Uuid
  detail    String?
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  actor   User? @relation("actor", fields: [actorId], references: [id])
  subject User? @relation("subject", fields: [subjectId], references: [id])

  @@map("team_log")
}

enum ClaimStatus {
  pending
  declined
  approved
  rejected
  closed

  @@map("claim_status")
}

model OwnershipClaim {
  id                String      @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId            String      @map("team_id") @db.Uuid
  claimantId        String      @map("claimant_id") @db.Uuid
  coachRole         String      @map("coach_role")
  note              String
  status            ClaimStatus @default(pending)
  ownerReply        String?     @map("owner_reply")
  operatorsMailedAt DateTime?   @map("operators_mailed_at") @db.Timestamptz
  decidedBy         String?     @map("decided_by") @db.Uuid
  verification      String?
  decidedAt         DateTime?   @map("decided_at") @db.Timestamptz
  createdAt         DateTime    @default(now()) @map("created_at") @db.Timestamptz

  team     Team @relation(fields: [teamId], references: [id])
  claimant User @relation(fields: [claimantId], references: [id])

  @@map("ownership_claims")
}
