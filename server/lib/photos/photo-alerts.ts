import { and, eq, isNull, notExists, sql } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import groupBy from 'lodash/groupBy.js';
import uniq from 'lodash/uniq.js';
import { formatCount } from '@shared/plural';
import { campers, enrollments, parentLinks } from '@shared/tables/campers';
import { photoTags } from '@shared/tables/photo-tags';
import { albums, announcedTags, photos } from '@shared/tables/photos';
import { groups } from '@shared/tables/sessions';
import { enqueueAlerts, type Alert } from '../alerts/enqueue-alert';
import type { Executor, Transaction } from '../core/database';
import type { Services } from '../core/services';
import { defineJob, enqueueJobs } from '../queue/job';
import { invalidateSessionPhotos } from './photo-invalidation';
import { buildSharedCondition } from './photo-visibility';

/** A batch has ended when the album has had no upload or release for this long. */
const BATCH_IDLE_MS = 60_000;
const MIN_ALERT_INTERVAL_MS = 30 * 60_000;

type AlbumRow = typeof albums.$inferSelect;

interface NewTag {
  photoId: string;
  camperId: string;
  firstName: string;
  parentId: string;
}

export const sendAlbumAlertsJob = defineJob<{ albumId: string }>('send_album_alerts');

/** Call it whenever families may have gained a photo. The job determines whether any did. */
export function scheduleAlbumAlerts(
  db: Executor,
  albumIds: string[],
  delayMs = BATCH_IDLE_MS,
): Promise<void> {
  const entries = uniq(albumIds)
    .sort()
    .map((albumId) => ({
      payload: { albumId },
      key: `album-alerts:${albumId}`,
      delaySeconds: delayMs / 1000,
    }));
  return enqueueJobs(db, sendAlbumAlertsJob, entries);
}

async function getEarliestAlertTime(tx: Transaction, album: AlbumRow): Promise<number> {
  const lastChange = sql`max(greatest(${photos.uploadedAt}, ${photos.releasedAt}))`;
  const [row] = await tx
    .select({ changedAt: lastChange.mapWith(photos.releasedAt) })
    .from(photos)
    .where(eq(photos.albumId, album.id));
  return Math.max(
    (row?.changedAt?.getTime() ?? 0) + BATCH_IDLE_MS,
    (album.alertedAt?.getTime() ?? 0) + MIN_ALERT_INTERVAL_MS,
  );
}

/** Marks the photos that every family can now see as announced, and returns their count. */
async function claimNewPhotos(tx: Transaction, albumId: string): Promise<number> {
  const { rowCount } = await tx
    .update(photos)
    .set({ announced: true })
    .from(albums)
    .where(
      and(
        eq(albums.id, photos.albumId),
        eq(albums.id, albumId),
        eq(photos.announced, false),
        buildSharedCondition(null),
      ),
    );
  return rowCount ?? 0;
}

/** Marks the confirmed tags that a parent can now see as announced. Returns a row for each parent. */
async function claimNewTags(tx: Transaction, albumId: string): Promise<NewTag[]> {
  const links = alias(parentLinks, 'links');
  const announcement = tx
    .select()
    .from(announcedTags)
    .where(and(eq(announcedTags.photoId, photos.id), eq(announcedTags.camperId, campers.id)));
  const tags = await tx
    .select({
      photoId: photos.id,
      camperId: campers.id,
      firstName: campers.firstName,
      parentId: links.parentId,
    })
    .from(photos)
    .innerJoin(albums, eq(albums.id, photos.albumId))
    .innerJoin(photoTags, and(eq(photoTags.photoId, photos.id), eq(photoTags.status, 'confirmed')))
    .innerJoin(campers, eq(campers.id, photoTags.camperId))
    .innerJoin(links, and(eq(links.camperId, campers.id), eq(links.mayCollect, true)))
    .where(
      and(eq(albums.id, albumId), notExists(announcement), buildSharedCondition(links.parentId)),
    )
    .orderBy(campers.searchName);
  // Two array parameters, because a large album has more tags than a statement has parameters.
  await tx
    .insert(announcedTags)
    .select(
      sql`select * from unnest(
      ${sql.param(tags.map((tag) => tag.photoId))}::uuid[],
      ${sql.param(tags.map((tag) => tag.camperId))}::uuid[])`,
    )
    .onConflictDoNothing();
  return tags;
}

async function listRecipientIds(tx: Transaction, sessionId: string): Promise<string[]> {
  const rows = await tx
    .selectDistinct({ parentId: parentLinks.parentId })
    .from(parentLinks)
    .innerJoin(campers, and(eq(campers.id, parentLinks.camperId), isNull(campers.archivedAt)))
    .innerJoin(enrollments, eq(enrollments.camperId, campers.id))
    .innerJoin(groups, eq(groups.id, enrollments.groupId))
    .where(and(eq(groups.sessionId, sessionId), eq(parentLinks.mayCollect, true)));
  return rows.map((row) => row.parentId);
}

function describeTags(tags: NewTag[]): string {
  const photoCount = uniq(tags.map((tag) => tag.photoId)).length;
  const names = new Intl.ListFormat('en-US').format(uniq(tags.map((tag) => tag.firstName)));
  return `${formatCount(photoCount, 'new photo')} of ${names}`;
}

/** Each parent is in at most one alert: about their own campers if tagged, else about the album. */
async function claimAlerts(tx: Transaction, album: AlbumRow): Promise<Alert[]> {
  const newPhotoCount = await claimNewPhotos(tx, album.id);
  const tagsByParent = groupBy(await claimNewTags(tx, album.id), 'parentId');
  const recipientIds = (await listRecipientIds(tx, album.sessionId)).filter(
    (parentId) => newPhotoCount > 0 || tagsByParent[parentId],
  );
  const recipientsByTitle = groupBy(recipientIds, (parentId) => {
    const tags = tagsByParent[parentId];
    return tags ? describeTags(tags) : formatCount(newPhotoCount, 'new camp photo');
  });
  return Object.entries(recipientsByTitle).map(([title, userIds]) => ({
    category: 'photos',
    title,
    body: `Take a look in the album “${album.title}”.`,
    path: `/albums/${album.id}?scope=linked`,
    audience: { userIds },
    priority: 'bulk',
  }));
}

export async function sendAlbumAlerts(
  services: Services,
  { albumId }: { albumId: string },
): Promise<void> {
  const now = services.clock.now();
  const alertedAlbum = await services.db.transaction(async (tx) => {
    const [album] = await tx
      .select()
      .from(albums)
      .where(eq(albums.id, albumId))
      .for('no key update');
    if (!album) return null;
    const delayMs = (await getEarliestAlertTime(tx, album)) - now.getTime();
    if (delayMs > 0) {
      await scheduleAlbumAlerts(tx, [albumId], delayMs);
      return null;
    }
    const alerts = await claimAlerts(tx, album);
    if (alerts.length === 0) return null;
    await enqueueAlerts(tx, alerts);
    await tx.update(albums).set({ alertedAt: now }).where(eq(albums.id, albumId));
    return album;
  });
  if (alertedAlbum) await invalidateSessionPhotos(services, [alertedAlbum.sessionId]);
}
