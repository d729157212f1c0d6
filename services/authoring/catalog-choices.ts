import { getDatabase } from '@/lib/server/database';
import { IS_PUBLISHED } from '@/services/catalog/course-columns';
import type { CatalogChoices } from '@/types/catalog-choices';

export async function getCatalogChoices(): Promise<CatalogChoices> {
  const rows = await getDatabase().$queryRaw<
    { list: keyof CatalogChoices; value: string; label: string }[]
  >`
    SELECT 'courses' AS list, slug AS value, title AS label FROM courses
    WHERE ${IS_PUBLISHED}
    UNION ALL SELECT 'categories', slug, name FROM categories
    UNION ALL SELECT 'certificate_templates', slug, name FROM certificate_templates
    ORDER BY label`;
  const choices: CatalogChoices = { courses: [], categories: [], certificate_templates: [] };
  for (const { list, ...choice } of rows) choices[list].push(choice);
  return choices;
}
