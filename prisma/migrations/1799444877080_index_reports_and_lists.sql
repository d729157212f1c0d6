-- With these, a list reads the relations and counts of one page, and not those of every row.
CREATE INDEX "courses_updated_at_id_idx" ON "courses"("updated_at", "id");
CREATE INDEX "courses_published_at_id_idx" ON "courses"("published_at", "id");
CREATE INDEX "courses_level_is_featured_duration_minutes_id_idx" ON "courses"("level", "is_featured" DESC, "duration_minutes", "id");
CREATE INDEX "groups_name_id_idx" ON "groups"("name", "id");

CREATE INDEX "users_role_idx" ON "users"("role");
CREATE INDEX "certificates_template_id_idx" ON "certificates"("template_id");

-- A group's reports read completions and certificates from these indexes alone.
CREATE INDEX "enrollments_completed_idx" ON "enrollments"("user_id", "completed_at") WHERE "completed_at" IS NOT NULL;
CREATE INDEX "certificates_unrevoked_idx" ON "certificates"("user_id")
  INCLUDE ("id", "resource_type", "resource_id", "renewal_cycle", "expires_at") WHERE "revoked_at" IS NULL;
CREATE INDEX "certificates_renewal_idx" ON "certificates"("user_id", "resource_id") WHERE "renewal_cycle" > 0;
