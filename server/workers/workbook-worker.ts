import { serveRequests } from '../lib/core/serve-requests';
import { readWorkbookSheets } from '../lib/imports/reading/read-workbook';
import { runRosterTask, type RosterTask } from '../lib/imports/reading/roster-task';

serveRequests(async (task: RosterTask) => runRosterTask(task, readWorkbookSheets));
