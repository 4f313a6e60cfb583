import { createAlbum, createPhotoSession, insertPhotos, insertTag, setOptOut } from '@/test/photos';
import { addDays } from '@shared/camp-time';
import { checkScreen } from './support/check-screen';
import { expect, test } from './support/fixtures';
import { drawScenes, getPhotoTile, getPhotoTiles, recordRequests } from './support/photos';

test('a parent opens an album and filters it to one of their campers', async ({
  camp,
  openPage,
}) => {
  const { session, group, album, parent, camper } = await createPhotoSession(camp);
  await camp.createCamper({ firstName: 'Maximiliano', groupId: group.id, parents: [parent] });
  const photos = await insertPhotos(camp, album, 14, await drawScenes());
  await insertTag(camp, photos[0], camper);
  await insertTag(camp, photos[1], camper, 'suggested');
  const titles = {
    campfire: 'Campfire songs and the end-of-summer talent show',
    field: 'Field day',
    crafts: 'Arts and crafts',
  };
  for (const [kind, title] of Object.entries(titles)) {
    const earlierAlbum = await createAlbum(camp, {
      title,
      sessionId: session.id,
      date: addDays(camp.today, -1),
    });
    await insertPhotos(camp, earlierAlbum, 120, await drawScenes(kind, 1));
  }

  const page = await openPage(parent, '/family/photos');
  await expect(page.getByText('Today · 14 photos')).toBeVisible();
  await checkScreen(page, 'family-albums');
  await page.getByRole('button', { name: 'Maya’s photos' }).click();
  await expect(getPhotoTiles(page)).toHaveCount(1);
  await checkScreen(page, 'camper-photos');
  await page.getByRole('button', { name: 'Back' }).click();

  await page.getByRole('button', { name: /Lake day/ }).click();
  await expect(getPhotoTiles(page)).toHaveCount(14);
  await checkScreen(page, 'family-album');
  await page.getByRole('switch', { name: 'My camper only' }).click();
  await page.getByRole('button', { name: 'Maya Rivera' }).click();
  await expect(getPhotoTiles(page)).toHaveCount(1);
  await page.getByRole('button', { name: /Change/ }).click();
  await page.getByRole('button', { name: 'Maximiliano Rivera' }).click();
  await expect(page.getByText('No photos of Maximiliano yet')).toBeVisible();
  await checkScreen(page, 'family-album-filtered');
});

test('the viewer pages by key and swipe, zooms and saves', async ({ camp, openPage }) => {
  const { album, parent, camper, otherCamper } = await createPhotoSession(camp);
  const photos = await insertPhotos(camp, album, 5, await drawScenes());
  await insertTag(camp, photos[1], camper);
  await insertTag(camp, photos[1], otherCamper);
  const page = await openPage(parent, `/albums/${album.id}?scope=linked`);
  const fullImageRequests = recordRequests(page, /\/image\?v=\w+$/);
  const getPreview = (photo) => page.locator(`img[src*="${photo.id}"][src$="preview"]`);

  await getPhotoTile(page, 1).click();
  await expect(getPreview(photos[0])).toBeInViewport();
  await page.keyboard.press('ArrowRight');
  await expect(getPreview(photos[1])).toBeInViewport({ ratio: 0.95 });
  await expect(page.getByText('Maya Rivera', { exact: true })).toBeVisible();
  await checkScreen(page, 'photo-viewer');

  await page.mouse.move(350, 400);
  await page.mouse.down();
  await page.mouse.move(20, 400, { steps: 12 });
  await page.mouse.up();
  await expect(page.getByRole('heading', { name: '3 of 5' })).toBeVisible();
  await expect(getPreview(photos[2])).toBeInViewport({ ratio: 0.99 });
  expect(fullImageRequests).toEqual([]);

  await page.mouse.dblclick(195, 400, { delay: 30 });
  await expect
    .poll(async () => (await getPreview(photos[2]).boundingBox()).width)
    .toBeGreaterThan(1000);
  await expect.poll(() => fullImageRequests.length).toBe(1);

  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: 'Save' }).click();
  expect((await download).suggestedFilename()).toBe(
    `camp-tamarack-${camp.today}-${photos[2].id.slice(0, 8)}.jpg`,
  );
});

