enum SchoolStatus {
  listed
  proposed
  approved

  @@map("school_status")
}

model School {
  id        String       @id
  name      String
  city      String
  state     String
  status    SchoolStatus
  createdAt DateTime     @default(now()) @map("created_at") @db.Timestamptz

  teams Team[]

  @@map("schools")
}

model Team {
  id                String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  title             String
  description       String
  schoolId          String   @map("school_id")
  foundedYear       Int      @map("founded_year")
  donationUrl       String?  @map("donation_url")
  links             Json     @default("[]")
  bannerId          String?  @map("banner_id") @db.Uuid
  sport             String?
  color             String?
  crestId           String?  @map("crest_id") @db.Uuid
  inviteCode        String   @unique @map("invite_code")
  inviteToken       String   @unique @map("invite_token")
  requiresApproval  Boolean  @default(false) @map("requires_approval")
  historicalView    Boolean  @default(false) @map("historical_view")
  onlyAdminsMailAll Boolean  @default(false) @map("only_admins_mail_all")
  newsMailedAt      DateTime @default(now()) @map("news_mailed_at") @db.Timestamptz
  lastSaveId        String?  @map("last_save_id")
  revision          Int      @default(0)
  createdBy         String?  @map("created_by") @db.Uuid
  createdAt         DateTime @default(now()) @map("created_at") @db.Timestamptz

  school       School           @relation(fields: [schoolId], references: [id])
  memberships  Membership[]
  images       Image[]
  notices      Notice[]
  joinRequests JoinRequest[]
  origin       TeamOrigin?
  claims       OwnershipClaim[]

  reports Report[]

  @@map("teams")
}

model TeamChanges {
  teamId   String @id @map("team_id") @db.Uuid
  counters Json
  activeAt DateTime? @map("active_at") @db.Timestamptz

  @@map("team_changes")
}
