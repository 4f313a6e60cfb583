import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { cpSync, readFileSync } from 'node:fs';
import { after, before, describe, test } from 'node:test';
import { sql } from 'drizzle-orm';
import { generateTotpCode } from '@/test/accounts';
import { createApiClient } from '@/test/api-client';
import { getFixturePaths, listReleasedVersions } from '@/test/releases/fixtures';
import { listTables } from '@/test/releases/list-tables';
import { runDelayedJobs } from '@/test/releases/run-delayed-jobs';
import { postScan } from '@/test/scans';
import { createTestEnvironment } from '@/test/test-environment';
import { startServerInEnvironment } from '@/test/test-server';
import { connectDatabase } from '../lib/core/database';
import { createLogger } from '../lib/core/logger';
import { migrateDatabase } from '../lib/core/migrate';

async function restoreRelease(paths) {
  const environment = await createTestEnvironment();
  const { DATABASE_URL, MEDIA_DIR } = environment.variables;
  const options = ['--no-owner', '--exit-on-error', `--dbname=${DATABASE_URL}`];
  execFileSync('pg_restore', [...options, paths.database]);
  cpSync(paths.media, MEDIA_DIR, { recursive: true });
  return environment;
}

/** Reads only the given columns, so a migration may add others. One that moves data extends this. */
async function readTables(db, tables) {
  const rowsByTable = {};
  for (const { name, columns } of tables) {
    const columnList = sql.join(columns.map(sql.identifier), sql`, `);
    const { rows } = await db.execute(
      sql`select row(${columnList})::text from ${sql.identifier(name)} order by 1`,
    );
    assert.notEqual(rows.length, 0, `Table ${name} is empty`);
    rowsByTable[name] = rows;
  }
  return rowsByTable;
}

for (const version of listReleasedVersions()) {
  const paths = getFixturePaths(version);
  const manifest = JSON.parse(readFileSync(paths.manifest, 'utf8'));

  test(`migrations keep every value of release ${version}`, async (context) => {
    const { variables, destroy } = await restoreRelease(paths);
    const logger = createLogger('silent');
    const db = connectDatabase(variables.DATABASE_URL, logger);
    context.after(() => db.$client.end().then(destroy));
    const releasedTables = await listTables(db);
    const releasedRows = await readTables(db, releasedTables);

    await migrateDatabase(db, logger);

    assert.deepEqual(await readTables(db, releasedTables), releasedRows);
  });

  describe(`a server on the data of release ${version}`, () => {
    let server, director;
    const signIn = (email, fields = {}) =>
      server.anonymousApi.post('/auth/login', { email, password: manifest.password, ...fields });
    const listMailSubjects = (email) =>
      server.sentMail.filter(({ to }) => to === email).map(({ subject }) => subject);

    before(async () => {
      const environment = await restoreRelease(paths);
      environment.variables.APP_SECRET = manifest.appSecret;
      server = await startServerInEnvironment(environment);
      director = { api: createApiClient(server.baseUrl, manifest.directorToken) };
      server.clock.set(manifest.time);
      await runDelayedJobs(server.db);
    });
    after(() => server.stop());

    test('accepts a stored password', async () => {
      assert.equal((await signIn(manifest.parentEmail)).status, 200);
    });

    test('still requires a stored authenticator', async () => {
      assert.equal((await signIn(manifest.staffEmail)).body.error.code, 'totp_required');
    });

    test('accepts a code from a stored authenticator secret', async () => {
      const totpCode = generateTotpCode(server, manifest.staffTotpSecret);
      assert.equal((await signIn(manifest.staffEmail, { totpCode })).status, 200);
    });

    test('accepts a stored recovery code', async () => {
      const totpCode = manifest.staffRecoveryCode;
      assert.equal((await signIn(manifest.staffEmail, { totpCode })).status, 200);
    });

    test('refreshes the sign-in of a device', async () => {
      const body = { refreshToken: manifest.parentRefreshToken };
      assert.equal((await server.anonymousApi.post('/auth/refresh', body)).status, 200);
    });

    test('accepts a mailed sign-in link', async () => {
      const body = { code: manifest.parentLinkCode };
      assert.equal((await server.anonymousApi.post('/auth/redeem', body)).status, 200);
    });

    test('checks a camper in by a printed badge', async () => {
      const { body } = await postScan(director, 'in', {
        badgeCode: manifest.absentCamperBadgeCode,
      });
      assert.equal(body.camperDay.status, 'in');
    });

    test('commits an uploaded roster', async () => {
      const { id, mapping } = manifest.rosterImport;
      const body = { mapping, dateOrder: 'mdy', sendInvitations: false };
      await director.api.post(`/imports/${id}/commit`, body);
      assert.equal((await director.api.get('/campers?search=Lindqvist')).body.items.length, 1);
    });

    test('serves each kind of stored file unchanged', async () => {
      const fileHashes = {};
      for (const filePath of Object.keys(manifest.fileHashes)) {
        const { content } = await director.api.get(filePath);
        fileHashes[filePath] = createHash('sha256').update(content).digest('hex');
      }
      assert.deepEqual(fileHashes, manifest.fileHashes);
    });

    test('sends a pending invitation', () => {
      assert.match(listMailSubjects(manifest.pending.invitedEmail).join(), /invit/i);
    });

    test('fans out a pending alert', () => {
      const titles = server.sentPushes.map(({ title }) => title);
      assert.ok(titles.includes(manifest.pending.announcementTitle), titles.join());
    });

    test('retries a failed mail', () => {
      assert.match(listMailSubjects(manifest.parentEmail).join(), /health/i);
    });

    test('delivers an alert from the outbox', () => {
      assert.match(server.sentPushes.map(({ title }) => title).join(), /checked out/);
    });

    test('matches a pending photo against stored face templates', async () => {
      const { body } = await director.api.get(`/photos/${manifest.pending.photoId}`);
      assert.deepEqual(
        body.tags.map(({ camperId, status }) => [camperId, status]),
        [[manifest.camperId, 'suggested']],
      );
    });
  });
}
