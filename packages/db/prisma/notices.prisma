model Notice {
  id          String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  userId      String   @map("user_id") @db.Uuid
  teamId      String?  @map("team_id") @db.Uuid
  kind        String
  sealedTitle String?  @map("sealed_title")
  createdAt   DateTime @default(now()) @map("created_at") @db.Timestamptz

  team Team? @relation(fields: [teamId], references: [id])

  @@unique([userId, teamId])
  @@map("notices")
}
