import { ApiError } from '@shared/api-error';
import type { RosterTable } from '@shared/tables/imports';
import { createUnreadableFileError } from './file-errors';
import { selectRosterTable } from './select-roster-table';
import type { Sheet } from './sheet';

export interface RosterTask {
  content: Uint8Array;
  sheetName?: string;
}

/** An `ApiError` loses its class on its way from a worker, so a refusal is returned as plain data. */
export type RosterResult =
  { table: RosterTable } | { refusal: Pick<ApiError, 'status' | 'code' | 'message'> };

export function runRosterTask(
  task: RosterTask,
  readSheets: (content: Buffer) => Sheet[],
): RosterResult {
  try {
    return { table: selectRosterTable(readSheets(Buffer.from(task.content)), task.sheetName) };
  } catch (error) {
    // The parsers throw plain errors for a damaged file.
    const { status, code, message } =
      error instanceof ApiError ? error : createUnreadableFileError();
    return { refusal: { status, code, message } };
  }
}
