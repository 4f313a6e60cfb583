import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, beforeEach, test } from 'node:test';
import { subMinutes } from 'date-fns/subMinutes';
import { eq } from 'drizzle-orm';
import { listPushBodies } from '@/test/camper-records';
import { buildQueuedFields, listOpenFlags, postScan } from '@/test/scans';
import { startTestCamp, TEST_START_TIME } from '@/test/test-server';
import { notificationPrefs } from '@shared/tables/alerts';
import { badges } from '@shared/tables/campers';

const camp = await startTestCamp();
after(camp.stop);
const staff = await camp.createUser('staff', { name: 'Sam Okoye' });
const volunteer = await camp.createUser('volunteer', { name: 'Val Romero' });

let parent, camper;
beforeEach(async () => {
  camp.clock.set(TEST_START_TIME);
  parent = await camp.createUser('parent');
  camper = await camp.createCamper({ parents: [parent] });
  camp.clock.set('2027-07-05T19:00:00Z');
});

const postQueued = (user, type, minutesAgo, fields = {}) =>
  postScan(user, type, camper, { ...buildQueuedFields(camp.clock.now(), minutesAgo), ...fields });
const listFlagKinds = async (user = camp.director) =>
  (await listOpenFlags(user, camper)).map(({ kind }) => kind);

async function releaseToRevokedParent() {
  const revokedParent = await camp.createUser('parent');
  camper = await camp.createCamper({ parents: [parent, revokedParent] });
  await postScan(staff, 'in', camper);
  await camp.revokeCollection(camper, revokedParent);
  camp.clock.advanceMinutes(10);
  const reply = await postQueued(volunteer, 'out', 5, { parentId: revokedParent.id });
  return { revokedParent, reply };
}

test('a queued duplicate answers 409 and is kept with a flag', async () => {
  await postQueued(staff, 'in', 30);
  const { status, body } = await postQueued(volunteer, 'in', 10);
  assert.deepEqual([status, body.error.code], [409, 'conflict_flagged']);
  assert.deepEqual(await listFlagKinds(), ['duplicate_check_in']);
});

test('an earlier scan wins even when it arrives second', async () => {
  const later = await postQueued(staff, 'in', 10);
  const earlier = await postQueued(volunteer, 'in', 30);
  const { body } = await camp.director.api.get(`/campers/${camper.id}/attendance`);
  assert.deepEqual(
    body.items.map(({ id, flagged }) => [id, flagged]),
    [
      [earlier.body.id, false],
      [later.body.id, true],
    ],
  );
});

test('resending a scan that has since lost a conflict answers 409', async () => {
  const id = randomUUID();
  await postQueued(staff, 'in', 10, { id });
  await postQueued(volunteer, 'in', 30);
  assert.equal((await postQueued(staff, 'in', 10, { id })).status, 409);
});

test('a check-out that arrives first settles when its check-in comes', async () => {
  await postQueued(staff, 'out', 10, { parentId: parent.id });
  assert.deepEqual(await listFlagKinds(), ['missing_check_in']);
  const { body } = await postQueued(volunteer, 'in', 30);
  assert.equal(body.camperDay.status, 'out');
  assert.deepEqual(await listFlagKinds(), []);
});

test('device time is corrected from sentAt', async () => {
  const deviceTimes = { at: '2019-01-01T10:00:00Z', sentAt: '2019-01-01T10:45:00Z' };
  const { body } = await postQueued(await camp.createUser('staff'), 'in', 0, deviceTimes);
  assert.equal(body.at, '2027-07-05T18:15:00.000Z');
});

test('the offset known at scan time outranks sentAt', async () => {
  const deviceTimes = {
    at: '2027-07-05T15:00:00Z',
    sentAt: '2030-01-01T00:00:00Z',
    clockOffsetMs: 3_600_000,
  };
  const { body } = await postQueued(await camp.createUser('staff'), 'in', 0, deviceTimes);
  assert.equal(body.at, '2027-07-05T16:00:00.000Z');
});

