import { and, inArray, ne, notInArray, or, sql, type SQL } from 'drizzle-orm';
import { formatCount } from '@shared/plural';
import { users } from '@shared/tables/accounts';
import { parentLinks } from '@shared/tables/campers';
import { collectionRevocations } from '@shared/tables/pickup';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import type { Database, Executor } from '../core/database';
import { enqueueInvitations } from './invitations';
import { buildStatusCondition } from './user-directory';

/** An invitation shows where a child is, so a barred or unlinked parent gets one only singly. */
function buildUninvitedCondition(): SQL | undefined {
  const linkedIds = sql`(select ${parentLinks.parentId} from ${parentLinks})`;
  const revokedIds = sql`(select ${collectionRevocations.parentId} from ${collectionRevocations})`;
  return and(
    buildStatusCondition('not_invited'),
    or(ne(users.role, 'parent'), inArray(users.id, linkedIds)),
    notInArray(users.id, revokedIds),
  );
}

export function countUninvitedUsers(db: Executor): Promise<number> {
  return db.$count(users, buildUninvitedCondition());
}

/** Returns the number invited. */
export function inviteUninvitedUsers(db: Database, principal: Principal): Promise<number> {
  return db.transaction(async (tx) => {
    const rows = await tx
      .select({ id: users.id })
      .from(users)
      .where(buildUninvitedCondition())
      // Waiting could deadlock with an import. A skipped user stays in the count.
      .for('no key update', { skipLocked: true });
    if (rows.length === 0) return 0;

    await enqueueInvitations(
      tx,
      rows.map(({ id }) => id),
      principal.now,
    );
    const summary = `Invited ${formatCount(rows.length, 'person', 'people')}`;
    await recordAudit(tx, principal, { category: 'account', summary });
    return rows.length;
  });
}
