import { sql } from 'drizzle-orm';
import { waitUntil } from '../wait-until';

const TIMEOUT_MS = 120_000;

/** Makes each waiting job due, and waits for it and the jobs it causes. A failing job times out. */
export async function runDelayedJobs(db) {
  await db.execute(sql`select graphile_worker.reschedule_jobs(array_agg(id), run_at => now())
    from graphile_worker.jobs`);
  const unfinishedJobs = sql`select from alert_outbox union all
    select from graphile_worker.jobs where attempts > 0 or run_at <= now()`;
  await waitUntil(async () => (await db.execute(unfinishedJobs)).rowCount === 0, TIMEOUT_MS);
}
