import { SKILLS_ASSESSMENT_SLUG } from '@/constants/skills';
import { createAssignment, getDateInDays } from '@/tests/factories/assignments';
import { createEnrolledQuiz, takeQuiz } from '@/tests/factories/attempts';
import { completeSteps, createCourse, enrollUser, finishCourse } from '@/tests/factories/courses';
import { createGroup } from '@/tests/factories/groups';
import { solveLab } from '@/tests/factories/labs';
import { buildWorkRoleQuestions } from '@/tests/factories/skills';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { countStatements } from '@/tests/utils/statements';

async function getDashboard(user) {
  return (await createApiClient(user).get('/api/core/users/dashboard')).body;
}

async function getAnalysisCard(user) {
  return (await createApiClient(user).get('/api/core/users/analysis-card')).body;
}

describe('the dashboard', () => {
  test('lists an unfinished course before one that was finished later', async () => {
    const user = await createUser();
    const unfinishedCourse = await createCourse();
    await completeSteps(user, unfinishedCourse, ['intro']);
    await finishCourse(user, await createCourse());

    const { courses } = await getDashboard(user);

    expect(courses[0]).toMatchObject({
      id: unfinishedCourse.id,
      progress: { next_step_slug: 'exam' }
    });
  });

  test('suggests first a featured course that the user is not enrolled in', async () => {
    const user = await createUser();
    const otherCourse = await createCourse({ is_featured: true });
    await enrollUser(user, await createCourse({ is_featured: true, title: 'A first title' }));

    expect((await getDashboard(user)).featured_courses[0].id).toBe(otherCourse.id);
  });

  test('suggests a course only once its prerequisite is finished', async () => {
    const user = await createUser();
    const prerequisite = await createCourse();
    const course = await createCourse({ is_featured: true, prerequisites: [prerequisite.slug] });
    const listSuggestedIds = async () =>
      (await getDashboard(user)).featured_courses.map(({ id }) => id);
    expect(await listSuggestedIds()).not.toContain(course.id);

    await finishCourse(user, prerequisite);

    expect(await listSuggestedIds()).toContain(course.id);
  });

  test('offers the skills assessment until the user enrolls in it', async () => {
    const user = await createUser();
    const assessment = await createCourse({ slug: SKILLS_ASSESSMENT_SLUG });
    expect((await getDashboard(user)).can_take_assessment).toBe(true);

    await enrollUser(user, assessment);

    expect((await getDashboard(user)).can_take_assessment).toBe(false);
  });

  test('shows what the user’s group has assigned', async () => {
    const user = await createUser();
    const course = await createCourse();
    await createAssignment(await createGroup({ members: [user] }), course, {
      dueDate: '2020-01-15'
    });

    expect((await getDashboard(user)).due_assignments).toMatchObject([
      { resource_id: course.id, due_date: '2020-01-15', status: 'overdue' }
    ]);
  });

  test('takes as many statements with 100 enrollments as with 4', async () => {
    const user = await createUser();
    async function countAfterEnrolling(courseCount: number) {
      for (let index = 0; index < courseCount; index++)
        await enrollUser(user, await createCourse());
      return countStatements(() => getDashboard(user));
    }

    const statementCountWithFour = await countAfterEnrolling(4);

    expect(await countAfterEnrolling(96)).toBe(statementCountWithFour);
  });
});

describe('the analysis card', () => {
  async function createUserWithTwoAttempts() {
    const { user, quizId } = await createEnrolledQuiz({
      questions: buildWorkRoleQuestions('PD-WRL-001', 10)
    });
    await takeQuiz(user, quizId, 6);
    await takeQuiz(user, quizId, 9);
    return user;
  }

  test('totals the best score on each quiz', async () => {
    const { totals } = await getAnalysisCard(await createUserWithTwoAttempts());

    expect(totals).toMatchObject({
      completed_course_count: 1,
      graded_quiz_count: 1,
      average_quiz_percentage: 90,
      valid_certificate_count: 1
    });
  });

  test('lists scores oldest first', async () => {
    const { scores } = await getAnalysisCard(await createUserWithTwoAttempts());

    expect(scores.map(({ percentage }) => percentage)).toEqual([60, 90]);
  });

  test('gives a score the submission time of its attempt', async () => {
    const { user, quizId } = await createEnrolledQuiz();
    const attempt = await takeQuiz(user, quizId, 1);

    expect((await getAnalysisCard(user)).scores[0].submitted_at).toBe(attempt.submitted_at);
  });

  test('has zero totals and no scores for a new user', async () => {
    expect(await getAnalysisCard(await createUser())).toMatchObject({
      totals: { enrolled_course_count: 0, graded_quiz_count: 0, average_quiz_percentage: null },
      scores: [],
      activity: []
    });
  });

  test('dates activity in the user’s time zone', async () => {
    const user = await createUser({ timeZone: 'America/Los_Angeles' });
    await completeSteps(
      user,
      await createCourse(),
      ['intro'],
      new Date(`${getDateInDays(-10)}T03:00Z`)
    );

    expect((await getAnalysisCard(user)).activity).toEqual([
      { date: getDateInDays(-11), count: 1 }
    ]);
  });

  test('counts a solved lab as activity', async () => {
    const user = await createUser();
    await solveLab(user);

    expect(await getAnalysisCard(user)).toMatchObject({
      activity: [{ count: 1 }],
      streak_day_count: 1
    });
  });
});
