enum CourseLevel {
  beginner
  intermediate
  advanced

  @@map("course_level")
}

enum StepType {
  lesson
  topic
  quiz

  @@map("step_type")
}

model Category {
  id          Int    @id @default(autoincrement())
  slug        String @unique
  name        String
  description String @default("")

  courses CourseCategory[]

  @@map("categories")
}

/// The published state of a course. Drafts exist only as revisions.
model Course {
  id                    Int         @id @default(autoincrement())
  slug                  String      @unique
  title                 String
  excerpt               String      @default("")
  contentHtml           String      @default("") @map("content_html")
  objectives            String[]    @default([])
  level                 CourseLevel @default(beginner)
  durationMinutes       Int         @default(0) @map("duration_minutes")
  workRoles             String[]    @default([]) @map("work_roles")
  icon                  String      @default("shield-check")
  hue                   String      @default("green")
  coverImageId          Int?        @map("cover_image_id")
  isFeatured            Boolean     @default(false) @map("is_featured")
  isLinear              Boolean     @default(true) @map("is_linear")
  hasBadge              Boolean     @default(true) @map("has_badge")
  labSlug               String?     @map("lab_slug")
  certificateTemplateId Int?        @map("certificate_template_id")
  /// The id of the last top-level quiz step.
  finalExamId           Int?        @map("final_exam_id")
  /// The number of current leaf steps.
  stepCount             Int         @default(0) @map("step_count")
  publishedRevisionId   Int?        @map("published_revision_id")
  /// The first publication. Null while the course is only a draft.
  publishedAt           DateTime?   @map("published_at") @db.Timestamptz(3)
  archivedAt            DateTime?   @map("archived_at") @db.Timestamptz(3)
  updatedAt             DateTime    @default(now()) @updatedAt @map("updated_at") @db.Timestamptz(3)

  coverImage          Media?               @relation(fields: [coverImageId], references: [id], onDelete: Restrict)
  certificateTemplate CertificateTemplate? @relation(fields: [certificateTemplateId], references: [id], onDelete: Restrict)
  categories          CourseCategory[]
  prerequisites       CoursePrerequisite[] @relation("course")
  dependents          CoursePrerequisite[] @relation("prerequisite")
  revisions           CourseRevision[]
  steps               Step[]
  learningPaths       LearningPathCourse[]
  enrollments         Enrollment[]
  pendingCompletions  PendingCompletion[]

  @@index([updatedAt, id])
  @@index([publishedAt, id])
  @@index([level, isFeatured(sort: Desc), durationMinutes, id])
  @@map("courses")
}

model CourseCategory {
  courseId   Int @map("course_id")
  categoryId Int @map("category_id")

  course   Course   @relation(fields: [courseId], references: [id], onDelete: Cascade)
  category Category @relation(fields: [categoryId], references: [id], onDelete: Cascade)

  @@id([courseId, categoryId])
  @@index([categoryId])
  @@map("course_categories")
}

model CoursePrerequisite {
  courseId       Int @map("course_id")
  prerequisiteId Int @map("prerequisite_id")

  course       Course @relation("course", fields: [courseId], references: [id], onDelete: Cascade)
  prerequisite Course @relation("prerequisite", fields: [prerequisiteId], references: [id], onDelete: Cascade)

  @@id([courseId, prerequisiteId])
  @@map("course_prerequisites")
}

model CourseRevision {
  id          Int       @id @default(autoincrement())
  courseId    Int       @map("course_id")
  document    Json
  /// A random token that each save of a draft replaces, so that a save from a stale copy is refused.
  version     String    @default(dbgenerated("(gen_random_uuid())::text"))
  authorId    Int?      @map("author_id")
  /// Null for a draft. A partial unique index allows one draft per course.
  publishedAt DateTime? @map("published_at") @db.Timestamptz(3)
  updatedAt   DateTime  @default(now()) @updatedAt @map("updated_at") @db.Timestamptz(3)

  course Course @relation(fields: [courseId], references: [id], onDelete: Cascade)
  author User?  @relation(fields: [authorId], references: [id], onDelete: SetNull)

  @@index([courseId])
  @@map("course_revisions")
}

model Step {
  id           Int       @id @default(autoincrement())
  courseId     Int       @map("course_id")
  parentId     Int?      @map("parent_id")
  type         StepType
  slug         String
  title        String
  /// The index in a depth-first walk of the outline.
  position     Int
  isLeaf       Boolean   @map("is_leaf")
  contentHtml  String    @map("content_html")
  quizSettings Json?     @map("quiz_settings")
  createdAt    DateTime  @default(now()) @map("created_at") @db.Timestamptz(3)
  archivedAt   DateTime? @map("archived_at") @db.Timestamptz(3)

  course        Course           @relation(fields: [courseId], references: [id], onDelete: Cascade)
  parent        Step?            @relation("outline", fields: [parentId], references: [id], onDelete: SetNull)
  children      Step[]           @relation("outline")
  questions     Question[]
  completions   StepCompletion[]
  attempts      Attempt[]
  attemptGrants AttemptGrant[]

  @@unique([courseId, slug])
  @@map("steps")
}

model Question {
  id              Int       @id @default(autoincrement())
  quizId          Int       @map("quiz_id")
  questionKey     String    @map("question_key")
  position        Int
  /// The question in the content package format, answer key included.
  definition      Json
  promptHtml      String    @map("prompt_html")
  explanationHtml String    @map("explanation_html")
  workRoles       String[]  @default([]) @map("work_roles")
  archivedAt      DateTime? @map("archived_at") @db.Timestamptz(3)

  quiz    Step            @relation(fields: [quizId], references: [id], onDelete: Cascade)
  answers AttemptAnswer[]

  @@unique([quizId, questionKey])
  @@map("questions")
}

model LearningPath {
  id                    Int       @id @default(autoincrement())
  slug                  String    @unique
  title                 String
  excerpt               String
  description           String
  contentHtml           String    @map("content_html")
  icon                  String
  hue                   String
  isFeatured            Boolean   @default(false) @map("is_featured")
  certificateTemplateId Int?      @map("certificate_template_id")
  publishedAt           DateTime  @default(now()) @map("published_at") @db.Timestamptz(3)
  archivedAt            DateTime? @map("archived_at") @db.Timestamptz(3)

  certificateTemplate CertificateTemplate?     @relation(fields: [certificateTemplateId], references: [id], onDelete: Restrict)
  courses             LearningPathCourse[]
  enrollments         LearningPathEnrollment[]

  @@map("learning_paths")
}

model LearningPathCourse {
  learningPathId Int @map("learning_path_id")
  courseId       Int @map("course_id")
  position       Int

  learningPath LearningPath @relation(fields: [learningPathId], references: [id], onDelete: Cascade)
  course       Course       @relation(fields: [courseId], references: [id], onDelete: Cascade)

  @@id([learningPathId, courseId])
  @@index([courseId])
  @@map("learning_path_courses")
}
