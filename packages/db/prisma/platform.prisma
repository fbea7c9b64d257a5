model RateLimit {
  key    String  @id @db.VarChar(255)
  points Int     @default(0)
  expire BigInt?

  @@map("rate_limits")
}

model WriteReceipt {
  id            String   @id
  sealedOutcome String?  @map("sealed_outcome")
  pressHash     String?  @map("press_hash")
  createdAt     DateTime @default(now()) @map("created_at") @db.Timestamptz

  @@index([pressHash])
  @@map("write_receipts")
}

model Place {
  id      Int    @id
  label   String
  city    String
  region  String
  country String
  lat     Float
  long    Float

  natives   Membership[] @relation("hometownPlace")
  residents Membership[] @relation("locationPlace")
  events    Event[]

  @@map("places")
}
