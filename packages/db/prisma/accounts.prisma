enum TokenPurpose {
  password_reset
  email_change

  @@map("token_purpose")
}

model User {
  id                  String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  email               String   @unique
  passwordHash        String?  @map("password_hash")
  mailboxUnproven     Boolean  @default(false) @map("mailbox_unproven")
  suspendedAt         DateTime? @map("suspended_at") @db.Timestamptz
  firstName           String   @map("first_name")
  lastName            String   @map("last_name")
  notifyMessages      Boolean  @default(true) @map("notify_messages")
  notifyAnnouncements Boolean  @default(true) @map("notify_announcements")
  notifyEvents        Boolean  @default(true) @map("notify_events")
  notifyJobs          Boolean  @default(true) @map("notify_jobs")
  notifyMonthly       Boolean  @default(true) @map("notify_monthly")
  createdAt           DateTime @default(now()) @map("created_at") @db.Timestamptz

  sessions       Session[]
  tokens         AccountToken[]
  memberships    Membership[]
  joinRequests   JoinRequest[]
  removals       Removal[]
  claims         OwnershipClaim[]
  loggedActions  TeamLogEntry[]   @relation("actor")
  loggedMentions TeamLogEntry[]   @relation("subject")
  feedback       Feedback[]

  blocks       Block[]  @relation("blocker")
  blockedBy    Block[]  @relation("blocked")
  reportsFiled Report[] @relation("reporter")
  reportsAbout Report[] @relation("reported")

  @@map("users")
}

model Session {
  tokenHash String   @id @map("token_hash")
  userId    String   @map("user_id") @db.Uuid
  expiresAt DateTime @map("expires_at") @db.Timestamptz

  user User @relation(fields: [userId], references: [id])

  @@map("sessions")
}

model SignUp {
  tokenHash    String   @id @map("token_hash")
  browserHash  String   @map("browser_hash")
  email        String
  passwordHash String   @map("password_hash")
  firstName    String   @map("first_name")
  lastName     String   @map("last_name")
  nextPath     String?  @map("next_path")
  createdAt    DateTime @default(now()) @map("created_at") @db.Timestamptz
  expiresAt    DateTime @map("expires_at") @db.Timestamptz

  @@map("sign_ups")
}

model AccountToken {
  tokenHash String       @id @map("token_hash")
  userId    String       @map("user_id") @db.Uuid
  purpose   TokenPurpose
  newEmail  String?      @map("new_email")
  expiresAt DateTime     @map("expires_at") @db.Timestamptz

  user User @relation(fields: [userId], references: [id])

  @@map("account_tokens")
}

model AccountDeletion {
  userId    String   @id @map("user_id") @db.Uuid
  deletedAt DateTime @default(now()) @map("deleted_at") @db.Timestamptz

  @@map("account_deletions")
}

model MailedCode {
  id        String   @id @default(dbgenerated("gen_random_uuid()")) @db.Uuid
  email     String
  askerHash String   @map("asker_hash")
  codeHash  String   @map("code_hash")
  tries     Int      @default(0)
  firstName String?  @map("first_name")
  lastName  String?  @map("last_name")
  expiresAt DateTime @map("expires_at") @db.Timestamptz

  @@map("mailed_codes")
}