test('one device’s scans keep their order when its clock is set back', async () => {
  const deviceId = randomUUID();
  await postQueued(staff, 'in', 10, { deviceId, sequence: 1 });
  const { body } = await postQueued(staff, 'out', 70, {
    deviceId,
    sequence: 2,
    parentId: parent.id,
  });
  assert.deepEqual([body.camperDay.status, await listFlagKinds()], ['out', []]);
});

test('a scan sent by the device’s next user names both people', async () => {
  const { body } = await postQueued(staff, 'in', 10, { scannedBy: volunteer.id });
  assert.deepEqual([body.byUserName, body.sentByUserName], ['Val Romero', 'Sam Okoye']);
});

test('naming a Director as the scanner does not clear a custody stop', async () => {
  await camp.createCustodyRestriction(camper);
  await postQueued(staff, 'in', 30);
  await postQueued(volunteer, 'out', 0, { reason: 'Aunt', scannedBy: camp.director.id });
  assert.deepEqual(await listFlagKinds(), ['custody_stop']);
});

test('a queued scan of a replaced badge counts and is flagged', async () => {
  await camp.db
    .update(badges)
    .set({ revokedAt: new Date(TEST_START_TIME) })
    .where(eq(badges.camperId, camper.id));
  const { body } = await postQueued(volunteer, 'in', 10);
  assert.deepEqual([body.camperDay.status, await listFlagKinds()], ['in', ['revoked_badge']]);
});

test('a Volunteer’s queued release to someone unlisted is flagged', async () => {
  await postQueued(volunteer, 'in', 30);
  await postQueued(volunteer, 'out', 10, { reason: 'Aunt' });
  assert.deepEqual(await listFlagKinds(), ['unauthorized_override']);
});

test('a queued release to a contact under a custody stop is flagged', async () => {
  const contact = await camp.createContact(camper);
  await camp.createCustodyRestriction(camper);
  await postQueued(staff, 'in', 30);
  await postQueued(staff, 'out', 0, { pickupContactId: contact.id });
  assert.deepEqual(await listFlagKinds(), ['offline_custody_release']);
});

test('a release made before the adult lost permission is not flagged', async () => {
  await postQueued(staff, 'in', 30);
  await camp.revokeCollection(camper, parent);
  await postQueued(staff, 'out', 10, { parentId: parent.id });
  assert.deepEqual(await listFlagKinds(), []);
});

test('a release to an adult who was no longer allowed counts the child as out', async () => {
  const { reply } = await releaseToRevokedParent();
  assert.deepEqual([reply.body.camperDay.status, reply.body.flagged], ['out', true]);
});

test('an urgent release alerts Directors and collecting parents whatever their settings', async () => {
  await camp.insertRow(notificationPrefs, {
    userId: parent.id,
    category: 'attendance',
    email: false,
    push: false,
  });
  await camp.waitForJobs();
  camp.sentMail.length = 0;
  await releaseToRevokedParent();
  await camp.waitForJobs();
  const recipients = camp.sentMail
    .filter(({ subject }) => subject.startsWith('Urgent'))
    .map(({ to }) => to);
  assert.deepEqual(recipients.sort(), [camp.director.email, parent.email]);
});

test('an urgent alert gives the camp’s phone number', async () => {
  await camp.director.api.patch('/camp-settings', { phone: '555-010-0100' });
  await postQueued(volunteer, 'out', 10, { reason: 'Aunt' });
  const [body] = await listPushBodies(camp, parent);
  assert.match(body, /speak now\. The camp’s number is 555-010-0100\.$/);
});

test('an urgent flag shows to the collecting parent and not to the revoked one', async () => {
  const { revokedParent } = await releaseToRevokedParent();
  assert.deepEqual(await listFlagKinds(parent), ['unauthorized_collector']);
  assert.deepEqual(await listFlagKinds(revokedParent), []);
});

