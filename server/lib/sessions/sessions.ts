import { eq, getTableColumns } from 'drizzle-orm';
import type * as z from 'zod';
import { sessionRoutes, type sessionSchema } from '@shared/api/sessions';
import type { DayRange } from '@shared/day-ranges';
import { sessions } from '@shared/tables/sessions';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import type { Executor, Transaction } from '../core/database';
import { createValidationError, requireRow } from '../core/errors';
import { createPage, type List, type PageQuery } from '../core/pagination';
import type { Services } from '../core/services';
import { copyGroups } from './groups';

/** `fee` is in cents. */
export type SessionReply = z.input<typeof sessionSchema>;

type StoredSession = SessionReply & Pick<typeof sessions.$inferSelect, 'weekdayExceptions'>;

const SESSION_NOT_FOUND = 'That session doesn’t exist';

const sessionColumns = { ...getTableColumns(sessions), fee: sessions.feeCents };

export function assertDateOrder({ startDate, endDate }: DayRange): void {
  if (endDate < startDate) {
    throw createValidationError('The last day can’t be before the first day', 'endDate');
  }
}

export async function listSessions(db: Executor, query: PageQuery): Promise<List<SessionReply>> {
  const page = createPage(query, [sessions.startDate, sessions.id], 'desc');
  const rows = await db
    .select({ ...sessionColumns, cursor: page.cursor })
    .from(sessions)
    .where(page.condition)
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(rows);
}

export async function getSession(db: Executor, sessionId: string): Promise<SessionReply> {
  const rows = await db.select(sessionColumns).from(sessions).where(eq(sessions.id, sessionId));
  return requireRow(rows, SESSION_NOT_FOUND);
}

export async function lockSession(tx: Transaction, sessionId: string): Promise<StoredSession> {
  const rows = await tx
    .select(sessionColumns)
    .from(sessions)
    .where(eq(sessions.id, sessionId))
    .for('no key update');
  return requireRow(rows, SESSION_NOT_FOUND);
}

export async function saveSession(tx: Transaction, session: StoredSession): Promise<void> {
  const { name, startDate, endDate, weekdays, weekdayExceptions, fee: feeCents } = session;
  await tx
    .update(sessions)
    .set({ name, startDate, endDate, weekdays, weekdayExceptions, feeCents })
    .where(eq(sessions.id, session.id));
}

export async function createSession(
  { db, live }: Services,
  principal: Principal,
  { fee, copyFromSessionId, ...fields }: z.output<typeof sessionRoutes.create.body>,
): Promise<SessionReply> {
  assertDateOrder(fields);
  const session = await db.transaction(async (tx) => {
    const rows = await tx
      .insert(sessions)
      .values({ ...fields, feeCents: fee })
      .returning(sessionColumns);
    const row = requireRow(rows);
    if (copyFromSessionId) await copyGroups(tx, copyFromSessionId, row.id);
    const summary = `Added the session ${row.name}`;
    await recordAudit(tx, principal, { category: 'camp', summary });
    return row;
  });
  live.invalidate({ permission: 'session.read' }, [sessionRoutes.list]);
  return session;
}
