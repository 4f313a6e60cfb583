import { and, count, eq, isNotNull, isNull, sql, type SQL } from 'drizzle-orm';
import type { DashboardCamper, DayAttendance } from '@shared/api/dashboard';
import type { CountedCamper, GroupMember } from '@shared/attendance/counts';
import { absences, followUps } from '@shared/tables/absences';
import { camperDays } from '@shared/tables/attendance';
import { campers } from '@shared/tables/campers';
import { groups } from '@shared/tables/sessions';
import { buildCamperAccessCondition, restrictToParent } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { dayAttendanceFields } from '../attendance/camper-day-fields';
import { listDayRoster, listFullDayRoster, type DayRosterEntry } from '../campers/day-roster';
import { buildExpectedCondition, selectGroupsOnDay } from '../campers/enrollment-conditions';
import type { Executor } from '../core/database';
import { selectUnmappedRows } from '../core/select-unmapped';

type DayCamper = DashboardCamper & { canReadStatus: boolean };
type StatusRow = Omit<DayCamper, keyof DayRosterEntry | 'attendance'> &
  DayAttendance & { id: string };

/** The outcome of the day's last call about the enclosing query's camper. */
function buildLastOutcome(day: string): SQL<DayCamper['followUpOutcome']> {
  // Few campers have a call, so the hashed membership test spares the others a subquery.
  return sql`(case when ${campers.id} in (select ${followUps.camperId} from ${followUps} where ${followUps.day} = ${day})
    then (select ${followUps.outcome} from ${followUps}
      where ${followUps.camperId} = ${campers.id} and ${followUps.day} = ${day}
      order by ${followUps.id} desc limit 1) end)`;
}

function buildAbsenceReported(day: string): SQL<boolean> {
  return sql`(${buildLastOutcome(day)} is not distinct from 'not_coming'
    or ${campers.id} in (select ${absences.camperId} from ${absences}
      where ${day}::date between ${absences.startDate} and ${absences.endDate}))`;
}

/** The fields that the counts need. The query groups campers with equal values into one row. */
export async function listCountedCampers(
  db: Executor,
  timeZone: string,
  day: string,
): Promise<(CountedCamper & GroupMember)[]> {
  const groupsOnDay = selectGroupsOnDay(db, day);
  const rows = await db
    .select({
      groupId: groups.id,
      groupName: groups.name,
      expected: buildExpectedCondition(day, timeZone),
      absenceReported: buildAbsenceReported(day),
      status: camperDays.status,
      camperCount: count(),
    })
    .from(campers)
    .leftJoin(camperDays, and(eq(camperDays.day, day), eq(camperDays.camperId, campers.id)))
    .leftJoin(groupsOnDay, eq(groupsOnDay.camperId, campers.id))
    .leftJoin(groups, eq(groups.id, groupsOnDay.groupId))
    .groupBy(sql`1, 2, 3, 4, 5`);
  return rows.flatMap(({ status, camperCount, ...camper }) =>
    Array(camperCount).fill({ ...camper, attendance: { status: status ?? 'absent' } }),
  );
}

function listStatusRows(
  db: Executor,
  principal: Principal,
  day: string,
  condition: SQL,
): Promise<StatusRow[]> {
  return selectUnmappedRows<StatusRow>(
    db,
    {
      ...dayAttendanceFields,
      id: campers.id,
      followUpOutcome: buildLastOutcome(day),
      absenceReported: buildAbsenceReported(day),
      canReadStatus: buildCamperAccessCondition(principal, 'camper.readStatus'),
      canFollowUp: buildCamperAccessCondition(principal, 'absence.followUp'),
    },
    sql`${campers}
      left join ${camperDays} on ${camperDays.day} = ${day} and ${camperDays.camperId} = ${campers.id}
      where ${condition}`,
  );
}

/** Lists every property, because spreading thousands of rows is several times slower. */
function toDayCamper(entry: DayRosterEntry, row: StatusRow): DayCamper {
  return {
    id: entry.id,
    firstName: entry.firstName,
    lastName: entry.lastName,
    thumbUrl: entry.thumbUrl,
    groupId: entry.groupId,
    groupName: entry.groupName,
    expected: entry.expected,
    absenceReported: row.absenceReported,
    canReadStatus: row.canReadStatus,
    canFollowUp: row.canFollowUp,
    followUpOutcome: row.canFollowUp ? row.followUpOutcome : null,
    attendance: {
      version: row.version,
      status: row.status,
      checkedInAt: row.checkedInAt,
      checkedOutAt: row.checkedOutAt,
      collectorName: row.collectorName,
    },
  };
}

/** The entries of `roster` that have a row in `statusRows`, in the roster's order. */
function joinStatuses(roster: readonly DayRosterEntry[], statusRows: StatusRow[]): DayCamper[] {
  const rowsById = new Map(statusRows.map((row) => [row.id, row]));
  return roster.flatMap((entry) => {
    const row = rowsById.get(entry.id);
    return row ? toDayCamper(entry, row) : [];
  });
}

/** The campers who are expected on `day` or have an event on it. */
export async function listDayCampers(
  db: Executor,
  principal: Principal,
  day: string,
): Promise<DayCamper[]> {
  const { timeZone } = principal.camp;
  const isListed = sql`${isNotNull(camperDays.camperId)} or ${buildExpectedCondition(day, timeZone)}`;
  const [roster, statusRows] = await Promise.all([
    listFullDayRoster(db, timeZone, day),
    listStatusRows(db, principal, day, isListed),
  ]);
  return joinStatuses(roster, statusRows);
}

/** The principal's own active campers today, with the access of a parent. */
export async function listLinkedCampers(db: Executor, principal: Principal): Promise<DayCamper[]> {
  const parent = restrictToParent(principal);
  const isListed = sql`${buildCamperAccessCondition(parent, 'family.readHome')} and ${isNull(campers.archivedAt)}`;
  const [roster, statusRows] = await Promise.all([
    listDayRoster(db, parent.camp.timeZone, parent.today, isListed),
    listStatusRows(db, parent, parent.today, isListed),
  ]);
  return joinStatuses(roster, statusRows);
}
