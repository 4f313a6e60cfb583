import { not, sql, type SQL } from 'drizzle-orm';
import type { FlagKind } from '@shared/attendance/flags';
import { attendanceEvents, attendanceFlags, camperDays } from '@shared/tables/attendance';
import type { Executor } from '../core/database';
import { isEventVoided } from './load-day';

const KIND: FlagKind = 'missing_check_out';
const event = attendanceEvents;

/** A query of the check-ins that were left open before `today` and have no flag yet. */
function selectUnflaggedEventIds(today: string): SQL {
  return sql`
    select check_in.id from ${camperDays}, lateral (
      select ${event.id} from ${event}
      where ${event.camperId} = ${camperDays.camperId} and ${event.day} = ${camperDays.day}
        and ${event.type} = 'in' and ${event.at} = ${camperDays.checkedInAt} and ${not(isEventVoided)}
      order by ${event.id} limit 1) check_in
    where ${camperDays.status} = 'in' and ${camperDays.day} < ${today} and not exists (
      select from ${attendanceFlags}
      where ${attendanceFlags.eventId} = check_in.id and ${attendanceFlags.kind} = ${KIND})`;
}

/** A check-out that was in flight when the flag was inserted did not see it. */
const STALE_FLAG_IDS = sql`
  select ${attendanceFlags.id} from ${attendanceFlags}
  join ${event} on ${event.id} = ${attendanceFlags.eventId}
  join ${camperDays} on ${camperDays.camperId} = ${event.camperId} and ${camperDays.day} = ${event.day}
  where ${attendanceFlags.kind} = ${KIND} and ${attendanceFlags.resolvedAt} is null
    and ${camperDays.status} <> 'in'`;

/**
 * No scan marks the end of a day, so call this before reading the flags of a past day. It writes
 * only when a flag is missing or stale.
 */
export async function flagOpenCheckIns(db: Executor, today: string): Promise<void> {
  const unflaggedEventIds = selectUnflaggedEventIds(today);
  const { rowCount } = await db.execute(sql`${unflaggedEventIds} union all ${STALE_FLAG_IDS}`);
  if (rowCount === 0) return;

  await db.execute(sql`
    insert into ${attendanceFlags} (event_id, kind, urgent)
    select id, ${KIND}, false from (${unflaggedEventIds}) unflagged
    on conflict do nothing`);
  await db.execute(sql`
    delete from ${attendanceFlags}
    where ${attendanceFlags.id} in (${STALE_FLAG_IDS}) and ${attendanceFlags.resolvedAt} is null`);
}