test('an album of 2,000 photos loads only the thumbnails in view', async ({ camp, openPage }) => {
  const { album, parent } = await createPhotoSession(camp);
  await insertPhotos(camp, album, 2000);
  const page = await openPage(parent, '/family/photos');
  const thumbnailRequests = recordRequests(page, /\/image.*size=thumb/);
  await page.getByRole('button', { name: /2,000 photos/ }).click();
  await expect(getPhotoTile(page, 15)).toBeVisible();
  await expect.poll(() => thumbnailRequests.length).toBeGreaterThanOrEqual(15);
  // 21 tiles fit the screen, and FlashList draws about one more screen ahead.
  expect(thumbnailRequests.length).toBeLessThan(60);

  await page.mouse.move(195, 500);
  await expect(async () => {
    await page.mouse.wheel(0, 100_000);
    await expect(getPhotoTile(page, 2000)).toBeInViewport({ timeout: 400 });
  }).toPass({ intervals: [0] });
  expect(await getPhotoTiles(page).count()).toBeLessThan(60);
  // The scroll stops at the end of each of 8 pages. The photos that it skips are never fetched.
  expect(thumbnailRequests.length).toBeLessThan(8 * 120);
});

test('a parent’s takedown hides the photo until the Director removes it', async ({
  camp,
  openPage,
}) => {
  const { album, parent } = await createPhotoSession(camp);
  const photos = await insertPhotos(camp, album, 3, await drawScenes('field', 3));
  const page = await openPage(parent, `/photos/${photos[2].id}?albumId=${album.id}&scope=linked`);
  await page.getByRole('button', { name: 'Ask to take down' }).click();
  await page.getByLabel('Reason (optional)').fill('Maya is embarrassed by this one.');
  await checkScreen(page, 'takedown-dialog');
  await page.getByRole('button', { name: 'Send request' }).click();
  await expect(page.getByRole('heading', { name: '2 of 2' })).toBeVisible();
  await expect(page.locator(`img[src*="${photos[1].id}"]`)).toBeInViewport({ ratio: 0.95 });

  const directorPage = await openPage(camp.director, '/staff/photos');
  await directorPage.getByRole('button', { name: /1 photo takedown request/ }).click();
  await expect(directorPage.getByText('Maya is embarrassed by this one.')).toBeVisible();
  await checkScreen(directorPage, 'takedowns');
  await directorPage.getByRole('button', { name: 'Remove photo' }).click();
  await directorPage.getByRole('button', { name: 'Remove', exact: true }).click();
  await expect(directorPage.getByText('No requests to decide')).toBeVisible();
  expect((await camp.director.api.get(`/photos/${photos[2].id}`)).status).toBe(404);
});

test('a reviewer sees the “No photos” campers and releases the checked photos', async ({
  camp,
  openPage,
}) => {
  const { group, album, parent, otherParent, camper } = await createPhotoSession(camp);
  await insertPhotos(camp, album, 5, await drawScenes('crafts'));
  await setOptOut(parent, camper);
  await camp.createCustodyRestriction(
    await camp.createCamper({
      firstName: 'Anastasia',
      lastName: 'Vandenberg-Okonkwo',
      groupId: group.id,
    }),
  );
  const parentPage = await openPage(otherParent, `/albums/${album.id}?scope=linked`);
  await expect(parentPage.getByText('No photos here yet')).toBeVisible();

  const page = await openPage(await camp.createUser('photographer'), `/albums/${album.id}`);
  await expect(getPhotoTiles(page)).toHaveCount(5);
  await checkScreen(page, 'staff-album');
  await page.getByRole('button', { name: /Check and release 5 photos/ }).click();
  await page.getByRole('button', { name: /portrait of Maya Rivera/ }).click();
  await checkScreen(page, 'release-portrait');
  await page.getByRole('dialog').getByRole('button', { name: 'Close' }).click();
  await page.getByRole('button', { name: 'Select all 5' }).click();
  await page.getByRole('checkbox', { name: 'Photo 1 is OK to share' }).click();
  await checkScreen(page, 'release');
  await page.getByRole('button', { name: 'Release 4 photos' }).click();
  await expect(page.getByRole('checkbox')).toHaveCount(1);
  await expect(getPhotoTiles(parentPage)).toHaveCount(4);
});
