import { and, eq, inArray } from 'drizzle-orm';
import type { CustodyParent } from '@shared/api/custody';
import { users } from '@shared/tables/accounts';
import { collectionRevocations } from '@shared/tables/pickup';
import { listParentIds, type ParentLinkKey } from '../campers/parent-links';
import type { Executor, Transaction } from '../core/database';
import { buildThumbUrl } from '../media/image-urls';
import { recordLiftedStop } from './custody-stop';

/** The linked parents, and the unlinked ones whose revocation still stands. */
export async function listCustodyParents(db: Executor, camperId: string): Promise<CustodyParent[]> {
  const linkedIds = await listParentIds(db, [camperId], 'linked');
  const revocations = await db
    .select()
    .from(collectionRevocations)
    .where(eq(collectionRevocations.camperId, camperId));
  const revokedIds = revocations.map(({ parentId }) => parentId);
  const parents = await db
    .select({ id: users.id, name: users.name, portraitKey: users.portraitKey })
    .from(users)
    .where(inArray(users.id, [...linkedIds, ...revokedIds]))
    .orderBy(users.name, users.id);
  return parents.map(({ id, name, portraitKey }) => ({
    id,
    name,
    thumbUrl: buildThumbUrl('user', id, portraitKey),
    linked: linkedIds.includes(id),
    mayCollect: !revokedIds.includes(id),
  }));
}

export async function insertRevocation(
  tx: Transaction,
  link: ParentLinkKey,
  now: Date,
): Promise<void> {
  await tx.insert(collectionRevocations).values({ ...link, createdAt: now });
}

export async function deleteRevocation(
  tx: Transaction,
  link: ParentLinkKey,
  now: Date,
): Promise<void> {
  const { camperId, parentId } = collectionRevocations;
  const [revocation] = await tx
    .delete(collectionRevocations)
    .where(and(eq(camperId, link.camperId), eq(parentId, link.parentId)))
    .returning();
  if (revocation) await recordLiftedStop(tx, revocation, now);
}
