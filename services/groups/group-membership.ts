import { getMediaUrl } from '@/lib/domain/media-urls';
import { getDatabase } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';
import type { GroupMembership } from '@/types/group-membership';

interface GroupMembershipRow {
  is_group_leader: boolean;
  has_group_invitation: boolean;
  logo_name: string | null;
}

/** A member of several groups sees the logo of the first that they joined. */
export async function getGroupMembership(userId: number): Promise<GroupMembership> {
  const [{ logo_name: logoName, ...flags }] = await getDatabase().$queryRaw<
    [GroupMembershipRow]
  >`${PREPARED}
    SELECT
      EXISTS (
        SELECT FROM memberships WHERE user_id = ${userId} AND is_leader AND ended_at IS NULL
      ) AS is_group_leader,
      EXISTS (
        SELECT FROM users JOIN invitations USING (email)
        WHERE users.id = ${userId} AND email_confirmed_at IS NOT NULL
      ) AS has_group_invitation,
      (
        SELECT media.name FROM memberships
        JOIN groups ON groups.id = group_id
        JOIN media ON media.id = logo_id
        WHERE user_id = ${userId} AND ended_at IS NULL
        ORDER BY started_at LIMIT 1
      ) AS logo_name`;
  return {
    ...flags,
    should_show_enterprise_logo: logoName !== null,
    enterprise_logo_url: logoName && getMediaUrl(logoName)
  };
}
