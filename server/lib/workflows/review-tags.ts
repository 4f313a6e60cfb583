import type * as z from 'zod';
import type { tagReviewRoutes } from '@shared/api/tag-reviews';
import type { Principal } from '../access/principal';
import type { Transaction } from '../core/database';
import { createValidationError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import {
  applyTagDecisions,
  getTaggedPhotoAlbumIds,
  hasOpenSuggestions,
  type TagKey,
  type TagRow,
} from '../faces/tag-decisions';
import { lockPhotos } from '../photos/lock-photos';
import { scheduleAlbumAlerts } from '../photos/photo-alerts';
import { invalidateSessionPhotos } from '../photos/photo-invalidation';
import { releasePhotos, setTagStatus } from '../photos/photo-review';
import { revokeRelease } from '../photos/revoke-release';

const PHOTO_DELETED = 'That photo has been deleted';

async function updateTagStatus(tx: Transaction, photoId: string): Promise<void> {
  await setTagStatus(
    tx,
    [photoId],
    (await hasOpenSuggestions(tx, photoId)) ? 'suggested' : 'reviewed',
  );
}

export async function setTag(
  services: Services,
  principal: Principal,
  decision: TagKey & Pick<TagRow, 'status'>,
): Promise<TagRow> {
  const { photoId, status } = decision;
  const { tag, sessionId } = await services.db.transaction(async (tx) => {
    const photo = requireRow(await lockPhotos(tx, [photoId]), PHOTO_DELETED);
    const [decidedTag] = await applyTagDecisions(tx, principal, [
      { ...decision, albumId: photo.albumId },
    ]);
    if (!decidedTag) throw createValidationError('Only face matching can suggest a tag', 'status');

    if (status === 'confirmed') await releasePhotos(tx, principal, [photoId]);
    await updateTagStatus(tx, photoId);
    return { tag: decidedTag, sessionId: photo.sessionId };
  });
  await invalidateSessionPhotos(services, [sessionId]);
  return tag;
}

export async function reviewPhoto(
  services: Services,
  principal: Principal,
  photoId: string,
  { decisions, reviewed, shownCamperIds }: z.output<typeof tagReviewRoutes.reviewPhoto.body>,
): Promise<void> {
  const { sessionId } = await services.db.transaction(async (tx) => {
    const photo = requireRow(await lockPhotos(tx, [photoId]), PHOTO_DELETED);
    await applyTagDecisions(
      tx,
      principal,
      decisions.map((decision) => ({ ...decision, photoId, albumId: photo.albumId })),
    );
    if (reviewed) {
      await releasePhotos(tx, principal, [photoId], shownCamperIds);
      await updateTagStatus(tx, photoId);
    } else {
      await revokeRelease(tx, photoId);
    }
    return photo;
  });
  await invalidateSessionPhotos(services, [sessionId]);
}

/** The photos stay in the review queue, because the reviewer has seen only one face of each. */
export async function reviewCamper(
  services: Services,
  principal: Principal,
  camperId: string,
  decisions: Pick<TagRow, 'photoId' | 'status'>[],
): Promise<void> {
  const photos = await services.db.transaction(async (tx) => {
    const lockedPhotos = await lockPhotos(
      tx,
      decisions.map(({ photoId }) => photoId),
    );
    // A suggestion that was deleted during the review, as by a withdrawal, must not become a tag.
    const albumIdsByPhoto = await getTaggedPhotoAlbumIds(tx, camperId);
    const currentDecisions = decisions.flatMap((decision) => {
      const albumId = albumIdsByPhoto.get(decision.photoId);
      return albumId ? [{ ...decision, albumId, camperId }] : [];
    });
    await applyTagDecisions(tx, principal, currentDecisions);
    await scheduleAlbumAlerts(
      tx,
      lockedPhotos.map(({ albumId }) => albumId),
    );
    return lockedPhotos;
  });
  await invalidateSessionPhotos(
    services,
    photos.map(({ sessionId }) => sessionId),
  );
}
