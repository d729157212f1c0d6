import { formatTimestamp } from '@/lib/domain/calendar-dates';
import { NotFoundError } from '@/lib/errors';
import { createAppUrl } from '@/lib/server/environment';
import { runListQuery, type ListQuery } from '@/lib/server/list-queries';
import type { ResourceReference } from '@/lib/validation/certificates';
import { Prisma } from '@/prisma/generated/client';
import type { Badge, BadgeStatus } from '@/types/badges';
import { IS_BADGE_REVOKED } from './badge-revocation';
import { createBadgeImageUrl } from './open-badge-urls';

interface BadgeRow extends Omit<Badge, 'earned_at' | 'image_url' | 'credential_url'> {
  completedAt: string | null;
  hasBadge: boolean;
}

/** One row for each course and learning path that is in the catalog or that the user completed. */
function selectBadgeRows(userId: number, condition: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    SELECT resource_type AS type, resource_id, slug, title, icon, hue,
      completed_at AS "completedAt", has_badge AS "hasBadge", ${IS_BADGE_REVOKED} AS is_revoked
    FROM (
      SELECT 'course'::resource_type AS resource_type, id AS resource_id,
        slug, title, icon, hue, is_featured, archived_at, user_id, completed_at, has_badge
      FROM courses LEFT JOIN enrollments ON course_id = id AND user_id = ${userId}
      WHERE published_at IS NOT NULL
      UNION ALL
      SELECT 'learning_path', id,
        slug, title, icon, hue, is_featured, archived_at, user_id, completed_at, true
      FROM learning_paths
      LEFT JOIN learning_path_enrollments ON learning_path_id = id AND user_id = ${userId}
    ) badge
    WHERE (archived_at IS NULL OR completed_at IS NOT NULL) AND ${condition}
    ORDER BY completed_at DESC NULLS LAST, user_id NULLS LAST, resource_type, title`;
}

function serializeBadge({ completedAt, hasBadge, ...fields }: BadgeRow): Badge {
  const { type, resource_id: id, is_revoked: isRevoked } = fields;
  const hasCredential = completedAt !== null && !isRevoked;
  return {
    ...fields,
    earned_at: completedAt && formatTimestamp(completedAt),
    image_url: createBadgeImageUrl({ type, id }),
    credential_url: hasCredential ? createAppUrl(`/api/lms/badges/${type}/${id}/credential`) : null
  };
}

/** In one statement: the earned badges, newest first, then those in progress, then the rest. */
export function listBadges(userId: number): Promise<Badge[]> {
  const select = selectBadgeRows(userId, Prisma.sql`has_badge`);
  return runListQuery({ select, convertRow: serializeBadge });
}

/** As `listBadges`, but only for what the user has started and what is featured. */
export function buildRelevantBadgesQuery(userId: number): ListQuery<Badge> {
  const condition = Prisma.sql`has_badge AND (user_id IS NOT NULL OR is_featured)`;
  return { select: selectBadgeRows(userId, condition), convertRow: serializeBadge };
}

/** A badge follows from the stored completion, so there is nothing for an update call to write. */
export async function getBadgeStatus(
  userId: number,
  { type, id }: ResourceReference
): Promise<BadgeStatus> {
  const condition = Prisma.sql`resource_type = ${type}::resource_type AND resource_id = ${id}`;
  const [row] = await runListQuery<BadgeRow>({ select: selectBadgeRows(userId, condition) });
  if (!row) throw new NotFoundError('badge');

  const isEarned = row.hasBadge && row.completedAt !== null;
  return { is_earned: isEarned, badge: isEarned ? serializeBadge(row) : null };
}
