import { ApiError } from '@shared/api-error';
import type { RosterTable } from '@shared/tables/imports';
import { toRefusal, type WorkerResult } from '../../core/worker-result';
import { createUnreadableFileError } from './file-errors';
import { selectRosterTable } from './select-roster-table';
import type { Sheet } from './sheet';

export interface RosterTask {
  content: Uint8Array;
  sheetName?: string;
}

export type RosterResult = WorkerResult<RosterTable>;

export function runRosterTask(
  task: RosterTask,
  readSheets: (content: Buffer) => Sheet[],
): RosterResult {
  try {
    return { value: selectRosterTable(readSheets(Buffer.from(task.content)), task.sheetName) };
  } catch (error) {
    // The parsers throw plain errors for a damaged file.
    return toRefusal(error instanceof ApiError ? error : createUnreadableFileError());
  }
}
