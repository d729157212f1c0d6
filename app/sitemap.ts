import type { MetadataRoute } from 'next';
import { createAppUrl } from '@/lib/server/environment';
import { listPublicPaths } from '@/services/sitemap/public-paths';

export const dynamic = 'force-dynamic';

export default async function createSitemap(): Promise<MetadataRoute.Sitemap> {
  return (await listPublicPaths()).map((path) => ({ url: createAppUrl(path) }));
}
