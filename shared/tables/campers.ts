import { sql } from 'drizzle-orm';
import {
  boolean,
  check,
  date,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { users } from './accounts';
import { idColumn, instantColumn } from './columns';
import { groups } from './sessions';

export const campers = pgTable(
  'campers',
  {
    id: idColumn(),
    firstName: text().notNull(),
    lastName: text().notNull(),
    /** `normalizeSearchText` of the full name. */
    searchName: text().notNull(),
    birthDate: date().notNull(),
    portraitKey: uuid(),
    /** `lockCampers` increases it, so a scan that was judged on older records is judged again. */
    version: integer().notNull().default(1),
    /** Null for an active camper. */
    archivedAt: instantColumn(),
    createdAt: instantColumn().notNull(),
  },
  (table) => [
    index().on(table.searchName, table.id),
    index('campers_archived')
      .on(table.id)
      .where(sql`${table.archivedAt} is not null`),
  ],
);

/** Both dates are included. A constraint keeps one camper's enrollments from overlapping. */
export const enrollments = pgTable(
  'enrollments',
  {
    id: idColumn(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    groupId: uuid()
      .notNull()
      .references(() => groups.id),
    startDate: date().notNull(),
    endDate: date().notNull(),
  },
  (table) => [
    index().on(table.camperId, table.startDate),
    index().on(table.groupId),
    index().on(table.endDate),
    check('enrollments_date_order', sql`${table.startDate} <= ${table.endDate}`),
  ],
);

export const parentLinks = pgTable(
  'parent_links',
  {
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    parentId: uuid()
      .notNull()
      .references(() => users.id),
    /** False exactly while `collectionRevocations` has a row for the pair. */
    mayCollect: boolean().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.camperId, table.parentId] }),
    index().on(table.parentId),
  ],
);

/** A replaced badge keeps its row, so that a queued scan of it can be traced and flagged. */
export const badges = pgTable(
  'badges',
  {
    code: text().primaryKey(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    issuedAt: instantColumn().notNull(),
    revokedAt: instantColumn(),
  },
  (table) => [
    uniqueIndex('badges_one_active')
      .on(table.camperId)
      .where(sql`${table.revokedAt} is null`),
  ],
);

export interface Medication {
  name: string;
  dose: string;
  schedule: string;
}

export const medicalRecords = pgTable('medical_records', {
  camperId: uuid()
    .primaryKey()
    .references(() => campers.id),
  allergies: text().array().notNull().default([]),
  medications: jsonb().$type<Medication[]>().notNull().default([]),
  conditions: text().notNull().default(''),
  physician: text().notNull().default(''),
  updatedAt: instantColumn().notNull(),
});
