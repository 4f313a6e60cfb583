import assert from 'node:assert/strict';
import { after, afterEach, beforeEach, mock, test } from 'node:test';
import { waitForBlockedQuery } from '@/test/blocked-query';
import { readFaceSample } from '@/test/face-samples';
import {
  createTaggingFixture,
  enrollFace,
  setFaceConsent,
  uploadReference,
} from '@/test/face-tagging';
import { buildCsvFile, ROSTER_HEADER } from '@/test/rosters';
import { startTestCamp } from '@/test/test-server';
import { enrollCampers } from '../lib/campers/insert-campers';
import { rematchAfterEnrolling } from '../lib/faces/session-rematches';

const camp = await startTestCamp();
const { faceEngine } = camp.services;
const { director } = camp;
after(camp.stop);

let session, group, parent, camper, uploadPhoto, listTags;
beforeEach(async () => {
  ({ session, group, parent, camper, uploadPhoto, listTags } = await createTaggingFixture(camp));
});
afterEach(async () => {
  mock.restoreAll();
  // Turning matching on in a later test must not rematch this test's session.
  await setFaceConsent(parent, camper, false);
});

async function setMatchingEnabled(faceMatchingEnabled: boolean) {
  const { status, text } = await director.api.patch('/camp-settings', { faceMatchingEnabled });
  assert.equal(status, 200, text);
}

async function uploadMatchedPhoto() {
  await camp.waitForJobs(120_000);
  const photo = await uploadPhoto(['samePerson']);
  await camp.waitForJobs(120_000);
  return photo;
}

/** Gives the session a candidate and a matched photo, so that a rematch would call the engine. */
async function arrangeMatchedSession() {
  await enrollFace(parent, camper);
  await uploadMatchedPhoto();
}

async function countRematchedPhotos(sendRequest) {
  const detectFaces = mock.method(faceEngine, 'detectFaces');
  const { status, text } = await sendRequest();
  assert.ok(status < 300, text);
  await camp.waitForJobs(120_000);
  return detectFaces.mock.callCount();
}

async function createCamperOfPastSession(firstName: string) {
  const pastSession = await camp.createSession({ startDate: '2027-06-07', endDate: '2027-06-18' });
  const pastGroup = await camp.createGroup('Foxes', pastSession.id);
  return camp.createCamper({ firstName, groupId: pastGroup.id });
}

const addEnrollment = ({ id }) =>
  director.api.post(`/campers/${id}/enrollments`, { groupId: group.id });
const changeGroup = ({ id }, groupId = group.id) =>
  director.api.patch(`/campers/${id}`, { groupId });

async function importReturningCamper({ firstName, lastName, birthDate }) {
  const file = buildCsvFile([ROSTER_HEADER, [firstName, lastName, birthDate, group.name].join()]);
  const { body } = await director.api.upload('/imports', file, { sessionId: session.id });
  return director.api.post(`/imports/${body.id}/enroll-returning`);
}

for (const [cause, firstName, enroll] of [
  ['an added enrollment', 'Ada', addEnrollment],
  ['a change of group', 'Ben', changeGroup],
  ['an import of returning campers', 'Cora', importReturningCamper],
]) {
  test(`${cause} finds a consenting camper in the new session’s earlier photos`, async (context) => {
    const lateCamper = await createCamperOfPastSession(firstName);
    context.after(() => setFaceConsent(director, lateCamper, false));
    await enrollFace(director, lateCamper);
    const photo = await uploadMatchedPhoto();
    assert.deepEqual(await listTags(photo), []);
    await enroll(lateCamper);
    assert.deepEqual(await listTags(photo), [[lateCamper.id, 'suggested']]);
  });
}

test('a reference added during an enrollment rematches the new session', async (context) => {
  const lateCamper = await createCamperOfPastSession('Eli');
  context.after(() => setFaceConsent(director, lateCamper, false));
  await setFaceConsent(director, lateCamper, true);
  const photo = await uploadMatchedPhoto();
  let upload;
  await camp.db.transaction((tx) =>
    rematchAfterEnrolling(tx, [lateCamper.id], async () => {
      await enrollCampers(tx, [{ camperId: lateCamper.id, groupId: group.id }], camp.today);
      upload = uploadReference(director, lateCamper, await readFaceSample('reference'));
      await waitForBlockedQuery(camp.db);
    }),
  );
  await upload;
  assert.deepEqual(await listTags(photo), [[lateCamper.id, 'suggested']]);
});

test('enrolling a camper without a reference rematches nothing', async () => {
  await arrangeMatchedSession();
  const lateCamper = await createCamperOfPastSession('Dev');
  await setFaceConsent(director, lateCamper, true);
  assert.equal(await countRematchedPhotos(() => addEnrollment(lateCamper)), 0);
});

test('a change of group within the session rematches nothing', async () => {
  await arrangeMatchedSession();
  const otherGroup = await camp.createGroup('Owls', session.id);
  assert.equal(await countRematchedPhotos(() => changeGroup(camper, otherGroup.id)), 0);
});

test('turning matching back on finds a camper in the photos uploaded meanwhile', async () => {
  await enrollFace(parent, camper);
  await setMatchingEnabled(false);
  const photo = await uploadMatchedPhoto();
  assert.deepEqual(await listTags(photo), []);
  await setMatchingEnabled(true);
  assert.deepEqual(await listTags(photo), [[camper.id, 'suggested']]);
});

test('saving the camp settings with matching already on rematches nothing', async () => {
  await arrangeMatchedSession();
  const fields = { name: 'Camp Larch', faceMatchingEnabled: true };
  assert.equal(await countRematchedPhotos(() => director.api.patch('/camp-settings', fields)), 0);
});
