enum Role {
  learner
  administrator

  @@map("user_role")
}

enum MfaMethod {
  email
  totp

  @@map("mfa_method")
}

enum AccountTokenPurpose {
  email_confirmation
  password_reset

  @@map("account_token_purpose")
}

model User {
  id               Int        @id @default(autoincrement())
  /// Trimmed and lower-cased.
  email            String     @unique
  emailConfirmedAt DateTime?  @map("email_confirmed_at") @db.Timestamptz(3)
  /// Replaces email once its owner confirms it.
  pendingEmail     String?    @map("pending_email")
  /// Null for an account that signs in only through an identity provider.
  passwordHash     String?    @map("password_hash")
  firstName        String     @map("first_name")
  lastName         String     @map("last_name")
  displayName      String     @map("display_name")
  /// The spelling to print on certificates, when it differs from the first and last name.
  certificateName  String?    @map("certificate_name")
  country          String?
  state            String?
  timeZone         String     @default("UTC") @map("time_zone")
  role             Role       @default(learner)
  mfaMethod        MfaMethod? @map("mfa_method")
  profileImageId   Int?       @map("profile_image_id")
  utmSource        String?    @map("utm_source")
  utmCampaign      String?    @map("utm_campaign")
  utmMedium        String?    @map("utm_medium")
  disabledAt       DateTime?  @map("disabled_at") @db.Timestamptz(3)
  createdAt        DateTime   @default(now()) @map("created_at") @db.Timestamptz(3)

  profileImage            Media?                   @relation(fields: [profileImageId], references: [id], onDelete: SetNull)
  loginSessions           LoginSession[]
  accountTokens           AccountToken[]
  mfaChallenges           MfaChallenge[]
  totpCredential          TotpCredential?
  recoveryCodes           RecoveryCode[]
  providerIdentities      ProviderIdentity[]
  enrollments             Enrollment[]
  learningPathEnrollments LearningPathEnrollment[]
  attempts                Attempt[]
  attemptGrants           AttemptGrant[]
  certificates            Certificate[]
  badgeCredentials        BadgeCredential[]
  memberships             Membership[]
  joinRequests            JoinRequest[]
  labInstances            LabInstance[]
  courseRevisions         CourseRevision[]
  auditEvents             AuditEvent[]
  evidenceExportRows      EvidenceExportRow[]

  @@index([createdAt])
  @@index([profileImageId])
  @@index([role])
  @@map("users")
}

model LoginSession {
  id         Int      @id @default(autoincrement())
  userId     Int      @map("user_id")
  userAgent  String   @map("user_agent")
  ipAddress  String   @map("ip_address")
  createdAt  DateTime @default(now()) @map("created_at") @db.Timestamptz(3)
  /// Accurate to an hour, so that most requests write nothing.
  lastUsedAt DateTime @default(now()) @map("last_used_at") @db.Timestamptz(3)
  expiresAt  DateTime @map("expires_at") @db.Timestamptz(3)

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId])
  @@map("login_sessions")
}

/// The one-time token of a link that was sent by mail.
model AccountToken {
  tokenHash String              @id @map("token_hash")
  userId    Int                 @map("user_id")
  purpose   AccountTokenPurpose
  /// The address that received the link.
  email     String
  expiresAt DateTime            @map("expires_at") @db.Timestamptz(3)

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId])
  @@map("account_tokens")
}

/// A login attempt that has passed its first factor.
model MfaChallenge {
  id        Int      @id @default(autoincrement())
  tokenHash String   @unique @map("token_hash")
  userId    Int      @map("user_id")
  /// Set by the job that mails the code.
  codeHash  String?  @map("code_hash")
  tryCount  Int      @default(0) @map("try_count")
  expiresAt DateTime @map("expires_at") @db.Timestamptz(3)

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId])
  @@map("mfa_challenges")
}

/// In use while the user's mfaMethod is totp. Otherwise it is a setup in progress.
model TotpCredential {
  userId          Int    @id @map("user_id")
  encryptedSecret String @map("encrypted_secret")
  /// The time step of the last accepted code. No code of this or an earlier step is accepted.
  lastUsedCounter Int    @default(0) @map("last_used_counter")

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@map("totp_credentials")
}

model RecoveryCode {
  userId   Int    @map("user_id")
  codeHash String @map("code_hash")

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@id([userId, codeHash])
  @@map("recovery_codes")
}

model ProviderIdentity {
  provider      String
  subject       String
  userId        Int      @map("user_id")
  /// The address that the provider has verified, if any.
  verifiedEmail String?  @map("verified_email")
  createdAt     DateTime @default(now()) @map("created_at") @db.Timestamptz(3)

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@id([provider, subject])
  @@index([userId])
  @@map("provider_identities")
}
