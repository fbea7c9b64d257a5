model Report {
  id          String    @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  teamId      String    @map("team_id") @db.Uuid
  reporterId  String    @map("reporter_id") @db.Uuid
  subjectId   String    @map("subject_id") @db.Uuid
  reason      String
  messages    Json
  forOperator Boolean   @map("for_operator")
  settledAt   DateTime? @map("settled_at") @db.Timestamptz
  createdAt   DateTime  @default(now()) @map("created_at") @db.Timestamptz

  team     Team @relation(fields: [teamId], references: [id])
  reporter User @relation("reporter", fields: [reporterId], references: [id])
  subject  User @relation("reported", fields: [subjectId], references: [id])

  @@map("reports")
}
