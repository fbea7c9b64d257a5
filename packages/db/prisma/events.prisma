model Event {
  id          String    @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId      String    @map("team_id") @db.Uuid
  authorId    String?   @map("author_id") @db.Uuid
  title       String
  description String?
  startsAt    DateTime  @map("starts_at") @db.Timestamptz
  endsAt      DateTime? @map("ends_at") @db.Timestamptz
  overAt      DateTime  @map("over_at") @db.Timestamptz
  sequence    Int       @default(0)
  lastSaveId  String?   @map("last_save_id")
  venue       String?
  timezone    String
  location    String
  placeId     Int?      @map("place_id")
  isPinned    Boolean   @default(false) @map("is_pinned")
  createdAt   DateTime  @default(now()) @map("created_at") @db.Timestamptz

  author    Membership?     @relation(fields: [authorId], references: [id])
  place     Place?          @relation(fields: [placeId], references: [id])
  attendees EventAttendee[]

  @@map("events")
}

model EventAttendee {
  eventId      String   @map("event_id") @db.Uuid
  membershipId String   @map("membership_id") @db.Uuid
  guests       Int      @default(0)
  createdAt    DateTime @default(now()) @map("created_at") @db.Timestamptz

  event  Event      @relation(fields: [eventId], references: [id])
  member Membership @relation(fields: [membershipId], references: [id])

  @@id([eventId, membershipId])
  @@map("event_attendees")
}
