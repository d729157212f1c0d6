import { getDatabase } from '@/lib/server/database';
import {
  VALIDITY_COLUMNS,
  VERIFICATION_LINK_COLUMN
} from '@/lib/server/reports/certificate-columns';
import { formatBoolean, type Report, type ReportColumn } from '@/lib/server/reports/report';
import {
  BATCH_ROW_COUNT,
  queryPage,
  queryRows,
  readBatchesByKey,
  type RowSource
} from '@/lib/server/reports/row-sources';
import { selectDayEnd, selectKeys, selectValidityDates } from '@/lib/server/reports/sql-fragments';
import type { CertificateFilter } from '@/lib/validation/reports';
import { Prisma, type Group } from '@/prisma/generated/client';
import { getLedGroup } from '@/services/authorization/leader-scope';
import { createVerificationUrl } from '@/services/certificates/serialize-certificate';
import type { CertificateRow } from '@/types/reports';
import { selectMembers } from './member-scope';
import { joinOpenAssignments } from './open-assignments';
import { EMAIL_COLUMN, NAME_COLUMN } from './shared-columns';
import { VALID_CERTIFICATES } from './valid-certificates';

type StoredRow = Omit<CertificateRow, 'verification_url'> & { verification_token: string };

const COLUMNS: ReportColumn<CertificateRow>[] = [
  NAME_COLUMN,
  EMAIL_COLUMN,
  { header: 'Certificate', getValue: (row) => row.resource.title, width: 40 },
  { header: 'Required for tier', getValue: (row) => formatBoolean(row.is_required) },
  ...VALIDITY_COLUMNS,
  { header: 'Renewal due', getValue: (row) => row.due_date, isDate: true },
  VERIFICATION_LINK_COLUMN
];

function selectIsRequired({ partnerTierId }: Group): Prisma.Sql {
  return Prisma.sql`(resource_type, resource_id) IN (
    SELECT resource_type, resource_id FROM partner_tier_requirements
    WHERE partner_tier_id = ${partnerTierId}
  )`;
}

async function loadCertificateRows(
  group: Group,
  certificateIds: number[]
): Promise<CertificateRow[]> {
  const rows = await queryRows<StoredRow>(Prisma.sql`
    WITH batch AS (SELECT * FROM ${selectKeys(certificateIds)} JOIN certificates USING (id))
    SELECT batch.id, user_id, display_name, email, verification_token, due_date,
      json_build_object('type', resource_type, 'id', resource_id, 'title', title) AS resource,
      ${selectIsRequired(group)} AS is_required, ${selectValidityDates(group.timeZone)}
    FROM batch
    ${joinOpenAssignments(group.id, Prisma.sql`ARRAY(SELECT user_id FROM batch)`)}
    JOIN users ON users.id = user_id
    ORDER BY key_index`);
  return rows.map(({ verification_token, ...row }) => ({
    ...row,
    verification_url: createVerificationUrl(verification_token)
  }));
}

/** The members' valid certificates: those that the tier requires first, each part by expiry. */
export function createCertificateSource(
  group: Group,
  { filter, expires_by: expiresBy }: CertificateFilter
): RowSource<CertificateRow> {
  const expiryCondition = expiresBy
    ? Prisma.sql`WHERE expires_at < ${selectDayEnd(expiresBy, group.timeZone)}`
    : Prisma.empty;
  const keyQuery = {
    select: Prisma.sql`SELECT id FROM ${VALID_CERTIFICATES} AS certificates
      JOIN ${selectMembers(group.id, filter)} AS members USING (user_id) ${expiryCondition}`,
    order: Prisma.sql`${selectIsRequired(group)} DESC, expires_at, id`
  };
  return {
    // `createKeyedSource` would sort every id for a page, and a member has many certificates.
    async readPage(pagination) {
      const count = Prisma.sql`SELECT count(*) FROM (${keyQuery.select}) AS certificates`;
      const page = await queryPage<{ id: number }>({ ...keyQuery, count }, pagination);
      const ids = page.items.map(({ id }) => id);
      return { ...page, items: await loadCertificateRows(group, ids) };
    },
    readBatches: () =>
      readBatchesByKey(keyQuery, (ids) => loadCertificateRows(group, ids), BATCH_ROW_COUNT)
  };
}

export async function getCertificateReport(
  leaderId: number,
  groupId: number,
  filter: CertificateFilter
): Promise<Report<CertificateRow>> {
  const group = await getLedGroup(getDatabase(), leaderId, groupId);
  return {
    name: `${group.name} certificates`,
    columns: COLUMNS,
    ...createCertificateSource(group, filter)
  };
}
