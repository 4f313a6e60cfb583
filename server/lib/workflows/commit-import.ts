import { sql } from 'drizzle-orm';
import chunk from 'lodash/chunk.js';
import uniqBy from 'lodash/uniqBy.js';
import zipWith from 'lodash/zipWith.js';
import type { ImportOptions, ImportPreview, ImportResult, PreviewRow } from '@shared/api/imports';
import { IMPORT_FIELD_LABELS } from '@shared/import-fields';
import { formatCount } from '@shared/plural';
import type { Principal } from '../access/principal';
import { enqueueInvitations } from '../accounts/invitations';
import { findOrCreateParents } from '../accounts/parent-accounts';
import { recordAudit } from '../audit/record-audit';
import { addAllergies } from '../campers/add-allergies';
import { enrollCampers, insertCampers } from '../campers/insert-campers';
import { lockCampers } from '../campers/lock-campers';
import type { Database, Transaction } from '../core/database';
import { createValidationError } from '../core/errors';
import { rematchAfterEnrolling } from '../faces/session-rematches';
import { buildImportPreview, isValidRow } from '../imports/import-preview';
import { getPendingImport, markImportCommitted } from '../imports/import-store';
import { findOrCreateGroups } from '../sessions/find-or-create-groups';
import { linkParents } from './link-parents';

/** Building one statement blocks the event loop, so batches let scans run in between. */
const BATCH_ROW_COUNT = 250;

/** Serializes all imports, so that each one's duplicate check sees the campers of the last. */
async function lockAndPreview(
  tx: Transaction,
  principal: Principal,
  importId: string,
  options: ImportOptions,
): Promise<ImportPreview & { sessionId: string }> {
  await tx.execute(sql`select pg_advisory_xact_lock(hashtext('imports'))`);
  const pendingImport = await getPendingImport(tx, importId);
  const preview = await buildImportPreview(tx, principal.today, pendingImport, options);
  if (preview.missingFields.length > 0) {
    const labels = preview.missingFields.map((field) => IMPORT_FIELD_LABELS[field]);
    throw createValidationError(`Choose a column for ${labels.join(', ')}`, 'mapping');
  }
  return { ...preview, sessionId: pendingImport.sessionId };
}

/** Returns the ids of the linked parents. */
async function insertBatch(
  tx: Transaction,
  principal: Principal,
  rows: (PreviewRow & { birthDate: string; groupId: string })[],
): Promise<string[]> {
  const camperIds = await insertCampers(tx, principal, rows);
  const newCampers = zipWith(rows, camperIds, (row, camperId) => ({ ...row, camperId }));
  await addAllergies(tx, newCampers, principal.now);

  const parentIds = await findOrCreateParents(
    tx,
    uniqBy(
      rows.flatMap((row) => row.parents),
      'email',
    ),
  );
  const links = newCampers.flatMap(({ camperId, parents }) =>
    parents
      .flatMap(({ email }) => parentIds.get(email) ?? [])
      .map((parentId) => ({ camperId, parentId })),
  );
  await linkParents(tx, links, principal.now);
  return [...parentIds.values()];
}

export function commitImport(
  db: Database,
  principal: Principal,
  importId: string,
  options: ImportOptions & { sendInvitations: boolean },
): Promise<ImportResult> {
  return db.transaction(async (tx) => {
    const roster = await lockAndPreview(tx, principal, importId, options);
    const rows = await findOrCreateGroups(tx, roster.sessionId, roster.preview.filter(isValidRow));
    const parentIds: string[] = [];
    for (const batch of chunk(rows, BATCH_ROW_COUNT)) {
      parentIds.push(...(await insertBatch(tx, principal, batch)));
    }
    const invitedIds = options.sendInvitations ? [...new Set(parentIds)] : [];
    await enqueueInvitations(tx, invitedIds, principal.now);
    await markImportCommitted(tx, roster);
    await recordAudit(tx, principal, {
      category: 'export',
      summary: `Imported ${formatCount(rows.length, 'camper')} from ${roster.fileName} and invited ${formatCount(invitedIds.length, 'parent')}`,
    });
    return { added: rows.length, invited: invitedIds.length };
  });
}

/** Leaves parent links unchanged, so an old roster cannot undo a custody decision. */
export function enrollReturningCampers(
  db: Database,
  principal: Principal,
  importId: string,
  options: ImportOptions,
): Promise<{ enrolled: number }> {
  return db.transaction(async (tx) => {
    const roster = await lockAndPreview(tx, principal, importId, options);
    const returningRows = roster.preview.flatMap((row) =>
      row.returningCamperId ? { ...row, camperId: row.returningCamperId } : [],
    );
    const rows = await findOrCreateGroups(tx, roster.sessionId, returningRows);
    const camperIds = rows.map((row) => row.camperId);
    await lockCampers(tx, camperIds);
    await rematchAfterEnrolling(tx, camperIds, () => enrollCampers(tx, rows, principal.today));
    await addAllergies(tx, rows, principal.now);
    await recordAudit(tx, principal, {
      category: 'export',
      summary: `Enrolled ${formatCount(rows.length, 'returning camper')} from ${roster.fileName}`,
    });
    return { enrolled: rows.length };
  });
}
