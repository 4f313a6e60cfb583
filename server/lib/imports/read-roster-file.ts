import { fileTypeFromBuffer } from 'file-type';
import pLimit from 'p-limit';
import type { RosterTable } from '@shared/tables/imports';
import { createValidationError } from '../core/errors';
import { createWorkerPool } from '../core/worker-pool';
import { startWorkerProcess } from '../core/worker-process';
import { unwrapResult } from '../core/worker-result';
import { createTooLargeError, createUnreadableFileError } from './reading/file-errors';
import type { RosterResult, RosterTask } from './reading/roster-task';

const READ_TIMEOUT_MS = 120_000;
const ZIP_SIGNATURE = 'PK\x03\x04';

// Loading the parsers is much of a read's time, so each format has its own worker.
const csvPool = createWorkerPool<RosterTask, RosterResult>('csv-worker');
const limitWorkbookReads = pLimit(1);

/** A large workbook takes hundreds of megabytes, which a thread would add to the API's memory. */
async function readWorkbookInProcess(task: RosterTask, signal: AbortSignal): Promise<RosterResult> {
  signal.throwIfAborted();
  const worker = startWorkerProcess<RosterTask>('workbook-worker');
  signal.addEventListener('abort', worker.stop);
  return worker.sendRequest<RosterResult>(task).finally(worker.stop);
}

async function runReader(task: RosterTask, signal: AbortSignal): Promise<RosterResult> {
  const signature = String.fromCharCode(...task.content.subarray(0, ZIP_SIGNATURE.length));
  if (signature === ZIP_SIGNATURE) return limitWorkbookReads(readWorkbookInProcess, task, signal);
  const fileType = await fileTypeFromBuffer(task.content).catch(() => {
    throw createUnreadableFileError();
  });
  if (fileType && /^(application|image)\//.test(fileType.mime)) throw createUnreadableFileError();
  return csvPool.run(task, { signal });
}

/** Parses in a worker, so that a large file does not delay scans. */
export async function readRosterFile(content: Buffer, sheetName?: string): Promise<RosterTable> {
  if (content.length === 0) throw createValidationError('This file is empty.');
  const signal = AbortSignal.timeout(READ_TIMEOUT_MS);
  const result = await runReader({ content, sheetName }, signal).catch((error: unknown) => {
    if (!signal.aborted) throw error;
    throw createTooLargeError('This file takes too long to read. Copy the roster into a new file.');
  });
  return unwrapResult(result);
}
