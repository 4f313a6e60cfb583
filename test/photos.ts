import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { createLogger } from '@/server/lib/core/logger';
import { createDiskMediaStore } from '@/server/lib/media/media-store';
import { createPhotoRenditions } from '@/server/lib/media/processing/renditions';
import { storeImage } from '@/server/lib/media/stored-images';
import { photoTags } from '@shared/tables/photo-tags';
import { albums, photos } from '@shared/tables/photos';
import { createTestImage } from './images';

export function createAlbum(camp, fields = {}) {
  const album = { title: 'Lake day', date: camp.today, sessionId: camp.session.id, ...fields };
  return camp.insertRow(albums, album);
}

/** A session of its own with one album and two families, so that tests do not affect each other. */
export async function createPhotoSession(camp) {
  const session = await camp.createSession();
  const group = await camp.createGroup('Herons', session.id);
  const [parent, otherParent] = [await camp.createUser('parent'), await camp.createUser('parent')];
  const camper = await camp.createCamper({ groupId: group.id, parents: [parent] });
  const otherCamper = await camp.createCamper({
    firstName: 'Owen',
    lastName: 'Brooks',
    groupId: group.id,
    parents: [otherParent],
  });
  const album = await createAlbum(camp, { sessionId: session.id });
  return { session, group, album, parent, otherParent, camper, otherCamper };
}

/** Inserts reviewed photos, taken a second apart, that cycle through `images`. No job runs. */
export async function insertPhotos(camp, album, photoCount = 1, images = undefined) {
  const mediaStore = createDiskMediaStore(camp.settings.MEDIA_DIR, createLogger('silent'));
  const storedImages = [];
  for (const image of images ?? [{ ...(await createTestImage()), width: 64, height: 48 }]) {
    const imageKey = randomUUID();
    await storeImage(mediaStore, await createPhotoRenditions(image), imageKey);
    storedImages.push({ imageKey, width: image.width, height: image.height });
  }
  const now = camp.clock.now();
  const rows = Array.from({ length: photoCount }, (_, index) => ({
    ...storedImages[index % storedImages.length],
    albumId: album.id,
    contentHash: randomUUID(),
    takenAt: new Date(now.getTime() + (index - photoCount) * 1000),
    uploadedAt: now,
    uploadedBy: camp.director.id,
    tagStatus: 'reviewed',
  }));
  return camp.db.insert(photos).values(rows).returning();
}

export function insertTag(camp, photo, camper, status = 'confirmed') {
  return camp.insertRow(photoTags, {
    photoId: photo.id,
    albumId: photo.albumId,
    camperId: camper.id,
    confidence: 0.9,
    status,
  });
}

export async function uploadPhoto(user, album, file = undefined) {
  return user.api.upload('/photos', file ?? (await createTestImage()), { albumId: album.id });
}

export function setOptOut(user, camper, optedOut = true) {
  return user.api.put(`/campers/${camper.id}/photo-opt-out`, { optedOut });
}

/** Releases as the screen does: loads the portraits, then sends their ids back. */
export async function releasePhotos(reviewer, album, releasedPhotos) {
  const { body } = await reviewer.api.get(`/albums/${album.id}/opted-out-campers`);
  const response = await reviewer.api.post(`/albums/${album.id}/release`, {
    photoIds: releasedPhotos.map(({ id }) => id),
    shownCamperIds: body.campers.map(({ id }) => id),
  });
  assert.equal(response.status, 204, response.text);
}

/** Runs the waiting jobs named `jobName` without their delay. */
export async function runDelayedJobs(camp, jobName: string) {
  await camp.db.execute(sql`
    select from graphile_worker.reschedule_jobs(
      array(select id from graphile_worker.jobs where task_identifier = ${jobName}), run_at := now())`);
  await camp.waitForJobs();
}
