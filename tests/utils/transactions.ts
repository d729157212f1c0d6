import { getDatabase, runTransaction } from '@/lib/server/database';

async function hasBlockedStatement() {
  const blockedCount = await getDatabase().$executeRaw`
    SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'`;
  return blockedCount > 0;
}

/**
 * Makes a race deterministic. `runAction` starts after `runQueries`, whose transaction commits only
 * once `runAction` is blocked on a lock or has settled. Returns the result of `runAction`.
 */
export async function runDuringTransaction(runQueries, runAction) {
  let action;
  await runTransaction(async (transaction) => {
    await runQueries(transaction);
    let isSettled = false;
    action = runAction();
    void Promise.allSettled([action]).then(() => (isSettled = true));
    while (!isSettled) {
      if (await hasBlockedStatement()) return;
    }
  });
  return action;
}
