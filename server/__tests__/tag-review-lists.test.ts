import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { createAlbum, insertPhotos, insertTag } from '@/test/photos';
import { startTestCamp } from '@/test/test-server';
import { setTagStatus } from '../lib/photos/photo-review';

const camp = await startTestCamp();
after(camp.stop);
const { api } = camp.director;

async function createAlbumToReview(date: string, tagStatuses: string[]) {
  const album = await createAlbum(camp, { date });
  const photos = await insertPhotos(camp, album, tagStatuses.length);
  for (const [index, photo] of photos.entries())
    await setTagStatus(camp.db, [photo.id], tagStatuses[index]);
}

async function createTaggedCamper(firstName: string, statuses: string[]) {
  const camper = await camp.createCamper({ firstName });
  const photos = await insertPhotos(camp, await createAlbum(camp), statuses.length);
  for (const [index, photo] of photos.entries())
    await insertTag(camp, photo, camper, statuses[index]);
}

async function listTwoPages(path: string) {
  const first = (await api.get(`${path}?limit=1`)).body;
  const second = (await api.get(`${path}?cursor=${first.nextCursor}`)).body;
  return [...first.items, ...second.items];
}

test('only albums with unreviewed photos are listed, each with their count', async () => {
  await createAlbumToReview('2027-07-01', ['pending', 'suggested', 'reviewed']);
  await createAlbumToReview('2027-07-02', ['reviewed']);
  await createAlbumToReview('2027-07-03', ['suggested']);
  assert.deepEqual(
    (await listTwoPages('/tag-reviews/albums')).map(({ date, photoCount }) => [date, photoCount]),
    [
      ['2027-07-03', 1],
      ['2027-07-01', 2],
    ],
  );
});

test('only campers with open suggestions are listed, each with their count', async () => {
  await createTaggedCamper('Cora', ['suggested']);
  await createTaggedCamper('Ben', ['confirmed', 'rejected']);
  await createTaggedCamper('Ada', ['suggested', 'suggested', 'confirmed']);
  assert.deepEqual(
    (await listTwoPages('/tag-reviews/campers')).map((item) => [
      item.firstName,
      item.suggestionCount,
    ]),
    [
      ['Ada', 2],
      ['Cora', 1],
    ],
  );
});
