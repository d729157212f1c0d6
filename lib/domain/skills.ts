import { COURSE_LEVELS } from '@/constants/course-levels';
import { MIN_SKILL_ANSWER_COUNT } from '@/constants/skills';
import type { SkillsProfile, WorkRoleCourses, WorkRoleScore, WorkRoleSkill } from '@/types/skills';

const NO_RESULTS = {
  points_scored: 0,
  points_available: 0,
  lab_points_scored: 0,
  lab_points_available: 0,
  answer_count: 0,
  percentage: null,
  completed_course_count: 0,
  course_count: 0,
  next_course: null
};

/** `creditSum` adds each answer's share of its own points, so every answer weighs the same. */
export function calculateSkillPercentage(creditSum: number, answerCount: number): number | null {
  return answerCount < MIN_SKILL_ANSWER_COUNT ? null : Math.round((100 * creditSum) / answerCount);
}

function compareByScore(first: WorkRoleSkill, second: WorkRoleSkill): number {
  return (
    (second.percentage ?? -1) - (first.percentage ?? -1) ||
    second.answer_count - first.answer_count ||
    first.name.localeCompare(second.name)
  );
}

/** The next course of the weakest scored role. Among equally weak roles, the easiest course. */
function findRecommendation(sortedSkills: WorkRoleSkill[]): SkillsProfile['recommendation'] {
  const candidates = sortedSkills.filter((skill) => skill.percentage !== null && skill.next_course);
  const weakestSkills = candidates.filter(
    (skill) => skill.percentage === candidates.at(-1)?.percentage
  );
  const [skill] = COURSE_LEVELS.flatMap(
    (level) => weakestSkills.findLast(({ next_course: course }) => course?.level === level) ?? []
  );
  if (!skill?.next_course) return null;

  const { level, ...course } = skill.next_course;
  return { work_role_name: skill.name, course };
}

/** Lists each work role that has an answer or a course, strongest first. */
export function buildSkillsProfile(
  scores: WorkRoleScore[],
  courses: WorkRoleCourses[]
): SkillsProfile {
  const skillById = new Map<string, WorkRoleSkill>();
  for (const fields of [...scores, ...courses]) {
    const skill = skillById.get(fields.work_role_id) ?? { ...NO_RESULTS };
    skillById.set(fields.work_role_id, Object.assign(skill, fields));
  }
  const skills = [...skillById.values()].sort(compareByScore);
  return { work_roles: skills, recommendation: findRecommendation(skills) };
}
