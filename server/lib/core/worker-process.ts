import { fork, type Serializable } from 'node:child_process';
import { once } from 'node:events';
import os from 'node:os';
import { resolveWorkerPath } from '../../workers/resolve-worker';
import type { WorkerResponse } from './serve-requests';

/** Long enough for a crowded photo on a busy server: it only has to end a hung worker. */
const REQUEST_TIMEOUT_MS = 5 * 60_000;

/** glibc then returns freed images to the system, and reuses the memory of model inputs. */
const GLIBC_MALLOC_SETTINGS = {
  MALLOC_ARENA_MAX: '2',
  MALLOC_MMAP_THRESHOLD_: String(8 * 2 ** 20),
  MALLOC_TRIM_THRESHOLD_: String(64 * 2 ** 20),
};

export interface WorkerProcess<Request> {
  isRunning(): boolean;
  /** The previous request must have settled. */
  sendRequest<Result>(request: Request): Promise<Result>;
  /** Lets this process exit while the worker has no request. */
  unref(): void;
  stop(): Promise<void>;
}

/**
 * Starts server/workers/<name>, which calls `serveRequests`. A process rather than a thread, so that
 * a native crash or the OOM killer does not end the API process.
 */
export function startWorkerProcess<Request extends Serializable>(
  name: string,
): WorkerProcess<Request> {
  const child = fork(resolveWorkerPath(name), {
    serialization: 'advanced',
    env: { ...process.env, ...GLIBC_MALLOC_SETTINGS },
  });
  const termination = new AbortController();
  const terminated = once(termination.signal, 'abort');
  child.on('error', (error) => termination.abort(error));
  child.on('exit', (code, signal) => {
    termination.abort(new Error(`${name} exited with ${signal ?? `code ${code}`}`));
  });
  // Linux sets priority per thread, so it must be lowered before the worker starts its threads.
  if (child.pid)
    os.setPriority(
      child.pid,
      Math.max(os.getPriority(), os.constants.priority.PRIORITY_BELOW_NORMAL),
    );

  async function sendRequest<Result>(request: Request): Promise<Result> {
    const timeout = setTimeout(() => {
      termination.abort(new Error(`${name} did not answer in ${REQUEST_TIMEOUT_MS} ms`));
      child.kill('SIGKILL');
    }, REQUEST_TIMEOUT_MS);
    try {
      child.send(request);
      const [response] = (await once(child, 'message', { signal: termination.signal })) as [
        WorkerResponse,
      ];
      if ('error' in response) throw response.error;
      return response.result as Result;
    } catch (error) {
      throw termination.signal.reason ?? error;
    } finally {
      clearTimeout(timeout);
    }
  }

  return {
    isRunning: () => !termination.signal.aborted,
    sendRequest,
    unref() {
      child.unref();
      child.channel?.unref();
    },
    async stop() {
      child.kill('SIGKILL');
      await terminated;
    },
  };
}
