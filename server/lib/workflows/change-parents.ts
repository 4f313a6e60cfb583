import { inArray } from 'drizzle-orm';
import difference from 'lodash/difference.js';
import type { CustodyParent } from '@shared/api/custody';
import { users } from '@shared/tables/accounts';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import type { CamperRow } from '../campers/lock-campers';
import { deleteParentLink, updateParentLink } from '../campers/parent-links';
import type { Transaction } from '../core/database';
import { createNotFoundError, createValidationError, requireRow } from '../core/errors';
import { syncPickupAuthorizations } from '../pickup/authorizations';
import { deleteRevocation, insertRevocation, listCustodyParents } from '../pickup/custody-parents';
import { enqueuePickupAlert } from '../pickup/pickup-changes';
import { assertNotRestricted } from '../pickup/restricted-names';
import { suspendContacts } from '../pickup/suspend-contacts';
import { linkParents } from './link-parents';

// Each function expects `camper` to be locked.

interface Parent {
  id: string;
  name: string;
}

type ParentStatus = Omit<CustodyParent, 'thumbUrl'>;

async function loadParents(tx: Transaction, parentIds: string[]): Promise<Parent[]> {
  const parents = await tx
    .select({ id: users.id, name: users.name })
    .from(users)
    .where(inArray(users.id, parentIds));
  if (parents.length < new Set(parentIds).size) {
    throw createValidationError('That parent has no account', 'parentIds');
  }
  return parents;
}

/** Call it before the parent may collect, so that only the other parents are told. */
async function admitToPickupList(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parent: Parent,
): Promise<void> {
  await assertNotRestricted(tx, camper, parent.name);
  await enqueuePickupAlert(tx, principal, camper, `added ${parent.name} (Parent)`);
}

/** Call it once the parent may no longer collect, so that only the other parents are told. */
async function removeFromPickupList(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parent: ParentStatus,
): Promise<void> {
  const wasOnList = parent.linked && parent.mayCollect;
  if (wasOnList) await enqueuePickupAlert(tx, principal, camper, `removed ${parent.name} (Parent)`);
  await suspendContacts(tx, principal, camper, ({ createdBy }) => createdBy === parent.id);
}

/** Links the users who are not linked yet. One who lost "may collect" does not get it back. */
export async function addParents(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parentIds: string[],
): Promise<void> {
  const camperId = camper.id;
  const knownParents = await listCustodyParents(tx, camperId);
  const linkedIds = knownParents.filter(({ linked }) => linked).map(({ id }) => id);
  const parents = await loadParents(tx, difference(parentIds, linkedIds));
  for (const parent of parents) {
    const isRevoked = knownParents.some(({ id, mayCollect }) => id === parent.id && !mayCollect);
    if (!isRevoked) await admitToPickupList(tx, principal, camper, parent);
    await recordAudit(tx, principal, {
      category: 'parent_link',
      summary: `Linked ${parent.name} as a parent`,
      camperId,
      targetUserId: parent.id,
    });
  }
  const links = parents.map(({ id }) => ({ camperId, parentId: id }));
  await linkParents(tx, links, principal.now);
}

/** Unlinks the users who are linked, and suspends the contacts that they added. */
export async function removeParents(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parentIds: string[],
): Promise<void> {
  const camperId = camper.id;
  const knownParents = await listCustodyParents(tx, camperId);
  const parents = knownParents.filter(({ id, linked }) => linked && parentIds.includes(id));
  // All links go first, so that no removed parent gets the alerts below.
  for (const { id } of parents) await deleteParentLink(tx, { camperId, parentId: id });
  for (const parent of parents) {
    await removeFromPickupList(tx, principal, camper, parent);
    await recordAudit(tx, principal, {
      category: 'parent_link',
      summary: `Unlinked ${parent.name} as a parent`,
      camperId,
      targetUserId: parent.id,
    });
  }
  await syncPickupAuthorizations(tx, [camperId], principal.now);
}

async function applyMayCollect(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parent: ParentStatus,
  mayCollect: boolean,
): Promise<void> {
  const link = { camperId: camper.id, parentId: parent.id };
  if (parent.mayCollect === mayCollect) return;

  if (mayCollect) {
    await admitToPickupList(tx, principal, camper, parent);
    await deleteRevocation(tx, link, principal.now);
    await updateParentLink(tx, link, { mayCollect });
  } else {
    await insertRevocation(tx, link, principal.now);
    await updateParentLink(tx, link, { mayCollect });
    await removeFromPickupList(tx, principal, camper, parent);
  }
  await syncPickupAuthorizations(tx, [camper.id], principal.now);
  await recordAudit(tx, principal, {
    category: 'pickup',
    summary: mayCollect
      ? `Restored “may collect” to ${parent.name}`
      : `Took “may collect” from ${parent.name}`,
    camperId: camper.id,
    targetUserId: parent.id,
  });
}

export async function setMayCollect(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  { parentId, mayCollect }: { parentId: string; mayCollect: boolean },
): Promise<void> {
  const parent = (await listCustodyParents(tx, camper.id)).find(({ id }) => id === parentId);
  if (!parent) throw createNotFoundError('That parent isn’t linked to this camper');
  await applyMayCollect(tx, principal, camper, parent, mayCollect);
}

/** Takes "may collect" from a user who need not be linked yet. */
export async function revokeCollection(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  parentId: string,
): Promise<void> {
  const user = requireRow(await loadParents(tx, [parentId]));
  const knownParent = (await listCustodyParents(tx, camper.id)).find(({ id }) => id === parentId);
  const parent = knownParent ?? { ...user, linked: false, mayCollect: true };
  await applyMayCollect(tx, principal, camper, parent, false);
}
