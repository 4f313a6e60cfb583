import { sql, type Column, type SQL } from 'drizzle-orm';
import type { Executor } from './database';

/**
 * Selects `fields` from `source`, a FROM clause and what follows it. It skips Drizzle's mapping of
 * each value, which takes longer than the query when a read returns the whole camp. An instant
 * must therefore be selected with `formatInstant`.
 */
export async function selectUnmappedRows<Row>(
  db: Executor,
  fields: Record<keyof Row, Column | SQL>,
  source: SQL,
): Promise<Row[]> {
  const aliasedFields = Object.entries<Column | SQL>(fields).map(
    ([name, field]) => sql`${field} as ${sql.identifier(name)}`,
  );
  const { rows } = await db.execute(sql`select ${sql.join(aliasedFields, sql`, `)} from ${source}`);
  return rows as Row[];
}

/** The text that `Date.toISOString` gives for the column's value. */
export function formatInstant(column: Column): SQL {
  return sql`to_char(${column} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}
