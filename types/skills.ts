import * as z from 'zod';
import { COURSE_LEVELS } from '@/constants/course-levels';
import { WORK_ROLE_IDS } from '@/constants/work-roles';
import { catalogLinkSchema } from './catalog';

const workRoleSchema = z.object({ work_role_id: z.enum(WORK_ROLE_IDS), name: z.string() });

export const workRoleScoreSchema = workRoleSchema.extend({
  points_scored: z.number().describe('From the latest graded answer to each quiz question.'),
  points_available: z.int(),
  lab_points_scored: z.int().describe('From the latest finished instance of each lab.'),
  lab_points_available: z.int(),
  answer_count: z.int().describe('Quiz questions and lab tasks.'),
  percentage: z.int().nullable().describe('The mean credit of the answers. Null with too few.')
});

export const workRoleCoursesSchema = workRoleSchema.extend({
  completed_course_count: z.int(),
  course_count: z.int(),
  next_course: catalogLinkSchema.extend({ level: z.enum(COURSE_LEVELS) }).nullable()
});

const workRoleSkillSchema = workRoleScoreSchema.extend(workRoleCoursesSchema.shape);

export const skillsProfileSchema = z.object({
  work_roles: z.array(workRoleSkillSchema),
  recommendation: z.object({ work_role_name: z.string(), course: catalogLinkSchema }).nullable()
});

export type WorkRoleScore = z.output<typeof workRoleScoreSchema>;
export type WorkRoleCourses = z.output<typeof workRoleCoursesSchema>;
export type WorkRoleSkill = z.output<typeof workRoleSkillSchema>;
export type SkillsProfile = z.output<typeof skillsProfileSchema>;
