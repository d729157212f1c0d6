import { getDatabase, type DatabaseClient } from '@/lib/server/database';
import { getLedGroup } from '@/services/authorization/leader-scope';
import { IS_PUBLISHED } from '@/services/catalog/course-columns';
import type { AssignableResource } from '@/types/assignments';

export function findAssignableResources(database: DatabaseClient): Promise<AssignableResource[]> {
  return database.$queryRaw`
    SELECT 'course' AS type, id, title FROM courses
    WHERE ${IS_PUBLISHED}
    UNION ALL
    SELECT 'learning_path', id, title FROM learning_paths WHERE archived_at IS NULL
    ORDER BY type, title`;
}

export async function listAssignableResources(
  leaderId: number,
  groupId: number
): Promise<AssignableResource[]> {
  await getLedGroup(getDatabase(), leaderId, groupId);
  return findAssignableResources(getDatabase());
}
