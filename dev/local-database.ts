import { userInfo } from 'node:os';
import pg from 'pg';

/** DATABASE_URL, or the local server as the operating system's user. */
export function getLocalDatabaseUrl(): string {
  const user = encodeURIComponent(process.env.PGUSER ?? userInfo().username);
  return process.env.DATABASE_URL ?? `postgres://${user}@127.0.0.1:5432/pinegate_dev`;
}

export function replaceDatabaseName(databaseUrl: string, name: string): string {
  const url = new URL(databaseUrl);
  url.pathname = name;
  return url.href;
}

function describeConnectionFailure(databaseUrl: string, error: unknown): string {
  const { host } = new URL(databaseUrl);
  const example = 'DATABASE_URL=postgres://USER:PASSWORD@HOST:5432/pinegate_dev';
  return error instanceof pg.DatabaseError || /password/i.test(String(error))
    ? `PostgreSQL at ${host} refused the login: ${(error as Error).message}.\nUse a role that may create databases: ${example}`
    : `PostgreSQL does not answer at ${host}.\nStart it, or point to another server: ${example}`;
}

/** Runs a statement in the server's `postgres` database. A failure names its fix in two lines. */
export async function queryServer(databaseUrl: string, statement: string): Promise<pg.QueryResult> {
  const connectionString = replaceDatabaseName(databaseUrl, 'postgres');
  const client = new pg.Client({ connectionString, connectionTimeoutMillis: 10_000 });
  try {
    await client.connect();
    return await client.query(statement);
  } catch (error) {
    throw new Error(describeConnectionFailure(databaseUrl, error));
  } finally {
    await client.end();
  }
}

export async function createDatabaseIfMissing(databaseUrl: string): Promise<void> {
  const name = decodeURIComponent(new URL(databaseUrl).pathname.slice(1));
  const lookup = `select from pg_database where datname = ${pg.escapeLiteral(name)}`;
  const { rowCount } = await queryServer(databaseUrl, lookup);
  if (rowCount) return;
  // A cluster that was installed under the C locale defaults to SQL_ASCII.
  const options = `encoding 'UTF8' template template0`;
  await queryServer(databaseUrl, `create database ${pg.escapeIdentifier(name)} ${options}`);
}
