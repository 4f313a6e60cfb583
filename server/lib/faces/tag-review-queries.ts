import { and, desc, eq, exists, ne, sql, type SQL } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import type * as z from 'zod';
import type {
  CamperReview,
  PhotoReview,
  ReviewTag,
  tagReviewRoutes,
} from '@shared/api/tag-reviews';
import { campers } from '@shared/tables/campers';
import { faceEngineOutages } from '@shared/tables/faces';
import { photoFaces, photoTags } from '@shared/tables/photo-tags';
import { albums, photos } from '@shared/tables/photos';
import type { Principal } from '../access/principal';
import { camperNameColumns, toCamperName } from '../campers/camper-names';
import type { Executor } from '../core/database';
import { createNotFoundError, requireRow } from '../core/errors';
import { createPage, type PageQuery } from '../core/pagination';
import type { Services } from '../core/services';
import { buildImageUrls } from '../media/image-urls';
import { cropStoredFace } from '../media/crop-stored-face';
import type { FaceCrop } from '../media/processing/crop-face';
import { countWaitingJobs } from '../queue/job';
import { listReferences } from './face-references';
import { matchingJobs } from './matching-jobs';
import { buildTagCondition, type TagKey } from './tag-decisions';

/** As many face crops as a reviewer checks carefully at once. */
const CAMPER_REVIEW_BATCH_SIZE = 48;
const MAX_TAGS_PER_PHOTO = 200;

type Reply<Name extends keyof typeof tagReviewRoutes> = z.input<
  (typeof tagReviewRoutes)[Name]['response']
>;

const needsReview = ne(photos.tagStatus, 'reviewed');
const isOpenSuggestion = eq(photoTags.status, 'suggested');

export async function cropTaggedFace({ db, mediaStore }: Services, key: TagKey): Promise<FaceCrop> {
  const [row] = await db
    .select({ photo: photos, box: photoTags.box })
    .from(photoTags)
    .innerJoin(photos, eq(photos.id, photoTags.photoId))
    .where(buildTagCondition(key));
  if (!row?.box) throw createNotFoundError('That tag marks no face');
  return cropStoredFace(mediaStore, row.photo, row.box);
}

async function listReviewTags(
  db: Executor,
  condition: SQL | undefined,
  limit: number,
): Promise<ReviewTag[]> {
  const runnerUps = alias(campers, 'runner_ups');
  const rows = await db
    .select({ tag: photoTags, camper: camperNameColumns, runnerUp: runnerUps })
    .from(photoTags)
    .innerJoin(campers, eq(campers.id, photoTags.camperId))
    .leftJoin(runnerUps, eq(runnerUps.id, photoTags.runnerUpCamperId))
    .where(condition)
    .orderBy(desc(photoTags.confidence), photoTags.photoId, photoTags.camperId)
    .limit(limit);
  return rows.map(({ tag, camper, runnerUp }) => ({
    ...tag,
    camper: toCamperName(camper),
    runnerUp: runnerUp && toCamperName(runnerUp),
    faceUrl:
      tag.box && `/api/photos/${tag.photoId}/tags/${tag.camperId}/face?v=${tag.box.x.toFixed(4)}`,
  }));
}

export async function getMatchingStatus(
  db: Executor,
  { camp }: Principal,
): Promise<Reply<'getMatchingStatus'>> {
  return {
    enabled: camp.faceMatchingEnabled,
    engineAvailable: (await db.$count(faceEngineOutages)) === 0,
    newPhotoCount: await countWaitingJobs(db, matchingJobs.match),
    earlierPhotoCount: await countWaitingJobs(db, matchingJobs.rematch),
  };
}

export async function listAlbumsToReview(
  db: Executor,
  query: PageQuery,
): Promise<Reply<'listAlbums'>> {
  const page = createPage(query, [albums.date, albums.id], 'desc');
  const unreviewedInAlbum = and(eq(photos.albumId, albums.id), needsReview);
  const rows = await db
    .select({
      id: albums.id,
      title: albums.title,
      date: albums.date,
      photoCount: db.$count(photos, unreviewedInAlbum),
      cursor: page.cursor,
    })
    .from(albums)
    .where(and(exists(db.select().from(photos).where(unreviewedInAlbum)), page.condition))
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(rows);
}

export async function findPhotoToReview(
  db: Executor,
  albumId: string,
  photoId?: string,
): Promise<PhotoReview | null> {
  const isInAlbum = eq(photos.albumId, albumId);
  const [row] = await db
    .select({ photo: photos, faceBoxes: photoFaces.boxes })
    .from(photos)
    .leftJoin(photoFaces, eq(photoFaces.photoId, photos.id))
    .where(and(isInAlbum, photoId ? eq(photos.id, photoId) : needsReview))
    .orderBy(photos.takenAt, photos.id)
    .limit(1);
  if (!row) return null;

  const { photo } = row;
  // After the album's last photo, the order wraps around to the skipped ones.
  const isEarlier = sql`(${photos.takenAt}, ${photos.id}) < (${photo.takenAt}, ${photo.id})`;
  const [nextPhoto] = await db
    .select({ id: photos.id })
    .from(photos)
    .where(and(isInAlbum, needsReview, ne(photos.id, photo.id)))
    .orderBy(isEarlier, photos.takenAt, photos.id)
    .limit(1);
  return {
    ...photo,
    url: `${buildImageUrls('photo', photo.id, photo.imageKey).url}&size=preview`,
    isMatching: photo.tagStatus === 'pending',
    faceBoxes: row.faceBoxes ?? [],
    tags: await listReviewTags(db, eq(photoTags.photoId, photo.id), MAX_TAGS_PER_PHOTO),
    remainingCount: await db.$count(photos, and(isInAlbum, needsReview)),
    nextPhotoId: nextPhoto?.id ?? null,
  };
}

export async function listCampersToReview(
  db: Executor,
  query: PageQuery,
): Promise<Reply<'listCampers'>> {
  const page = createPage(query, [campers.searchName, campers.id]);
  const openForCamper = and(eq(photoTags.camperId, campers.id), isOpenSuggestion);
  const rows = await db
    .select({
      camper: camperNameColumns,
      suggestionCount: db.$count(photoTags, openForCamper),
      cursor: page.cursor,
    })
    .from(campers)
    .where(and(exists(db.select().from(photoTags).where(openForCamper)), page.condition))
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(rows.map(({ camper, ...row }) => ({ ...toCamperName(camper), ...row })));
}

export async function getCamperReview(db: Executor, camperId: string): Promise<CamperReview> {
  const camper = requireRow(
    await db.select(camperNameColumns).from(campers).where(eq(campers.id, camperId)),
  );
  const condition = and(eq(photoTags.camperId, camperId), isOpenSuggestion);
  return {
    camper: toCamperName(camper),
    references: await listReferences(db, camperId),
    suggestions: await listReviewTags(db, condition, CAMPER_REVIEW_BATCH_SIZE),
  };
}
