import { and, eq, inArray } from 'drizzle-orm';
import { faceProfiles, faceReferences, learnedFaces } from '@shared/tables/faces';
import { photoTags } from '@shared/tables/photo-tags';
import { recordAudits } from '../audit/record-audit';
import type { Transaction } from '../core/database';
import { enqueueJob } from '../queue/job';
import { removeReferenceImagesJob } from './matching-jobs';

interface DeletedFaceData {
  referenceCount: number;
  templateCount: number;
  suggestionCount: number;
  /** Of the reference photos. A job removes these files after the commit. */
  imageKeys: string[];
}

/** Ends the campers' face consents and deletes their templates, references and open suggestions. */
export async function deleteFaceData(
  tx: Transaction,
  camperIds: string[],
  now: Date,
): Promise<DeletedFaceData> {
  // Whatever stores face data holds a lock on the profile, so nothing is added after this point.
  const profiles = await tx
    .select()
    .from(faceProfiles)
    .where(inArray(faceProfiles.camperId, camperIds))
    .orderBy(faceProfiles.camperId)
    .for('update');

  const references = await tx
    .delete(faceReferences)
    .where(inArray(faceReferences.camperId, camperIds))
    .returning({ imageKey: faceReferences.imageKey });
  const learned = await tx.delete(learnedFaces).where(inArray(learnedFaces.camperId, camperIds));
  const isOpen = eq(photoTags.status, 'suggested');
  const suggestions = await tx
    .delete(photoTags)
    .where(and(isOpen, inArray(photoTags.camperId, camperIds)));
  await tx
    .update(photoTags)
    .set({ runnerUpCamperId: null })
    .where(inArray(photoTags.runnerUpCamperId, camperIds));
  await tx.delete(faceProfiles).where(inArray(faceProfiles.camperId, camperIds));

  const imageKeys = references.map(({ imageKey }) => imageKey);
  if (imageKeys.length > 0) {
    await enqueueJob(tx, removeReferenceImagesJob, { imageKeys }, { priority: 'urgent' });
  }
  await recordAudits(
    tx,
    { now },
    profiles.map(({ camperId }) => ({
      category: 'consent',
      summary: 'Deleted face data',
      camperId,
    })),
  );
  return {
    referenceCount: references.length,
    templateCount: references.length + (learned.rowCount ?? 0),
    suggestionCount: suggestions.rowCount ?? 0,
    imageKeys,
  };
}
