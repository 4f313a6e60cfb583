import assert from 'node:assert/strict';
import { after, beforeEach, test } from 'node:test';
import {
  getGateCamper,
  listAuditSummaries,
  listCollectorNames,
  listPushBodies,
} from '@/test/camper-records';
import { createTestImage } from '@/test/images';
import { postScan } from '@/test/scans';
import { startTestCamp } from '@/test/test-server';

const NOTE = 'Court order 2027-114';
const BOTH_PARENTS = ['Alex Rivera', 'Jordan Rivera'];

const camp = await startTestCamp();
after(camp.stop);
const { director } = camp;
const staff = await camp.createUser('staff', { groupIds: [camp.group.id] });

let parent, coParent, camper, linkPath;
beforeEach(async () => {
  parent = await camp.createUser('parent', { name: 'Jordan Rivera' });
  coParent = await camp.createUser('parent', { name: 'Alex Rivera' });
  camper = await camp.createCamper({ parents: [parent, coParent] });
  linkPath = `/campers/${camper.id}/parents/${coParent.id}`;
});

const setMayCollect = (mayCollect) => director.api.put(`${linkPath}/may-collect`, { mayCollect });
const postRestriction = (name = 'Victor Hale') =>
  director.api.post('/custody-restrictions', { camperId: camper.id, name, note: NOTE });
const approveContact = ({ id, version }) =>
  director.api.post(`/pickup-contacts/${id}/approve`, { version });
const getContactStatus = async ({ id }) =>
  (await director.api.get(`/pickup-contacts/${id}`)).body.status;

async function addContact(user, name = 'Rosa Ortiz') {
  const fields = { camperId: camper.id, name, relationship: 'Aunt', phone: '555-010-2000' };
  return (await user.api.post('/pickup-contacts', fields)).body;
}

test('the gate gets a restriction’s name and photo', async () => {
  const { body: restriction } = await postRestriction();
  const { body } = await director.api.upload(
    `/custody-restrictions/${restriction.id}/photo`,
    await createTestImage(),
  );
  const { restrictedAdults } = await getGateCamper(staff, camper);
  assert.deepEqual(restrictedAdults, [{ name: 'Victor Hale', thumbUrl: body.thumbUrl }]);
});

test('a restriction is audited without its note', async () => {
  await postRestriction();
  assert.deepEqual(await listAuditSummaries(camp, camper), [
    'Added the “Do not release to” entry for Victor Hale',
  ]);
});

test('Staff can release to someone unlisted only once the restriction is deleted', async () => {
  const { body: restriction } = await postRestriction();
  await postScan(staff, 'in', camper);
  assert.equal((await postScan(staff, 'out', camper, { reason: 'Neighbor' })).status, 403);
  await director.api.delete(`/custody-restrictions/${restriction.id}`);
  assert.equal((await postScan(staff, 'out', camper, { reason: 'Neighbor' })).status, 201);
});

test('a restriction suspends the contact of the same name', async () => {
  await addContact(parent, 'Víctor  HALE');
  await postRestriction();
  assert.deepEqual(await listCollectorNames(camp, camper), BOTH_PARENTS);
});

test('a contact with a restricted name cannot be approved', async () => {
  await postRestriction();
  assert.equal((await approveContact(await addContact(parent, 'Victor Hale'))).status, 409);
});

test('a parent can be restricted only after losing “may collect”', async () => {
  assert.equal((await postRestriction(coParent.name)).status, 409);
  await setMayCollect(false);
  assert.equal((await postRestriction(coParent.name)).status, 201);
});

test('a restricted parent cannot get “may collect” back', async () => {
  await setMayCollect(false);
  await postRestriction(coParent.name);
  assert.equal((await setMayCollect(true)).status, 409);
});

test('a parent who lost “may collect” is refused at the gate', async () => {
  await postScan(staff, 'in', camper);
  await setMayCollect(false);
  assert.equal((await postScan(staff, 'out', camper, { parentId: coParent.id })).status, 422);
});

test('a parent who lost “may collect” gets no alert', async () => {
  await addContact(coParent);
  await setMayCollect(false);
  await addContact(parent);
  await postScan(staff, 'in', camper);
  assert.deepEqual(await listPushBodies(camp, coParent), []);
});

test('taking “may collect” is told to the other parent', async () => {
  await setMayCollect(false);
  assert.deepEqual(await listPushBodies(camp, parent), [
    'Dana Whitfield removed Alex Rivera (Parent).',
  ]);
});

