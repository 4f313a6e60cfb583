import pLimit from 'p-limit';
import type { ImageOperations, ImageRequest } from '../../workers/image-worker';
import { startWorkerProcess, type WorkerProcess } from '../core/worker-process';
import { unwrapResult, type WorkerResult } from '../core/worker-result';

const MAX_WORKER_COUNT = 2;
const IDLE_TIMEOUT_MS = 60_000;

type ImageWorker = WorkerProcess<ImageRequest>;
type OperationValue<Method extends keyof ImageOperations> = Awaited<
  ReturnType<ImageOperations[Method]>
>;

const limitConcurrency = pLimit(MAX_WORKER_COUNT);
const idleWorkers: { worker: ImageWorker; idleTimer: NodeJS.Timeout }[] = [];

/** Takes the most recently used worker, so that an unused one reaches its idle timeout. */
function acquireWorker(): ImageWorker {
  for (let entry = idleWorkers.pop(); entry; entry = idleWorkers.pop()) {
    clearTimeout(entry.idleTimer);
    if (entry.worker.isRunning()) return entry.worker;
  }
  const worker = startWorkerProcess<ImageRequest>('image-worker');
  worker.unref();
  return worker;
}

function releaseWorker(worker: ImageWorker): void {
  // The first entry is always the one that has been idle longest.
  const idleTimer = setTimeout(() => idleWorkers.shift()?.worker.stop(), IDLE_TIMEOUT_MS).unref();
  idleWorkers.push({ worker, idleTimer });
}

/**
 * Runs an operation in a child process. Decoding one photo can take hundreds of megabytes, which
 * the allocator of a long-lived process would keep.
 */
export function runImageOperation<Method extends keyof ImageOperations>(
  method: Method,
  ...args: Parameters<ImageOperations[Method]>
): Promise<OperationValue<Method>> {
  return limitConcurrency(async (): Promise<OperationValue<Method>> => {
    const worker = acquireWorker();
    const result = await worker
      .sendRequest<WorkerResult<OperationValue<Method>>>({ method, args })
      .finally(() => releaseWorker(worker));
    return unwrapResult(result);
  });
}
