import { CERTIFICATE_STATUS_LABELS } from '@/lib/domain/certificate-facts';
import { getLocalDate } from '@/lib/domain/format-date';
import { paginateItems } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import {
  VALIDITY_COLUMNS,
  VERIFICATION_LINK_COLUMN
} from '@/lib/server/reports/certificate-columns';
import { formatBoolean, type Report, type ReportColumn } from '@/lib/server/reports/report';
import { createListSource } from '@/lib/server/reports/row-sources';
import type { MemberParams } from '@/lib/validation/groups';
import { getLedGroup } from '@/services/authorization/leader-scope';
import type { LabResult } from '@/types/lab-results';
import type {
  CurrentMemberDetails,
  MemberAssignment,
  MemberCertificate,
  ProgressRow
} from '@/types/reports';
import { getMemberDetails } from './member-details';
import { ASSIGNMENT_STATUS_COLUMNS, COURSE_PROGRESS_COLUMNS } from './shared-columns';

function createReport<Row>(name: string, rows: Row[], columns: ReportColumn<Row>[]): Report<Row> {
  const source = createListSource((pagination) => Promise.resolve(paginateItems(rows, pagination)));
  return { name, columns, ...source };
}

async function getCurrentDetails(
  leaderId: number,
  params: MemberParams
): Promise<CurrentMemberDetails> {
  const details = await getMemberDetails(leaderId, params);
  if (details.is_former) throw new NotFoundError('member');
  return details;
}

export async function getMemberAssignmentReport(
  leaderId: number,
  params: MemberParams
): Promise<Report<MemberAssignment>> {
  const { member, assignments } = await getCurrentDetails(leaderId, params);
  return createReport(`${member.display_name} assignments`, assignments, [
    ...ASSIGNMENT_STATUS_COLUMNS,
    { header: 'Renewal', getValue: (row) => formatBoolean(row.is_renewal) }
  ]);
}

export async function getMemberCourseReport(
  leaderId: number,
  params: MemberParams
): Promise<Report<ProgressRow>> {
  const { member, courses } = await getCurrentDetails(leaderId, params);
  return createReport(`${member.display_name} courses`, courses, COURSE_PROGRESS_COLUMNS);
}

export async function getMemberCertificateReport(
  leaderId: number,
  params: MemberParams
): Promise<Report<MemberCertificate>> {
  const { member, certificates } = await getMemberDetails(leaderId, params);
  return createReport(`${member.display_name} certificates`, certificates, [
    { header: 'Certificate', getValue: (row) => row.title, width: 40 },
    { header: 'Status', getValue: (row) => CERTIFICATE_STATUS_LABELS[row.status] },
    { header: 'Renewed', getValue: (row) => formatBoolean(row.is_renewed) },
    ...VALIDITY_COLUMNS,
    VERIFICATION_LINK_COLUMN
  ]);
}

export async function getMemberLabReport(
  leaderId: number,
  params: MemberParams
): Promise<Report<LabResult>> {
  const { timeZone } = await getLedGroup(getDatabase(), leaderId, params.groupId);
  const { member, labs } = await getCurrentDetails(leaderId, params);
  return createReport(`${member.display_name} labs`, labs, [
    { header: 'Lab', getValue: (row) => row.title, width: 40 },
    { header: 'Best score', getValue: (row) => row.points_scored },
    { header: 'Points available', getValue: (row) => row.points_total },
    {
      header: 'Solved',
      getValue: (row) => row.solved_at && getLocalDate(new Date(row.solved_at), timeZone),
      isDate: true
    },
    { header: 'Tries', getValue: (row) => row.instance_count }
  ]);
}
