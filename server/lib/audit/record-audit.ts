import { subMinutes } from 'date-fns/subMinutes';
import { and, eq, gt, isNull } from 'drizzle-orm';
import type { AuditCategory } from '@shared/audit';
import { auditEntries } from '@shared/tables/audit';
import type { Executor } from '../core/database';

const REPEATED_READ_MINUTES = 15;

/** A `Principal` fits. `userId` is absent for a job or an unauthenticated request. */
interface AuditActor {
  now: Date;
  userId?: string;
  ipAddress?: string;
}

interface AuditEntry {
  category: AuditCategory;
  /** One line for a Director, such as "Reissued the badge". Never medical or financial content. */
  summary: string;
  camperId?: string;
  targetUserId?: string;
}

export async function recordAudits(
  db: Executor,
  actor: AuditActor,
  entries: AuditEntry[],
): Promise<void> {
  if (entries.length === 0) return;
  const actorFields = { at: actor.now, actorId: actor.userId, ipAddress: actor.ipAddress };
  await db.insert(auditEntries).values(entries.map((entry) => ({ ...actorFields, ...entry })));
}

export function recordAudit(db: Executor, actor: AuditActor, entry: AuditEntry): Promise<void> {
  return recordAudits(db, actor, [entry]);
}

/** An open screen refetches every minute, so a read that repeats a recent line adds none. */
export async function recordReadAudit(
  db: Executor,
  actor: AuditActor & { userId: string },
  entry: Omit<AuditEntry, 'targetUserId'>,
): Promise<void> {
  const { actorId, ipAddress, camperId, summary, at } = auditEntries;
  const isRecentRepeat = and(
    eq(actorId, actor.userId),
    actor.ipAddress ? eq(ipAddress, actor.ipAddress) : isNull(ipAddress),
    entry.camperId ? eq(camperId, entry.camperId) : isNull(camperId),
    eq(summary, entry.summary),
    gt(at, subMinutes(actor.now, REPEATED_READ_MINUTES)),
  );
  if ((await db.$count(auditEntries, isRecentRepeat)) === 0) await recordAudit(db, actor, entry);
}
