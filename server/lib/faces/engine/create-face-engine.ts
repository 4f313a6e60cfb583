import { startWorkerProcess, type WorkerProcess } from '../../core/worker-process';
import type { FaceEngine } from '../face-engine';
import type { CandidateDistances } from './compare-faces';
import type { WorkerRequest } from './worker-protocol';

type FaceWorker = WorkerProcess<WorkerRequest>;

/** Bounds the worker's memory, and how long serializing a message blocks the event loop. */
const CANDIDATE_BATCH_SIZE = 25;

/** The worker process starts on the first call, and again on the first call after it has exited. */
export function createFaceEngine(): FaceEngine {
  let currentWorker: FaceWorker | undefined;
  let queueTail: Promise<unknown> = Promise.resolve();
  let isClosed = false;

  function enqueueTask<Result>(task: (worker: FaceWorker) => Promise<Result>): Promise<Result> {
    const result = queueTail.then(() => {
      if (isClosed) throw new Error('The face engine is closed');
      if (!currentWorker?.isRunning()) currentWorker = startWorkerProcess('face-worker');
      return task(currentWorker);
    });
    // The tail neither rejects nor keeps the result, which can hold templates.
    queueTail = Promise.allSettled([result]).then(() => undefined);
    return result;
  }

  return {
    load: () => enqueueTask((worker) => worker.sendRequest({ method: 'load' })),
    detectFaces: (image) =>
      enqueueTask((worker) => worker.sendRequest({ method: 'detectFaces', image })),
    analyzeReference: (image) =>
      enqueueTask((worker) => worker.sendRequest({ method: 'analyzeReference', image })),
    matchFaces: (faces, candidates) =>
      enqueueTask(async (worker) => {
        const distances: CandidateDistances[] = [];
        for (let start = 0; start < candidates.length; start += CANDIDATE_BATCH_SIZE) {
          const batch = candidates.slice(start, start + CANDIDATE_BATCH_SIZE);
          const request = { method: 'measureDistances', faces, candidates: batch } as const;
          distances.push(...(await worker.sendRequest<CandidateDistances[]>(request)));
        }
        return worker.sendRequest({ method: 'assignFaces', distances });
      }),
    async close() {
      isClosed = true;
      await currentWorker?.stop();
    },
  };
}
