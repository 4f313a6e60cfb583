import { sql } from 'drizzle-orm';
import {
  boolean,
  date,
  index,
  integer,
  pgEnum,
  pgTable,
  primaryKey,
  text,
  unique,
  uuid,
} from 'drizzle-orm/pg-core';
import { users } from './accounts';
import { campers } from './campers';
import { idColumn, instantColumn } from './columns';
import { sessions } from './sessions';

export const albums = pgTable('albums', {
  id: idColumn(),
  title: text().notNull(),
  date: date().notNull(),
  sessionId: uuid()
    .notNull()
    .references(() => sessions.id),
  /** When families were last alerted about this album. */
  alertedAt: instantColumn(),
});

/** A set of "No photos" campers that a reviewer looked for. Many releases share one row. */
export const releaseChecklists = pgTable('release_checklists', {
  /** SHA-256 of the sorted `camperIds`. */
  id: text().primaryKey(),
  camperIds: uuid().array().notNull(),
});

export const photoTagStatusEnum = pgEnum('photo_tag_status', ['pending', 'suggested', 'reviewed']);

export const photos = pgTable(
  'photos',
  {
    id: idColumn(),
    albumId: uuid()
      .notNull()
      .references(() => albums.id),
    imageKey: uuid().notNull(),
    /** SHA-256 of the uploaded bytes. */
    contentHash: text().notNull(),
    width: integer().notNull(),
    height: integer().notNull(),
    takenAt: instantColumn().notNull(),
    uploadedAt: instantColumn().notNull(),
    uploadedBy: uuid()
      .notNull()
      .references(() => users.id),
    tagStatus: photoTagStatusEnum().notNull().default('pending'),
    releasedAt: instantColumn(),
    releasedBy: uuid().references(() => users.id),
    /** The campers that the latest release covers. */
    checklistId: text().references(() => releaseChecklists.id),
    /** True once an alert to the session's families has counted this photo. */
    announced: boolean().notNull().default(false),
  },
  (table) => [
    unique().on(table.contentHash, table.albumId),
    unique('photos_id_album_unique').on(table.id, table.albumId),
    index().on(table.albumId, table.takenAt, table.id),
    index().on(table.takenAt, table.id),
    index().on(table.imageKey),
    index('photos_checklist').on(table.albumId, sql`coalesce(${table.checklistId}, '')`),
    index('photos_unreviewed')
      .on(table.albumId, table.takenAt, table.id)
      .where(sql`${table.tagStatus} <> 'reviewed'`),
  ],
);

/** Confirmed tags that an alert to the camper's family has counted. */
export const announcedTags = pgTable(
  'announced_tags',
  {
    photoId: uuid()
      .notNull()
      .references(() => photos.id, { onDelete: 'cascade' }),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
  },
  (table) => [primaryKey({ columns: [table.photoId, table.camperId] })],
);

/** The "No photos" choice. A custody stop has the same effect without a row here. */
export const photoOptOuts = pgTable('photo_opt_outs', {
  camperId: uuid()
    .primaryKey()
    .references(() => campers.id),
  createdAt: instantColumn().notNull(),
});

/** Open requests only. A Director's decision deletes the row and is kept in the audit trail. */
export const photoTakedowns = pgTable(
  'photo_takedowns',
  {
    id: idColumn(),
    photoId: uuid()
      .notNull()
      .references(() => photos.id, { onDelete: 'cascade' }),
    /** The photo's hash, so that the request also hides its copies in other albums. */
    contentHash: text().notNull(),
    requestedBy: uuid()
      .notNull()
      .references(() => users.id),
    requestedAt: instantColumn().notNull(),
    reason: text(),
  },
  (table) => [unique().on(table.photoId, table.requestedBy)],
);

/** Files that a Director took down. Uploading the same memory card again does not restore them. */
export const blockedPhotoHashes = pgTable('blocked_photo_hashes', {
  contentHash: text().primaryKey(),
});
