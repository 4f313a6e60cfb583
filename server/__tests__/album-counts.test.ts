import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import fc from 'fast-check';
import {
  createAlbum,
  createPhotoSession,
  insertPhotos,
  insertTag,
  releasePhotos,
  setOptOut,
} from '@/test/photos';
import { startTestCamp } from '@/test/test-server';
import { photoTakedowns } from '@shared/tables/photos';
import { getDatabaseError } from '../lib/core/database';

const camp = await startTestCamp();
after(camp.stop);
const { director } = camp;
const staff = await camp.createUser('staff');

const tagStatus = fc.constantFrom(null, 'suggested', 'confirmed', 'rejected');
const photoState = fc.record({
  release: fc.constantFrom('never', 'afterFirstOptOut', 'afterBothOptOuts', 'afterBothOptOuts'),
  ownTag: tagStatus,
  otherTag: tagStatus,
  hasTakedown: fc.constantFrom(false, false, false, true),
});

/** An album with a photo for each state, in a session whose two campers opt out in turn. */
async function arrangeAlbum(states) {
  const photoSession = await createPhotoSession(camp);
  const { album, parent, camper, otherCamper } = photoSession;
  const photos = await insertPhotos(camp, album, states.length);
  for (const [optedOutCamper, release] of [
    [camper, 'afterFirstOptOut'],
    [otherCamper, 'afterBothOptOuts'],
  ]) {
    await setOptOut(director, optedOutCamper);
    const releasedPhotos = photos.filter((_photo, index) => states[index].release === release);
    if (releasedPhotos.length > 0) await releasePhotos(director, album, releasedPhotos);
  }
  for (const [index, photo] of photos.entries()) {
    const { ownTag, otherTag, hasTakedown } = states[index];
    if (ownTag) await insertTag(camp, photo, camper, ownTag);
    if (otherTag) await insertTag(camp, photo, otherCamper, otherTag);
    if (hasTakedown) {
      await camp.insertRow(photoTakedowns, {
        photoId: photo.id,
        contentHash: photo.contentHash,
        requestedBy: parent.id,
        requestedAt: camp.clock.now(),
      });
    }
  }
  return photoSession;
}

function assertForAnyAlbum(assertAlbum) {
  const states = fc.array(photoState, { minLength: 8, maxLength: 12 });
  const property = fc.asyncProperty(states, (values) => arrangeAlbum(values).then(assertAlbum));
  return fc.assert(property, { seed: 8, numRuns: 10 });
}

const getAlbum = async (user, album) => (await user.api.get(`/albums/${album.id}`)).body;
const countListed = async (user, path: string) => (await user.api.get(path)).body.items.length;

test('photoCount equals the length of the viewer’s photo list', () =>
  assertForAnyAlbum(async ({ album, parent, otherParent }) => {
    for (const user of [parent, otherParent, staff, director]) {
      assert.equal(
        (await getAlbum(user, album)).photoCount,
        await countListed(user, `/photos?albumId=${album.id}`),
      );
    }
  }));

test('heldCount equals the length of the list of held photos', () =>
  assertForAnyAlbum(async ({ album }) => {
    assert.equal(
      (await getAlbum(director, album)).heldCount,
      await countListed(director, `/photos?albumId=${album.id}&visibility=held`),
    );
  }));

test('each album of a page subtracts only its own hidden photos', async () => {
  const { session, album, parent, otherCamper } = await createPhotoSession(camp);
  const earlierAlbum = await createAlbum(camp, { sessionId: session.id, date: '2027-07-01' });
  const [restrictedPhoto, sharedPhoto] = await insertPhotos(camp, album, 2);
  const [, ...earlierPhotos] = await insertPhotos(camp, earlierAlbum, 4);
  await setOptOut(director, otherCamper);
  await insertTag(camp, restrictedPhoto, otherCamper);
  await releasePhotos(director, album, [restrictedPhoto, sharedPhoto]);
  await releasePhotos(director, earlierAlbum, earlierPhotos);
  assert.deepEqual(
    (await parent.api.get('/albums')).body.items.map(({ photoCount }) => photoCount),
    [1, 3],
  );
});

test('paging returns each album once, newest first', async () => {
  const { session, parent } = await createPhotoSession(camp);
  for (const date of ['2027-07-01', '2027-07-03'])
    await createAlbum(camp, { sessionId: session.id, date });
  const first = (await parent.api.get('/albums?limit=2')).body;
  const second = (await parent.api.get(`/albums?cursor=${first.nextCursor}`)).body;
  assert.deepEqual(
    [...first.items, ...second.items].map(({ date }) => date),
    [camp.today, '2027-07-03', '2027-07-01'],
  );
});

test('the database refuses a tag whose albumId differs from its photo’s', async () => {
  const { album, camper } = await createPhotoSession(camp);
  const [photo] = await insertPhotos(camp, album);
  const otherAlbum = await createAlbum(camp);
  await assert.rejects(
    insertTag(camp, { ...photo, albumId: otherAlbum.id }, camper),
    (error) => getDatabaseError(error).constraint === 'photo_tags_photo',
  );
});
