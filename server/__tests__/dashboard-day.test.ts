import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { eq } from 'drizzle-orm';
import { postScan } from '@/test/scans';
import { startTestCamp } from '@/test/test-server';
import { addDays } from '@shared/camp-time';
import { enrollments } from '@shared/tables/campers';
import { groups, sessions } from '@shared/tables/sessions';

const camp = await startTestCamp();
after(camp.stop);
const { db, director } = camp;

async function getDayEntry(camper, { date = camp.today, user = director } = {}) {
  const { body } = await user.api.get(`/attendance/day?date=${date}`);
  return body.campers.find(({ id }) => id === camper.id);
}

async function createCamperInNewSession() {
  const session = await camp.createSession();
  const group = await camp.createGroup('Otters', session.id);
  return { session, group, camper: await camp.createCamper({ groupId: group.id }) };
}

test('a camper with no event is absent at version 0', async () => {
  assert.deepEqual((await getDayEntry(await camp.createCamper())).attendance, {
    version: 0,
    status: 'absent',
    checkedInAt: null,
    checkedOutAt: null,
    collectorName: null,
  });
});

test('a check-in time is an ISO 8601 instant', async () => {
  const camper = await camp.createCamper();
  await postScan(director, 'in', camper);
  assert.equal((await getDayEntry(camper)).attendance.checkedInAt, camp.clock.now().toISOString());
});

test('one caller’s permissions are not served to the next', async () => {
  const camper = await camp.createCamper();
  const volunteer = await camp.createUser('volunteer');
  assert.equal((await getDayEntry(camper)).canFollowUp, true);
  assert.equal((await getDayEntry(camper, { user: volunteer })).canFollowUp, false);
});

test('one day’s groups are not served for another day', async () => {
  const { camper, group } = await createCamperInNewSession();
  const tomorrow = addDays(camp.today, 1);
  await db
    .update(enrollments)
    .set({ endDate: camp.today })
    .where(eq(enrollments.groupId, group.id));
  const dates = { startDate: tomorrow, endDate: tomorrow };
  await db.insert(enrollments).values({ camperId: camper.id, groupId: camp.group.id, ...dates });
  assert.equal((await getDayEntry(camper)).groupId, group.id);
  assert.equal((await getDayEntry(camper, { date: tomorrow })).groupId, camp.group.id);
});

const changes = {
  'a renamed camper': ({ camper }) =>
    director.api.patch(`/campers/${camper.id}`, { firstName: 'Mae' }),
  'a renamed group': ({ group }) =>
    db.update(groups).set({ name: 'Herons' }).where(eq(groups.id, group.id)),
  'a moved enrollment': ({ group }) =>
    db.update(enrollments).set({ groupId: camp.group.id }).where(eq(enrollments.groupId, group.id)),
  'a session’s new weekdays': ({ session }) =>
    db
      .update(sessions)
      .set({ weekdays: [0, 6] })
      .where(eq(sessions.id, session.id)),
};
for (const [description, applyChange] of Object.entries(changes)) {
  test(`${description} shows in the very next reply`, async () => {
    const records = await createCamperInNewSession();
    await postScan(director, 'in', records.camper);
    const entryBefore = await getDayEntry(records.camper);
    await applyChange(records);
    assert.notDeepEqual(await getDayEntry(records.camper), entryBefore);
  });
}
