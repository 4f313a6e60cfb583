import { and, desc, eq } from 'drizzle-orm';
import { tagReviewRoutes } from '@shared/api/tag-reviews';
import { photoTags } from '@shared/tables/photo-tags';
import { albums, photos } from '@shared/tables/photos';
import type { Services } from '../core/services';
import { hasCandidates, listCandidates } from '../faces/candidates';
import { loadFaceEngine } from '../faces/engine-availability';
import type { DetectedFace, FaceCandidate, FaceMatch } from '../faces/face-engine';
import { enqueueMatchingJobs, type MatchingKind } from '../faces/matching-jobs';
import { storeSuggestions } from '../faces/store-suggestions';
import { readImage } from '../media/stored-images';
import { lockPhotos } from '../photos/lock-photos';
import { setTagStatus } from '../photos/photo-review';
import type { JobAttempt } from '../queue/job';

const ENGINE_RETRY_SECONDS = 5 * 60;

interface MatchResult {
  faces: DetectedFace[];
  matches: FaceMatch[];
}

const NO_FACES: MatchResult = { faces: [], matches: [] };

async function findMatches(
  { faceEngine, mediaStore }: Services,
  imageKey: string,
  candidates: FaceCandidate[],
): Promise<MatchResult> {
  const { content } = await readImage(mediaStore, imageKey, 'full');
  const faces = await faceEngine.detectFaces(content);
  return { faces, matches: await faceEngine.matchFaces(faces, candidates) };
}

/** Stores the result and hands the photo to the reviewers. */
async function finishMatching(
  { db, live }: Services,
  photoId: string,
  { faces, matches }: MatchResult,
): Promise<void> {
  await db.transaction(async (tx) => {
    const [photo] = await lockPhotos(tx, [photoId]);
    if (!photo) return;
    const suggestionCount = await storeSuggestions(tx, photo, faces, matches);
    if (photo.tagStatus === 'pending' || suggestionCount > 0)
      await setTagStatus(tx, [photoId], 'suggested');
  });
  // A camper's grid is left out: a face that appeared there checked could be confirmed unseen.
  const { getMatchingStatus, listAlbums, listCampers, getPhoto } = tagReviewRoutes;
  live.invalidate({ permission: 'tag.review' }, [
    getMatchingStatus,
    listAlbums,
    listCampers,
    getPhoto,
  ]);
}

export async function matchPhoto(
  services: Services,
  kind: MatchingKind,
  photoId: string,
  { isLastAttempt }: JobAttempt,
): Promise<void> {
  const { db, logger } = services;
  const [photo] = await db
    .select({ imageKey: photos.imageKey, sessionId: albums.sessionId })
    .from(photos)
    .innerJoin(albums, eq(albums.id, photos.albumId))
    .where(eq(photos.id, photoId));
  if (!photo) return;

  const rejectedTags = await db
    .select()
    .from(photoTags)
    .where(and(eq(photoTags.photoId, photoId), eq(photoTags.status, 'rejected')));
  const candidates = (await listCandidates(db, photo.sessionId)).filter(
    ({ camperId }) => !rejectedTags.some((tag) => tag.camperId === camperId),
  );
  // With no consenting camper, the photo's faces are not analyzed at all.
  if (candidates.length === 0) return finishMatching(services, photoId, NO_FACES);
  if (!(await loadFaceEngine(services)))
    return enqueueMatchingJobs(db, kind, [photoId], ENGINE_RETRY_SECONDS);

  const result = await findMatches(services, photo.imageKey, candidates).catch((error: unknown) => {
    if (!isLastAttempt) throw error;
    logger.warn(
      { error, photoId },
      'Matching failed, so the photo goes to review without suggestions',
    );
    return NO_FACES;
  });
  await finishMatching(services, photoId, result);
}

/** Enqueues the session's photos, newest first, behind new uploads. */
export async function rematchSession(
  { db }: Services,
  { sessionId }: { sessionId: string },
): Promise<void> {
  if (!(await hasCandidates(db, sessionId))) return;
  const rows = await db
    .select({ id: photos.id })
    .from(photos)
    .innerJoin(albums, eq(albums.id, photos.albumId))
    .where(eq(albums.sessionId, sessionId))
    .orderBy(desc(photos.takenAt));
  await enqueueMatchingJobs(
    db,
    'rematch',
    rows.map(({ id }) => id),
  );
}
