import { buildSkillsProfile } from '@/lib/domain/skills';
import type { SkillsProfile, WorkRoleScore } from '@/types/skills';
import { listWorkRoleCourses } from './work-role-courses';
import { findUserScores } from './work-role-scores';

export async function getSkillsProfile(userId: number): Promise<SkillsProfile> {
  const [scores, courses] = await Promise.all([
    findUserScores(userId),
    listWorkRoleCourses(userId)
  ]);
  return buildSkillsProfile(scores, courses);
}

export async function listWorkRoleScores(userId: number): Promise<WorkRoleScore[]> {
  const profile = await getSkillsProfile(userId);
  return profile.work_roles.map(
    ({ completed_course_count, course_count, next_course, ...score }) => score
  );
}
