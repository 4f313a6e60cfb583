import { and, eq, isNotNull, isNull } from 'drizzle-orm';
import differenceBy from 'lodash/differenceBy.js';
import { users } from '@shared/tables/accounts';
import { parentLinks } from '@shared/tables/campers';
import { pickupAuthorizations, pickupContacts } from '@shared/tables/pickup';
import { lockCampers } from '../campers/lock-campers';
import { isAnyOf, type Transaction } from '../core/database';
import { insertRows } from '../core/insert-rows';

export const PARENT_RELATIONSHIP = 'Parent';

type Authorization = Omit<typeof pickupAuthorizations.$inferSelect, 'id' | 'beganAt' | 'endedAt'>;

function getAuthorizationKey(row: Authorization): string {
  const { camperId, collectorId, name, relationship, validDates } = row;
  return JSON.stringify([camperId, collectorId, name, relationship, validDates]);
}

async function listEligibleAdults(tx: Transaction, camperIds: string[]): Promise<Authorization[]> {
  const parents = await tx
    .select({ camperId: parentLinks.camperId, collectorId: users.id, name: users.name })
    .from(parentLinks)
    .innerJoin(users, eq(users.id, parentLinks.parentId))
    .where(
      and(
        isAnyOf(parentLinks.camperId, camperIds),
        eq(parentLinks.mayCollect, true),
        eq(users.active, true),
        isNotNull(users.role),
      ),
    );
  const contacts = await tx
    .select({
      camperId: pickupContacts.camperId,
      collectorId: pickupContacts.id,
      name: pickupContacts.name,
      relationship: pickupContacts.relationship,
      validDates: pickupContacts.validDates,
    })
    .from(pickupContacts)
    .where(and(isAnyOf(pickupContacts.camperId, camperIds), eq(pickupContacts.status, 'active')));

  const parentFields = { kind: 'parent', relationship: PARENT_RELATIONSHIP } as const;
  return [
    ...parents.map((parent) => ({ ...parent, ...parentFields, validDates: null })),
    ...contacts.map((contact) => ({ ...contact, kind: 'contact' as const })),
  ];
}

/**
 * Ends and begins authorizations until they match who may collect these campers now. Each camper
 * must be locked or inserted by `tx`.
 */
export async function reconcileAuthorizations(
  tx: Transaction,
  camperIds: string[],
  now: Date,
): Promise<void> {
  const eligible = await listEligibleAdults(tx, camperIds);
  const open = await tx
    .select()
    .from(pickupAuthorizations)
    .where(
      and(isAnyOf(pickupAuthorizations.camperId, camperIds), isNull(pickupAuthorizations.endedAt)),
    );

  const endedIds = differenceBy(open, eligible, getAuthorizationKey).map((row) => row.id);
  await tx
    .update(pickupAuthorizations)
    .set({ endedAt: now })
    .where(isAnyOf(pickupAuthorizations.id, endedIds));

  const added = differenceBy(eligible, open, getAuthorizationKey);
  if (added.length > 0) {
    await insertRows(
      tx,
      pickupAuthorizations,
      added.map((row) => ({ ...row, beganAt: now })),
    );
  }
}

/** Call it in every transaction that changes a parent link or a pickup contact. */
export async function syncPickupAuthorizations(
  tx: Transaction,
  camperIds: string[],
  now: Date,
): Promise<void> {
  await lockCampers(tx, camperIds);
  await reconcileAuthorizations(tx, camperIds, now);
}

/** Call it in every transaction that changes a user's name, role or `active`. */
export async function syncParentAuthorizations(
  tx: Transaction,
  parentId: string,
  now: Date,
): Promise<void> {
  const links = await tx.select().from(parentLinks).where(eq(parentLinks.parentId, parentId));
  const camperIds = links.map((link) => link.camperId);
  await syncPickupAuthorizations(tx, camperIds, now);
}
