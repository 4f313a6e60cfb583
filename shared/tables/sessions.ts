import { sql } from 'drizzle-orm';
import {
  check,
  date,
  integer,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { users } from './accounts';
import { idColumn } from './columns';

export const sessions = pgTable(
  'sessions',
  {
    id: idColumn(),
    name: text().notNull(),
    startDate: date().notNull(),
    endDate: date().notNull(),
    feeCents: integer().notNull(),
    /** Open weekdays, where 0 is Sunday. */
    weekdays: integer().array().notNull().default([0, 1, 2, 3, 4, 5, 6]),
    /** Past days on which the session was open although `weekdays` says closed, or the reverse. */
    weekdayExceptions: date().array().notNull().default([]),
  },
  (table) => [
    check('sessions_date_order', sql`${table.startDate} <= ${table.endDate}`),
    check('sessions_fee_not_negative', sql`${table.feeCents} >= 0`),
  ],
);

export const groups = pgTable(
  'groups',
  {
    id: idColumn(),
    name: text().notNull(),
    sessionId: uuid()
      .notNull()
      .references(() => sessions.id),
  },
  (table) => [uniqueIndex('groups_name_unique').on(table.sessionId, sql`lower(${table.name})`)],
);

export const groupAssignments = pgTable(
  'group_assignments',
  {
    userId: uuid()
      .notNull()
      .references(() => users.id),
    groupId: uuid()
      .notNull()
      .references(() => groups.id, { onDelete: 'cascade' }),
  },
  (table) => [primaryKey({ columns: [table.userId, table.groupId] })],
);
