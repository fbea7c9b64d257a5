enum Audience {
  all
  alumni_coach
  students_coach
  group

  @@map("audience")
}

model Conversation {
  id            String    @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId        String    @map("team_id") @db.Uuid
  threadId      String    @map("thread_id") @db.Uuid
  memberId      String    @map("member_id") @db.Uuid
  partnerId     String?   @map("partner_id") @db.Uuid
  hidden        Boolean   @default(false)
  lastMessageAt DateTime  @default(now()) @map("last_message_at") @db.Timestamptz
  mailedAt      DateTime? @map("mailed_at") @db.Timestamptz

  partner Membership? @relation(fields: [partnerId], references: [id])

  @@unique([memberId, partnerId])
  @@map("conversations")
}

model Message {
  id          Int       @id @default(autoincrement())
  teamId      String    @map("team_id") @db.Uuid
  threadId    String    @map("thread_id") @db.Uuid
  senderId    String    @map("sender_id") @db.Uuid
  recipientId String?   @map("recipient_id") @db.Uuid
  content     String
  sendKey     String?   @map("send_key")
  createdAt   DateTime  @default(now()) @map("created_at") @db.Timestamptz
  readAt      DateTime? @map("read_at") @db.Timestamptz

  @@unique([senderId, sendKey])
  @@map("messages")
}

model Announcement {
  id         String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId     String   @map("team_id") @db.Uuid
  authorId   String   @map("author_id") @db.Uuid
  title      String
  body       String
  audience   Audience
  groupLabel String?  @map("group_label")
  createdAt  DateTime @default(now()) @map("created_at") @db.Timestamptz

  author     Membership              @relation(fields: [authorId], references: [id])
  recipients AnnouncementRecipient[]

  @@map("announcements")
}

model AnnouncementRecipient {
  announcementId String @map("announcement_id") @db.Uuid
  membershipId   String @map("membership_id") @db.Uuid

  announcement Announcement @relation(fields: [announcementId], references: [id])
  member       Membership   @relation(fields: [membershipId], references: [id])

  @@id([announcementId, membershipId])
  @@map("announcement_recipients")
}

model AnnouncementRead {
  membershipId String   @id @map("membership_id") @db.Uuid
  readUpTo     DateTime @map("read_up_to") @db.Timestamptz

  @@map("announcement_reads")
}
