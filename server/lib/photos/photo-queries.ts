import { and, eq, ne, sql, type SQL } from 'drizzle-orm';
import type * as z from 'zod';
import type { ApiError } from '@shared/api-error';
import type { photoDetailSchema, photoRoutes, photoSchema } from '@shared/api/photos';
import { campers } from '@shared/tables/campers';
import { photoTags } from '@shared/tables/photo-tags';
import { albums, photos } from '@shared/tables/photos';
import {
  assertCamperAccess,
  assertPermission,
  buildCamperAccessCondition,
} from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { camperNameColumns, toCamperName } from '../campers/camper-names';
import type { Executor } from '../core/database';
import { createForbiddenError, createNotFoundError } from '../core/errors';
import { createPage, type List } from '../core/pagination';
import { buildImageUrls } from '../media/image-urls';
import {
  buildAlbumAccessCondition,
  buildPhotoAccessCondition,
  buildVisibility,
  isReviewer,
} from './photo-visibility';

export type PhotoRow = typeof photos.$inferSelect;
export type PhotoReply = z.input<typeof photoSchema>;

export function toPhotoReply(photo: PhotoRow): PhotoReply {
  const urls = buildImageUrls('photo', photo.id, photo.imageKey);
  return { ...photo, ...urls, previewUrl: `${urls.url}&size=preview` };
}

/** Only a reviewer, from whom nothing is hidden, can tell a missing record from a hidden one. */
export function createUnavailableError(principal: Principal, noun: 'album' | 'photo'): ApiError {
  return isReviewer(principal)
    ? createNotFoundError(`That ${noun} has been deleted`)
    : createForbiddenError();
}

export async function requireAlbum(
  db: Executor,
  principal: Principal,
  albumId: string,
): Promise<typeof albums.$inferSelect> {
  const [album] = await db
    .select()
    .from(albums)
    .where(and(eq(albums.id, albumId), buildAlbumAccessCondition(principal)));
  if (!album) throw createUnavailableError(principal, 'album');
  return album;
}

function buildVisibilityField(principal: Principal): SQL<PhotoReply['visibility'] | null> {
  return isReviewer(principal) ? buildVisibility() : sql`null`;
}

export async function requirePhoto(
  db: Executor,
  principal: Principal,
  photoId: string,
): Promise<{ photo: PhotoRow; album: typeof albums.$inferSelect }> {
  const [row] = await db
    .select({ photo: photos, album: albums })
    .from(photos)
    .innerJoin(albums, eq(albums.id, photos.albumId))
    .where(and(eq(photos.id, photoId), buildPhotoAccessCondition(principal)));
  if (!row) throw createUnavailableError(principal, 'photo');
  return row;
}

function buildTagAccessCondition(principal: Principal): SQL | undefined {
  return and(
    buildCamperAccessCondition(principal, 'tag.read', photoTags.camperId),
    isReviewer(principal) ? undefined : eq(photoTags.status, 'confirmed'),
  );
}

export async function getPhoto(
  db: Executor,
  principal: Principal,
  photoId: string,
): Promise<z.input<typeof photoDetailSchema>> {
  const { photo } = await requirePhoto(db, principal, photoId);
  const rows = await db
    .select({
      camperId: photoTags.camperId,
      confidence: photoTags.confidence,
      status: photoTags.status,
      camper: camperNameColumns,
    })
    .from(photoTags)
    .innerJoin(campers, eq(campers.id, photoTags.camperId))
    .where(and(eq(photoTags.photoId, photoId), buildTagAccessCondition(principal)))
    .orderBy(campers.searchName);
  const tags = rows.map((row) => ({ ...row, camper: toCamperName(row.camper) }));
  return { ...toPhotoReply(photo), tags };
}

function buildCamperFilter(db: Executor, principal: Principal, camperId: string): SQL {
  const taggedPhotoIds = db
    .select({ id: photoTags.photoId })
    .from(photoTags)
    .where(
      and(
        eq(photoTags.camperId, camperId),
        ne(photoTags.status, 'rejected'),
        buildTagAccessCondition(principal),
      ),
    );
  // An array drives an index scan. With `in (select …)`, the planner can read every photo instead.
  return sql`${photos.id} = any(array(${taggedPhotoIds}))`;
}

export async function listPhotos(
  db: Executor,
  principal: Principal,
  query: z.output<typeof photoRoutes.list.query>,
): Promise<List<PhotoReply>> {
  const { albumId, camperId, visibility } = query;
  if (visibility) assertPermission(principal, 'tag.review');
  if (camperId) await assertCamperAccess(db, principal, 'tag.read', camperId);
  if (albumId) await requireAlbum(db, principal, albumId);

  const page = createPage(query, [photos.takenAt, photos.id], albumId ? 'asc' : 'desc');
  const rows = await db
    .select({ photo: photos, visibility: buildVisibilityField(principal), cursor: page.cursor })
    .from(photos)
    .innerJoin(albums, eq(albums.id, photos.albumId))
    .where(
      and(
        buildPhotoAccessCondition(principal),
        albumId ? eq(photos.albumId, albumId) : undefined,
        camperId ? buildCamperFilter(db, principal, camperId) : undefined,
        visibility ? eq(buildVisibility(), visibility) : undefined,
        page.condition,
      ),
    )
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(
    rows.map((row) => ({
      ...toPhotoReply(row.photo),
      visibility: row.visibility ?? undefined,
      cursor: row.cursor,
    })),
  );
}
