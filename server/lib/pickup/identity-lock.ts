import { and, eq } from 'drizzle-orm';
import { hasPermission, type AccessSubject } from '@shared/access';
import { IDENTITY_LOCKED_MESSAGE } from '@shared/api/own-account';
import { parentLinks } from '@shared/tables/campers';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createConflictError } from '../core/errors';
import { buildCustodyStopCondition } from './custody-stop';

/**
 * The gate recognizes a parent by name and portrait. While one of a parent's campers has a custody
 * stop, only a Director changes them, as only a Director approves that camper's contacts.
 */
export async function isIdentityLocked(
  db: Executor,
  editor: AccessSubject,
  userId: string,
): Promise<boolean> {
  if (hasPermission(editor, 'custody.manage')) return false;
  const isLinkUnderStop = and(
    eq(parentLinks.parentId, userId),
    buildCustodyStopCondition(parentLinks.camperId),
  );
  return (await db.$count(parentLinks, isLinkUnderStop)) > 0;
}

/** Call it in every transaction that changes a user's name or portrait. */
export async function assertIdentityEditable(
  db: Executor,
  principal: Principal,
  userId: string,
): Promise<void> {
  if (await isIdentityLocked(db, principal, userId)) {
    throw createConflictError(IDENTITY_LOCKED_MESSAGE);
  }
}
