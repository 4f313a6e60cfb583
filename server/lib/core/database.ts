import { DrizzleQueryError, sql, type Column, type SQL } from 'drizzle-orm';
import { drizzle, type NodePgDatabase } from 'drizzle-orm/node-postgres';
import pg from 'pg';
import type { Logger } from './logger';

export type Database = NodePgDatabase & { $client: pg.Pool };
export type Transaction = Parameters<Parameters<Database['transaction']>[0]>[0];
export type Executor = NodePgDatabase | Transaction;

const POOL_SIZE = 10;
const CONNECTION_TIMEOUT_MS = 10_000;
const KEEP_ALIVE_DELAY_MS = 30_000;
/** Time for the owner of a dead client to release it. */
const RECLAIM_DELAY_MS = 500;

/**
 * Drizzle does not release a client whose BEGIN fails, nor does the Socket.IO adapter release its
 * dropped listener. Each would cost a pool slot permanently, until no request could be served.
 */
function reclaimDeadClients(pool: pg.Pool): void {
  const checkedOutClients = new WeakSet<pg.PoolClient>();
  pool.on('acquire', (client) => checkedOutClients.add(client));
  pool.on('release', (_error, client) => checkedOutClients.delete(client));

  function reclaimClient(client: pg.PoolClient): void {
    if (!checkedOutClients.has(client)) return;
    client.release(true);
    // A second release, by an owner that was only slow, would throw.
    client.release = () => {};
  }

  pool.on('connect', (client) => {
    client.once('end', () => setTimeout(reclaimClient, RECLAIM_DELAY_MS, client).unref());
  });
}

export function connectDatabase(url: string, logger: Logger, poolSize = POOL_SIZE): Database {
  const pool = new pg.Pool({
    connectionString: url,
    max: poolSize,
    connectionTimeoutMillis: CONNECTION_TIMEOUT_MS,
    // Without probes, a reply that the network dropped silently would be awaited forever.
    keepAlive: true,
    keepAliveInitialDelayMillis: KEEP_ALIVE_DELAY_MS,
    // JIT compilation costs more than any query here takes to run.
    options: '-c jit=off -c timezone=UTC',
  });
  // Without both listeners, a dropped connection ends the process.
  const logConnectionError = (error: Error): void => logger.warn({ error }, 'Connection lost');
  pool.on('error', logConnectionError);
  pool.on('connect', (client) => client.on('error', logConnectionError));
  reclaimDeadClients(pool);
  return drizzle(pool, { casing: 'snake_case' });
}

export function getDatabaseError(error: unknown): pg.DatabaseError | null {
  const cause = error instanceof DrizzleQueryError ? error.cause : error;
  return cause instanceof pg.DatabaseError ? cause : null;
}

/** `inArray` for a long list: it sends one array, where Drizzle builds a parameter for each value. */
export function isAnyOf(column: Column, values: readonly string[]): SQL {
  return sql`${column} = any(${sql.param(values)})`;
}

/**
 * Drizzle omits table names from the top-level `sql` fields of a single-table select, which makes
 * a correlated subquery read its own table. Nesting the expression keeps the names.
 */
export function qualifyColumns<Value>(expression: SQL<Value> | Column): SQL<Value> {
  return sql<Value>`${sql`${expression}`}`;
}
