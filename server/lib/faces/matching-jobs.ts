import type { Executor } from '../core/database';
import { defineJob, enqueueJobs } from '../queue/job';

/** A photo that fails this often goes to review without suggestions. */
const MAX_MATCH_ATTEMPTS = 3;

export const matchingJobs = {
  /** For a new upload. */
  match: defineJob<{ photoId: string }>('match_photo'),
  /** For an earlier photo, after its session gains a candidate. */
  rematch: defineJob<{ photoId: string }>('rematch_photo'),
};
export type MatchingKind = keyof typeof matchingJobs;

export const rematchSessionJob = defineJob<{ sessionId: string }>('rematch_session');
export const learnFacesJob = defineJob<{ camperId: string }>('learn_faces');
export const removeReferenceImagesJob = defineJob<{ imageKeys: string[] }>(
  'remove_reference_images',
);

/** A photo has at most one waiting job of each kind, so late consents share one pass. */
export function enqueueMatchingJobs(
  db: Executor,
  kind: MatchingKind,
  photoIds: string[],
  delaySeconds = 0,
): Promise<void> {
  return enqueueJobs(
    db,
    matchingJobs[kind],
    photoIds.map((photoId) => ({
      payload: { photoId },
      key: `${kind}:${photoId}`,
      priority: kind === 'match' ? 'normal' : 'bulk',
      maxAttempts: MAX_MATCH_ATTEMPTS,
      delaySeconds,
    })),
  );
}

export function enqueuePhotoMatching(db: Executor, photoId: string): Promise<void> {
  return enqueueMatchingJobs(db, 'match', [photoId]);
}
