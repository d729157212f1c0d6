import { formatIsoDate } from '@/lib/domain/calendar-dates';
import { getExpiryThreshold, RENEWAL_WINDOW_DAYS } from '@/lib/domain/certificate-validity';
import { getLocalDate } from '@/lib/domain/format-date';
import type { Page } from '@/lib/domain/pagination';
import { findLapseTime } from '@/lib/domain/partner-tiers/tier-result';
import { getDatabase } from '@/lib/server/database';
import { queryRows } from '@/lib/server/reports/row-sources';
import { Prisma, type Group } from '@/prisma/generated/client';
import { ASSIGNMENT_STATUSES } from '@/services/assignments/assignment-statuses';
import { getLedGroup } from '@/services/authorization/leader-scope';
import { getPartnerTier } from '@/services/partner-tiers/partner-tiers';
import { evaluateTier } from '@/services/partner-tiers/tier-status';
import type { GroupOverview, OverdueMember, TierOverview } from '@/types/reports';
import { createCertificateSource } from './certificate-report';
import { listTierCandidates } from './tier-candidates';

const LIST_LENGTH = 5;

async function getTierOverview(
  group: Group,
  date: string,
  today: string
): Promise<TierOverview | null> {
  if (!group.partnerTierId) return null;

  const tier = await getPartnerTier(getDatabase(), group.partnerTierId);
  const [evaluation, evaluationToday = evaluation] = await Promise.all([
    evaluateTier({ group, tier, date }),
    date === today ? undefined : evaluateTier({ group, tier, date: today })
  ]);
  const lapseTime =
    evaluationToday.shortfall === 0 ? findLapseTime(evaluationToday.holdings) : undefined;
  // No training changes a past date, so its candidates are today's.
  const actionableEvaluation = date < today ? evaluationToday : evaluation;
  return {
    status: evaluation.status,
    shortfall_today: evaluationToday.shortfall,
    lapses_on: lapseTime ? getLocalDate(new Date(lapseTime), group.timeZone) : null,
    candidates: await listTierCandidates(group.id, actionableEvaluation, LIST_LENGTH)
  };
}

async function listOverdueMembers(groupId: number): Promise<Page<OverdueMember>> {
  const rows = await queryRows<OverdueMember & { total_count: number }>(Prisma.sql`
    SELECT overdue.*, display_name, count(*) OVER () AS total_count
    FROM (
      SELECT user_id, count(*) AS overdue_count, min(due_date) AS due_date,
        (array_agg(title ORDER BY due_date, assignment_id))[1] AS title
      FROM ${ASSIGNMENT_STATUSES} AS statuses WHERE group_id = ${groupId} AND is_overdue
      GROUP BY user_id
    ) AS overdue
    JOIN users ON users.id = user_id
    ORDER BY due_date, overdue_count DESC, display_name, user_id LIMIT ${LIST_LENGTH}`);
  return {
    items: rows.map(({ total_count, ...member }) => member),
    totalCount: rows[0]?.total_count ?? 0
  };
}

/** Without `chosenDate`, the status is that on the saved audit date, or else today's. */
export async function getGroupOverview(
  leaderId: number,
  groupId: number,
  chosenDate?: string
): Promise<GroupOverview> {
  const group = await getLedGroup(getDatabase(), leaderId, groupId);
  const today = getLocalDate(new Date(), group.timeZone);
  const savedDate = group.auditDate && formatIsoDate(group.auditDate);
  const auditDate = savedDate && savedDate >= today ? savedDate : null;
  const date = chosenDate ?? auditDate ?? today;
  const expiresBy =
    date > today ? date : getLocalDate(getExpiryThreshold(RENEWAL_WINDOW_DAYS), group.timeZone);

  const expiringSource = createCertificateSource(group, { filter: '', expires_by: expiresBy });
  const [tier, expiring, overdue] = await Promise.all([
    getTierOverview(group, date, today),
    expiringSource.readPage({ page: 1, per_page: LIST_LENGTH }),
    listOverdueMembers(groupId)
  ]);
  return {
    today,
    audit_date: auditDate,
    tier,
    expires_by: expiresBy,
    expiring_count: expiring.totalCount,
    expiring_certificates: expiring.items,
    overdue_count: overdue.totalCount,
    overdue_members: overdue.items
  };
}
