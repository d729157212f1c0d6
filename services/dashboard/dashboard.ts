import { ENROLLED_COURSE_PAGE_SIZE } from '@/constants/limits';
import { buildSkillsProfile } from '@/lib/domain/skills';
import { runListQueries } from '@/lib/server/list-queries';
import { buildDueAssignmentsQuery } from '@/services/assignments/due-assignments';
import { buildRelevantBadgesQuery } from '@/services/badges/user-badges';
import { listCertificates } from '@/services/certificates/user-certificates';
import {
  buildEnrollmentQueries,
  resolveEnrolledCourses
} from '@/services/progress/course-progress';
import { buildStartedPathsQuery } from '@/services/progress/learning-path-progress';
import { buildSkillQueries } from '@/services/skills/skills-profile';
import type { Badge } from '@/types/badges';
import type { Dashboard } from '@/types/dashboard';
import type { AuthenticatedUser } from '@/types/requests';
import { buildAnalysisCard } from './analysis-card';
import { buildAnalysisQueries } from './analysis-queries';
import { buildSuggestionQueries } from './suggestion-queries';

const CERTIFICATE_COUNT = 4;
const BADGE_COUNT = 6;
const MIN_UNEARNED_BADGE_COUNT = 2;

/** The newest earned badges, leaving room for some that are still to earn. */
function selectBadges(badges: Badge[]): Badge[] {
  const earnedBadges = badges.filter((badge) => badge.earned_at);
  const unearnedBadges = badges.filter((badge) => !badge.earned_at);
  const maxEarnedCount = BADGE_COUNT - Math.min(unearnedBadges.length, MIN_UNEARNED_BADGE_COUNT);
  return [...earnedBadges.slice(0, maxEarnedCount), ...unearnedBadges].slice(0, BADGE_COUNT);
}

/** The number of statements does not depend on how much the user has done. */
export async function getDashboard({ id, timeZone }: AuthenticatedUser): Promise<Dashboard> {
  const [lists, certificates] = await Promise.all([
    runListQueries({
      dueAssignments: buildDueAssignmentsQuery(id),
      learningPaths: buildStartedPathsQuery(id),
      badges: buildRelevantBadgesQuery(id),
      ...buildEnrollmentQueries(id, { page: 1, per_page: ENROLLED_COURSE_PAGE_SIZE }),
      ...buildSuggestionQueries(id),
      ...buildAnalysisQueries(id),
      ...buildSkillQueries(id)
    }),
    listCertificates(id)
  ]);
  return {
    courses: await resolveEnrolledCourses(lists),
    due_assignments: lists.dueAssignments,
    learning_paths: lists.learningPaths,
    featured_courses: lists.featuredCourses,
    can_take_assessment: lists.assessments.length > 0,
    analysis: buildAnalysisCard(lists, timeZone),
    skills: buildSkillsProfile(lists.workRoleScores, lists.workRoleCourses),
    certificates: certificates
      .filter((certificate) => !certificate.is_renewed)
      .sort((first, second) => Number(second.is_renewal_open) - Number(first.is_renewal_open))
      .slice(0, CERTIFICATE_COUNT),
    badges: selectBadges(lists.badges)
  };
}
