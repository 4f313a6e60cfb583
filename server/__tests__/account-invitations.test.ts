import assert from 'node:assert/strict';
import { after, beforeEach, test } from 'node:test';
import { startTestCamp } from '@/test/test-server';
import { enqueueInvitations } from '../lib/accounts/invitations';
import { countUninvitedUsers } from '../lib/accounts/invite-all';

const camp = await startTestCamp();
after(camp.stop);
const { api } = camp.director;

async function createUninvitedParent(fields = {}) {
  const parent = await camp.createUser('parent', { lastSignInAt: null, ...fields });
  return { ...parent, camper: await camp.createCamper({ parents: [parent] }) };
}

const inviteAll = async () => (await api.post('/invitations')).body.invited;
const getUnsentCount = async () => (await api.get('/invitations/unsent')).body.count;

async function takeRecipients() {
  await camp.waitForJobs();
  return camp.sentMail
    .splice(0)
    .map(({ to }) => to)
    .sort();
}

beforeEach(async () => {
  await inviteAll();
  await takeRecipients();
});

test('inviting everyone mails only the users who are not invited yet', async () => {
  const users = [
    await createUninvitedParent(),
    await camp.createUser('staff', { lastSignInAt: null }),
  ];
  await createUninvitedParent({ invitedAt: camp.clock.now() });
  await createUninvitedParent({ active: false });
  await camp.createUser(null, { lastSignInAt: null });
  await camp.createUser('parent');
  assert.equal(await getUnsentCount(), 2);
  assert.equal(await inviteAll(), 2);
  assert.deepEqual(await takeRecipients(), users.map(({ email }) => email).sort());
});

test('a parent who may not collect one of their campers is left out', async () => {
  const parent = await createUninvitedParent();
  const sibling = await camp.createCamper();
  await api.put(`/campers/${sibling.id}/parents/${parent.id}`, { revokeCollection: true });
  assert.deepEqual([await getUnsentCount(), await inviteAll()], [0, 0]);
});

test('a parent who was unlinked from their only camper is left out', async () => {
  const parent = await createUninvitedParent();
  await api.delete(`/campers/${parent.camper.id}/parents/${parent.id}`);
  assert.deepEqual([await getUnsentCount(), await inviteAll()], [0, 0]);
});

test('concurrent and repeated requests send one invitation', async () => {
  const parent = await createUninvitedParent();
  const counts = [...(await Promise.all([inviteAll(), inviteAll()])), await inviteAll()];
  assert.deepEqual(counts.sort(), [0, 0, 1]);
  assert.deepEqual(await takeRecipients(), [parent.email]);
});

test('a user counts as invited before the mail is sent', async () => {
  const parent = await createUninvitedParent();
  await camp.db.transaction(async (tx) => {
    await enqueueInvitations(tx, [parent.id], camp.clock.now());
    assert.equal(await countUninvitedUsers(tx), 0);
  });
});

test('inviting everyone is audited with its count', async () => {
  for (let index = 0; index < 3; index += 1) await createUninvitedParent();
  await inviteAll();
  const { items } = (await api.get('/audit?category=account')).body;
  assert.equal(items.filter(({ summary }) => summary === 'Invited 3 people').length, 1);
});
