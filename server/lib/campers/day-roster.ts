import { sql, type SQL } from 'drizzle-orm';
import type { CamperName } from '@shared/api/camper-names';
import type { GroupMember } from '@shared/attendance/counts';
import { campers, enrollments } from '@shared/tables/campers';
import { groups, sessions } from '@shared/tables/sessions';
import type { Executor } from '../core/database';
import { selectUnmappedRows } from '../core/select-unmapped';
import { buildTableState, createRevisionCache, getRevision } from '../core/table-revision';
import { camperNameColumns, toCamperName, type CamperNameRow } from './camper-names';
import { buildExpectedCondition, selectGroupsOnDay } from './enrollment-conditions';

type Placement = GroupMember & { expected: boolean };
export type DayRosterEntry = CamperName & Placement;

/** Every table that `listDayRoster` reads. */
export const DAY_ROSTER_TABLES = [campers, enrollments, groups, sessions];

/** The campers that match `condition`, by name, with their group on `day`. */
export async function listDayRoster(
  db: Executor,
  timeZone: string,
  day: string,
  condition: SQL = sql`true`,
): Promise<DayRosterEntry[]> {
  const groupsOnDay = selectGroupsOnDay(db, day);
  const rows = await selectUnmappedRows<CamperNameRow & Placement>(
    db,
    {
      ...camperNameColumns,
      groupId: groups.id,
      groupName: groups.name,
      expected: buildExpectedCondition(day, timeZone),
    },
    sql`${campers}
      left join ${groupsOnDay} on ${groupsOnDay.camperId} = ${campers.id}
      left join ${groups} on ${groups.id} = ${groupsOnDay.groupId}
      where ${condition}
      order by ${campers.searchName}, ${campers.id}`,
  );
  return rows.map((row) => ({
    groupId: row.groupId,
    groupName: row.groupName,
    expected: row.expected,
    ...toCamperName(row),
  }));
}

const getCachedRoster = createRevisionCache<DayRosterEntry[]>();

/** `listDayRoster` of every camper, archived ones included. Callers share the returned objects. */
export async function listFullDayRoster(
  db: Executor,
  timeZone: string,
  day: string,
): Promise<readonly DayRosterEntry[]> {
  const revision = await getRevision(db, DAY_ROSTER_TABLES.map(buildTableState), [day, timeZone]);
  return getCachedRoster(db, revision, () => listDayRoster(db, timeZone, day));
}
