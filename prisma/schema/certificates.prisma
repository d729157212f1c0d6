enum ResourceType {
  course
  learning_path

  @@map("resource_type")
}

model CertificateTemplate {
  id             Int    @id @default(autoincrement())
  slug           String @unique
  name           String
  heading        String
  wording        String
  issuerName     String @map("issuer_name")
  validityMonths Int?   @map("validity_months")

  courses       Course[]
  learningPaths LearningPath[]
  certificates  Certificate[]

  @@map("certificate_templates")
}

/// Valid from issuedAt until the earlier of expiresAt and revokedAt.
model Certificate {
  id                Int          @id @default(autoincrement())
  userId            Int          @map("user_id")
  templateId        Int          @map("template_id")
  resourceType      ResourceType @map("resource_type")
  resourceId        Int          @map("resource_id")
  renewalCycle      Int          @default(0) @map("renewal_cycle")
  verificationToken String       @unique @map("verification_token")
  recipientName     String       @map("recipient_name")
  /// The recipient's spelling for the PDF, when the fonts cannot print recipientName.
  printedName       String?      @map("printed_name")
  title             String
  heading           String
  wording           String
  issuerName        String       @map("issuer_name")
  workRoles         String[]     @default([]) @map("work_roles")
  /// The recipient's time zone at issue, in which the dates are printed.
  timeZone          String       @map("time_zone")
  issuedAt          DateTime     @map("issued_at") @db.Timestamptz(3)
  expiresAt         DateTime?    @map("expires_at") @db.Timestamptz(3)
  revokedAt         DateTime?    @map("revoked_at") @db.Timestamptz(3)
  pdfStorageKey     String?      @map("pdf_storage_key")
  reissueCount      Int          @default(0) @map("reissue_count")
  /// The last expiry reminder that was sent, as its number of days before expiresAt.
  reminderDayCount  Int?         @map("reminder_day_count")

  user     User                @relation(fields: [userId], references: [id], onDelete: Cascade)
  template CertificateTemplate @relation(fields: [templateId], references: [id], onDelete: Restrict)

  @@unique([userId, resourceType, resourceId, renewalCycle])
  @@index([resourceId, resourceType])
  @@index([expiresAt])
  @@index([templateId])
  @@map("certificates")
}

/// Created at a badge's first download. The id is its position in the status lists.
model BadgeCredential {
  id             Int          @id @default(autoincrement())
  /// Null once the account is deleted, which revokes the credential.
  userId         Int?         @map("user_id")
  resourceType   ResourceType @map("resource_type")
  resourceId     Int          @map("resource_id")
  credentialUuid String       @default(uuid()) @map("credential_uuid") @db.Uuid
  subjectUuid    String       @default(uuid()) @map("subject_uuid") @db.Uuid
  emailSalt      String       @map("email_salt")

  user User? @relation(fields: [userId], references: [id], onDelete: SetNull)

  @@unique([userId, resourceType, resourceId])
  @@map("badge_credentials")
}

model BadgeSigningKey {
  id                  Int    @id
  publicKeyPem        String @map("public_key_pem")
  encryptedPrivateKey String @map("encrypted_private_key")

  @@map("badge_signing_keys")
}
