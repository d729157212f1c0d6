import { ConflictError } from '@/lib/errors';
import type { DatabaseClient } from '@/lib/server/database';
import { queryRows } from '@/lib/server/reports/row-sources';
import { Prisma } from '@/prisma/generated/client';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { runLeaderTransaction } from '@/services/authorization/leader-scope';
import type { EvidenceExport } from '@/types/partner-tiers';
import { getPartnerTier } from './partner-tiers';
import { serializeEvidenceExport } from './stored-evidence';
import {
  evaluateCertificates,
  selectHeldCertificates,
  type HeldCertificate,
  type TierAudit,
  type TierEvaluation
} from './tier-status';

/** Locks the holders, so that a concurrent account deletion cannot miss the new evidence rows. */
function lockHeldCertificates(
  transaction: DatabaseClient,
  audit: TierAudit
): Promise<HeldCertificate[]> {
  const select = Prisma.sql`
    SELECT * FROM (
      SELECT held.* FROM ${selectHeldCertificates(audit)} AS held JOIN users ON users.id = "userId"
      ORDER BY users.id FOR SHARE OF users
    ) AS locked_certificates
    ORDER BY "holderRank"`;
  return queryRows(select, transaction);
}

async function insertEvidenceRows(
  transaction: DatabaseClient,
  evidenceExport: { id: number; groupId: number },
  { matches }: TierEvaluation
): Promise<void> {
  const entries = matches.flatMap(({ requirement, countedIds }, requirementIndex) =>
    requirement.holders.map(({ id, userId }) => ({
      id,
      requirement_index: requirementIndex,
      is_counted: countedIds.has(userId)
    }))
  );
  // A leader does not see the address of a former member.
  await transaction.$executeRaw`
    INSERT INTO evidence_export_rows (evidence_export_id, user_id, member_name, email,
      verification_token, certificate_title, issued_at, expires_at, is_counted)
    SELECT ${evidenceExport.id}, certificates.user_id, recipient_name, email,
      verification_token, title, issued_at, expires_at, is_counted
    FROM json_to_recordset(${JSON.stringify(entries)}::json)
      AS entries (id int, requirement_index int, is_counted boolean)
    JOIN certificates USING (id)
    LEFT JOIN memberships ON memberships.user_id = certificates.user_id
      AND group_id = ${evidenceExport.groupId} AND ended_at IS NULL
    LEFT JOIN users ON users.id = memberships.user_id
    ORDER BY requirement_index, is_counted DESC, recipient_name, certificates.id`;
}

/** Stores the tier status on `date` and a copy of each certificate behind it. */
export function createEvidenceExport(
  leaderId: number,
  groupId: number,
  date: string
): Promise<EvidenceExport> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    if (!group.partnerTierId) {
      throw new ConflictError('no_partner_tier', 'This group has no partner tier yet.');
    }
    const audit = { group, tier: await getPartnerTier(transaction, group.partnerTierId), date };
    const evaluation = evaluateCertificates(audit, await lockHeldCertificates(transaction, audit));

    const evidenceExport = await transaction.evidenceExport.create({
      data: { groupId, auditDate: new Date(date), summary: evaluation.status }
    });
    await insertEvidenceRows(transaction, evidenceExport, evaluation);
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.export_evidence',
      targetId: groupId,
      summary: `Exported the tier evidence of “${group.name}” for ${date}`
    });
    return serializeEvidenceExport(evidenceExport);
  });
}
