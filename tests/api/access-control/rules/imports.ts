import { buildCourseDocument, createCourse } from '@/tests/factories/courses';
import { buildCourseFile, createPackageZip } from '@/tests/factories/packages';
import { ADMINISTRATOR, createRules } from '../actors';

export const rules = [
  // One course, because all of a large academy is over the limit for a zip.
  createRules(ADMINISTRATOR, 'GET /api/admin/content-export', async () => ({
    course: (await createCourse()).slug
  })),
  createRules(
    ADMINISTRATOR,
    ['POST /api/admin/package-previews', 'POST /api/admin/package-imports'],
    () => ({
      file: new File([createPackageZip(buildCourseFile(buildCourseDocument()))], 'package.zip')
    })
  ),
  createRules(
    ADMINISTRATOR,
    ['POST /api/admin/question-previews', 'POST /api/admin/question-imports'],
    () => ({
      file: new File(['Which port does SSH use? {=22 ~80}'], 'questions.gift')
    })
  ),
  createRules(
    ADMINISTRATOR,
    ['POST /api/admin/history-previews', 'POST /api/admin/history-imports'],
    async ({ member }) => {
      const { slug } = await createCourse();
      const text = `email,course,completed_at\n${member.email},${slug},2025-06-01`;
      return { file: new File([text], 'history.csv') };
    }
  )
];
