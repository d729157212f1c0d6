import { findDateOrderEvidence, type DateOrder } from '@/lib/domain/history/date-spellings';
import {
  parseHistoryRecords,
  type HistoryRecord,
  type HistoryRow,
  type SkippedRow
} from '@/lib/domain/history/history-rows';
import { getLocalDate } from '@/lib/domain/format-date';
import { EMAIL_COLUMN_NAMES, findTable } from '@/lib/domain/spreadsheets/find-table';
import type { SpreadsheetRow } from '@/lib/domain/spreadsheets/rows';
import { InvalidInputError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import { readSpreadsheet } from '@/lib/server/spreadsheets/read-spreadsheet';
import type { UploadedFile } from '@/types/requests';

// A date starts here before anywhere else.
const EARLIEST_TIME_ZONE = 'Pacific/Kiritimati';

const COLUMN_NAMES = {
  email: EMAIL_COLUMN_NAMES,
  course: ['course slug', 'course', 'course title', 'course name', 'course full name', 'training'],
  completedOn: [
    'completion date',
    'completed on',
    'completed at',
    'completed date',
    'date completed',
    'date of completion',
    'time completed',
    'completed',
    'completion',
    'date'
  ],
  expiresOn: [
    'expiry date',
    'expiry',
    'expires',
    'expires on',
    'expires at',
    'expiration',
    'expiration date',
    'date of expiry',
    'certificate expiry',
    'valid until',
    'valid to'
  ]
};

export interface HistoryFile {
  rows: HistoryRow[];
  skippedRows: SkippedRow[];
  ambiguousDate?: string;
  /** Absent when the importer must ask. There are then no rows. */
  dateOrder?: DateOrder;
}

function findRecords(rows: SpreadsheetRow[]): HistoryRecord[] | undefined {
  return findTable(rows, COLUMN_NAMES, ['email', 'course', 'completedOn'])?.records;
}

async function readRecords(file: UploadedFile): Promise<HistoryRecord[]> {
  const records = findRecords(
    await readSpreadsheet(file, [
      (rows) => Boolean(findRecords(rows)?.length),
      (rows) => findRecords(rows) !== undefined
    ])
  );
  if (records) return records;
  throw new InvalidInputError({
    file: 'We found no header row with the columns Email, Course and Completion date.'
  });
}

export async function readHistoryFile(
  file: UploadedFile,
  chosenOrder: DateOrder | undefined
): Promise<HistoryFile> {
  const records = await readRecords(file);
  const { provenOrder, ambiguousDate } = findDateOrderEvidence(
    records.flatMap(({ values }) => [values.completedOn, values.expiresOn])
  );
  const knownOrder = chosenOrder ?? provenOrder;
  if (ambiguousDate && !knownOrder) return { rows: [], skippedRows: [], ambiguousDate };

  const courses = await getDatabase().course.findMany({
    where: { publishedAt: { not: null } },
    select: { id: true, slug: true, title: true, finalExamId: true }
  });
  const dateOrder = knownOrder ?? 'day_first';
  const latestDate = getLocalDate(new Date(), EARLIEST_TIME_ZONE);
  return {
    ...parseHistoryRecords(records, { courses, dateOrder, latestDate }),
    ambiguousDate,
    dateOrder
  };
}
