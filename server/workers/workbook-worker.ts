import { readWorkbookSheets } from '../lib/imports/reading/read-workbook';
import {
  runRosterTask,
  type RosterResult,
  type RosterTask,
} from '../lib/imports/reading/roster-task';

export default function readWorkbookRoster(task: RosterTask): RosterResult {
  return runRosterTask(task, readWorkbookSheets);
}
