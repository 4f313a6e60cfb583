import { eq } from 'drizzle-orm';
import type * as z from 'zod';
import type { Custody, CustodyRestriction, custodyRoutes } from '@shared/api/custody';
import { custodyRestrictions } from '@shared/tables/pickup';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import { runCamperTransaction } from '../campers/camper-transaction';
import type { CamperRow } from '../campers/lock-campers';
import type { Executor, Transaction } from '../core/database';
import { createConflictError, createForbiddenError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { buildThumbUrl } from '../media/image-urls';
import { replacePortrait } from '../media/replace-portrait';
import { removeImage } from '../media/stored-images';
import { syncPickupAuthorizations } from './authorizations';
import { listCustodyParents } from './custody-parents';
import { hasCustodyStop, recordLiftedStop } from './custody-stop';
import { isSameName } from './restricted-names';
import { suspendContacts } from './suspend-contacts';

type RestrictionRow = typeof custodyRestrictions.$inferSelect;

function toRestrictionReply(row: RestrictionRow): CustodyRestriction {
  return { ...row, thumbUrl: buildThumbUrl('custodyRestriction', row.id, row.photoKey) };
}

export async function getCustody(db: Executor, camperId: string): Promise<Custody> {
  const restrictions = await db
    .select()
    .from(custodyRestrictions)
    .where(eq(custodyRestrictions.camperId, camperId))
    .orderBy(custodyRestrictions.createdAt, custodyRestrictions.id);
  return {
    custodyStop: await hasCustodyStop(db, camperId),
    parents: await listCustodyParents(db, camperId),
    restrictions: restrictions.map(toRestrictionReply),
  };
}

export async function getRestrictionRow(db: Executor, id: string): Promise<RestrictionRow> {
  const [row] = await db.select().from(custodyRestrictions).where(eq(custodyRestrictions.id, id));
  if (!row) throw createForbiddenError();
  return row;
}

/** Runs `work` with the restriction as it is once its camper is locked. */
async function runRestrictionTransaction<Result>(
  services: Services,
  id: string,
  work: (tx: Transaction, restriction: RestrictionRow, camper: CamperRow) => Promise<Result>,
): Promise<Result> {
  const { camperId } = await getRestrictionRow(services.db, id);
  return runCamperTransaction(services, camperId, async (tx, camper) =>
    work(tx, await getRestrictionRow(tx, id), camper),
  );
}

/** The note stays out of the audit trail. */
function auditRestriction(
  tx: Transaction,
  principal: Principal,
  action: string,
  { name, camperId }: RestrictionRow,
): Promise<void> {
  const summary = `${action} the “Do not release to” entry for ${name}`;
  return recordAudit(tx, principal, { category: 'pickup', summary, camperId });
}

/** A barred adult must not stay selectable at the gate. */
async function barFromPickupList(
  tx: Transaction,
  principal: Principal,
  camper: CamperRow,
  name: string,
): Promise<void> {
  // A parent also loses the badge and alerts, which takes the Director's explicit decision.
  const parents = await listCustodyParents(tx, camper.id);
  if (parents.some((parent) => parent.mayCollect && isSameName(parent.name, name))) {
    const message = `${name} is a parent who may collect. Stop their pickup under Parents first.`;
    throw createConflictError(message, 'name');
  }
  await suspendContacts(tx, principal, camper, (contact) => isSameName(contact.name, name));
  await syncPickupAuthorizations(tx, [camper.id], principal.now);
}

export function createRestriction(
  services: Services,
  principal: Principal,
  fields: z.output<typeof custodyRoutes.createRestriction.body>,
): Promise<CustodyRestriction> {
  return runCamperTransaction(services, fields.camperId, async (tx, camper) => {
    const values = { ...fields, createdAt: principal.now };
    const row = requireRow(await tx.insert(custodyRestrictions).values(values).returning());
    await auditRestriction(tx, principal, 'Added', row);
    await barFromPickupList(tx, principal, camper, row.name);
    return toRestrictionReply(row);
  });
}

export function updateRestriction(
  services: Services,
  principal: Principal,
  id: string,
  fields: z.output<typeof custodyRoutes.updateRestriction.body>,
): Promise<CustodyRestriction> {
  return runRestrictionTransaction(services, id, async (tx, restriction, camper) => {
    const row = { ...restriction, ...fields };
    await tx.update(custodyRestrictions).set(fields).where(eq(custodyRestrictions.id, id));
    await auditRestriction(tx, principal, 'Edited', restriction);
    await barFromPickupList(tx, principal, camper, row.name);
    return toRestrictionReply(row);
  });
}

export async function deleteRestriction(
  services: Services,
  principal: Principal,
  id: string,
): Promise<void> {
  const photoKey = await runRestrictionTransaction(services, id, async (tx, restriction) => {
    await tx.delete(custodyRestrictions).where(eq(custodyRestrictions.id, id));
    await recordLiftedStop(tx, restriction, principal.now);
    await auditRestriction(tx, principal, 'Deleted', restriction);
    await syncPickupAuthorizations(tx, [restriction.camperId], principal.now);
    return restriction.photoKey;
  });
  await removeImage(services.mediaStore, photoKey);
}

/** Returns the new image's key. */
export function setRestrictionPhoto(
  services: Services,
  principal: Principal,
  id: string,
  uploadPath: string,
): Promise<string> {
  return replacePortrait(services.mediaStore, uploadPath, (photoKey) =>
    runRestrictionTransaction(services, id, async (tx, restriction) => {
      await tx.update(custodyRestrictions).set({ photoKey }).where(eq(custodyRestrictions.id, id));
      await auditRestriction(tx, principal, 'Changed the photo of', restriction);
      return restriction.photoKey;
    }),
  );
}
