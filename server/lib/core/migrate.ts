import { migrate } from 'drizzle-orm/node-postgres/migrator';
import { runMigrations } from 'graphile-worker';
import { createQueueLogger } from '../queue/queue-logger';
import type { Database } from './database';
import type { Logger } from './logger';

const MIGRATION_LOCK_ID = 7_461_001;

/** PostgreSQL's `normalize`, which computes `users.search_text`, fails in any other encoding. */
async function assertUtf8Encoding(db: Database): Promise<void> {
  const { rows } = await db.$client.query<{ server_encoding: string }>('show server_encoding');
  const encoding = rows[0]?.server_encoding;
  if (encoding === 'UTF8') return;
  throw new Error(
    `The database of DATABASE_URL has the encoding ${encoding}, and must have UTF8. Create one with "createdb --encoding=UTF8 --template=template0", and restore any backup into it.`,
  );
}

/** Safe to call from several servers at once: an advisory lock serializes them. */
export async function migrateDatabase(db: Database, logger: Logger): Promise<void> {
  await assertUtf8Encoding(db);
  const lockClient = await db.$client.connect();
  try {
    await lockClient.query('select pg_advisory_lock($1)', [MIGRATION_LOCK_ID]);
    await runMigrations({ pgPool: db.$client, logger: createQueueLogger(logger) });
    await migrate(db, { migrationsFolder: 'migrations' });
  } finally {
    // Destroying the connection releases the lock.
    lockClient.release(true);
  }
}
