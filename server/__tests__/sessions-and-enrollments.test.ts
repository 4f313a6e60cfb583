import assert from 'node:assert/strict';
import { after, beforeEach, test } from 'node:test';
import { postScan } from '@/test/scans';
import { startTestCamp, TEST_START_TIME } from '@/test/test-server';

// The camp's day is July 5, and each test's session runs from July 1 to July 20.
const camp = await startTestCamp();
after(camp.stop);
const { api } = camp.director;
const AUGUST = { name: 'August', startDate: '2027-08-02', endDate: '2027-08-13', fee: 450.5 };

let session, otters, herons, parent, camper;
beforeEach(async () => {
  camp.clock.set(TEST_START_TIME);
  session = await camp.createSession({ startDate: '2027-07-01', endDate: '2027-07-20' });
  otters = await camp.createGroup('Otters', session.id);
  herons = await camp.createGroup('Herons', session.id);
  parent = await camp.createUser('parent');
  camper = await camp.createCamper({ groupId: otters.id, parents: [parent] });
});

const listEnrollments = async () => (await api.get(`/campers/${camper.id}/enrollments`)).body.items;
const postEnrollment = (fields) => api.post(`/campers/${camper.id}/enrollments`, fields);
const moveCamper = (group) => api.patch(`/campers/${camper.id}`, { groupId: group.id });
const patchSession = (fields) => api.patch(`/sessions/${session.id}`, fields);

/** Each expected entry reads "Otters 07-01 07-20", earliest first. */
async function assertEnrollments(expected) {
  const actual = (await listEnrollments()).map(
    ({ groupName, startDate, endDate }) => `${groupName} ${startDate.slice(5)} ${endDate.slice(5)}`,
  );
  assert.deepEqual(actual.reverse(), expected);
}

async function createAugustGroup() {
  const { body } = await api.post('/sessions', AUGUST);
  return camp.createGroup('Foxes', body.id);
}

async function withdrawLatestEnrollment() {
  const [enrollment] = await listEnrollments();
  return api.delete(`/campers/${camper.id}/enrollments/${enrollment.id}`);
}

test('a session is open on every weekday by default', async () => {
  const { body } = await api.post('/sessions', AUGUST);
  assert.deepEqual(body, { ...AUGUST, id: body.id, weekdays: [0, 1, 2, 3, 4, 5, 6] });
});

/** The days, as "07-02", on which the dashboard expects the camper. July 5 and 12 are Mondays. */
async function filterExpectedDays(days) {
  const expectedDays = [];
  for (const day of days) {
    const { body } = await api.get(`/attendance/summary?groupId=${otters.id}&date=2027-${day}`);
    if (body.expected === 1) expectedDays.push(day);
  }
  return expectedDays;
}

const advanceToJuly = (day) => camp.clock.set(`2027-07-${day}T08:00:00-07:00`);

test('closing a weekday keeps its past days and applies from today on', async () => {
  await patchSession({ weekdays: [2, 3] });
  advanceToJuly('09');
  assert.deepEqual(await filterExpectedDays(['07-02', '07-04', '07-05', '07-06', '07-09']), [
    '07-02',
    '07-04',
    '07-06',
  ]);
});

test('opening a weekday keeps its past days closed', async () => {
  await patchSession({ weekdays: [1] });
  advanceToJuly('07');
  await patchSession({ weekdays: [1, 2, 3] });
  assert.deepEqual(await filterExpectedDays(['07-05', '07-06', '07-07']), ['07-05', '07-07']);
});

test('a weekday that is closed and later reopened keeps both periods', async () => {
  await patchSession({ weekdays: [1] });
  advanceToJuly('09');
  await patchSession({ weekdays: [1, 4, 5] });
  await patchSession({ name: 'Renamed' });
  assert.deepEqual(await filterExpectedDays(['07-01', '07-08', '07-09']), ['07-01', '07-09']);
});

test('new weekdays apply to every day of a session that has not started', async () => {
  camp.clock.set('2027-06-30T08:00:00-07:00');
  await patchSession({ weekdays: [5] });
  advanceToJuly('05');
  assert.deepEqual(await filterExpectedDays(['07-01', '07-02']), ['07-02']);
});

test('a session cannot end before it starts', async () => {
  const { status, body } = await patchSession({ endDate: '2027-06-30' });
  assert.deepEqual([status, Object.keys(body.error.fields)], [422, ['endDate']]);
});

test('a new session copies groups and active staff, but no campers', async () => {
  await camp.createUser('staff', { name: 'Sam Okafor', groupIds: [otters.id] });
  await camp.createUser('staff', { active: false, groupIds: [herons.id] });
  const { body: copy } = await api.post('/sessions', { ...AUGUST, copyFromSessionId: session.id });
  const { body } = await api.get(`/sessions/${copy.id}/groups`);
  assert.deepEqual(
    body.items.map(({ name, camperCount, staffNames }) => [name, camperCount, staffNames]),
    [
      ['Herons', 0, []],
      ['Otters', 0, ['Sam Okafor']],
    ],
  );
});

test('a session with only empty groups can be deleted', async () => {
  const { sessionId } = await createAugustGroup();
  assert.equal((await api.delete(`/sessions/${sessionId}`)).status, 204);
  assert.equal((await api.get(`/sessions/${sessionId}`)).status, 404);
});

test('deleting a session with a camper is refused and keeps every group', async () => {
  const { status } = await api.delete(`/sessions/${session.id}`);
  const { body } = await api.get(`/sessions/${session.id}/groups`);
  assert.deepEqual([status, body.items.length], [409, 2]);
});

