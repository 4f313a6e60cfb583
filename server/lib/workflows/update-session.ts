import { and, between, eq, ne, notBetween } from 'drizzle-orm';
import type * as z from 'zod';
import type { sessionRoutes } from '@shared/api/sessions';
import { formatDay } from '@shared/camp-time';
import { formatDayRange } from '@shared/day-ranges';
import { camperDays } from '@shared/tables/attendance';
import { enrollments } from '@shared/tables/campers';
import { groups } from '@shared/tables/sessions';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import { refitEnrollments } from '../campers/refit-enrollments';
import type { Transaction } from '../core/database';
import { createConflictError } from '../core/errors';
import type { Services } from '../core/services';
import { assertDateOrder, lockSession, saveSession, type SessionReply } from '../sessions/sessions';
import { buildWeekdayExceptions } from '../sessions/weekday-exceptions';

async function assertCoversAttendedDays(tx: Transaction, session: SessionReply): Promise<void> {
  const [attended] = await tx
    .select({ day: camperDays.day })
    .from(enrollments)
    .innerJoin(groups, eq(groups.id, enrollments.groupId))
    .innerJoin(camperDays, eq(camperDays.camperId, enrollments.camperId))
    .where(
      and(
        eq(groups.sessionId, session.id),
        ne(camperDays.status, 'absent'),
        between(camperDays.day, enrollments.startDate, enrollments.endDate),
        notBetween(camperDays.day, session.startDate, session.endDate),
      ),
    )
    .limit(1);
  if (!attended) return;
  throw createConflictError(
    `Campers attended on ${formatDay(attended.day)}, so the session must include that day`,
    attended.day < session.startDate ? 'startDate' : 'endDate',
  );
}

export async function updateSession(
  { db, live }: Services,
  principal: Principal,
  sessionId: string,
  changes: z.output<typeof sessionRoutes.update.body>,
): Promise<SessionReply> {
  const { today } = principal;
  const session = await db.transaction(async (tx) => {
    const stored = await lockSession(tx, sessionId);
    const updated = { ...stored, ...changes };
    assertDateOrder(updated);
    if (updated.startDate !== stored.startDate || updated.endDate !== stored.endDate) {
      await assertCoversAttendedDays(tx, updated);
      await refitEnrollments(tx, { sessionId, oldRange: stored, newRange: updated, today });
    }
    const weekdayExceptions = buildWeekdayExceptions(stored, updated.weekdays, today);
    await saveSession(tx, { ...updated, weekdayExceptions });
    const summary = `Edited the session ${updated.name} (${formatDayRange(updated)})`;
    await recordAudit(tx, principal, { category: 'camp', summary });
    return updated;
  });
  live.invalidate({ permission: 'group.read' });
  return session;
}
