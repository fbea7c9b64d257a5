model RosterImport {
  teamId    String   @id @map("team_id") @db.Uuid
  id        String   @db.Uuid
  isFirst   Boolean  @map("is_first")
  added     Int
  changed   Int
  removed   Int
  steps     String
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz

  @@map("roster_imports")
}

model RosterImportChoices {
  teamId   String  @id @map("team_id") @db.Uuid
  sheet    String?
  headings Json

  @@map("roster_import_choices")
}