test('only a Director resolves an urgent flag', async () => {
  await releaseToRevokedParent();
  const [flag] = await listOpenFlags(staff, camper);
  const resolveAs = (user) =>
    user.api.post(`/attendance/flags/${flag.id}/resolve`, { note: 'Called home' });
  assert.equal((await resolveAs(staff)).status, 403);
  assert.equal((await resolveAs(camp.director)).status, 204);
  assert.deepEqual(await listFlagKinds(parent), []);
});

test('voiding cannot remove an open urgent flag', async () => {
  const { reply } = await releaseToRevokedParent();
  const { status } = await volunteer.api.post(`/attendance/${reply.body.id}/void`, {
    reason: 'Mistake',
  });
  assert.equal(status, 409);
});

test('two releases to different adults are urgent', async () => {
  const contact = await camp.createContact(camper);
  await postQueued(staff, 'in', 30);
  await postQueued(staff, 'out', 10, { parentId: parent.id });
  await postQueued(volunteer, 'out', 5, { pickupContactId: contact.id });
  assert.deepEqual(await listFlagKinds(parent), ['conflicting_release']);
});

test('two releases to the same adult are an ordinary duplicate', async () => {
  await postQueued(staff, 'in', 30);
  await postQueued(staff, 'out', 10, { parentId: parent.id });
  await postQueued(volunteer, 'out', 5, { parentId: parent.id });
  assert.deepEqual(
    [await listFlagKinds(), await listFlagKinds(parent)],
    [['duplicate_check_out'], []],
  );
});

test('a release to a contact who was since edited into another adult is urgent', async () => {
  const contact = await camp.createContact(camper);
  await postQueued(staff, 'in', 30);
  await camp.director.api.patch(`/pickup-contacts/${contact.id}`, { name: 'Tess Long' });
  await postQueued(staff, 'out', 0, { pickupContactId: contact.id, collectorName: contact.name });
  assert.deepEqual(await listFlagKinds(), ['unauthorized_collector']);
});

test('a camper whose check-in arrives after archiving can still be checked out', async () => {
  await camp.director.api.delete(`/campers/${camper.id}`);
  await postQueued(staff, 'in', 30);
  assert.equal((await postScan(staff, 'out', camper, { parentId: parent.id })).status, 201);
});

test('a reason that ends in half an emoji is stored', async () => {
  const { body } = await postQueued(staff, 'in', 10, { reason: 'Late 🚌 \ud83d' });
  assert.equal(body.reason, 'Late 🚌 \ufffd');
});

/** The fields of a scan made `minutesAgo`, on a device whose clock is now `setbackMinutes` slow. */
function buildSetbackFields(minutesAgo, setbackMinutes) {
  const deviceNow = subMinutes(camp.clock.now(), setbackMinutes);
  return { ...buildQueuedFields(deviceNow, minutesAgo), clockOffsetMs: 0, deviceId: randomUUID() };
}

test('a clock that was set back does not date a release before a revocation', async () => {
  await postQueued(staff, 'in', 120);
  await camp.revokeCollection(camper, parent);
  camp.clock.advanceMinutes(30);
  await postScan(volunteer, 'out', camper, { parentId: parent.id, ...buildSetbackFields(10, 60) });
  assert.deepEqual(await listFlagKinds(), ['unauthorized_collector']);
});

test('a clock that was set back does not date a release before a custody stop', async () => {
  await postQueued(staff, 'in', 120);
  await camp.createCustodyRestriction(camper);
  camp.clock.advanceMinutes(30);
  await postScan(staff, 'out', camper, { reason: 'Aunt', ...buildSetbackFields(10, 60) });
  assert.deepEqual(await listFlagKinds(), ['custody_stop']);
});

test('a clock that was set back a day does not make yesterday’s contact valid', async () => {
  const contact = await camp.createContact(camper, { validDates: ['2027-07-05'] });
  camp.clock.advanceMinutes(24 * 60);
  const fields = { pickupContactId: contact.id, ...buildSetbackFields(10, 24 * 60) };
  await postScan(staff, 'out', camper, fields);
  assert.deepEqual(await listFlagKinds(parent), ['unauthorized_collector']);
});

