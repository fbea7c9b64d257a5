enum ImageKind {
  photo
  past_photo
  banner
  gallery
  crest

  @@map("image_kind")
}

model Image {
  id           String    @id @db.Uuid
  kind         ImageKind
  uploaderId   String?   @map("uploader_id") @db.Uuid
  teamId       String?   @map("team_id") @db.Uuid
  membershipId String?   @map("membership_id") @db.Uuid
  width        Int
  height       Int
  createdAt    DateTime  @default(now()) @map("created_at") @db.Timestamptz

  team Team? @relation(fields: [teamId], references: [id])

  @@map("images")
}
