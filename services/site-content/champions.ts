import { getMediaUrl } from '@/lib/domain/media-urls';
import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { ChampionListQuery } from '@/lib/validation/site-content';
import type { Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { Champion } from '@/types/site-content';

export const CHAMPION_RELATIONS = { image: { select: { name: true } } };

export type ChampionRow = Prisma.ChampionGetPayload<{ include: typeof CHAMPION_RELATIONS }>;

function serializeChampion(champion: ChampionRow): Champion {
  return {
    id: champion.id,
    slug: champion.slug,
    name: champion.name,
    job_title: champion.jobTitle,
    company: champion.company,
    excerpt: champion.excerpt,
    content_html: champion.contentHtml,
    image_url: champion.image && getMediaUrl(champion.image.name),
    is_featured: champion.isFeatured
  };
}

export async function listChampions(query: ChampionListQuery): Promise<Page<Champion>> {
  const champions = await findPage(getDatabase().champion, query, {
    where: { isPublished: true, isFeatured: query['acf[featured]'] },
    include: CHAMPION_RELATIONS,
    orderBy: [{ isFeatured: 'desc' }, { name: 'asc' }, { id: 'asc' }]
  });
  return mapPage(champions, serializeChampion);
}

export async function getChampion(key: { id: number } | { slug: string }): Promise<Champion> {
  const champion = await getDatabase().champion.findUnique({
    where: { ...key, isPublished: true },
    include: CHAMPION_RELATIONS
  });
  if (!champion) throw new NotFoundError('champion');
  return serializeChampion(champion);
}
