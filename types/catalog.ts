import * as z from 'zod';
import { ARTWORK_HUES, ARTWORK_ICONS } from '@/constants/artwork';
import { COURSE_LEVELS } from '@/constants/course-levels';
import { LAB_SLUGS } from '@/constants/labs';
import { WORK_ROLE_IDS } from '@/constants/work-roles';
import { timestampSchema } from './common';

/** Enough to link to a course or a learning path. */
export const catalogLinkSchema = z.object({ id: z.int(), slug: z.string(), title: z.string() });

const artworkSchema = z.object({ icon: z.enum(ARTWORK_ICONS), hue: z.enum(ARTWORK_HUES) });

export const courseSummarySchema = catalogLinkSchema.extend({
  ...artworkSchema.shape,
  excerpt: z.string(),
  level: z.enum(COURSE_LEVELS),
  duration_minutes: z.int(),
  cover_url: z.string().nullable()
});

export const courseSchema = courseSummarySchema.extend({
  content_html: z.string(),
  objectives: z.array(z.string()),
  category_ids: z.array(z.int()),
  featured_media_id: z.int().nullable(),
  cert_id: z.int().nullable(),
  work_roles: z.array(z.enum(WORK_ROLE_IDS)),
  prerequisites: z.array(catalogLinkSchema),
  step_count: z.int(),
  is_featured: z.boolean(),
  is_linear: z.boolean(),
  has_badge: z.boolean(),
  lab_slug: z.enum(LAB_SLUGS).nullable(),
  published_at: timestampSchema.nullable()
});

export const categorySchema = z.object({
  id: z.int(),
  slug: z.string(),
  name: z.string(),
  description: z.string(),
  course_count: z.int()
});

export const stepPathSchema = z.object({ id: z.int(), slug: z.string(), course_slug: z.string() });

export const courseIdSchema = z.object({ course_id: z.int() });

const learningPathSummarySchema = catalogLinkSchema.extend({
  ...artworkSchema.shape,
  excerpt: z.string(),
  cert_id: z.int().nullable(),
  duration_minutes: z.int(),
  courses: z.array(catalogLinkSchema)
});

export const learningPathSchema = learningPathSummarySchema.extend({
  content_html: z.string(),
  is_featured: z.boolean(),
  published_at: timestampSchema
});

export type CatalogLink = z.output<typeof catalogLinkSchema>;
export type Artwork = z.output<typeof artworkSchema>;
export type CourseSummary = z.output<typeof courseSummarySchema>;
export type Course = z.output<typeof courseSchema>;
export type CatalogCourse = CourseSummary & Pick<Course, 'prerequisites'>;
export type Category = z.output<typeof categorySchema>;
export type StepPath = z.output<typeof stepPathSchema>;
export type LearningPathSummary = z.output<typeof learningPathSummarySchema>;
export type LearningPath = z.output<typeof learningPathSchema>;
