model Reindex {
  tableName String  @id @map("table_name")
  version   Int
  lastId    String? @map("last_id") @db.Uuid

  @@map("reindexes")
}
