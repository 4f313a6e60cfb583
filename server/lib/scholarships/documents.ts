import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { and, eq } from 'drizzle-orm';
import { fileTypeFromFile } from 'file-type';
import truncate from 'lodash/truncate.js';
import type { ScholarshipDocument } from '@shared/api/scholarships';
import { MAX_DOCUMENT_COUNT } from '@shared/scholarships';
import {
  scholarshipApplications,
  scholarshipDocuments as documents,
} from '@shared/tables/scholarships';
import type { Principal } from '../access/principal';
import type { Executor, Transaction } from '../core/database';
import { createForbiddenError, createValidationError } from '../core/errors';
import type { Services } from '../core/services';
import type { FileReply } from '../media/file-reply';
import { runImageOperation } from '../media/image-workers';
import { lockDraft } from './lock-draft';
import { buildReadableCondition, toDocumentReply } from './read-applications';

/** Keeps the small print of a photographed page legible. */
const PICTURE_MAX_EDGE = 3000;
/** In characters of up to 4 bytes, under a file system's limit of 255 bytes. */
const MAX_NAME_LENGTH = 60;

export function getDocumentFileName(documentId: string): string {
  return `${documentId}.document`;
}

/** Ignores the declared type and name. Re-encoding a picture drops its location. */
async function convertUpload(uploadPath: string): Promise<FileReply & { extension: string }> {
  const { mime = '' } = (await fileTypeFromFile(uploadPath).catch(() => undefined)) ?? {};
  if (mime === 'application/pdf')
    return { content: await readFile(uploadPath), contentType: mime, extension: 'pdf' };
  if (!mime.startsWith('image/')) throw createValidationError('Choose a PDF or a picture', 'file');
  const { content } = await runImageOperation('convertUpload', uploadPath, PICTURE_MAX_EDGE);
  return { content, contentType: 'image/jpeg', extension: 'jpg' };
}

/** The result becomes a file name on the reader's device. */
function buildDownloadName(uploadName: string, extension: string): string {
  const stem = path.win32
    .parse(uploadName)
    .name.replace(/[^\p{L}\p{M}\p{N}_()-]+/gu, ' ')
    .trim();
  return `${truncate(stem, { length: MAX_NAME_LENGTH, omission: '' }) || 'Document'}.${extension}`;
}

async function lockDraftForUpload(
  tx: Transaction,
  principal: Principal,
  applicationId: string,
): Promise<void> {
  await lockDraft(tx, principal, applicationId);
  const documentCount = await tx.$count(documents, eq(documents.applicationId, applicationId));
  if (documentCount >= MAX_DOCUMENT_COUNT) {
    throw createValidationError(`Attach up to ${MAX_DOCUMENT_COUNT} documents`, 'file');
  }
}

export async function addDocument(
  { db, mediaStore }: Services,
  principal: Principal,
  applicationId: string,
  upload: { name: string; path: string },
): Promise<ScholarshipDocument> {
  // Refuses before the costly decode, which must not hold a database connection.
  await db.transaction((tx) => lockDraftForUpload(tx, principal, applicationId));
  const { content, contentType, extension } = await convertUpload(upload.path);
  const document = {
    id: randomUUID(),
    name: buildDownloadName(upload.name, extension),
    contentType,
  };
  await db.transaction(async (tx) => {
    await lockDraftForUpload(tx, principal, applicationId);
    await mediaStore.write(getDocumentFileName(document.id), content);
    await tx.insert(documents).values({ ...document, applicationId, uploadedAt: principal.now });
  });
  return toDocumentReply(document);
}

async function getDocument(
  db: Executor,
  principal: Principal,
  id: string,
): Promise<typeof documents.$inferSelect> {
  const [row] = await db
    .select({ document: documents })
    .from(documents)
    .innerJoin(scholarshipApplications, eq(scholarshipApplications.id, documents.applicationId))
    .where(and(eq(documents.id, id), buildReadableCondition(principal)));
  if (!row) throw createForbiddenError();
  return row.document;
}

export async function readDocument(
  { db, mediaStore }: Services,
  principal: Principal,
  id: string,
): Promise<FileReply> {
  const { name, contentType } = await getDocument(db, principal, id);
  return {
    content: await mediaStore.read(getDocumentFileName(id)),
    contentType,
    downloadName: name,
  };
}

export async function deleteDocument(
  { db, mediaStore }: Services,
  principal: Principal,
  id: string,
): Promise<void> {
  await db.transaction(async (tx) => {
    const { applicationId } = await getDocument(tx, principal, id);
    await lockDraft(tx, principal, applicationId);
    await tx.delete(documents).where(eq(documents.id, id));
  });
  await mediaStore.remove(getDocumentFileName(id));
}
