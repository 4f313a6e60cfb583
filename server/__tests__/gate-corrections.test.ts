import assert from 'node:assert/strict';
import { after, beforeEach, test } from 'node:test';
import { buildQueuedFields, listOpenFlags, postScan } from '@/test/scans';
import { startTestCamp, TEST_START_TIME } from '@/test/test-server';
import { attendanceFlags } from '@shared/tables/attendance';
import { flagOpenCheckIns } from '../lib/attendance/open-check-ins';

const NEXT_MORNING = '2027-07-06T08:00:00-07:00';

const camp = await startTestCamp();
after(camp.stop);
const staff = await camp.createUser('staff');
const volunteer = await camp.createUser('volunteer');

let parent, camper, checkIn;
beforeEach(async () => {
  camp.clock.set(TEST_START_TIME);
  parent = await camp.createUser('parent');
  camper = await camp.createCamper({ parents: [parent] });
  checkIn = (await postScan(volunteer, 'in', camper)).body;
});

const voidCheckIn = (user) =>
  user.api.post(`/attendance/${checkIn.id}/void`, { reason: 'Wrong child' });

test('a Volunteer voids their own scan, which stays in the history', async () => {
  const { body } = await voidCheckIn(volunteer);
  const history = await parent.api.get(`/campers/${camper.id}/attendance`);
  assert.equal(body.camperDay.status, 'absent');
  assert.deepEqual(
    history.body.items.map(({ voided }) => voided),
    [true],
  );
});

test('voiding a scan also voids its duplicates', async () => {
  camp.clock.advanceMinutes(5);
  await postScan(staff, 'in', camper, buildQueuedFields(camp.clock.now(), 1));
  const { body } = await voidCheckIn(staff);
  assert.deepEqual([body.voidedEventIds.length, body.camperDay.status], [2, 'absent']);
  assert.deepEqual(await listOpenFlags(staff, camper), []);
});

test('the parent is told of a void', async () => {
  await voidCheckIn(staff);
  await camp.waitForJobs();
  const titles = camp.sentPushes
    .filter(({ userId }) => userId === parent.id)
    .map(({ title }) => title);
  assert.ok(titles.includes('Maya’s check-in was a mistake'));
});

test('a scan cannot be voided twice', async () => {
  await voidCheckIn(staff);
  assert.equal((await voidCheckIn(staff)).status, 409);
});

test('a camper left checked in yesterday starts today absent', async () => {
  camp.clock.set(NEXT_MORNING);
  assert.equal((await postScan(staff, 'in', camper)).status, 201);
});

test('yesterday’s open check-in is flagged', async () => {
  camp.clock.set(NEXT_MORNING);
  const flags = await listOpenFlags(staff, camper);
  assert.deepEqual(
    flags.map(({ kind, event }) => [kind, event.id]),
    [['missing_check_out', checkIn.id]],
  );
});

test('once open check-ins are flagged, looking for more writes nothing', async () => {
  camp.clock.set(NEXT_MORNING);
  await listOpenFlags(staff, camper);
  await assert.doesNotReject(
    camp.db.transaction((tx) => flagOpenCheckIns(tx, '2027-07-06'), { accessMode: 'read only' }),
  );
});

test('a flag that a concurrent check-out did not see is removed', async () => {
  await postScan(staff, 'out', camper, { parentId: parent.id });
  const flag = { eventId: checkIn.id, kind: 'missing_check_out', urgent: false };
  await camp.insertRow(attendanceFlags, flag);
  camp.clock.set(NEXT_MORNING);
  assert.deepEqual(await listOpenFlags(staff, camper), []);
});

test('a manual check-out for yesterday clears that flag', async () => {
  camp.clock.set(NEXT_MORNING);
  await listOpenFlags(staff, camper);
  await postScan(staff, 'out', camper, {
    parentId: parent.id,
    reason: 'Signed the paper sheet',
    occurredAt: '2027-07-05T16:00:00-07:00',
  });
  assert.deepEqual(await listOpenFlags(staff, camper), []);
});

test('a resolved flag does not come back', async () => {
  camp.clock.set(NEXT_MORNING);
  const [flag] = await listOpenFlags(staff, camper);
  await staff.api.post(`/attendance/flags/${flag.id}/resolve`, { note: 'Confirmed by phone' });
  assert.deepEqual(await listOpenFlags(staff, camper), []);
});

test('the history marks yesterday’s open check-in before anyone lists flags', async () => {
  camp.clock.set(NEXT_MORNING);
  const { body } = await camp.director.api.get(`/campers/${camper.id}/attendance`);
  assert.equal(body.items[0].flagged, true);
});

test('the register notes yesterday’s open check-in before anyone lists flags', async () => {
  await postScan(staff, 'in', await camp.createCamper({ firstName: 'Owen' }));
  camp.clock.set(NEXT_MORNING);
  const { text } = await camp.director.api.get(`/attendance/register.csv?date=${camp.today}`);
  assert.match(text, /Owen Rivera.*Flag: Never checked out/);
});

test('a backdated return cannot clear the urgent flag of two releases', async () => {
  const contact = await camp.createContact(camper);
  camp.clock.advanceMinutes(60);
  const now = camp.clock.now();
  await postScan(staff, 'out', camper, { ...buildQueuedFields(now, 30), parentId: parent.id });
  await postScan(staff, 'out', camper, {
    ...buildQueuedFields(now, 10),
    pickupContactId: contact.id,
  });
  const { status } = await postScan(staff, 'in', camper, {
    returning: true,
    reason: 'Came back',
    occurredAt: new Date(now.getTime() - 20 * 60_000),
  });
  const flags = await listOpenFlags(staff, camper);
  assert.deepEqual([status, flags.map(({ kind }) => kind)], [409, ['conflicting_release']]);
});

test('a void that leaves two releases to different adults alerts the parent', async () => {
  const contact = await camp.createContact(camper);
  await postScan(staff, 'out', camper, { parentId: parent.id });
  const { body } = await postScan(staff, 'in', camper, { returning: true, reason: 'Dentist' });
  await postScan(staff, 'out', camper, { pickupContactId: contact.id });
  await staff.api.post(`/attendance/${body.id}/void`, { reason: 'Wrong child' });
  await camp.waitForJobs();
  const urgentPushes = camp.sentPushes.filter(
    ({ userId, title }) => userId === parent.id && title.startsWith('Urgent'),
  );
  assert.equal(urgentPushes.length, 1);
});

test('a release to someone unlisted reaches a parent who turned check-in alerts off', async () => {
  await parent.api.put('/notification-prefs/attendance', { email: false, push: false });
  await postScan(staff, 'out', camper, { reason: 'Neighbor' });
  await camp.waitForJobs();
  const subjects = camp.sentMail
    .filter(({ to }) => to === parent.email)
    .map(({ subject }) => subject);
  assert.ok(subjects.includes('Maya Rivera left with someone not on the pickup list'));
});
