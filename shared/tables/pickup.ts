import { sql } from 'drizzle-orm';
import {
  date,
  index,
  integer,
  pgEnum,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { CONTACT_STATUSES } from '../api/pickup-contacts';
import { users } from './accounts';
import { campers } from './campers';
import { idColumn, instantColumn } from './columns';

export const contactStatusEnum = pgEnum('contact_status', CONTACT_STATUSES);

export const pickupContacts = pgTable(
  'pickup_contacts',
  {
    id: idColumn(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    name: text().notNull(),
    relationship: text().notNull(),
    phone: text().notNull(),
    photoKey: uuid(),
    /** Null when the contact may collect on any day. */
    validDates: date().array(),
    /** Only an active contact may collect. A pending one awaits a Director's approval. */
    status: contactStatusEnum().notNull(),
    /** Increases with each change, so that an approval covers only what the Director saw. */
    version: integer().notNull().default(1),
    createdBy: uuid()
      .notNull()
      .references(() => users.id),
  },
  (table) => [index().on(table.camperId)],
);

/** The "do not release to" list. Any row puts a custody stop on the camper. */
export const custodyRestrictions = pgTable(
  'custody_restrictions',
  {
    id: idColumn(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    name: text().notNull(),
    note: text(),
    photoKey: uuid(),
    createdAt: instantColumn().notNull(),
  },
  (table) => [index().on(table.camperId)],
);

/**
 * A Director's removal of "may collect". It outlives the parent link, so unlinking and linking
 * again does not reset it. Any row puts a custody stop on the camper.
 */
export const collectionRevocations = pgTable(
  'collection_revocations',
  {
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    parentId: uuid()
      .notNull()
      .references(() => users.id),
    createdAt: instantColumn().notNull(),
  },
  (table) => [primaryKey({ columns: [table.camperId, table.parentId] })],
);

/** The period of each deleted restriction and revocation. A queued scan can fall within one. */
export const liftedCustodyStops = pgTable(
  'lifted_custody_stops',
  {
    id: idColumn(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    beganAt: instantColumn().notNull(),
    endedAt: instantColumn().notNull(),
  },
  (table) => [index().on(table.camperId)],
);

export const collectorKindEnum = pgEnum('collector_kind', ['parent', 'contact']);

/** When each adult's permission to collect began and ended. The gate checks scans against it. */
export const pickupAuthorizations = pgTable(
  'pickup_authorizations',
  {
    id: idColumn(),
    camperId: uuid()
      .notNull()
      .references(() => campers.id),
    kind: collectorKindEnum().notNull(),
    /** A user id or a pickup contact id. No foreign key, because contacts are deleted. */
    collectorId: uuid().notNull(),
    name: text().notNull(),
    relationship: text().notNull(),
    validDates: date().array(),
    beganAt: instantColumn().notNull(),
    endedAt: instantColumn(),
  },
  (table) => [
    index().on(table.camperId, table.collectorId),
    uniqueIndex('pickup_authorizations_one_open')
      .on(table.camperId, table.collectorId)
      .where(sql`${table.endedAt} is null`),
  ],
);
