import { EventEmitter } from 'node:events';
import { setTimeout } from 'node:timers/promises';
import {
  parseCronItems,
  run,
  type Runner,
  type Task,
  type WorkerEvents,
  type WorkerPool,
} from 'graphile-worker';
import once from 'lodash/once.js';
import { connectDatabase, type Database } from '../core/database';
import { redactError, type Logger } from '../core/logger';
import type { Services } from '../core/services';
import { JOB_PRIORITY, type JobHandler } from './job';
import { createQueueLogger } from './queue-logger';
import { startRunnerHeartbeat } from './runner-heartbeat';

interface JobRunner {
  /** Waits for running jobs to finish. */
  stop(): Promise<void>;
}

// One connection listens for new jobs; the others claim and complete them.
const QUEUE_POOL_SIZE = 3;
/** More than the other running jobs can hold, so only requests reach it. */
const BUSY_CONNECTION_COUNT = 6;
const BUSY_DELAY_MS = 1000;
const RESTART_DELAY_MS = 5000;

/** Jobs share the event loop with requests, so they slow down while a rush at the gate lasts. */
async function yieldToRequests({ db }: Services): Promise<void> {
  const { totalCount, idleCount } = db.$client;
  if (totalCount - idleCount >= BUSY_CONNECTION_COUNT) await setTimeout(BUSY_DELAY_MS);
}

function createTask(services: Services, handler: JobHandler): Task {
  return async (payload, { job }) => {
    if (job.priority !== JOB_PRIORITY.urgent) await yieldToRequests(services);
    try {
      const isLastAttempt = job.attempts >= job.max_attempts;
      await handler.run(services, payload, { jobId: job.id, isLastAttempt });
    } catch (error) {
      // The queue logs and stores the message, so it must not contain query parameters.
      throw Object.assign(new Error(), redactError(error));
    }
  };
}

/**
 * Locks are released only for a whole pool, and only once its heartbeat has stopped. So a pool with
 * a lost claim finishes its running jobs and exits, and no job can run twice at once.
 */
function monitorPool(
  queueDb: Database,
  logger: Logger,
  pool: WorkerPool,
  events: WorkerEvents,
): void {
  const runningJobIds = new Set<string>();
  events.on('job:start', ({ job }) => runningJobIds.add(job.id));
  events.on('job:complete', ({ job }) => runningJobIds.delete(job.id));
  const onLostClaim = once(() => {
    logger.warn('Restarting a job runner that has locked a job that is not running');
    // The runner logs a failed shutdown, and is restarted either way.
    Promise.resolve(pool.gracefulShutdown()).catch(() => {});
  });
  const stopHeartbeat = startRunnerHeartbeat(queueDb, logger, {
    id: pool.id,
    runningJobIds,
    onLostClaim,
  });
  events.once('pool:release', stopHeartbeat);
}

function runWorkerPool(
  services: Services,
  queueDb: Database,
  handlers: JobHandler[],
  concurrency: number,
): Promise<Runner> {
  const { logger } = services;
  const events: WorkerEvents = new EventEmitter();
  events.once('pool:create', ({ workerPool }) => monitorPool(queueDb, logger, workerPool, events));
  return run({
    pgPool: queueDb.$client,
    events,
    concurrency,
    noHandleSignals: true,
    // Only batched job results are retried. Otherwise a dropped connection ends the process.
    preset: { worker: { completeJobBatchDelay: 0, failJobBatchDelay: 0 } },
    logger: createQueueLogger(logger),
    taskList: Object.fromEntries(
      handlers.map((handler) => [handler.name, createTask(services, handler)]),
    ),
    parsedCronItems: parseCronItems(
      handlers.flatMap(({ name, schedule }) => (schedule ? { task: name, match: schedule } : [])),
    ),
  });
}

export async function startJobRunner(
  services: Services,
  handlers: JobHandler[],
  concurrency: number,
): Promise<JobRunner> {
  const { settings, logger } = services;
  const queueDb = connectDatabase(settings.DATABASE_URL, logger, QUEUE_POOL_SIZE);
  let runner: Runner | undefined = await runWorkerPool(services, queueDb, handlers, concurrency);
  let isStopping = false;

  /** A pool shuts down after repeated database errors or a lost claim. */
  async function restartAfterExit(): Promise<void> {
    while (!isStopping) {
      try {
        runner ??= await runWorkerPool(services, queueDb, handlers, concurrency);
        await (isStopping ? runner.stop() : runner.promise);
      } catch (error) {
        logger.warn({ error }, 'The job runner is down');
      }
      runner = undefined;
      await setTimeout(RESTART_DELAY_MS, undefined, { ref: false });
    }
  }

  void restartAfterExit();
  return {
    async stop() {
      isStopping = true;
      // For a pool that is already shutting down, stop() rejects or returns before its jobs end.
      await Promise.allSettled([runner?.stop(), runner?.promise]);
      await queueDb.$client.end();
    },
  };
}
