import { sql } from 'drizzle-orm';
import { camperDays } from '@shared/tables/attendance';
import { formatInstant } from '../core/select-unmapped';

/** A `DayAttendance` for `selectUnmappedRows`. In an outer join, a camper with no row is absent. */
export const dayAttendanceFields = {
  version: sql`coalesce(${camperDays.version}, 0)`,
  status: sql`coalesce(${camperDays.status}, 'absent')`,
  checkedInAt: formatInstant(camperDays.checkedInAt),
  checkedOutAt: formatInstant(camperDays.checkedOutAt),
  collectorName: camperDays.collectorName,
};
