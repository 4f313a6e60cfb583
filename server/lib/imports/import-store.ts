import { randomUUID } from 'node:crypto';
import { subHours } from 'date-fns/subHours';
import { and, eq, lt } from 'drizzle-orm';
import type { ImportPreview, importRoutes } from '@shared/api/imports';
import type { ParsedRouteInput } from '@shared/api/route';
import { imports } from '@shared/tables/imports';
import { sessions } from '@shared/tables/sessions';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createConflictError, createValidationError, requireRow } from '../core/errors';
import { buildImportPreview, type PendingImport } from './import-preview';
import { readRosterFile } from './read-roster-file';
import { cleanText } from './reading/sheet';

/** With the hourly `expireImports` job, no uploaded row is kept for more than a day. */
const PREVIEW_LIFETIME_HOURS = 22;

export async function createImport(
  db: Executor,
  { now, today }: Principal,
  file: { name: string; content: Buffer },
  { sessionId, sheetName, defaultDateOrder }: ParsedRouteInput<typeof importRoutes.create>['body'],
): Promise<ImportPreview> {
  if ((await db.$count(sessions, eq(sessions.id, sessionId))) === 0) {
    throw createValidationError('Choose a session', 'sessionId');
  }
  const rosterTable = await readRosterFile(file.content, sheetName);
  const pendingImport = {
    id: randomUUID(),
    sessionId,
    fileName: cleanText(file.name.slice(0, 200)),
    defaultDateOrder,
    rosterTable,
  };
  const preview = await buildImportPreview(db, today, pendingImport, {});
  await db.insert(imports).values({
    ...pendingImport,
    status: 'preview',
    rowCount: preview.rows,
    errorCount: preview.errors,
    createdAt: now,
  });
  return preview;
}

export async function getPendingImport(db: Executor, id: string): Promise<PendingImport> {
  const { rosterTable, status, ...fields } = requireRow(
    await db.select().from(imports).where(eq(imports.id, id)),
  );
  if (status === 'committed') throw createConflictError('This file has already been imported.');
  if (!rosterTable) throw createConflictError('This preview has expired. Choose the file again.');
  return { ...fields, rosterTable };
}

export async function markImportCommitted(db: Executor, preview: ImportPreview): Promise<void> {
  await db
    .update(imports)
    .set({
      status: 'committed',
      rosterTable: null,
      rowCount: preview.rows,
      errorCount: preview.errors,
    })
    .where(eq(imports.id, preview.id));
}

export async function expireImports(db: Executor, now: Date): Promise<void> {
  await db
    .update(imports)
    .set({ status: 'failed', rosterTable: null })
    .where(
      and(
        eq(imports.status, 'preview'),
        lt(imports.createdAt, subHours(now, PREVIEW_LIFETIME_HOURS)),
      ),
    );
}
