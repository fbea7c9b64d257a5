enum Audience {
  all
  alumni_coach
  students_coach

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
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId    String   @map("team_id") @db.Uuid
  authorId  String   @map("author_id") @db.Uuid
  title     String
  body      String
  audience  Audience
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  author Membership @relation(fields: [authorId], references: [id])

  @@map("announcements")
}
