model Group {
  id                  Int       @id @default(autoincrement())
  name                String
  timeZone            String    @default("UTC") @map("time_zone")
  logoId              Int?      @map("logo_id")
  acceptsJoinRequests Boolean   @default(false) @map("accepts_join_requests")
  /// The tier that the group holds or works toward.
  partnerTierId       Int?      @map("partner_tier_id")
  /// The day of the next audit, on which the overview opens.
  auditDate           DateTime? @map("audit_date") @db.Date
  createdAt           DateTime  @default(now()) @map("created_at") @db.Timestamptz(3)

  logo            Media?           @relation(fields: [logoId], references: [id], onDelete: SetNull)
  partnerTier     PartnerTier?     @relation(fields: [partnerTierId], references: [id], onDelete: SetNull)
  memberships     Membership[]
  invitations     Invitation[]
  joinCodes       JoinCode[]
  joinRequests    JoinRequest[]
  assignments     Assignment[]
  evidenceExports EvidenceExport[]

  @@index([name, id])
  @@map("groups")
}

/// One period of membership. A partial unique index allows one open period per user and group.
model Membership {
  id             Int       @id @default(autoincrement())
  groupId        Int       @map("group_id")
  userId         Int       @map("user_id")
  isLeader       Boolean   @default(false) @map("is_leader")
  startedAt      DateTime  @default(now()) @map("started_at") @db.Timestamptz(3)
  endedAt        DateTime? @map("ended_at") @db.Timestamptz(3)
  /// The last reminder, whether a leader or the schedule sent it.
  remindedAt     DateTime? @map("reminded_at") @db.Timestamptz(3)
  receivesDigest Boolean   @default(true) @map("receives_digest")
  digestSentAt   DateTime? @map("digest_sent_at") @db.Timestamptz(3)

  group       Group              @relation(fields: [groupId], references: [id], onDelete: Cascade)
  user        User               @relation(fields: [userId], references: [id], onDelete: Cascade)
  assignments AssignmentMember[]

  @@index([groupId, userId])
  @@index([userId])
  @@map("memberships")
}

/// Holds no token: only the account that has confirmed this address can see or accept it.
model Invitation {
  id        Int      @id @default(autoincrement())
  groupId   Int      @map("group_id")
  /// Trimmed and lower-cased.
  email     String
  firstName String   @default("") @map("first_name")
  lastName  String   @default("") @map("last_name")
  isLeader  Boolean  @default(false) @map("is_leader")
  sentAt    DateTime @default(now()) @map("sent_at") @db.Timestamptz(3)

  group Group @relation(fields: [groupId], references: [id], onDelete: Cascade)

  @@unique([groupId, email])
  @@index([email])
  @@map("invitations")
}

model JoinCode {
  id          Int       @id @default(autoincrement())
  groupId     Int       @map("group_id")
  code        String    @unique
  expiresAt   DateTime? @map("expires_at") @db.Timestamptz(3)
  maxUseCount Int?      @map("max_use_count")
  useCount    Int       @default(0) @map("use_count")

  group Group @relation(fields: [groupId], references: [id], onDelete: Cascade)

  @@index([groupId])
  @@map("join_codes")
}

model JoinRequest {
  id        Int      @id @default(autoincrement())
  groupId   Int      @map("group_id")
  userId    Int      @map("user_id")
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz(3)

  group Group @relation(fields: [groupId], references: [id], onDelete: Cascade)
  user  User  @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@unique([groupId, userId])
  @@index([userId])
  @@map("join_requests")
}

model Assignment {
  id            Int          @id @default(autoincrement())
  groupId       Int          @map("group_id")
  resourceType  ResourceType @map("resource_type")
  resourceId    Int          @map("resource_id")
  /// A calendar date, which ends at midnight in the group's time zone.
  dueDate       DateTime     @map("due_date") @db.Date
  isForEveryone Boolean      @map("is_for_everyone")
  /// Only a certificate issued after createdAt completes a renewal.
  isRenewal     Boolean      @default(false) @map("is_renewal")
  createdAt     DateTime     @default(now()) @map("created_at") @db.Timestamptz(3)

  group   Group              @relation(fields: [groupId], references: [id], onDelete: Cascade)
  members AssignmentMember[]

  @@unique([groupId, resourceType, resourceId, dueDate, isRenewal])
  @@map("assignments")
}

model AssignmentMember {
  assignmentId Int @map("assignment_id")
  membershipId Int @map("membership_id")

  assignment Assignment @relation(fields: [assignmentId], references: [id], onDelete: Cascade)
  membership Membership @relation(fields: [membershipId], references: [id], onDelete: Cascade)

  @@id([assignmentId, membershipId])
  @@index([membershipId])
  @@map("assignment_members")
}
