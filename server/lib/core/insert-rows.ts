import { getTableColumns, is, SQL, sql, type Placeholder } from 'drizzle-orm';
import type { NodePgQueryResultHKT } from 'drizzle-orm/node-postgres';
import type { PgInsertBase, PgTable } from 'drizzle-orm/pg-core';
import type { Executor } from './database';

/** A query of the rows in `json`, in the order of the table's writable columns. */
export function selectJsonRecords(table: PgTable, json: string | Placeholder): SQL {
  const columns = Object.entries(getTableColumns(table)).filter(([, column]) => !column.generated);
  const definitions = columns.map(
    ([key, column]) => sql`${sql.identifier(key)} ${sql.raw(column.getSQLType())}`,
  );
  const values = columns.map(([key, column]) => {
    if (column.default === undefined) return sql.identifier(key);
    const defaultValue = is(column.default, SQL)
      ? column.default
      : sql.param(column.default, column);
    return sql`coalesce(${sql.identifier(key)}, ${defaultValue})`;
  });
  return sql`select ${sql.join(values, sql`, `)}
    from json_to_recordset(${json}) as new_row(${sql.join(definitions, sql`, `)})`;
}

/**
 * A bulk insert. It sends `rows` as one JSON parameter, because Drizzle's `values`
 * blocks the event loop while it builds a parameter for each cell. A null takes the column's default.
 */
export function insertRows<Table extends PgTable>(
  db: Executor,
  table: Table,
  rows: Table['$inferInsert'][],
): PgInsertBase<Table, NodePgQueryResultHKT> {
  return db.insert(table).select(selectJsonRecords(table, JSON.stringify(rows)));
}
