import { eq } from 'drizzle-orm';
import type { Permission } from '@shared/access';
import { ApiError } from '@shared/api-error';
import type { FaceReference } from '@shared/api/face-profiles';
import { MAX_REFERENCE_COUNT } from '@shared/face-consent';
import { faceProfiles, faceReferences, learnedFaces } from '@shared/tables/faces';
import { assertCamperAccess } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createForbiddenError, createValidationError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { buildImageUrls } from '../media/image-urls';
import { runImageOperation } from '../media/image-workers';
import { removeImage, storeImage } from '../media/stored-images';
import { loadFaceEngine } from './engine-availability';
import type { ReferenceRejection } from './face-engine';
import { enqueueCamperRematches } from './session-rematches';
import { encodeTemplate } from './templates';

const ANALYSIS_MAX_EDGE = 2048;

const REJECTION_MESSAGES: Record<ReferenceRejection, string> = {
  no_face: 'We found no face in that photo. Try one in good light, facing the camera.',
  face_too_small: 'The face in that photo is too small. Try a closer one.',
  no_main_subject:
    'That photo has several faces and no clear main subject. Try one of your child alone.',
};

type ReferenceRow = typeof faceReferences.$inferSelect;

function toFaceReference({ id, imageKey }: Pick<ReferenceRow, 'id' | 'imageKey'>): FaceReference {
  return { id, ...buildImageUrls('faceReference', id, imageKey) };
}

export async function listReferences(db: Executor, camperId: string): Promise<FaceReference[]> {
  const rows = await db
    .select({ id: faceReferences.id, imageKey: faceReferences.imageKey })
    .from(faceReferences)
    .where(eq(faceReferences.camperId, camperId))
    .orderBy(faceReferences.createdAt, faceReferences.id);
  return rows.map(toFaceReference);
}

export async function getAccessibleReference(
  db: Executor,
  principal: Principal,
  permission: Permission,
  referenceId: string,
): Promise<ReferenceRow> {
  const [reference] = await db
    .select()
    .from(faceReferences)
    .where(eq(faceReferences.id, referenceId));
  if (!reference) throw createForbiddenError();
  await assertCamperAccess(db, principal, permission, reference.camperId);
  return reference;
}

/** Inside a transaction, this also locks the profile against a withdrawal. */
async function assertCanAddReference(db: Executor, camperId: string): Promise<void> {
  const [profile] = await db
    .select()
    .from(faceProfiles)
    .where(eq(faceProfiles.camperId, camperId))
    .for('no key update');
  if (!profile) throw createValidationError('Sign the face matching consent first');
  if (
    (await db.$count(faceReferences, eq(faceReferences.camperId, camperId))) >= MAX_REFERENCE_COUNT
  ) {
    throw createValidationError(
      `There are already ${MAX_REFERENCE_COUNT} reference photos. Remove one first.`,
    );
  }
}

/** Stores only a crop of the main face, so that bystanders are not kept. */
export async function addReference(
  services: Services,
  principal: Principal,
  camperId: string,
  uploadPath: string,
): Promise<FaceReference> {
  const { db, mediaStore, faceEngine } = services;
  if (!principal.camp.faceMatchingEnabled)
    throw createValidationError('The camp has switched face matching off');
  await assertCanAddReference(db, camperId);
  const image = await runImageOperation('convertUpload', uploadPath, ANALYSIS_MAX_EDGE);
  if (!(await loadFaceEngine(services))) {
    throw new ApiError(503, 'unavailable', 'Face matching is not running. Try again later.');
  }
  const result = await faceEngine.analyzeReference(image.content);
  if (!result.accepted) throw new ApiError(422, result.reason, REJECTION_MESSAGES[result.reason]);

  const crop = await runImageOperation('cropFace', image, result.face.box);
  const renditions = await runImageOperation('createPortraitRenditions', crop);
  const imageKey = await storeImage(mediaStore, renditions);
  try {
    return await db.transaction(async (tx) => {
      await assertCanAddReference(tx, camperId);
      await enqueueCamperRematches(tx, camperId);
      const template = encodeTemplate(result.face.template);
      const rows = await tx
        .insert(faceReferences)
        .values({ camperId, imageKey, template, createdAt: principal.now })
        .returning();
      return toFaceReference(requireRow(rows));
    });
  } catch (error) {
    await removeImage(mediaStore, imageKey);
    throw error;
  }
}

export async function deleteReference(
  { db, mediaStore }: Services,
  { id, camperId, imageKey }: ReferenceRow,
): Promise<void> {
  await db.transaction(async (tx) => {
    await tx.delete(faceReferences).where(eq(faceReferences.id, id));
    // A parent who removes every reference expects matching to stop.
    if ((await listReferences(tx, camperId)).length === 0) {
      await tx.delete(learnedFaces).where(eq(learnedFaces.camperId, camperId));
    }
  });
  await removeImage(mediaStore, imageKey);
}

export async function removeReferenceImages(
  { mediaStore }: Services,
  { imageKeys }: { imageKeys: string[] },
): Promise<void> {
  await Promise.all(imageKeys.map((imageKey) => removeImage(mediaStore, imageKey)));
}