async function linkRevokedParent() {
  const user = await camp.createUser('parent', { name: 'Victor Hale' });
  await director.api.put(`/campers/${camper.id}/parents/${user.id}`, { revokeCollection: true });
  return user;
}

test('a parent linked without “may collect” is not offered at the gate', async () => {
  await linkRevokedParent();
  const { custodyStop, collectors } = await getGateCamper(staff, camper);
  assert.deepEqual([custodyStop, collectors.map(({ name }) => name)], [true, BOTH_PARENTS]);
});

test('a parent linked without “may collect” gets neither the badge nor the status', async () => {
  const { body } = await (await linkRevokedParent()).api.get(`/campers/${camper.id}`);
  assert.deepEqual([body.id, body.badgeCode, body.status], [camper.id, undefined, undefined]);
});

test('linking without “may collect” announces no change to the pickup list', async () => {
  await linkRevokedParent();
  assert.deepEqual(await listPushBodies(camp, parent), []);
});

const REMOVALS = {
  'taking “may collect”': () => setMayCollect(false),
  unlinking: () => director.api.delete(linkPath),
  'unlinking by parentIds': () =>
    director.api.patch(`/campers/${camper.id}`, { parentIds: [parent.id] }),
};
for (const [description, removeCoParent] of Object.entries(REMOVALS)) {
  test(`${description} suspends only the contacts that the parent added`, async () => {
    await addContact(parent, 'Rosa Ortiz');
    await addContact(coParent, 'Ines Duarte');
    await removeCoParent();
    assert.deepEqual(await listCollectorNames(camp, camper), ['Jordan Rivera', 'Rosa Ortiz']);
  });
}

test('contacts added while “may collect” is being taken never stay active', async () => {
  await Promise.all([addContact(coParent), setMayCollect(false), addContact(coParent)]);
  assert.deepEqual(await listCollectorNames(camp, camper), ['Jordan Rivera']);
});

test('unlinking and linking again does not restore “may collect”', async () => {
  await setMayCollect(false);
  await director.api.delete(linkPath);
  await director.api.put(linkPath);
  assert.deepEqual(await listCollectorNames(camp, camper), ['Jordan Rivera']);
});

test('editing, archiving and restoring the camper does not restore “may collect”', async () => {
  await setMayCollect(false);
  await director.api.patch(`/campers/${camper.id}`, { parentIds: [] });
  await director.api.patch(`/campers/${camper.id}`, {
    firstName: 'Mia',
    parentIds: [parent.id, coParent.id],
  });
  await director.api.delete(`/campers/${camper.id}`);
  await director.api.post(`/campers/${camper.id}/restore`);
  assert.deepEqual(await listCollectorNames(camp, camper), ['Jordan Rivera']);
});

test('restoring “may collect” brings back the parent but not their contacts', async () => {
  await addContact(coParent);
  await setMayCollect(false);
  await setMayCollect(true);
  assert.deepEqual(await listCollectorNames(camp, camper), BOTH_PARENTS);
});

test('an edit does not end a suspension', async () => {
  const contact = await addContact(coParent);
  await setMayCollect(false);
  await setMayCollect(true);
  await coParent.api.patch(`/pickup-contacts/${contact.id}`, { relationship: 'Nanny' });
  await director.api.patch(`/pickup-contacts/${contact.id}`, { relationship: 'Neighbor' });
  assert.equal(await getContactStatus(contact), 'suspended');
});

test('lifting an unlinked parent’s revocation ends the stop without linking them', async () => {
  await setMayCollect(false);
  await director.api.delete(linkPath);
  await setMayCollect(true);
  const { custodyStop, collectors } = await getGateCamper(staff, camper);
  assert.deepEqual([custodyStop, collectors.length], [false, 1]);
});

test('under a custody stop a new contact may collect only after approval', async () => {
  await postRestriction();
  const contact = await addContact(parent);
  assert.deepEqual(await listCollectorNames(camp, camper), BOTH_PARENTS);
  await approveContact(contact);
  assert.deepEqual(await listCollectorNames(camp, camper), [...BOTH_PARENTS, 'Rosa Ortiz']);
});

