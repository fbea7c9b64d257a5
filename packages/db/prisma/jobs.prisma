model JobPost {
  id          String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId      String   @map("team_id") @db.Uuid
  authorId    String   @map("author_id") @db.Uuid
  title       String
  companyName String   @map("company_name")
  description String
  externalUrl String?  @map("external_url")
  workType    String   @map("work_type")
  location    String?
  revision    Int      @default(0)
  lastSaveId  String?  @map("last_save_id")
  createdAt   DateTime @default(now()) @map("created_at") @db.Timestamptz

  author Membership @relation(fields: [authorId], references: [id])

  @@map("job_posts")
}
