import {
  buildLesson,
  buildQuiz,
  buildTopic,
  completeSteps,
  createCategory,
  createCourse,
  createLearningPath
} from '@/tests/factories/courses';
import { EVERYONE, MEMBER, SELF, USERS, createRules } from '../actors';

const STEPS = [
  buildLesson('intro'),
  buildLesson('ports', { children: [buildTopic('ssh')] }),
  buildQuiz('exam')
];

/** Creates a course that the member has begun. `id` is the course's, or that of the step `stepSlug`. */
async function prepareEnrollment({ member }, stepSlug?: string) {
  const course = await createCourse({ steps: STEPS, is_linear: false });
  await completeSteps(member, course, ['exam']);
  const { stepIds } = course;
  return {
    id: stepSlug ? stepIds[stepSlug] : course.id,
    courseSlug: course.slug,
    stepSlug,
    lessonId: stepIds.ports,
    lesson_id: stepIds.intro,
    topic_id: stepIds.ssh,
    quiz_id: stepIds.exam
  };
}

const prepareLesson = (actors) => prepareEnrollment(actors, 'ports');
const prepareTopic = (actors) => prepareEnrollment(actors, 'ssh');

export const rules = [
  createRules(EVERYONE, [
    'GET /api/lms/sfwd-courses',
    'GET /api/core/ld_course_category',
    'GET /api/core/users/featured-courses',
    'GET /api/lms/lessons-paths',
    'GET /api/lms/topics-paths',
    'GET /api/lms/quiz-paths',
    'GET /api/core/learning_paths',
    'GET /api/core/users/featured-learning-paths/[count]'
  ]),
  createRules(EVERYONE, 'GET /api/core/ld_course_category/[id]', () => createCategory()),
  createRules(
    EVERYONE,
    [
      'GET /api/lms/course/[id]/course-steps',
      'GET /api/lms/course/[id]/lesson-steps/[lessonId]',
      'GET /api/core/course/[id]/learning_path'
    ],
    prepareEnrollment
  ),
  createRules(EVERYONE, 'GET /api/lms/course-id/[id]', prepareTopic),
  createRules(
    EVERYONE,
    ['GET /api/core/learning_paths/[id]', 'GET /api/lms/courses-by-id/[id]'],
    () => createLearningPath()
  ),
  createRules(USERS, 'POST /api/lms/users/enroll', async () => ({
    course_id: (await createCourse()).id
  })),
  createRules(
    USERS,
    [
      'GET /api/core/user/is_enrolled/[id]',
      'GET /api/lms/course/[id]/status',
      'POST /api/lms/lessons/is-complete',
      'POST /api/lms/quizzes/is-complete',
      'GET /api/core/users/enrolled-courses-list',
      'GET /api/core/users/in-progress-courses'
    ],
    prepareEnrollment
  ),
  createRules(
    USERS,
    [
      'GET /api/core/learning_paths/[id]/progress',
      'GET /api/core/users/start-learning-path/[id]',
      'GET /api/core/users/is-learning-path-started/[id]',
      'GET /api/core/users/started-learning-paths'
    ],
    () => createLearningPath()
  ),
  createRules(
    MEMBER,
    ['GET /api/lms/sfwd-lessons/[id]', 'POST /api/lms/lessons/complete'],
    prepareLesson
  ),
  createRules(
    MEMBER,
    [
      'GET /api/lms/sfwd-topic/[id]',
      'GET /api/lms/player/[courseSlug]/[stepSlug]',
      'POST /api/lms/topic/complete'
    ],
    prepareTopic
  ),
  createRules(
    SELF,
    [
      'GET /api/lms/users/[id]/course-progress',
      'GET /api/lms/users/[id]/course-progress/[courseId]',
      'GET /api/lms/users/[id]/courses'
    ],
    async (actors) => ({ id: actors.member.id, courseId: (await prepareEnrollment(actors)).id })
  )
];
