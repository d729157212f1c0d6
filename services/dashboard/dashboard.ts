import { ENROLLED_COURSE_PAGE_SIZE } from '@/constants/limits';
import { SKILLS_ASSESSMENT_SLUG } from '@/constants/skills';
import { getDatabase } from '@/lib/server/database';
import { listDueAssignments } from '@/services/assignments/due-assignments';
import { listRelevantBadges } from '@/services/badges/user-badges';
import {
  COURSE_SUMMARY_SELECT,
  PUBLISHED_COURSE_FILTER,
  serializeCourseSummary
} from '@/services/catalog/course-rows';
import { CATALOG_ORDER } from '@/services/catalog/courses';
import { listCertificates } from '@/services/certificates/user-certificates';
import { findEnrolledCourses } from '@/services/progress/course-progress';
import { listStartedLearningPaths } from '@/services/progress/learning-path-progress';
import { getSkillsProfile } from '@/services/skills/skills-profile';
import type { Badge } from '@/types/badges';
import type { Dashboard } from '@/types/dashboard';
import type { AuthenticatedUser } from '@/types/requests';
import { getAnalysisCard } from './analysis-card';

const FEATURED_COURSE_COUNT = 4;
const CERTIFICATE_COUNT = 4;
const BADGE_COUNT = 6;
const MIN_UNEARNED_BADGE_COUNT = 2;

/** Suggests only courses that the user is not enrolled in: featured ones, then the easiest. */
async function getSuggestions(
  userId: number
): Promise<Pick<Dashboard, 'featured_courses' | 'can_take_assessment'>> {
  const filter = { ...PUBLISHED_COURSE_FILTER, enrollments: { none: { userId } } };
  const [courses, assessmentCount] = await Promise.all([
    getDatabase().course.findMany({
      where: { ...filter, slug: { not: SKILLS_ASSESSMENT_SLUG } },
      select: COURSE_SUMMARY_SELECT,
      orderBy: [{ isFeatured: 'desc' }, ...CATALOG_ORDER],
      take: FEATURED_COURSE_COUNT
    }),
    getDatabase().course.count({ where: { ...filter, slug: SKILLS_ASSESSMENT_SLUG } })
  ]);
  return {
    featured_courses: courses.map(serializeCourseSummary),
    can_take_assessment: assessmentCount > 0
  };
}

/** The newest earned badges, leaving room for some that are still to earn. */
function selectBadges(badges: Badge[]): Badge[] {
  const earnedBadges = badges.filter((badge) => badge.earned_at);
  const unearnedBadges = badges.filter((badge) => !badge.earned_at);
  const maxEarnedCount = BADGE_COUNT - Math.min(unearnedBadges.length, MIN_UNEARNED_BADGE_COUNT);
  return [...earnedBadges.slice(0, maxEarnedCount), ...unearnedBadges].slice(0, BADGE_COUNT);
}

/** The number of statements does not depend on how much the user has done. */
export async function getDashboard(user: AuthenticatedUser): Promise<Dashboard> {
  const [courses, dueAssignments, paths, suggestions, analysis, skills, certificates, badges] =
    await Promise.all([
      findEnrolledCourses(user.id, { page: 1, per_page: ENROLLED_COURSE_PAGE_SIZE }),
      listDueAssignments(user.id),
      listStartedLearningPaths(user.id),
      getSuggestions(user.id),
      getAnalysisCard(user),
      getSkillsProfile(user.id),
      listCertificates(user.id),
      listRelevantBadges(user.id)
    ]);
  return {
    courses,
    due_assignments: dueAssignments,
    learning_paths: paths,
    ...suggestions,
    analysis,
    skills,
    certificates: certificates
      .filter((certificate) => !certificate.is_renewed)
      .sort((first, second) => Number(second.is_renewal_open) - Number(first.is_renewal_open))
      .slice(0, CERTIFICATE_COUNT),
    badges: selectBadges(badges)
  };
}
