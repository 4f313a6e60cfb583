import { readCsvSheets } from '../lib/imports/reading/read-csv';
import {
  runRosterTask,
  type RosterResult,
  type RosterTask,
} from '../lib/imports/reading/roster-task';

export default function readCsvRoster(task: RosterTask): RosterResult {
  return runRosterTask(task, readCsvSheets);
}
