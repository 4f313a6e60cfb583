import { randomUUID } from 'node:crypto';
import { and, eq } from 'drizzle-orm';
import { blockedPhotoHashes, photos } from '@shared/tables/photos';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createValidationError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { enqueuePhotoMatching } from '../faces/matching-jobs';
import { runImageOperation } from '../media/image-workers';
import { storeImage } from '../media/stored-images';
import { scheduleAlbumAlerts } from './photo-alerts';
import { enqueueImageCleanup } from './photo-files';
import { requireAlbum, toPhotoReply, type PhotoReply, type PhotoRow } from './photo-queries';

/** Far longer than any upload takes from writing its files to committing its row. */
const ORPHAN_CHECK_DELAY_SECONDS = 3600;

function findCopies(db: Executor, albumId: string, contentHash: string): Promise<PhotoRow[]> {
  return db
    .select()
    .from(photos)
    .where(and(eq(photos.albumId, albumId), eq(photos.contentHash, contentHash)));
}

/** Idempotent: a file that the album already has answers with the stored photo. */
export async function uploadPhoto(
  { db, mediaStore }: Services,
  principal: Principal,
  albumId: string,
  uploadPath: string,
): Promise<PhotoReply & { duplicate: boolean }> {
  await requireAlbum(db, principal, albumId);
  const contentHash = await runImageOperation('hashUpload', uploadPath);
  const [copy] = await findCopies(db, albumId, contentHash);
  if (copy) return { ...toPhotoReply(copy), duplicate: true };
  if (await db.$count(blockedPhotoHashes, eq(blockedPhotoHashes.contentHash, contentHash))) {
    throw createValidationError('A Director took this photo down at a parent’s request', 'file');
  }

  const image = await runImageOperation('convertPhoto', uploadPath, principal.camp.timeZone);
  const imageKey = randomUUID();
  // Enqueued before the files are written, so that they are removed if the row never commits.
  await enqueueImageCleanup(db, [imageKey], ORPHAN_CHECK_DELAY_SECONDS);
  await storeImage(mediaStore, image.renditions, imageKey);

  return db.transaction(async (tx) => {
    const [photo] = await tx
      .insert(photos)
      .values({
        albumId,
        imageKey,
        contentHash,
        takenAt: image.takenAt ?? principal.now,
        width: image.width,
        height: image.height,
        uploadedAt: principal.now,
        uploadedBy: principal.userId,
      })
      .onConflictDoNothing()
      .returning();
    if (!photo) {
      const concurrentCopy = requireRow(await findCopies(tx, albumId, contentHash));
      return { ...toPhotoReply(concurrentCopy), duplicate: true };
    }
    await enqueuePhotoMatching(tx, photo.id);
    await scheduleAlbumAlerts(tx, [albumId]);
    return { ...toPhotoReply(photo), duplicate: false };
  });
}
