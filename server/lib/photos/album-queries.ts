import { and, eq, inArray, sql } from 'drizzle-orm';
import type { Album } from '@shared/api/albums';
import { albums, photos } from '@shared/tables/photos';
import { sessions } from '@shared/tables/sessions';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createPage, type List, type PageQuery } from '../core/pagination';
import { buildThumbUrl } from '../media/image-urls';
import { createUnavailableError } from './photo-queries';
import {
  buildAlbumAccessCondition,
  buildHeldPhotoCount,
  buildPhotoAccessCondition,
  buildVisiblePhotoCount,
  isReviewer,
} from './photo-visibility';

/** Newest first. */
export async function listAlbums(
  db: Executor,
  principal: Principal,
  query: PageQuery & { id?: string },
): Promise<List<Album>> {
  const page = createPage(query, [albums.date, albums.id], 'desc');
  // Selected first, so that no cover is searched for an album of another page.
  const pageIds = db
    .select({ id: albums.id })
    .from(albums)
    .where(
      and(
        buildAlbumAccessCondition(principal),
        query.id ? eq(albums.id, query.id) : undefined,
        page.condition,
      ),
    )
    .orderBy(page.order)
    .limit(page.limit);
  const covers = db
    .select({ id: photos.id, imageKey: photos.imageKey })
    .from(photos)
    .where(and(eq(photos.albumId, albums.id), buildPhotoAccessCondition(principal)))
    .orderBy(photos.takenAt, photos.id)
    .limit(1)
    .as('covers');
  const rows = await db
    .select({
      album: albums,
      sessionName: sessions.name,
      cover: { id: covers.id, imageKey: covers.imageKey },
      photoCount: buildVisiblePhotoCount(principal),
      heldCount: isReviewer(principal) ? buildHeldPhotoCount() : sql<null>`null`,
      cursor: page.cursor,
    })
    .from(albums)
    .innerJoin(sessions, eq(sessions.id, albums.sessionId))
    .leftJoinLateral(covers, sql`true`)
    .where(inArray(albums.id, pageIds))
    .orderBy(page.order);
  return page.toList(
    rows.map(({ album, cover, heldCount, ...row }) => ({
      ...album,
      ...row,
      heldCount: heldCount ?? undefined,
      coverThumbUrl: cover && buildThumbUrl('photo', cover.id, cover.imageKey),
    })),
  );
}

export async function getAlbum(db: Executor, principal: Principal, id: string): Promise<Album> {
  const [album] = (await listAlbums(db, principal, { id, limit: 1 })).items;
  if (!album) throw createUnavailableError(principal, 'album');
  return album;
}
