import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { eq } from 'drizzle-orm';
import { postScan } from '@/test/scans';
import { startTestCamp } from '@/test/test-server';
import { hashBadgeCode } from '@shared/badges';
import { users } from '@shared/tables/accounts';

const camp = await startTestCamp();
after(camp.stop);
const volunteer = await camp.createUser('volunteer');

async function getRosterEntry(camper) {
  const { body } = await volunteer.api.get('/gate/roster');
  return body.campers.find(({ id }) => id === camper.id);
}

test('the roster holds the badge’s hash and not its code', async () => {
  const camper = await camp.createCamper();
  const entry = await getRosterEntry(camper);
  assert.equal(entry.badgeHash, hashBadgeCode(camper.badgeCode));
  assert.ok(!JSON.stringify(entry).includes(camper.badgeCode));
});

test('a parent who may not collect is no collector and puts a stop on the camper', async () => {
  const parent = await camp.createUser('parent');
  const camper = await camp.createCamper({ parents: [parent] });
  await camp.revokeCollection(camper, parent);
  const { collectors, custodyStop } = await getRosterEntry(camper);
  assert.deepEqual([collectors, custodyStop], [[], true]);
});

test('the roster names a restricted adult without the Director’s note', async () => {
  const camper = await camp.createCamper();
  await camp.createCustodyRestriction(camper, { note: 'Court order' });
  assert.deepEqual((await getRosterEntry(camper)).restrictedAdults, [
    { name: 'Victor Hale', thumbUrl: null },
  ]);
});

test('contacts share an adultKey only when name and phone both match', async () => {
  const getAdultKey = async (fields) => {
    const camper = await camp.createCamper();
    await camp.createContact(camper, fields);
    return (await getRosterEntry(camper)).collectors[0].adultKey;
  };
  const adultKey = await getAdultKey({ name: 'Rosa Ortíz', phone: '(555) 010-2000' });
  assert.equal(await getAdultKey({ name: 'rosa ortiz', phone: '+1 555 010 2000' }), adultKey);
  assert.notEqual(await getAdultKey({ name: 'Rosa Ortíz', phone: '(555) 010-9999' }), adultKey);
});

test('a contact’s valid dates are plain days', async () => {
  const camper = await camp.createCamper();
  await camp.createContact(camper, { validDates: [camp.today] });
  assert.deepEqual((await getRosterEntry(camper)).collectors[0].validDates, [camp.today]);
});

test('a status in the roster equals the one in the scan’s reply', async () => {
  const camper = await camp.createCamper();
  const scan = await postScan(volunteer, 'in', camper);
  const { body } = await volunteer.api.get('/gate/roster');
  assert.deepEqual(
    body.camperDays.find(({ camperId }) => camperId === camper.id),
    scan.body.camperDay,
  );
});

test('a camper whose session is closed today is not expected', async () => {
  const weekendSession = await camp.createSession({ weekdays: [0, 6] });
  const group = await camp.createGroup('Owls', weekendSession.id);
  const camper = await camp.createCamper({ groupId: group.id });
  assert.equal((await getRosterEntry(camper)).expected, false);
});

test('campers are sent again only when the revision has changed', async () => {
  const { revision } = (await volunteer.api.get('/gate/roster')).body;
  assert.equal((await volunteer.api.get(`/gate/roster?revision=${revision}`)).body.campers, null);
  await camp.createCamper();
  assert.notEqual(
    (await volunteer.api.get(`/gate/roster?revision=${revision}`)).body.campers,
    null,
  );
});

test('a scanning device that stops reporting is out of touch', async () => {
  await volunteer.api.put(`/gate/devices/${randomUUID()}`, {
    name: 'Pixel',
    queuedScanCount: 0,
    scanning: true,
  });
  const isOutOfTouch = async () =>
    (await volunteer.api.get('/gate/devices')).body.items[0].outOfTouch;
  assert.equal(await isOutOfTouch(), false);
  camp.clock.advanceMinutes(2);
  assert.equal(await isOutOfTouch(), true);
});

for (const [queuedScanCount, isListed] of [
  [0, false],
  [2, true],
]) {
  test(`a device that signs out while scanning with ${queuedScanCount} unsent scans is ${isListed ? 'still' : 'not'} listed`, async () => {
    const scanner = await camp.createUser('volunteer');
    const deviceId = randomUUID();
    const report = { name: 'Gate laptop', queuedScanCount, scanning: true };
    assert.equal((await scanner.api.put(`/gate/devices/${deviceId}`, report)).status, 204);
    await scanner.api.post('/auth/logout');
    const { body } = await volunteer.api.get('/gate/devices');
    assert.equal(
      body.items.some(({ id }) => id === deviceId),
      isListed,
    );
  });
}

test('recent scans hold only the caller’s own', async () => {
  const scanner = await camp.createUser('volunteer');
  const ownScan = await postScan(scanner, 'in', await camp.createCamper());
  await postScan(volunteer, 'in', await camp.createCamper());
  const { body } = await scanner.api.get('/gate/scans');
  assert.deepEqual(
    body.items.map(({ id }) => id),
    [ownScan.body.id],
  );
});

const rosterChanges = {
  'a parent’s new portrait': async ({ parent }) => {
    await camp.db.update(users).set({ portraitKey: randomUUID() }).where(eq(users.id, parent.id));
  },
  'a renamed camper': ({ camper }) =>
    camp.director.api.patch(`/campers/${camper.id}`, { firstName: 'Mae' }),
  'a custody restriction': ({ camper }) => camp.createCustodyRestriction(camper),
  'a revoked parent': ({ camper, parent }) => camp.revokeCollection(camper, parent),
  'a deleted contact': ({ contact }) => camp.director.api.delete(`/pickup-contacts/${contact.id}`),
};
for (const [description, applyChange] of Object.entries(rosterChanges)) {
  test(`${description} shows in the very next roster`, async () => {
    const parent = await camp.createUser('parent');
    const camper = await camp.createCamper({ parents: [parent] });
    const contact = await camp.createContact(camper);
    const entryBefore = await getRosterEntry(camper);
    await applyChange({ parent, camper, contact });
    assert.notDeepEqual(await getRosterEntry(camper), entryBefore);
  });
}
