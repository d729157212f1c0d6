import { recordAuditEvent } from '@/services/audit/audit-events';
import { runLeaderTransaction } from '@/services/authorization/leader-scope';

export function saveAuditDate(
  leaderId: number,
  groupId: number,
  isoDate: string | null
): Promise<void> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    await transaction.group.updateMany({
      where: { id: groupId },
      data: { auditDate: isoDate ? new Date(isoDate) : null }
    });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.update_audit_date',
      targetId: groupId,
      summary: `Set the audit date of “${group.name}” to ${isoDate ?? 'none'}`
    });
  });
}
