import { createHash, randomUUID } from 'node:crypto';
import { requireRow } from '@/server/lib/core/errors';
import { createPhotoRenditions } from '@/server/lib/media/processing/renditions';
import { storeImage } from '@/server/lib/media/stored-images';
import { releasePhotos } from '@/server/lib/photos/photo-review';
import { addDays, toInstant } from '@shared/camp-time';
import { photoFaces, photoTags } from '@shared/tables/photo-tags';
import { albums, announcedTags, photos } from '@shared/tables/photos';
import { pickCyclic, type DemoCamp } from './demo-camp';
import { drawCampScene, type SceneKind } from './draw-camp-scene';

/** A camper's portrait variant is their index plus this. */
const PORTRAIT_VARIANT_OFFSET = 3;
const PHOTO_INTERVAL_MS = 4 * 60_000;

interface DemoAlbum {
  title: string;
  kind: SceneKind;
  daysAgo: number;
  startTime: string;
  reviewedCount: number;
  unreviewedCount?: number;
}

const DEMO_ALBUMS: DemoAlbum[] = [
  {
    title: 'Canoes on the lake',
    kind: 'lake',
    daysAgo: 0,
    startTime: '09:15',
    reviewedCount: 15,
    unreviewedCount: 4,
  },
  { title: 'Campfire songs', kind: 'campfire', daysAgo: 1, startTime: '19:30', reviewedCount: 6 },
  { title: 'Field day', kind: 'field', daysAgo: 2, startTime: '10:00', reviewedCount: 9 },
  { title: 'Arts and crafts', kind: 'crafts', daysAgo: 3, startTime: '13:30', reviewedCount: 6 },
];

/** Indexes into `camp.campers`, one list for each photo. */
const PICTURED_CAMPERS = [
  [0, 7, 8],
  [9, 10],
  [1],
  [2, 11, 12, 13],
  [0, 1],
  [14, 15, 16],
  [17, 2],
  [0],
  [18, 1, 19],
];

async function seedPhoto(
  camp: DemoCamp,
  album: typeof albums.$inferSelect,
  demoAlbum: DemoAlbum,
  index: number,
): Promise<string> {
  const { db, mediaStore } = camp.services;
  const variant = index + demoAlbum.daysAgo * 4;
  const camperIndexes = pickCyclic(PICTURED_CAMPERS, variant);
  const personVariants = camperIndexes.map((camperIndex) => camperIndex + PORTRAIT_VARIANT_OFFSET);
  const scene = await drawCampScene(demoAlbum.kind, variant, personVariants);
  const [photoId, imageKey] = [randomUUID(), randomUUID()];
  await storeImage(mediaStore, await createPhotoRenditions(scene), imageKey);

  const isReviewed = index < demoAlbum.reviewedCount;
  const startTime = toInstant(album.date, demoAlbum.startTime, camp.timeZone).getTime();
  await db.insert(photos).values({
    id: photoId,
    albumId: album.id,
    imageKey,
    contentHash: createHash('sha256').update(scene.content).digest('hex'),
    width: scene.width,
    height: scene.height,
    takenAt: new Date(startTime + index * PHOTO_INTERVAL_MS),
    uploadedAt: camp.now,
    uploadedBy: camp.principals.photographer.userId,
    tagStatus: isReviewed ? 'reviewed' : 'suggested',
    announced: isReviewed,
  });
  await db.insert(photoFaces).values({ photoId, boxes: scene.faceBoxes });
  if (isReviewed) {
    const tags = camperIndexes.map((camperIndex, faceIndex) => ({
      photoId,
      albumId: album.id,
      camperId: pickCyclic(camp.campers, camperIndex).id,
      box: scene.faceBoxes[faceIndex],
      confidence: 1,
      status: 'confirmed' as const,
    }));
    await db.insert(photoTags).values(tags);
    await db.insert(announcedTags).values(tags);
  }
  return photoId;
}

export async function seedPhotos(camp: DemoCamp): Promise<void> {
  const { db } = camp.services;
  for (const demoAlbum of DEMO_ALBUMS) {
    const { title, daysAgo, reviewedCount, unreviewedCount = 0 } = demoAlbum;
    const fields = { title, date: addDays(camp.today, -daysAgo), sessionId: camp.sessionId };
    const album = requireRow(await db.insert(albums).values(fields).returning());
    const photoIds = await Promise.all(
      Array.from({ length: reviewedCount + unreviewedCount }, (_, index) =>
        seedPhoto(camp, album, demoAlbum, index),
      ),
    );
    await releasePhotos(db, camp.principals.photographer, photoIds.slice(0, reviewedCount));
  }
}
