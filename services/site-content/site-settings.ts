import { DEFAULT_SITE_OPTIONS } from '@/constants/site-options';
import { getDatabase } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';
import {
  siteOptionsSchema,
  type MenuItem,
  type Menus,
  type SiteOptions,
  type SiteSettings
} from '@/types/site-content';

interface SiteSettingsRow {
  menus: Partial<Menus> | null;
  options: Record<string, string> | null;
}

/** One statement, because every page runs it. Leaves out each menu item whose section is empty. */
export async function getSiteSettings(): Promise<SiteSettings> {
  const [row] = await getDatabase().$queryRaw<[SiteSettingsRow]>`${PREPARED}
    WITH menus AS (
      SELECT location,
        json_agg(json_build_object('title', title, 'slug', slug) ORDER BY position) AS items
      FROM menu_items
      WHERE CASE slug
        WHEN '/champions' THEN EXISTS (SELECT FROM champions WHERE is_published)
        WHEN '/posts' THEN EXISTS (SELECT FROM posts WHERE is_published AND published_at <= now())
        WHEN '/learning-paths' THEN EXISTS (SELECT FROM learning_paths WHERE archived_at IS NULL)
        ELSE slug NOT IN (SELECT '/' || pages.slug FROM pages WHERE NOT is_published)
      END
      GROUP BY location
    )
    SELECT
      (SELECT json_object_agg(location, items) FROM menus) AS menus,
      (SELECT json_object_agg(name, value) FROM site_options) AS options`;

  return {
    menus: { primary: [], footer: [], ...row.menus },
    // Parsing removes the options that are not public.
    options: siteOptionsSchema.parse({ ...DEFAULT_SITE_OPTIONS, ...row.options })
  };
}

export async function getMenus(): Promise<Menus> {
  return (await getSiteSettings()).menus;
}

export async function getMenu(location: keyof Menus): Promise<MenuItem[]> {
  return (await getMenus())[location];
}

export async function getSiteOptions(): Promise<SiteOptions> {
  return (await getSiteSettings()).options;
}
