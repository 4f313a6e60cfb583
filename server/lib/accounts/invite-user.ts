import type * as z from 'zod';
import { ROLE_LABELS } from '@shared/access';
import type { userRoutes } from '@shared/api/users';
import { users } from '@shared/tables/accounts';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import type { Database } from '../core/database';
import { createConflictError } from '../core/errors';
import { enqueueInvitations } from './invitations';
import { deleteSignInCodes } from './sign-in-codes';
import { getUser, type UserReply } from './user-directory';
import { lockUser } from './user-rows';

export const EMAIL_IN_USE = 'Someone already has that email address';

export function inviteUser(
  db: Database,
  principal: Principal,
  fields: z.output<typeof userRoutes.create.body>,
): Promise<UserReply> {
  return db.transaction(async (tx) => {
    const [user] = await tx
      .insert(users)
      .values({ ...fields, createdAt: principal.now })
      .onConflictDoNothing({ target: users.email })
      .returning();
    if (!user) throw createConflictError(EMAIL_IN_USE, 'email');

    const summary = `Invited a user ${user.role ? `as ${ROLE_LABELS[user.role]}` : 'with no role'}`;
    await recordAudit(tx, principal, { category: 'account', summary, targetUserId: user.id });
    await enqueueInvitations(tx, [user.id], principal.now);
    return getUser(tx, user.id);
  });
}

/** The new invitation replaces the user's earlier links. */
export function resendInvitation(
  db: Database,
  principal: Principal,
  userId: string,
): Promise<void> {
  return db.transaction(async (tx) => {
    if (!(await lockUser(tx, userId)).active) {
      throw createConflictError('Reactivate this account first');
    }
    await deleteSignInCodes(tx, userId);
    const summary = 'Sent an invitation';
    await recordAudit(tx, principal, { category: 'account', summary, targetUserId: userId });
    await enqueueInvitations(tx, [userId], principal.now);
  });
}
