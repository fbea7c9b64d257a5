model RosterRecord {
  id             String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId         String   @map("team_id") @db.Uuid
  name           String
  email          String?
  classYear      Int?     @map("class_year")
  seasons        String?
  position       String?
  awards         String?
  major          String?
  hometown       String?
  highSchool     String?  @map("high_school")
  height         String?
  weight         String?
  jerseyNumber   String?  @map("jersey_number")
  likelyLocation String?  @map("likely_location")
  likelyIndustry String?  @map("likely_industry")
  knownCompanies String?  @map("known_companies")
  linkedinUrl    String?  @map("linkedin_url")
  stillAlive     Boolean  @default(true) @map("still_alive")
  isJoined       Boolean  @default(false) @map("is_joined")
  membershipId   String?  @map("membership_id") @db.Uuid
  formerName     String?  @map("former_name")
  phone          String?
  notes          String?
  secondRecordOf String?  @map("second_record_of") @db.Uuid
  wasLinked      Boolean  @default(false) @map("was_linked")
  wasHiding      Boolean  @default(false) @map("was_hiding")
  likelyPlaceId  Int?     @map("likely_place_id")
  formerMatchKey String?  @map("former_match_key")
  placeText      String   @default("") @map("place_text")
  privateText    String   @default("") @map("private_text")
  shownYear      Int?     @map("shown_year")
  sortName       String   @map("sort_name")
  matchKey       String?  @map("match_key")
  searchText     String   @map("search_text")
  searchTags     String[] @default([]) @map("search_tags")

  @@map("roster_records")
}

model RosterMismatch {
  recordId     String @map("record_id") @db.Uuid
  membershipId String @map("membership_id") @db.Uuid

  @@id([recordId, membershipId])
  @@map("roster_mismatches")
}

model RosterSnapshot {
  id          String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId      String   @map("team_id") @db.Uuid
  recordCount Int      @map("record_count")
  csv         String
  createdAt   DateTime @default(now()) @map("created_at") @db.Timestamptz

  @@map("roster_snapshots")
}
