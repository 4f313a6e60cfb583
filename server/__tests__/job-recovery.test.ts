import assert from 'node:assert/strict';
import { EventEmitter, once } from 'node:events';
import { describe, test } from 'node:test';
import { sql } from 'drizzle-orm';
import { startDatabaseProxy } from '@/test/database-proxy';
import { createTestEnvironment } from '@/test/test-environment';
import { waitUntil } from '@/test/wait-until';
import { connectDatabase } from '../lib/core/database';
import { createLogger } from '../lib/core/logger';
import { migrateDatabase } from '../lib/core/migrate';
import { defineJob, enqueueJob, handleJob } from '../lib/queue/job';
import { startJobRunner } from '../lib/queue/job-runner';

const RECOVERY_TIMEOUT_MS = 120_000;
const testJob = defineJob('test_job');

/** One runner, behind a proxy. A job with the label "slow" runs until `finishSlowJob` is called. */
async function startQueue(context) {
  const { variables, destroy } = await createTestEnvironment();
  const warnings = [];
  const logger = createLogger('warn', { write: (line) => warnings.push(line) });
  const db = connectDatabase(variables.DATABASE_URL, logger);
  await migrateDatabase(db, logger);
  const proxy = await startDatabaseProxy(variables.DATABASE_URL);

  const events = new EventEmitter();
  const slowJobFinished = once(events, 'finish');
  const finishSlowJob = () => events.emit('finish');
  const startedLabels = [];
  const handler = handleJob(testJob, async (_services, { label }) => {
    startedLabels.push(label);
    if (label === 'slow') await slowJobFinished;
  });

  const runners = [];
  async function addRunner(DATABASE_URL = variables.DATABASE_URL) {
    runners.push(await startJobRunner({ settings: { DATABASE_URL }, logger, db }, [handler], 2));
  }
  await addRunner(proxy.url);
  context.after(async () => {
    finishSlowJob();
    await Promise.all(runners.map((runner) => runner.stop()));
    await Promise.all([proxy.stop(), db.$client.end()]);
    await destroy();
  });

  const waitForJobCount = (count, condition = sql`true`) =>
    waitUntil(
      async () => (await db.$count(sql`graphile_worker.jobs`, condition)) === count,
      RECOVERY_TIMEOUT_MS,
    );
  async function enqueueWithLostClaim(label) {
    proxy.dropReplyContaining(label);
    await enqueueJob(db, testJob, { label });
  }
  return {
    db,
    warnings,
    startedLabels,
    addRunner,
    finishSlowJob,
    waitForJobCount,
    enqueueWithLostClaim,
  };
}

describe('a job whose claim commits as the connection drops', { concurrency: true }, () => {
  test('runs once without a restart', async (context) => {
    const queue = await startQueue(context);
    await queue.enqueueWithLostClaim('lost-claim');
    await queue.waitForJobCount(1, sql`locked_at is not null`);
    assert.deepEqual(queue.startedLabels, []);

    await queue.waitForJobCount(0);
    assert.deepEqual(queue.startedLabels, ['lost-claim']);
  });

  test('does not hand a job that is still running to a second server', async (context) => {
    const queue = await startQueue(context);
    await enqueueJob(queue.db, testJob, { label: 'slow' });
    await waitUntil(() => queue.startedLabels.length === 1);
    await queue.enqueueWithLostClaim('lost-claim');
    await queue.waitForJobCount(2, sql`locked_at is not null`);
    await queue.addRunner();

    await waitUntil(() => queue.warnings.join().includes('not running'), RECOVERY_TIMEOUT_MS);
    // Long enough for the second server to release the locks of a pool that it took for dead.
    await queue.waitForJobCount(2, sql`locked_at < now() - interval '32 seconds'`);
    queue.finishSlowJob();
    await queue.waitForJobCount(0);
    assert.deepEqual(queue.startedLabels, ['slow', 'lost-claim']);
  });
});
