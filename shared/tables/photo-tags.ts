import { sql } from 'drizzle-orm';
import {
  boolean,
  check,
  doublePrecision,
  foreignKey,
  index,
  jsonb,
  pgEnum,
  pgTable,
  primaryKey,
  uuid,
} from 'drizzle-orm/pg-core';
import type { FaceBox } from '../face-box';
import { users } from './accounts';
import { campers } from './campers';
import { instantColumn } from './columns';
import { photos } from './photos';

export const tagStatusEnum = pgEnum('tag_status', ['suggested', 'confirmed', 'rejected']);

export const photoTags = pgTable(
  'photo_tags',
  {
    photoId: uuid().notNull(),
    /** The photo's album, so that its restricted photos are counted without reading the others. */
    albumId: uuid().notNull(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    /** 1 for a tag that a reviewer added. */
    confidence: doublePrecision().notNull(),
    status: tagStatusEnum().notNull(),
    /** False for a tag that a reviewer added. */
    fromMatching: boolean().notNull().default(false),
    box: jsonb().$type<FaceBox>(),
    /** Another camper who matches the face almost as well. */
    runnerUpCamperId: uuid().references(() => campers.id),
    reviewedAt: instantColumn(),
    reviewedBy: uuid().references(() => users.id),
  },
  (table) => [
    primaryKey({ columns: [table.photoId, table.camperId] }),
    foreignKey({
      name: 'photo_tags_photo',
      columns: [table.photoId, table.albumId],
      foreignColumns: [photos.id, photos.albumId],
    }).onDelete('cascade'),
    index('photo_tags_camper').on(table.camperId, table.albumId, table.status, table.photoId),
    index('photo_tags_open')
      .on(table.camperId)
      .where(sql`${table.status} = 'suggested'`),
    check('photo_tags_confidence', sql`${table.confidence} between 0.8 and 1`),
  ],
);

/** Where matching found faces, so that a reviewer can name one. It holds no templates. */
export const photoFaces = pgTable('photo_faces', {
  photoId: uuid()
    .primaryKey()
    .references(() => photos.id, { onDelete: 'cascade' }),
  boxes: jsonb().$type<FaceBox[]>().notNull(),
});
