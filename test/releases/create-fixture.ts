import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { cpSync, existsSync, readFileSync, writeFileSync } from 'node:fs';
import { sql } from 'drizzle-orm';
import { createApiClient } from '../api-client';
import { createAnnouncement, createHealthEntry, getSuccessBody } from '../camp-life';
import { seedTestCamp } from '../factories';
import { postScan } from '../scans';
import { createTestEnvironment } from '../test-environment';
import { startServerInEnvironment } from '../test-server';
import { waitUntil } from '../wait-until';
import { drawFace } from './draw-face';
import { getFixturePaths } from './fixtures';
import { listTables } from './list-tables';
import { populateCamp } from './populate-camp';

const APP_SECRET = 'secret-of-the-release-fixture-for-tests-only';
/** PostgreSQL's NOTIFY limit, above which the socket adapter stores a message in a table. */
const MAX_NOTIFY_BYTES = 8000;

const rejectCall = () => Promise.reject(new Error('Service unavailable'));

function startServer(variables, overrides = {}) {
  return startServerInEnvironment({ variables, destroy() {} }, overrides);
}

async function hashFiles(user, filePaths: string[]) {
  const hashesByPath = {};
  for (const filePath of filePaths) {
    const { status, content } = await user.api.get(filePath);
    assert.equal(status, 200, filePath);
    hashesByPath[filePath] = createHash('sha256').update(content).digest('hex');
  }
  return hashesByPath;
}

/** Ends with a mail and a push alert that failed once and wait for a retry. */
async function storeRecords(variables) {
  const server = await startServer(variables);
  const camp = { ...server, ...(await seedTestCamp({ ...server, timeZone: 'America/Denver' })) };
  const records = await populateCamp(camp);
  const fileHashes = await hashFiles(camp.director, records.filePaths);
  await camp.waitForJobs();

  server.services.mailer.send = rejectCall;
  server.services.pushSender.send = rejectCall;
  await createHealthEntry(records.staff, records.camper, { notifyParent: true });
  await camp.waitForJobs();
  await server.stop();
  return { ...records, director: camp.director, fileHashes, time: camp.clock.now() };
}

/** Serves requests with a broken face engine and no other job runner, so their jobs stay queued. */
async function storePendingWork(variables, records) {
  const server = await startServer(
    { ...variables, SERVER_ROLE: 'faces' },
    { faceEngine: { load: rejectCall, close() {} } },
  );
  server.clock.set(records.time);
  const { alertOutbox, live } = server.services;
  alertOutbox.stop();
  alertOutbox.scheduleDrain = () => {};
  await once(server.httpServer.listen(0), 'listening');
  const baseUrl = `http://127.0.0.1:${server.httpServer.address().port}`;
  const director = { api: createApiClient(baseUrl, records.director.token) };

  const pending = { invitedEmail: 'invited@pinegate.test', announcementTitle: 'Rain gear today' };
  const invitation = { email: pending.invitedEmail, name: 'Val Romero', role: 'volunteer' };
  await getSuccessBody(director.api.post('/users', invitation));
  await createAnnouncement({ director }, { title: pending.announcementTitle });
  await getSuccessBody(postScan(director, 'out', records.camper, { parentId: records.parent.id }));
  const photo = await getSuccessBody(
    director.api.upload('/photos', await drawFace('#fff1c2'), { albumId: records.album.id }),
  );
  live.publish({ userIds: [records.parent.id] }, 'invalidate', {
    paths: ['/'.repeat(MAX_NOTIFY_BYTES)],
  });

  for (const { name } of await listTables(server.db)) {
    await waitUntil(() => server.db.$count(sql.identifier(name))).catch(() =>
      assert.fail(`Table ${name} is empty`),
    );
  }
  await server.stop();
  return { ...pending, photoId: photo.id };
}

const paths = getFixturePaths(JSON.parse(readFileSync('package.json', 'utf8')).version);
assert.ok(!existsSync(paths.database), `${paths.database} exists, and is never replaced`);

const environment = await createTestEnvironment();
const variables = { ...environment.variables, APP_SECRET };
try {
  const records = await storeRecords(variables);
  const manifest = {
    time: records.time,
    appSecret: APP_SECRET,
    directorToken: records.director.token,
    ...records.credentials,
    camperId: records.camper.id,
    absentCamperBadgeCode: records.sibling.badgeCode,
    rosterImport: { id: records.rosterImport.id, mapping: records.rosterImport.mapping },
    fileHashes: records.fileHashes,
    pending: await storePendingWork(variables, records),
  };
  cpSync(variables.MEDIA_DIR, paths.media, { recursive: true });
  writeFileSync(paths.manifest, `${JSON.stringify(manifest, null, 2)}\n`);
  execFileSync('pg_dump', ['--format=custom', `--file=${paths.database}`, variables.DATABASE_URL]);
} finally {
  await environment.destroy();
}
