import { and, eq } from 'drizzle-orm';
import isEqual from 'lodash/isEqual.js';
import type * as z from 'zod';
import type { pickupContactRoutes } from '@shared/api/pickup-contacts';
import { pickupContacts } from '@shared/tables/pickup';
import { assertCamperAccess } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { lockCamper, lockCampers } from '../campers/lock-campers';
import type { Transaction } from '../core/database';
import { createConflictError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { replacePortrait } from '../media/replace-portrait';
import { removeImage } from '../media/stored-images';
import { syncPickupAuthorizations } from './authorizations';
import { submitContact } from './contact-approval';
import { getEditableContact, runContactTransaction } from './contact-transaction';
import {
  describeContact,
  publishContactChange,
  recordContactChange,
  type ContactRow,
} from './pickup-changes';

type NewContacts = z.output<typeof pickupContactRoutes.create.body>;
type ContactChanges = z.output<typeof pickupContactRoutes.update.body> & { photoKey?: string };

/** For each camper and author, so that one parent cannot use up the other's share. */
const MAX_CONTACT_COUNT = 50;

function describeApproval({ status }: ContactRow): string {
  return status === 'pending' ? ', pending a Director’s approval' : '';
}

async function insertContact(
  tx: Transaction,
  principal: Principal,
  fields: Omit<NewContacts, 'siblingIds'>,
): Promise<string> {
  const createdBy = principal.userId;
  const camper = await lockCamper(tx, fields.camperId);
  await assertCamperAccess(tx, principal, 'pickupContact.manage', camper.id);
  const contactCount = await tx.$count(
    pickupContacts,
    and(eq(pickupContacts.camperId, camper.id), eq(pickupContacts.createdBy, createdBy)),
  );
  if (contactCount >= MAX_CONTACT_COUNT) {
    throw createConflictError(
      `You can add up to ${MAX_CONTACT_COUNT} contacts for ${camper.firstName}. Delete one first.`,
    );
  }

  const status = await submitContact(tx, principal, camper, fields.name);
  const values = { ...fields, status, createdBy };
  const contact = requireRow(await tx.insert(pickupContacts).values(values).returning());
  const change = `added the pickup contact ${describeContact(contact)}${describeApproval(contact)}`;
  await recordContactChange(tx, principal, camper, change);
  return contact.id;
}

/** Adds the adult for the camper and every sibling, or for none. Returns the ids in that order. */
export async function createContacts(
  services: Services,
  principal: Principal,
  { siblingIds, ...fields }: NewContacts,
): Promise<string[]> {
  const camperIds = [...new Set([fields.camperId, ...siblingIds])];
  const contactIds: string[] = [];
  await services.db.transaction(async (tx) => {
    await lockCampers(tx, camperIds);
    for (const camperId of camperIds) {
      contactIds.push(await insertContact(tx, principal, { ...fields, camperId }));
    }
    await syncPickupAuthorizations(tx, camperIds, principal.now);
  });
  await publishContactChange(services, camperIds);
  return contactIds;
}

function describeEdit(previous: ContactRow, updated: ContactRow): string {
  const subject = `the pickup contact ${describeContact(previous)}`;
  if (updated.name !== previous.name) return `changed ${subject} to ${describeContact(updated)}`;
  if (updated.photoKey === previous.photoKey) return `edited ${subject}`;
  return `${previous.photoKey ? 'changed the' : 'added a'} photo of ${subject}`;
}

/** An edit never activates a pending or suspended contact. Returns the contact as it was before. */
export function updateContact(
  services: Services,
  principal: Principal,
  contactId: string,
  changes: ContactChanges,
): Promise<ContactRow> {
  return runContactTransaction(services, principal, contactId, async (tx, previous, camper) => {
    const edited = { ...previous, ...changes };
    if (isEqual(edited, previous)) return previous;

    const status =
      previous.status === 'active'
        ? await submitContact(tx, principal, camper, edited.name)
        : previous.status;
    const updated = { ...edited, status, version: previous.version + 1 };
    await tx.update(pickupContacts).set(updated).where(eq(pickupContacts.id, contactId));
    const change = describeEdit(previous, updated) + describeApproval(updated);
    await recordContactChange(tx, principal, camper, change);
    return previous;
  });
}

/** The gate releases a child to the face in this photo, so changing it is an edit. */
export async function setContactPhoto(
  services: Services,
  principal: Principal,
  contactId: string,
  uploadPath: string,
): Promise<string> {
  // Refuses before the upload is decoded.
  await getEditableContact(services.db, principal, contactId);
  return replacePortrait(services.mediaStore, uploadPath, async (photoKey) => {
    const previous = await updateContact(services, principal, contactId, { photoKey });
    return previous.photoKey;
  });
}

export async function deleteContact(
  services: Services,
  principal: Principal,
  contactId: string,
): Promise<void> {
  const photoKey = await runContactTransaction(
    services,
    principal,
    contactId,
    async (tx, contact, camper) => {
      await tx.delete(pickupContacts).where(eq(pickupContacts.id, contactId));
      const change = `deleted the pickup contact ${describeContact(contact)}`;
      await recordContactChange(tx, principal, camper, change);
      return contact.photoKey;
    },
  );
  await removeImage(services.mediaStore, photoKey);
}
