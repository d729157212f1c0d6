import { buildSkillsProfile } from '@/lib/domain/skills';
import { runListQueries, type ListQueries } from '@/lib/server/list-queries';
import type { SkillsProfile, WorkRoleCourses, WorkRoleScore } from '@/types/skills';
import { buildWorkRoleCoursesQuery } from './work-role-courses';
import { buildWorkRoleScoresQuery } from './work-role-scores';

export function buildSkillQueries(
  userId: number
): ListQueries<{ workRoleScores: WorkRoleScore; workRoleCourses: WorkRoleCourses }> {
  return {
    workRoleScores: buildWorkRoleScoresQuery(userId),
    workRoleCourses: buildWorkRoleCoursesQuery(userId)
  };
}

export async function getSkillsProfile(userId: number): Promise<SkillsProfile> {
  const { workRoleScores, workRoleCourses } = await runListQueries(buildSkillQueries(userId));
  return buildSkillsProfile(workRoleScores, workRoleCourses);
}

export async function listWorkRoleScores(userId: number): Promise<WorkRoleScore[]> {
  const profile = await getSkillsProfile(userId);
  return profile.work_roles.map(
    ({ completed_course_count, course_count, next_course, ...score }) => score
  );
}
