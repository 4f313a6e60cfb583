import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { test } from 'node:test';
import { getLocalDatabaseUrl, queryServer, replaceDatabaseName } from '@/dev/local-database';
import { connectDatabase } from '../lib/core/database';
import { createLogger } from '../lib/core/logger';
import { migrateDatabase } from '../lib/core/migrate';

test('a database that is not UTF8 is refused with the steps that convert it', async (context) => {
  const databaseName = `pinegate_test_${randomBytes(6).toString('hex')}`;
  const url = replaceDatabaseName(getLocalDatabaseUrl(), databaseName);
  await queryServer(
    url,
    `create database ${databaseName} encoding 'SQL_ASCII' locale 'C' template template0`,
  );
  const logger = createLogger('silent');
  const db = connectDatabase(url, logger);
  context.after(async () => {
    await db.$client.end();
    await queryServer(url, `drop database ${databaseName} with (force)`);
  });

  await assert.rejects(migrateDatabase(db, logger), /encoding SQL_ASCII.*createdb --encoding=UTF8/);
});
