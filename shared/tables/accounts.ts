import { sql, type SQL } from 'drizzle-orm';
import {
  bigint,
  boolean,
  check,
  index,
  integer,
  pgEnum,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { ROLES } from '../access';
import { idColumn, instantColumn } from './columns';

export const roleEnum = pgEnum('role', ROLES);

/** Lowercases, and drops accents and apostrophes. */
export function foldSearchText(value: SQL): SQL {
  return sql`lower(regexp_replace(normalize(${value}, NFKD), '[\\u0300-\\u036f''’]', '', 'g'))`;
}

export const users = pgTable(
  'users',
  {
    id: idColumn(),
    email: text().notNull().unique(),
    name: text().notNull(),
    /** Stored, so that a search does not fold every row. */
    searchText: text().generatedAlwaysAs(foldSearchText(sql`name || ' ' || email`)),
    phone: text(),
    portraitKey: uuid(),
    /** Null while the account is pending approval. */
    role: roleEnum(),
    active: boolean().notNull().default(true),
    /** For a nurse: counts as assigned to every group. */
    assignedToAllGroups: boolean().notNull().default(false),
    passwordHash: text(),
    /** Set when enrollment begins. It is not in force until `totpEnabled` is true. */
    encryptedTotpSecret: text(),
    totpEnabled: boolean().notNull().default(false),
    /** The time step of the last accepted code, which prevents its replay. */
    totpCounter: integer().notNull().default(0),
    invitedAt: instantColumn(),
    lastSignInAt: instantColumn(),
    createdAt: instantColumn().notNull().defaultNow(),
  },
  (table) => [
    index('users_name_order').on(sql`lower(${table.name})`, table.id),
    check('users_email_lowercase', sql`${table.email} = lower(${table.email})`),
    check(
      'users_totp_has_secret',
      sql`not ${table.totpEnabled} or ${table.encryptedTotpSecret} is not null`,
    ),
  ],
);

export type UserRow = typeof users.$inferSelect;

export const signInMethodEnum = pgEnum('sign_in_method', ['password', 'email']);

export const signIns = pgTable(
  'sign_ins',
  {
    id: idColumn(),
    userId: uuid()
      .notNull()
      .references(() => users.id),
    method: signInMethodEnum().notNull().default('password'),
    deviceName: text(),
    ipAddress: text(),
    /** Increases with each rotation of the refresh token. */
    generation: integer().notNull().default(0),
    /** When a token of this generation first authenticated a request, proving that it arrived. */
    generationUsedAt: instantColumn(),
    createdAt: instantColumn().notNull(),
    rotatedAt: instantColumn().notNull(),
    expiresAt: instantColumn().notNull(),
  },
  (table) => [index().on(table.userId)],
);

/** The link and the short code of one sign-in mail or invitation. */
export const signInCodes = pgTable(
  'sign_in_codes',
  {
    id: idColumn(),
    userId: uuid()
      .notNull()
      .references(() => users.id),
    linkCodeHash: text().notNull().unique('sign_in_codes_link_code_hash_unique'),
    shortCodeHash: text().notNull(),
    /** Wrong short codes. Reaching the limit disables the short code, but not the link. */
    failureCount: integer().notNull().default(0),
    expiresAt: instantColumn().notNull(),
  },
  (table) => [index().on(table.userId)],
);

export const recoveryCodes = pgTable(
  'recovery_codes',
  {
    userId: uuid()
      .notNull()
      .references(() => users.id),
    codeHash: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.codeHash] })],
);

/** rate-limiter-flexible requires these column names, in this order. */
export const throttleCounters = pgTable('throttle_counters', {
  key: text().primaryKey(),
  points: integer().notNull().default(0),
  /** Milliseconds since the epoch. */
  expire: bigint({ mode: 'number' }),
});
