import { lt, sql } from 'drizzle-orm';
import { jobRunners } from '@shared/tables/job-runners';
import type { Executor } from '../core/database';
import type { Logger } from '../core/logger';

const HEARTBEAT_INTERVAL_MS = 3000;
/** After a database outage, the other live pools need time to report again. */
const MIN_HEARTBEATS_BEFORE_RELEASE = 3;
const RUNNER_TIMEOUT = sql`now() - interval '12 seconds'`;

interface MonitoredPool {
  id: string;
  runningJobIds: ReadonlySet<string>;
  onLostClaim(): void;
}

/** graphile-worker alone would keep a crashed server's jobs locked for four hours. */
async function releaseAbandonedJobs(db: Executor): Promise<void> {
  await db.delete(jobRunners).where(lt(jobRunners.seenAt, RUNNER_TIMEOUT));
  await db.execute(sql`
    select graphile_worker.force_unlock_workers(array_agg(distinct locked_by))
    from graphile_worker.jobs
    where locked_at < ${RUNNER_TIMEOUT} and locked_by not in (select ${jobRunners.id} from ${jobRunners})
    having count(*) > 0`);
}

/** A claim can commit while its reply is lost. The job is then locked by a pool that never saw it. */
async function hasLostClaim(db: Executor, pool: MonitoredPool): Promise<boolean> {
  const lostJobCount = await db.$count(
    sql`graphile_worker.jobs`,
    sql`locked_by = ${pool.id} and locked_at < ${RUNNER_TIMEOUT}
      and id <> all(${sql.param([...pool.runningJobIds])}::bigint[])`,
  );
  return lostJobCount > 0;
}

/** Marks `pool` as alive until the returned function is called. */
export function startRunnerHeartbeat(
  db: Executor,
  logger: Logger,
  pool: MonitoredPool,
): () => void {
  let consecutiveHeartbeatCount = 0;

  async function sendHeartbeat(): Promise<void> {
    // The queue's own times come from the database's clock.
    const seenAt = sql`now()`;
    await db
      .insert(jobRunners)
      .values({ id: pool.id, seenAt })
      .onConflictDoUpdate({ target: jobRunners.id, set: { seenAt } });
    consecutiveHeartbeatCount += 1;
    if (consecutiveHeartbeatCount >= MIN_HEARTBEATS_BEFORE_RELEASE) await releaseAbandonedJobs(db);
    if (await hasLostClaim(db, pool)) pool.onLostClaim();
  }

  const interval = setInterval(() => {
    sendHeartbeat().catch((error: unknown) => {
      consecutiveHeartbeatCount = 0;
      logger.warn({ error }, 'Job heartbeat failed');
    });
  }, HEARTBEAT_INTERVAL_MS);
  return () => clearInterval(interval);
}
