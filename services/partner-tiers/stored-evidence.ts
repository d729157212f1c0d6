import { getLocalDate } from '@/lib/domain/format-date';
import { mapPage, type Page } from '@/lib/domain/pagination';
import { formatShortfall } from '@/lib/domain/partner-tiers/format-shortfall';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import {
  VALIDITY_COLUMNS,
  VERIFICATION_LINK_COLUMN
} from '@/lib/server/reports/certificate-columns';
import {
  formatBoolean,
  type CellValue,
  type Report,
  type ReportColumn
} from '@/lib/server/reports/report';
import { createKeyedSource, queryRows } from '@/lib/server/reports/row-sources';
import { selectValidityDates } from '@/lib/server/reports/sql-fragments';
import type { Pagination } from '@/lib/validation/common';
import type { GroupItemParams } from '@/lib/validation/groups';
import { Prisma, type EvidenceExport as EvidenceExportRecord } from '@/prisma/generated/client';
import { getLedGroup } from '@/services/authorization/leader-scope';
import { createVerificationUrl } from '@/services/certificates/serialize-certificate';
import { findPage } from '@/services/pagination/find-page';
import { tierStatusSchema, type EvidenceExport, type EvidenceRow } from '@/types/partner-tiers';

type StoredRow = Omit<EvidenceRow, 'verification_url'> & { verification_token: string | null };

const COLUMNS: ReportColumn<EvidenceRow>[] = [
  { header: 'Certificate', getValue: (row) => row.certificate_title, width: 36 },
  { header: 'Name', getValue: (row) => row.member_name ?? 'Deleted account', width: 28 },
  { header: 'Email', getValue: (row) => row.email, width: 36 },
  { header: 'Counted', getValue: (row) => formatBoolean(row.is_counted) },
  ...VALIDITY_COLUMNS,
  VERIFICATION_LINK_COLUMN
];

export function serializeEvidenceExport({
  id,
  createdAt,
  summary
}: EvidenceExportRecord): EvidenceExport {
  return { id, created_at: createdAt.toISOString(), status: tierStatusSchema.parse(summary) };
}

export async function listEvidenceExports(
  leaderId: number,
  groupId: number,
  pagination: Pagination
): Promise<Page<EvidenceExport>> {
  await getLedGroup(getDatabase(), leaderId, groupId);
  const records = await findPage(getDatabase().evidenceExport, pagination, {
    where: { groupId },
    orderBy: { id: 'desc' }
  });
  return mapPage(records, serializeEvidenceExport);
}

function createPreamble(groupName: string, { status, created_at }: EvidenceExport): CellValue[][] {
  const exportDate = getLocalDate(new Date(created_at), status.time_zone);
  return [
    ['Group', groupName],
    ['Partner tier', status.tier_name],
    ['Audit date', status.date],
    ['Time zone', status.time_zone],
    ['Exported', exportDate],
    [status.date > exportDate ? 'Projected status' : 'Status', formatShortfall(status.shortfall)],
    ['Each person counts once', formatBoolean(status.counts_each_person_once)],
    [],
    ['Requirement', 'Required', 'Counted', 'Holders'],
    ...status.requirements.map((requirement) => [
      requirement.resource.title,
      requirement.required_count,
      requirement.counted_count,
      requirement.holder_count
    ]),
    []
  ];
}

async function loadEvidenceRows(rowIds: number[], timeZone: string): Promise<EvidenceRow[]> {
  const rows = await queryRows<StoredRow>(Prisma.sql`
    SELECT member_name, email, certificate_title, is_counted, verification_token,
      ${selectValidityDates(timeZone)}
    FROM evidence_export_rows WHERE id = ANY(${rowIds}::int[]) ORDER BY id`);
  return rows.map(({ verification_token: token, ...row }) => ({
    ...row,
    verification_url: token && createVerificationUrl(token)
  }));
}

export async function getEvidenceReport(
  leaderId: number,
  { groupId, id }: GroupItemParams
): Promise<Report<EvidenceRow>> {
  const group = await getLedGroup(getDatabase(), leaderId, groupId);
  const record = await getDatabase().evidenceExport.findFirst({ where: { id, groupId } });
  if (!record) throw new NotFoundError('evidence export');

  const evidenceExport = serializeEvidenceExport(record);
  const { tier_name: tierName, date, time_zone: timeZone } = evidenceExport.status;
  const keyQuery = {
    select: Prisma.sql`SELECT id FROM evidence_export_rows WHERE evidence_export_id = ${id}`,
    order: Prisma.sql`id`
  };
  return {
    name: `${group.name} ${tierName} evidence ${date}`,
    preamble: createPreamble(group.name, evidenceExport),
    columns: COLUMNS,
    ...createKeyedSource(keyQuery, (rowIds) => loadEvidenceRows(rowIds, timeZone))
  };
}
