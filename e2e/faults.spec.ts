import { once } from 'node:events';
import { rename, rm, writeFile } from 'node:fs/promises';
import { connect } from 'node:net';
import { setTimeout } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import { lockCampers } from '@/server/lib/campers/lock-campers';
import { waitForBlockedQuery } from '@/test/blocked-query';
import { createTaggingFixture, enrollFace } from '@/test/face-tagging';
import { createTestImage } from '@/test/images';
import { postScan } from '@/test/scans';
import { startSmtpServer } from '@/test/smtp-server';
import { waitUntil } from '@/test/wait-until';
import { attendanceEvents } from '@shared/tables/attendance';
import { photos } from '@shared/tables/photos';
import { expect, test } from './support/fixtures';
import { startWriteStream } from './support/write-stream';

const KILL_COUNT = 20;

async function expectEachWriteStoredOnce(camp, { scanReplies, uploadReplies }) {
  const listStoredIds = async (table) =>
    (await camp.db.select().from(table)).map(({ id }) => id).sort();
  const listReplyIds = (replies) => replies.map(({ body }) => body.id ?? body.error.message).sort();
  expect(Math.min(scanReplies.length, uploadReplies.length)).toBeGreaterThan(1);
  expect(await listStoredIds(attendanceEvents)).toEqual(listReplyIds(scanReplies));
  expect(await listStoredIds(photos)).toEqual(listReplyIds(uploadReplies));
  for (const { body } of uploadReplies)
    expect((await camp.director.api.get(body.url)).status).toBe(200);
}

test('every acknowledged write survives 20 kills, once', async ({ camp }) => {
  test.slow();
  const { album } = await createTaggingFixture(camp);
  const stream = startWriteStream(camp, album.id);
  let serverProcess = camp.serverProcess;
  for (let killIndex = 0; killIndex < KILL_COUNT; killIndex += 1) {
    await stream.waitForNextUpload();
    await setTimeout(100 + killIndex * 13);
    await serverProcess.kill();
    serverProcess = await camp.spawnProcess();
  }
  await expectEachWriteStoredOnce(camp, await stream.stop());
});

test('a photo whose job was killed with the server is matched after the restart', async ({
  camp,
}) => {
  const { parent, camper, uploadPhoto, listTags } = await createTaggingFixture(camp);
  await enrollFace(parent, camper);
  await camp.waitForJobs();
  const photo = await uploadPhoto(['otherPerson', 'samePerson']);
  const runningJobs = sql`select from graphile_worker.jobs where task_identifier = 'match_photo' and locked_at is not null`;
  await waitUntil(async () => (await camp.db.execute(runningJobs)).rowCount);

  await camp.serverProcess.kill();
  await camp.spawnProcess();

  expect(await listTags(photo)).toEqual([[camper.id, 'suggested']]);
});

async function cutServerConnections({ db }) {
  await db.execute(sql`
    select pg_terminate_backend(pid) from pg_stat_activity
    where datname = current_database() and application_name = 'built-server'`);
}

test('cut database connections lose no acknowledged write', async ({ camp }) => {
  const { album } = await createTaggingFixture(camp);
  const stream = startWriteStream(camp, album.id);
  await stream.waitForNextUpload();
  for (let cutIndex = 0; cutIndex < 30; cutIndex += 1) {
    await setTimeout(100);
    await cutServerConnections(camp);
  }
  await expectEachWriteStoredOnce(camp, await stream.stop());
});

test('jobs resume after the database connections were cut', async ({ camp }) => {
  const { parent, camper } = await createTaggingFixture(camp);
  await cutServerConnections(camp);
  await expect.poll(async () => (await postScan(camp.director, 'in', camper)).status).toBe(201);
  await expect.poll(() => camp.sentMail.map(({ to }) => to)).toEqual([parent.email]);
});

test('a mail outage delays the alert and not the scan', async ({ camp }) => {
  const { parent, camper } = await createTaggingFixture(camp);
  await camp.smtp.stop();
  expect((await postScan(camp.director, 'in', camper)).status).toBe(201);
  await waitUntil(() => camp.serverProcess.getOutput().includes('ECONNREFUSED'));

  const smtp = await startSmtpServer(camp.smtp.port);
  await expect
    .poll(() => smtp.messages.map(({ to }) => to), { timeout: 60_000 })
    .toEqual([parent.email]);
  await smtp.stop();
});

test('an unwritable media directory gives a clear error until it is repaired', async ({ camp }) => {
  const { album } = await createTaggingFixture(camp);
  const image = await createTestImage();
  const uploadImage = () => camp.director.api.upload('/photos', image, { albumId: album.id });
  const { MEDIA_DIR } = camp.settings;
  // A file in the directory's place stops root too, which permissions do not.
  await rename(MEDIA_DIR, `${MEDIA_DIR}.moved`);
  await writeFile(MEDIA_DIR, '');

  const failure = await uploadImage();
  expect([failure.status, failure.body.error.code]).toEqual([503, 'storage_unavailable']);

  await rm(MEDIA_DIR);
  await rename(`${MEDIA_DIR}.moved`, MEDIA_DIR);
  expect((await uploadImage()).status).toBe(201);
});

async function isPortClosed(port: number) {
  const socket = connect(port, '127.0.0.1');
  try {
    await once(socket, 'connect');
    return false;
  } catch {
    return true;
  } finally {
    socket.destroy();
  }
}

test('SIGTERM lets an open request finish and exits with 0', async ({ camp }) => {
  const camper = await camp.createCamper();
  const { reply, exitCode } = await camp.db.transaction(async (tx) => {
    await lockCampers(tx, [camper.id]);
    const pendingReply = postScan(camp.director, 'in', camper);
    await waitForBlockedQuery(camp.db);
    const pendingExit = camp.serverProcess.kill('SIGTERM');
    await waitUntil(() => isPortClosed(camp.settings.PORT));
    return { reply: pendingReply, exitCode: pendingExit };
  });
  expect([(await reply).status, await exitCode]).toEqual([201, 0]);
});

test('the server refuses to start with a weak secret', async ({ server }) => {
  await expect(server.spawnProcess({ APP_SECRET: 'a'.repeat(40) })).rejects.toThrow(
    /APP_SECRET must be/,
  );
});
