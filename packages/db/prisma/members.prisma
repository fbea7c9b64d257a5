enum MemberRole {
  member
  admin
  owner

  @@map("member_role")
}

enum MemberType {
  student
  alumni
  coach

  @@map("member_type")
}

enum ContactChoice {
  teammates
  admins
  nobody

  @@map("contact_choice")
}

model Membership {
  id                 String        @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId             String        @map("team_id") @db.Uuid
  userId             String        @map("user_id") @db.Uuid
  role               MemberRole    @default(member)
  type               MemberType
  joinedAt           DateTime      @default(now()) @map("joined_at") @db.Timestamptz
  firstName          String        @map("first_name")
  lastName           String        @map("last_name")
  playedAs           String?       @map("played_as")
  contactEmail       String?       @map("contact_email")
  phone              String?
  contactChoice      ContactChoice @default(admins) @map("contact_choice")
  linkedinUrl        String?       @map("linkedin_url")
  socialUrl          String?       @map("social_url")
  photoId            String?       @map("photo_id") @db.Uuid
  pastPhotoId        String?       @map("past_photo_id") @db.Uuid
  hometown           String?
  hometownPlaceId    Int?          @map("hometown_place_id")
  location           String?
  locationPlaceId    Int?          @map("location_place_id")
  hidePlaces         Boolean       @default(false) @map("hide_places")
  /// A trigger on their roster record keeps this.
  inMemoriam         Boolean       @default(false) @map("in_memoriam")
  classYear          Int?          @map("class_year")
  highSchool         String?       @map("high_school")
  major              String?
  position           String?
  jerseyNumber       String?       @map("jersey_number")
  awards             String?
  interests          String?
  athleticsEndDate   DateTime?     @map("athletics_end_date") @db.Date
  futureGoals        String?       @map("future_goals")
  seekingMentorship  Boolean       @default(false) @map("seeking_mentorship")
  graduationMailedAt DateTime?     @map("graduation_mailed_at") @db.Timestamptz
  seasons            String?
  occupation         String?
  company            String?
  industries         String?
  openToMentoring    Boolean       @default(false) @map("open_to_mentoring")
  offers             String[]      @default([])
  keptAnswers        Json          @default("{}") @map("kept_answers")
  lastSaveId         String?       @map("last_save_id")
  coachRole          String?       @map("coach_role")
  isActiveCoach      Boolean       @default(false) @map("is_active_coach")
  wasAthlete         Boolean       @default(false) @map("was_athlete")
  jerseys            String[]      @default([])
  playedYears        Int[]         @default([]) @map("played_years")
  sortName           String        @map("sort_name")
  searchText         String        @map("search_text")
  searchTags         String[]      @default([]) @map("search_tags")
  companyKeys        String[]      @default([]) @map("company_keys")
  industryKeys       String[]      @default([]) @map("industry_keys")
  majorKeys          String[]      @default([]) @map("major_keys")
  positionKeys       String[]      @default([]) @map("position_keys")
  isWordy            Boolean       @default(false) @map("is_wordy")

  team          Team                    @relation(fields: [teamId], references: [id])
  user          User                    @relation(fields: [userId], references: [id])
  hometownPlace Place?                  @relation("hometownPlace", fields: [hometownPlaceId], references: [id])
  locationPlace Place?                  @relation("locationPlace", fields: [locationPlaceId], references: [id])
  partnerIn     Conversation[]
  announcements Announcement[]
  addressedIn   AnnouncementRecipient[]
  events        Event[]
  attendances   EventAttendee[]
  jobPosts      JobPost[]

  @@unique([userId, teamId])
  @@map("memberships")
}

model InboxChanges {
  membershipId String @id @map("membership_id") @db.Uuid
  counter      Int

  @@map("inbox_changes")
}
