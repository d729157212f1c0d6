import { Prisma } from '@/prisma/generated/client';
import { calculateSha256 } from './cryptography';

const PREPARED_COMMENT = '/* prepared */';

/**
 * Put this at the start of a frequent query, and each connection parses and plans it only once.
 * One plan must suit every parameter value: a filter by user does, and one by group does not.
 */
export const PREPARED = Prisma.raw(PREPARED_COMMENT);

/** PostgreSQL discards a statement whose name is empty after one execution. */
export function getStatementName({ sql }: { sql: string }): string {
  return sql.startsWith(PREPARED_COMMENT) ? calculateSha256(sql).slice(0, 32) : '';
}
