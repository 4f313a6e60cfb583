import { and, eq, sql } from 'drizzle-orm';
import type * as z from 'zod';
import { ROLE_LABELS } from '@shared/access';
import { gateRoutes } from '@shared/api/gate';
import { userRoutes } from '@shared/api/users';
import { getChangedFields } from '@shared/changed-fields';
import { users, type UserRow } from '@shared/tables/accounts';
import type { Principal } from '../access/principal';
import { deleteSignIns } from '../accounts/active-sign-ins';
import { EMAIL_IN_USE } from '../accounts/invite-user';
import { removeSecondFactor } from '../accounts/second-factor';
import { deleteSignInCodes } from '../accounts/sign-in-codes';
import { lockUser, updateUserRow } from '../accounts/user-rows';
import { recordAudit } from '../audit/record-audit';
import type { Transaction } from '../core/database';
import { createConflictError } from '../core/errors';
import type { Services } from '../core/services';
import { syncParentAuthorizations } from '../pickup/authorizations';
import { assertIdentityEditable } from '../pickup/identity-lock';
import { replaceUserGroups } from '../sessions/user-groups';

const DIRECTOR_COUNT_LOCK_ID = 7_461_002;

type UserFields = z.output<typeof userRoutes.update.body>;
type UserChanges = Omit<UserFields, 'groupIds'>;

function describeChanges(
  previous: UserRow,
  changes: UserChanges,
  groupsChanged: boolean,
): string[] {
  const { role, active, name, email, phone, assignedToAllGroups } = changes;
  const getRoleLabel = (value: UserRow['role']): string => (value ? ROLE_LABELS[value] : 'none');
  return [
    role !== undefined &&
      `Changed the role from ${getRoleLabel(previous.role)} to ${getRoleLabel(role)}`,
    active === true && 'Reactivated the account',
    active === false && 'Deactivated the account',
    name !== undefined && `Changed the name from ${previous.name} to ${name}`,
    email !== undefined && `Changed the email from ${previous.email} to ${email}`,
    phone !== undefined && 'Changed the phone number',
    assignedToAllGroups === true && 'Gave access to all groups',
    assignedToAllGroups === false && 'Removed access to all groups',
    groupsChanged && 'Changed the assigned groups',
  ].filter((summary) => summary !== false);
}

/** The lock makes the later of two concurrent removals see the earlier one's commit. */
async function assertDirectorRemains(tx: Transaction): Promise<void> {
  await tx.execute(sql`select pg_advisory_xact_lock(${DIRECTOR_COUNT_LOCK_ID})`);
  const isDirector = and(eq(users.role, 'director'), eq(users.active, true));
  if ((await tx.$count(users, isDirector)) === 0) {
    throw createConflictError('The camp needs a Director. Make someone else a Director first.');
  }
}

async function assertEmailChangeable(
  tx: Transaction,
  principal: Principal,
  userId: string,
  email: string,
): Promise<void> {
  // Otherwise an unlocked device would be enough to take a Director's account over.
  if (userId === principal.userId) {
    throw createConflictError('Ask another Director to change your email', 'email');
  }
  if (await tx.$count(users, eq(users.email, email)))
    throw createConflictError(EMAIL_IN_USE, 'email');
}

/** Applies to the user's next request, open sockets and pickup permissions. */
export async function updateUser(
  { db, live }: Services,
  principal: Principal,
  userId: string,
  { groupIds, ...fields }: UserFields,
): Promise<void> {
  const hasAccessChanged = await db.transaction(async (tx) => {
    const previous = await lockUser(tx, userId);
    const changes = getChangedFields(previous, fields);
    const isRoleOrActiveChanged = 'role' in changes || 'active' in changes;
    if (changes.email) await assertEmailChangeable(tx, principal, userId, changes.email);
    if (changes.name) await assertIdentityEditable(tx, principal, userId);

    await updateUserRow(tx, userId, changes);
    if (previous.role === 'director' && isRoleOrActiveChanged) await assertDirectorRemains(tx);
    if (changes.email) {
      // Whoever read the previous mailbox may have set these.
      await updateUserRow(tx, userId, { passwordHash: null, invitedAt: null, lastSignInAt: null });
      await removeSecondFactor(tx, userId);
    }
    if (changes.email || 'active' in changes) {
      await deleteSignIns(tx, { userId });
      await deleteSignInCodes(tx, userId);
    }
    if (changes.name || isRoleOrActiveChanged) {
      await syncParentAuthorizations(tx, userId, principal.now);
    }

    const groupsChanged = groupIds ? await replaceUserGroups(tx, userId, groupIds) : false;
    for (const summary of describeChanges(previous, changes, groupsChanged)) {
      await recordAudit(tx, principal, { category: 'account', summary, targetUserId: userId });
    }
    return isRoleOrActiveChanged || 'email' in changes;
  });

  if (hasAccessChanged) live.disconnectUser(userId);
  else live.invalidate({ userIds: [userId] });
  live.invalidate({ permission: 'gate.scan' }, [gateRoutes.getRoster]);
  live.invalidate({ permission: 'user.manage' }, [
    userRoutes.list,
    userRoutes.get,
    userRoutes.countUninvited,
  ]);
}