test('a pending contact alerts the Directors', async () => {
  await camp.waitForJobs();
  const otherDirector = await camp.createUser('director');
  await postRestriction();
  await addContact(parent);
  assert.deepEqual(await listPushBodies(camp, otherDirector), [
    'Jordan Rivera asks that Rosa Ortiz may collect Maya Rivera.',
  ]);
});

test('a Director’s own contact needs no approval', async () => {
  await postRestriction();
  assert.equal((await addContact(director)).status, 'active');
});

const EDITS = {
  name: (path) => parent.api.patch(path, { name: 'Ines Duarte' }),
  dates: (path) => parent.api.patch(path, { validDates: [camp.today] }),
  photo: async (path) => parent.api.upload(`${path}/photo`, await createTestImage()),
};
for (const [field, editContact] of Object.entries(EDITS)) {
  test(`under a custody stop a change of the ${field} needs approval again`, async () => {
    const contact = await addContact(parent);
    await postRestriction();
    await editContact(`/pickup-contacts/${contact.id}`);
    assert.equal(await getContactStatus(contact), 'pending');
    assert.deepEqual(await listCollectorNames(camp, camper), BOTH_PARENTS);
  });
}

test('saving a contact unchanged keeps its approval', async () => {
  const contact = await addContact(parent);
  await postRestriction();
  await parent.api.patch(`/pickup-contacts/${contact.id}`, {
    name: contact.name,
    validDates: null,
  });
  assert.equal(await getContactStatus(contact), 'active');
});

test('an approval does not cover a photo that the Director has not seen', async () => {
  await postRestriction();
  const contact = await addContact(parent);
  await EDITS.photo(`/pickup-contacts/${contact.id}`);
  assert.equal((await approveContact(contact)).status, 409);
});

test('the gate roles cannot fetch a pending contact’s photo', async () => {
  await postRestriction();
  const { body } = await EDITS.photo(`/pickup-contacts/${(await addContact(parent)).id}`);
  assert.equal((await staff.api.get(body.thumbUrl)).status, 403);
});

const OFFICE_MESSAGE = 'Only the camp office can change your name or photo. Please contact them.';
const getGatePortraitUrl = async ({ id }) =>
  (await getGateCamper(staff, camper)).collectors.find((collector) => collector.id === id).thumbUrl;

const custodyStops = {
  'a “Do not release to” entry': () => postRestriction(),
  'a parent who may not collect': () => setMayCollect(false),
};
for (const [description, createStop] of Object.entries(custodyStops)) {
  test(`with ${description}, a parent cannot change their own name`, async () => {
    await createStop();
    const { status, body } = await parent.api.patch('/me', { name: 'Tess Long' });
    assert.deepEqual([status, body.error?.message], [409, OFFICE_MESSAGE]);
  });

  test(`with ${description}, a parent cannot change their own portrait`, async () => {
    await createStop();
    const { status } = await parent.api.upload('/me/portrait', await createTestImage());
    assert.deepEqual([status, await getGatePortraitUrl(parent)], [409, null]);
  });
}

test('under a custody stop a parent still changes their phone number', async () => {
  await postRestriction();
  const { body } = await parent.api.patch('/me', { name: parent.name, phone: '555-010-3000' });
  assert.deepEqual([body.phone, body.identityLocked], ['555-010-3000', true]);
});

test('a parent changes their name again once the custody stop is lifted', async () => {
  const { body: restriction } = await postRestriction();
  await director.api.delete(`/custody-restrictions/${restriction.id}`);
  assert.equal((await parent.api.patch('/me', { name: 'Jordan Vega' })).status, 200);
});

test('under a custody stop a Director changes a parent’s name', async () => {
  await postRestriction();
  await director.api.patch(`/users/${parent.id}`, { name: 'Jordan Vega' });
  assert.deepEqual(await listCollectorNames(camp, camper), ['Alex Rivera', 'Jordan Vega']);
});

test('under a custody stop a Director changes a parent’s portrait', async () => {
  await postRestriction();
  const { body } = await director.api.upload(
    `/users/${parent.id}/portrait`,
    await createTestImage(),
  );
  assert.equal(await getGatePortraitUrl(parent), body.thumbUrl);
});

test('a Director whose own child has a custody stop changes their own name', async () => {
  const directorParent = await camp.createUser('director');
  camper = await camp.createCamper({ parents: [directorParent] });
  await postRestriction();
  assert.equal((await directorParent.api.patch('/me', { name: 'Dana Vega' })).status, 200);
});
