model TeamTally {
  teamId   String @id @map("team_id") @db.Uuid
  version  BigInt
  members  Int
  roster   Int
  invited  Int
  accepted Int

  @@map("team_tallies")
}

enum MoveOutcome {
  moved
  stopped
  cancelled

  @@map("move_outcome")
}

model AccountMove {
  id          String       @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId      String       @map("user_id") @db.Uuid
  operatorId  String?      @map("operator_id") @db.Uuid
  fromEmail   String       @map("from_email")
  toEmail     String       @map("to_email")
  confirmHash String       @unique @map("confirm_hash")
  stopHash    String       @unique @map("stop_hash")
  createdAt   DateTime     @default(now()) @map("created_at") @db.Timestamptz
  confirmedAt DateTime?    @map("confirmed_at") @db.Timestamptz
  /// When the warning to the old address left, or was found undeliverable.
  warnedAt    DateTime?    @map("warned_at") @db.Timestamptz
  outcome     MoveOutcome?
  endedAt     DateTime?    @map("ended_at") @db.Timestamptz

  @@map("account_moves")
}

model OperatorLogEntry {
  id          String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  operatorId  String?  @map("operator_id") @db.Uuid
  action      String
  aboutUserId String?  @map("about_user_id") @db.Uuid
  aboutTeamId String?  @map("about_team_id") @db.Uuid
  detail      String?
  createdAt   DateTime @default(dbgenerated("clock_timestamp()")) @map("created_at") @db.Timestamptz

  @@map("operator_log")
}