test('group names are unique within a session, ignoring case', async () => {
  const { status, body } = await api.patch(`/groups/${herons.id}`, { name: 'OTTERS' });
  assert.deepEqual([status, Object.keys(body.error.fields)], [409, ['name']]);
});

test('only a group that never had a camper can be deleted', async () => {
  await withdrawLatestEnrollment();
  assert.equal((await api.delete(`/groups/${otters.id}`)).status, 409);
  assert.equal((await api.delete(`/groups/${herons.id}`)).status, 204);
});

test('a move leaves past days in the old group', async () => {
  await moveCamper(herons);
  await assertEnrollments(['Otters 07-01 07-04', 'Herons 07-05 07-20']);
});

test('a moved camper counts only in the new group', async () => {
  await moveCamper(herons);
  const { body } = await api.get(`/sessions/${session.id}/groups`);
  assert.deepEqual(
    body.items.map(({ name, camperCount }) => `${name} ${camperCount}`),
    ['Herons 1', 'Otters 0'],
  );
});

test('a move does not change the expected count of a past day', async () => {
  await moveCamper(herons);
  const { body } = await api.get(`/attendance/summary?date=2027-07-02&groupId=${otters.id}`);
  assert.equal(body.expected, 1);
});

test('a camper whose group changes at noon still checks out normally', async () => {
  const volunteer = await camp.createUser('volunteer');
  await postScan(volunteer, 'in', camper);
  camp.clock.advanceMinutes(240);
  await moveCamper(herons);
  camp.clock.advanceMinutes(240);
  const { status, body } = await postScan(volunteer, 'out', camper, { parentId: parent.id });
  assert.deepEqual([status, body.camperDay.status, body.flagged], [201, 'out', false]);
});

test('saving the same group changes no enrollment', async () => {
  await moveCamper(otters);
  await assertEnrollments(['Otters 07-01 07-20']);
});

test('a move keeps an enrollment in a later session', async () => {
  await postEnrollment({ groupId: (await createAugustGroup()).id });
  await moveCamper(herons);
  await assertEnrollments(['Otters 07-01 07-04', 'Herons 07-05 07-20', 'Foxes 08-02 08-13']);
});

test('a move to another session ends the current enrollment', async () => {
  await moveCamper(await createAugustGroup());
  await assertEnrollments(['Otters 07-01 07-04', 'Foxes 08-02 08-13']);
});

test('a move into a session that has ended is refused', async () => {
  camp.clock.set('2027-07-25T08:00:00-07:00');
  assert.equal((await moveCamper(herons)).status, 422);
  await assertEnrollments(['Otters 07-01 07-20']);
});

test('an enrollment for some days splits the one around it', async () => {
  await postEnrollment({ groupId: herons.id, startDate: '2027-07-10', endDate: '2027-07-12' });
  await assertEnrollments(['Otters 07-01 07-09', 'Herons 07-10 07-12', 'Otters 07-13 07-20']);
});

test('an enrollment cannot start in the past', async () => {
  const { status, body } = await postEnrollment({ groupId: herons.id, startDate: '2027-07-04' });
  assert.deepEqual([status, Object.keys(body.error.fields)], [422, ['startDate']]);
});

test('a withdrawal keeps past days', async () => {
  await withdrawLatestEnrollment();
  await assertEnrollments(['Otters 07-01 07-04']);
});

test('a restored camper is not enrolled on the days spent archived', async () => {
  await api.delete(`/campers/${camper.id}`);
  camp.clock.set('2027-07-09T08:00:00-07:00');
  await api.post(`/campers/${camper.id}/restore`);
  await assertEnrollments(['Otters 07-01 07-04', 'Otters 07-09 07-20']);
});

test('extending a session extends the enrollment that ran to its end', async () => {
  await moveCamper(herons);
  await patchSession({ endDate: '2027-07-27' });
  await assertEnrollments(['Otters 07-01 07-04', 'Herons 07-05 07-27']);
});

test('extending a session does not bring back a withdrawn camper', async () => {
  await withdrawLatestEnrollment();
  await patchSession({ endDate: '2027-07-27' });
  await assertEnrollments(['Otters 07-01 07-04']);
});

test('shortening a session cuts its enrollments', async () => {
  await postEnrollment({ groupId: herons.id, startDate: '2027-07-15' });
  await patchSession({ endDate: '2027-07-10' });
  await assertEnrollments(['Otters 07-01 07-10']);
});

test('postponing a session moves its enrollments', async () => {
  await patchSession({ startDate: '2027-09-01', endDate: '2027-09-10' });
  await assertEnrollments(['Otters 09-01 09-10']);
});

test('dates that would put a camper in two sessions are refused', async () => {
  await postEnrollment({ groupId: (await createAugustGroup()).id });
  const { body } = await patchSession({ endDate: '2027-08-03' });
  assert.match(body.error.message, /^Maya Rivera would be in two sessions/);
  await assertEnrollments(['Otters 07-01 07-20', 'Foxes 08-02 08-13']);
});

test('dates that would leave an enrolled camper no day are refused', async () => {
  camp.clock.set('2027-06-01T08:00:00-07:00');
  await withdrawLatestEnrollment();
  await postEnrollment({ groupId: herons.id, startDate: '2027-07-15' });
  const { body } = await patchSession({ endDate: '2027-07-10' });
  assert.match(body.error.message, /^Maya Rivera is enrolled only outside these dates/);
});

test('dates that would drop an attended day are refused', async () => {
  await postScan(camp.director, 'in', camper);
  const { status, body } = await patchSession({ startDate: '2027-07-06' });
  assert.deepEqual([status, Object.keys(body.error.fields)], [409, ['startDate']]);
});
