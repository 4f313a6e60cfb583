import { and, eq, inArray, type SQL } from 'drizzle-orm';
import { users } from '@shared/tables/accounts';
import { parentLinks } from '@shared/tables/campers';
import { collectionRevocations } from '@shared/tables/pickup';
import { isAnyOf, type Executor, type Transaction } from '../core/database';
import { insertRows } from '../core/insert-rows';

export interface ParentLinkKey {
  camperId: string;
  parentId: string;
}

/** An existing link stays unchanged, and a revoked parent is linked without "may collect". */
export async function insertParentLinks(tx: Transaction, links: ParentLinkKey[]): Promise<void> {
  const camperIds = links.map((link) => link.camperId);
  const parentIds = links.map((link) => link.parentId);
  // A concurrent deactivation must either see these links or commit before them.
  await tx.select({ id: users.id }).from(users).where(isAnyOf(users.id, parentIds)).for('share');
  const revocations = await tx
    .select()
    .from(collectionRevocations)
    .where(isAnyOf(collectionRevocations.camperId, camperIds));
  const isRevoked = (link: ParentLinkKey): boolean =>
    revocations.some((row) => row.camperId === link.camperId && row.parentId === link.parentId);
  await insertRows(
    tx,
    parentLinks,
    links.map((link) => ({ ...link, mayCollect: !isRevoked(link) })),
  ).onConflictDoNothing();
}

/** `collecting` leaves out the parents who may not know the camper's whereabouts. */
export async function listParentIds(
  db: Executor,
  camperIds: string[],
  scope: 'linked' | 'collecting',
): Promise<string[]> {
  const rows = await db
    .selectDistinct({ parentId: parentLinks.parentId })
    .from(parentLinks)
    .where(
      and(
        inArray(parentLinks.camperId, camperIds),
        scope === 'collecting' ? eq(parentLinks.mayCollect, true) : undefined,
      ),
    );
  return rows.map((row) => row.parentId);
}

function buildLinkCondition({ camperId, parentId }: ParentLinkKey): SQL | undefined {
  return and(eq(parentLinks.camperId, camperId), eq(parentLinks.parentId, parentId));
}

export async function deleteParentLink(tx: Transaction, link: ParentLinkKey): Promise<void> {
  await tx.delete(parentLinks).where(buildLinkCondition(link));
}

export async function updateParentLink(
  tx: Transaction,
  link: ParentLinkKey,
  changes: { mayCollect: boolean },
): Promise<void> {
  await tx.update(parentLinks).set(changes).where(buildLinkCondition(link));
}