test('a slow clock does not flag a release that precedes the revocation either way', async () => {
  await postQueued(staff, 'in', 120);
  await camp.revokeCollection(camper, parent);
  await postScan(volunteer, 'out', camper, { parentId: parent.id, ...buildSetbackFields(10, 60) });
  assert.deepEqual(await listFlagKinds(), []);
});

test('a release that syncs hours after a later revocation is not flagged', async () => {
  await postQueued(staff, 'in', 120);
  await camp.revokeCollection(camper, parent);
  camp.clock.advanceMinutes(300);
  await postScan(volunteer, 'out', camper, { parentId: parent.id, ...buildSetbackFields(301, 0) });
  assert.deepEqual(await listFlagKinds(), []);
});

test('a clock that was reset after the release does not flag it', async () => {
  await postQueued(staff, 'in', 120);
  await camp.revokeCollection(camper, parent);
  const deviceFields = { clockOffsetMs: 0, sentAt: '2001-01-01T00:00:00Z' };
  await postQueued(volunteer, 'out', 10, { parentId: parent.id, ...deviceFields });
  assert.deepEqual(await listFlagKinds(), []);
});

/** Each begins a custody stop and returns the function that lifts it. */
const custodyStops = {
  async 'a “Do not release to” entry'() {
    const { id } = await camp.createCustodyRestriction(camper);
    return () => camp.director.api.delete(`/custody-restrictions/${id}`);
  },
  async 'a parent who may not collect'() {
    const path = `/campers/${camper.id}/parents/${parent.id}/may-collect`;
    await camp.director.api.put(path, { mayCollect: false });
    return () => camp.director.api.put(path, { mayCollect: true });
  },
};
const releasesAroundStop = [
  { timing: 'before', minutesAgo: 50, expectedKinds: [] },
  { timing: 'during', minutesAgo: 30, expectedKinds: ['custody_stop'] },
  { timing: 'after', minutesAgo: 10, expectedKinds: [] },
];
for (const [description, beginStop] of Object.entries(custodyStops)) {
  for (const { timing, minutesAgo, expectedKinds } of releasesAroundStop) {
    test(`a release ${timing} a since lifted stop for ${description} is judged as of its time`, async () => {
      await postQueued(staff, 'in', 120);
      const liftStop = await beginStop();
      camp.clock.advanceMinutes(20);
      await liftStop();
      camp.clock.advanceMinutes(20);
      await postQueued(staff, 'out', minutesAgo, { reason: 'Aunt' });
      assert.deepEqual(await listFlagKinds(), expectedKinds);
    });
  }
}

const releaseWithoutCheckIn = (fields = {}) =>
  postScan(volunteer, 'out', camper, { parentId: parent.id, allowMissingCheckIn: true, ...fields });

test('a live release that allows a missing check-in is stored and flagged', async () => {
  const { status, body } = await releaseWithoutCheckIn();
  assert.deepEqual([status, body.camperDay?.status, body.flagged], [201, 'out', true]);
  assert.deepEqual(await listFlagKinds(), ['missing_check_in']);
});

test('a live release with no check-in settles when the queued check-in arrives', async () => {
  await releaseWithoutCheckIn();
  const { body } = await postQueued(staff, 'in', 120);
  assert.deepEqual([body.camperDay.status, await listFlagKinds()], ['out', []]);
});

test('allowing a missing check-in does not allow an unauthorized adult', async () => {
  await camp.revokeCollection(camper, parent);
  assert.equal((await releaseWithoutCheckIn()).body.error.code, 'unauthorized_collector');
});

test('allowing a missing check-in does not allow a second release', async () => {
  await releaseWithoutCheckIn();
  const { status, body } = await releaseWithoutCheckIn();
  assert.deepEqual([status, body.error.message], [409, 'Already checked out at 12:00 PM']);
});
