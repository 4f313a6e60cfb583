import { sql, type SQL } from 'drizzle-orm';
import type { SubqueryWithSelection } from 'drizzle-orm/pg-core';
import { getWeekday } from '@shared/camp-time';
import { campers, enrollments } from '@shared/tables/campers';
import { groups, sessions } from '@shared/tables/sessions';
import { qualifyColumns, type Executor } from '../core/database';

// "The camper" is the `campers` row of the enclosing query.

/** Sorts first the enrollment that covers `day`, else the next one, else the last one. */
function buildEnrollmentOrder(day: string): SQL {
  return sql`${enrollments.endDate} < ${day}, abs(${enrollments.endDate} - ${day}::date)`;
}

/** The camper's group on `day`. A query of the whole camp joins `selectGroupsOnDay` instead. */
export function buildGroupIdOnDay(day: string): SQL<string | null> {
  return qualifyColumns(sql<string | null>`(
    select ${enrollments.groupId} from ${enrollments}
    where ${enrollments.camperId} = ${campers.id}
    order by ${buildEnrollmentOrder(day)}
    limit 1)`);
}

type GroupsOnDay = SubqueryWithSelection<
  Pick<typeof enrollments, 'camperId' | 'groupId'>,
  'groups_on_day'
>;

export function selectGroupsOnDay(db: Executor, day: string): GroupsOnDay {
  const { camperId, groupId } = enrollments;
  return db
    .selectDistinctOn([camperId], { camperId, groupId })
    .from(enrollments)
    .orderBy(camperId, buildEnrollmentOrder(day))
    .as('groups_on_day');
}

/** True when the camper is enrolled on `day`, the session is open then, and the camper is active. */
export function buildExpectedCondition(day: string, timeZone: string): SQL<boolean> {
  return qualifyColumns(sql<boolean>`(
    (${campers.archivedAt} is null
      or (${campers.archivedAt} at time zone ${timeZone})::date > ${day})
    and exists (
      select from ${enrollments}
      join ${groups} on ${groups.id} = ${enrollments.groupId}
      join ${sessions} on ${sessions.id} = ${groups.sessionId}
      where ${enrollments.camperId} = ${campers.id}
        and ${day}::date between ${enrollments.startDate} and ${enrollments.endDate}
        and (${getWeekday(day)} = any(${sessions.weekdays}))
          <> (${day}::date = any(${sessions.weekdayExceptions}))))`);
}

/**
 * A subquery of the ids on a group's roster: campers enrolled in it today or later or, once its
 * session has ended, on the session's last day. `groupCondition` tests `enrollments.groupId`.
 */
export function buildRosterCamperIds(groupCondition: SQL, today: string): SQL {
  // The aliases leave `groups` and `sessions` to an enclosing query.
  return sql`(
    select ${enrollments.camperId} from ${enrollments}
    join ${groups} roster_group on roster_group.id = ${enrollments.groupId}
    join ${sessions} roster_session on roster_session.id = roster_group.session_id
    where ${groupCondition}
      and ${enrollments.endDate} >= least(${today}::date, roster_session.end_date))`;
}
