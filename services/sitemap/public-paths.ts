import { getDatabase } from '@/lib/server/database';
import { IS_PUBLISHED } from '@/services/catalog/course-columns';

const FIXED_PATHS = ['/', '/courses', '/cyber-range', '/contact-us'];

/** Lists the path of every page that search engines may index. An empty section is left out. */
export async function listPublicPaths(): Promise<string[]> {
  const entries = await getDatabase().$queryRaw<{ section: string; slug: string }[]>`
    SELECT '/courses' AS section, slug FROM courses WHERE ${IS_PUBLISHED}
    UNION ALL SELECT '/learning-paths', slug FROM learning_paths WHERE archived_at IS NULL
    UNION ALL SELECT '/posts', slug FROM posts WHERE is_published AND published_at <= now()
    UNION ALL SELECT '/champions', slug FROM champions WHERE is_published
    UNION ALL SELECT '', slug FROM pages WHERE is_published`;

  const entryPaths = entries.flatMap(({ section, slug }) => [section || '/', `${section}/${slug}`]);
  return [...new Set([...FIXED_PATHS, ...entryPaths])].sort();
}
