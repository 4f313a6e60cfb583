import { eq, inArray } from 'drizzle-orm';
import { albums, photos } from '@shared/tables/photos';
import type { Transaction } from '../core/database';

export type LockedPhoto = Pick<typeof photos.$inferSelect, 'id' | 'albumId' | 'tagStatus'> & {
  sessionId: string;
};

/** Serializes changes to the photos' tags. Returns those that still exist. */
export function lockPhotos(tx: Transaction, photoIds: string[]): Promise<LockedPhoto[]> {
  const { id, albumId, tagStatus } = photos;
  return tx
    .select({ id, albumId, tagStatus, sessionId: albums.sessionId })
    .from(photos)
    .innerJoin(albums, eq(albums.id, albumId))
    .where(inArray(id, photoIds))
    .orderBy(id)
    .for('no key update', { of: photos });
}
