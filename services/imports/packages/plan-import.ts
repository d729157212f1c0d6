import { findMediaRefusal } from '@/services/media/media-content';
import { prepareCourse, type PreparedCourse } from '@/services/publishing/prepare-course';
import { compareContent, type ContentComparison } from './compare-content';
import { selectWithPrerequisites, type ContentPackage } from './content-package';
import { createPackageError } from './package-files';
import { readStoredContent } from './stored-content';

export interface ImportPlan extends ContentComparison {
  storedContent: ContentPackage;
  /** The changed courses, each after its prerequisites. */
  preparedCourses: PreparedCourse[];
}

/** Does the slow work of an import before its transaction, which must not sit idle. */
export async function planImport(content: ContentPackage): Promise<ImportPlan> {
  const storedContent = await readStoredContent(content.courses.map((course) => course.slug));
  const comparison = compareContent(content, storedContent);

  for (const { name, openStream } of comparison.newFiles) {
    const refusal = await findMediaRefusal({ name, stream: await openStream() });
    if (refusal) throw createPackageError(`media/${name}`, refusal);
  }

  const { courses } = comparison.changedContent;
  const slugs = courses.map((course) => course.slug);
  const preparedCourses: PreparedCourse[] = [];
  for (const document of selectWithPrerequisites(courses, slugs)) {
    preparedCourses.push(await prepareCourse(document));
  }
  return { ...comparison, storedContent, preparedCourses };
}
