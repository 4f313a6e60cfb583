import { and, eq, inArray } from 'drizzle-orm';
import { isSameFace } from '@shared/face-box';
import { photoFaces, photoTags } from '@shared/tables/photo-tags';
import type { Transaction } from '../core/database';
import type { LockedPhoto } from '../photos/lock-photos';
import { lockMatchableCampers } from './candidates';
import type { DetectedFace, FaceMatch } from './face-engine';

/**
 * Stores the face boxes and the new suggestions, and returns how many suggestions are new. A
 * reviewer's decision is never changed. The photo must be locked.
 */
export async function storeSuggestions(
  tx: Transaction,
  { id: photoId, albumId }: LockedPhoto,
  faces: DetectedFace[],
  matches: FaceMatch[],
): Promise<number> {
  if (faces.length === 0) return 0;
  const boxes = faces.map(({ box }) => box);
  await tx
    .insert(photoFaces)
    .values({ photoId, boxes })
    .onConflictDoUpdate({ target: photoFaces.photoId, set: { boxes } });

  const namedIds = matches.flatMap(({ camperId, runnerUpCamperId }) => [
    camperId,
    runnerUpCamperId ?? camperId,
  ]);
  const matchableIds = await lockMatchableCampers(tx, namedIds);
  const tags = await tx.select().from(photoTags).where(eq(photoTags.photoId, photoId));

  const suggestions = matches
    .map(({ faceIndex, camperId, confidence, runnerUpCamperId }) => ({
      photoId,
      albumId,
      camperId,
      confidence,
      status: 'suggested' as const,
      fromMatching: true,
      box: boxes[faceIndex] ?? null,
      runnerUpCamperId: matchableIds.find((id) => id === runnerUpCamperId),
    }))
    .filter(({ camperId }) => matchableIds.includes(camperId))
    .filter(({ camperId }) => !tags.some((tag) => tag.camperId === camperId))
    .filter(
      ({ box }) => !tags.some((tag) => tag.status === 'confirmed' && isSameFace(tag.box, box)),
    );
  if (suggestions.length === 0) return 0;

  // After a late consent, a face can match the new camper better than the one first suggested.
  const replacedIds = tags
    .filter(
      (tag) =>
        tag.status === 'suggested' && suggestions.some(({ box }) => isSameFace(tag.box, box)),
    )
    .map(({ camperId }) => camperId);
  await tx
    .delete(photoTags)
    .where(and(eq(photoTags.photoId, photoId), inArray(photoTags.camperId, replacedIds)));
  await tx.insert(photoTags).values(suggestions);
  return suggestions.length;
}
