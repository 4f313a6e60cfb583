import { fileTypeFromBuffer } from 'file-type';
import type { Piscina } from 'piscina';
import { ApiError } from '@shared/api-error';
import type { RosterTable } from '@shared/tables/imports';
import { createValidationError } from '../core/errors';
import { createWorkerPool } from '../core/worker-pool';
import { createTooLargeError, createUnreadableFileError } from './reading/file-errors';
import type { RosterResult, RosterTask } from './reading/roster-task';

const READ_TIMEOUT_MS = 120_000;
const ZIP_SIGNATURE = 'PK\x03\x04';

// Loading the parsers is much of a read's time, so each format has its own worker.
const csvPool = createWorkerPool<RosterTask, RosterResult>('csv-worker');
const workbookPool = createWorkerPool<RosterTask, RosterResult>('workbook-worker');

async function selectPool(content: Buffer): Promise<Piscina<RosterTask, RosterResult>> {
  if (content.toString('latin1', 0, ZIP_SIGNATURE.length) === ZIP_SIGNATURE) return workbookPool;
  const fileType = await fileTypeFromBuffer(content).catch(() => {
    throw createUnreadableFileError();
  });
  if (fileType && /^(application|image)\//.test(fileType.mime)) throw createUnreadableFileError();
  return csvPool;
}

/** Parses in a worker thread, so that a large file does not delay scans. */
export async function readRosterFile(content: Buffer, sheetName?: string): Promise<RosterTable> {
  if (content.length === 0) throw createValidationError('This file is empty.');
  const pool = await selectPool(content);
  const signal = AbortSignal.timeout(READ_TIMEOUT_MS);
  const result = await pool.run({ content, sheetName }, { signal }).catch((error: unknown) => {
    if (!signal.aborted) throw error;
    throw createTooLargeError('This file takes too long to read. Copy the roster into a new file.');
  });
  if ('table' in result) return result.table;
  throw new ApiError(result.refusal.status, result.refusal.code, result.refusal.message);
}
