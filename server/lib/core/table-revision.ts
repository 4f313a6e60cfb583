import { createHash } from 'node:crypto';
import { sql, type SQL, type Table } from 'drizzle-orm';
import type { Executor } from './database';

/**
 * A value that changes with every write to `table`, and costs far less than reading it. `xmin` is
 * the id of the transaction that last wrote a row, so no writer has to announce a change.
 */
export function buildTableState(table: Table): SQL {
  return sql`(select count(*) || ':' || sum(xmin::text::bigint) from ${table})`;
}

/** A hash of `states`, which are SQL expressions of type text, and of `parameters`. */
export async function getRevision(
  db: Executor,
  states: SQL[],
  parameters: string[],
): Promise<string> {
  const { rows } = await db.execute(sql`select array[${sql.join(states, sql`, `)}]`);
  return createHash('sha256')
    .update(JSON.stringify([parameters, rows]))
    .digest('base64url');
}

type RevisionCache<Value> = (
  db: Executor,
  revision: string,
  buildValue: () => Promise<Value>,
) => Promise<Value>;

/**
 * Keeps the value of the last requested revision, and concurrent callers share one build. Read the
 * revision first, so that a write during the build makes the next call build again.
 */
export function createRevisionCache<Value>(): RevisionCache<Value> {
  const entries = new WeakMap<Executor, { revision: string; value: Promise<Value> }>();
  return (db, revision, buildValue) => {
    const entry = entries.get(db);
    if (entry?.revision === revision) return entry.value;
    const value = buildValue();
    entries.set(db, { revision, value });
    value.catch(() => entries.delete(db));
    return value;
  };
}
