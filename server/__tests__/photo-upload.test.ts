import assert from 'node:assert/strict';
import { readdir, readFile, utimes, writeFile } from 'node:fs/promises';
import { request as createRequest } from 'node:http';
import { after, test } from 'node:test';
import sharp from 'sharp';
import { createTestImage } from '@/test/images';
import { createAlbum, runDelayedJobs, uploadPhoto } from '@/test/photos';
import { startTestCamp } from '@/test/test-server';
import { waitUntil } from '@/test/wait-until';
import { ApiError } from '@shared/api-error';
import { createIncomingDirectory, removeAbandonedUploads } from '../lib/media/incoming-files';

const camp = await startTestCamp();
after(camp.stop);
const photographer = await camp.createUser('photographer');
const album = await createAlbum(camp);

const incomingDirectory = await createIncomingDirectory(camp.settings.MEDIA_DIR);

const QUADRANT_COLORS = ['f00', '0f0', '00f', 'ff0'];
/** 192 by 128 when upright. It is stored on its side with a rotation box, as an iPhone does. */
const HEIC_CONTENT = await readFile('test/fixtures/rotated-quadrants.heic');
const GPS_TAGS = { GPSLatitudeRef: 'N', GPSLatitude: '44/1 30/1 0/1' };

function drawQuadrants() {
  const rectangles = QUADRANT_COLORS.map(
    (color, index) =>
      `<rect x="${(index % 2) * 96}" y="${index < 2 ? 0 : 64}" width="96" height="64" fill="#${color}"/>`,
  );
  return sharp(Buffer.from(`<svg width="192" height="128">${rectangles.join('')}</svg>`));
}

async function readQuadrantColors(content) {
  const pixels = await sharp(content).resize(2, 2, { fit: 'fill' }).raw().toBuffer();
  return [...pixels]
    .map((channel) => (channel > 127 ? 'f' : '0'))
    .join('')
    .match(/.../g);
}

const createBlankImage = (width, height) =>
  sharp({ create: { width, height, channels: 3, background: 'white' } });
const uploadContent = (content) => uploadPhoto(photographer, album, { name: 'photo.jpg', content });
const downloadImage = async (url) => (await photographer.api.get(url)).content;

async function listImageFiles() {
  await runDelayedJobs(camp, 'remove_unused_photo_image');
  const names = await readdir(camp.settings.MEDIA_DIR, { recursive: true });
  return names.filter((name) => name.endsWith('.jpg')).sort();
}

for (const format of ['jpeg', 'png', 'webp']) {
  test(`a ${format} upload is served as a JPEG`, async () => {
    const { status, body } = await uploadContent(await drawQuadrants().toFormat(format).toBuffer());
    assert.equal(status, 201);
    assert.equal(body.tagStatus, 'pending');
    assert.equal((await sharp(await downloadImage(body.url)).metadata()).format, 'jpeg');
  });
}

// Where each stored quadrant is displayed, from the EXIF standard's table of orientations.
const DISPLAYED_QUADRANTS = {
  1: [0, 1, 2, 3],
  2: [1, 0, 3, 2],
  3: [3, 2, 1, 0],
  4: [2, 3, 0, 1],
  5: [0, 2, 1, 3],
  6: [2, 0, 3, 1],
  7: [3, 1, 2, 0],
  8: [1, 3, 0, 2],
};
for (const [key, quadrants] of Object.entries(DISPLAYED_QUADRANTS)) {
  test(`EXIF orientation ${key} is upright in every size`, async () => {
    const orientation = Number(key);
    const { body } = await uploadContent(
      await drawQuadrants().withMetadata({ orientation }).jpeg().toBuffer(),
    );
    assert.deepEqual([body.width, body.height], orientation < 5 ? [192, 128] : [128, 192]);
    for (const url of [body.url, body.previewUrl, body.thumbUrl]) {
      assert.deepEqual(
        await readQuadrantColors(await downloadImage(url)),
        quadrants.map((index) => QUADRANT_COLORS[index]),
      );
    }
  });
}

test('a HEIC named .jpg is upright, keeps its time and loses its metadata', async () => {
  const { body } = await uploadContent(HEIC_CONTENT);
  const content = await downloadImage(body.url);
  assert.deepEqual([body.width, body.height], [192, 128]);
  assert.deepEqual(await readQuadrantColors(content), QUADRANT_COLORS);
  assert.equal(body.takenAt, '2027-07-02T18:30:15.000Z');
  assert.equal((await sharp(content).metadata()).exif, undefined);
});

const UPLOAD_TIME = camp.clock.now().toISOString();
const TIME_CASES = [
  [
    'uses the EXIF offset',
    { DateTimeOriginal: '2027:07:01 10:20:30', OffsetTimeOriginal: '+05:45' },
    '2027-07-01T04:35:30.000Z',
  ],
  [
    'is in the camp’s zone without an offset',
    { DateTimeOriginal: '2027:07:01 10:20:30' },
    '2027-07-01T17:20:30.000Z',
  ],
  [
    'ignores a blank offset',
    { DateTimeOriginal: '2027:01:01 10:20:30', OffsetTimeOriginal: '   :  ' },
    '2027-01-01T18:20:30.000Z',
  ],
  [
    'is the upload time for an unset camera clock',
    { DateTimeOriginal: '0000:00:00 00:00:00' },
    UPLOAD_TIME,
  ],
  ['is the upload time without an EXIF time', {}, UPLOAD_TIME],
];
for (const [title, IFD2, expected] of TIME_CASES) {
  test(`takenAt ${title}`, async () => {
    const { body } = await uploadContent(
      await drawQuadrants().withExif({ IFD2 }).jpeg().toBuffer(),
    );
    assert.equal(body.takenAt, expected);
  });
}

test('no stored size keeps the location', async () => {
  const { body } = await uploadContent(
    await drawQuadrants().withExif({ IFD3: GPS_TAGS }).jpeg().toBuffer(),
  );
  for (const url of [body.url, body.previewUrl, body.thumbUrl]) {
    const { exif, xmp } = await sharp(await downloadImage(url)).metadata();
    assert.deepEqual([exif, xmp], [undefined, undefined]);
  }
});

test('a 100-megapixel photo is stored at 4096, 1600 and 360 pixels', async () => {
  const { body } = await uploadContent(await createBlankImage(12_500, 8000).jpeg().toBuffer());
  const readWidth = async (url) => (await sharp(await downloadImage(url)).metadata()).width;
  assert.deepEqual(
    await Promise.all([body.url, body.previewUrl, body.thumbUrl].map(readWidth)),
    [4096, 1600, 360],
  );
});

const REFUSED_FILES = [
  [
    'over 100 megapixels',
    () => createBlankImage(12_501, 8000).jpeg().toBuffer(),
    413,
    /100 megapixels/,
  ],
  ['over 40 MB', () => Buffer.alloc(40 * 1024 * 1024 + 1), 413, /40 MB/],
  ['that is empty', () => Buffer.alloc(0), 422, /JPEG, PNG, WebP or HEIC/],
  [
    'that is an SVG',
    () => '<svg xmlns="http://www.w3.org/2000/svg"/>',
    422,
    /JPEG, PNG, WebP or HEIC/,
  ],
  [
    'that is a truncated JPEG',
    async () => (await drawQuadrants().jpeg().toBuffer()).subarray(0, -100),
    422,
    /damaged/,
  ],
  ['that is a truncated HEIC', () => HEIC_CONTENT.subarray(0, 200), 422, /damaged/],
];
for (const [title, createContent, expectedStatus, expectedMessage] of REFUSED_FILES) {
  test(`a file ${title} is refused with the reason`, async () => {
    const { status, body } = await uploadContent(await createContent());
    assert.equal(status, expectedStatus);
    assert.match(body.error.message, expectedMessage);
  });
}

test('a repeat answers with the stored photo', async () => {
  const file = await createTestImage();
  const first = await uploadPhoto(photographer, album, file);
  const repeat = await uploadPhoto(camp.director, album, { ...file, name: 'renamed.jpg' });
  assert.deepEqual(
    [repeat.status, repeat.body.id, repeat.body.duplicate],
    [201, first.body.id, true],
  );
});

test('ten parallel uploads of one file leave one photo and one set of files', async () => {
  const fileCount = (await listImageFiles()).length;
  const file = await createTestImage();
  const replies = await Promise.all(
    Array.from({ length: 10 }, () => uploadPhoto(photographer, album, file)),
  );
  assert.deepEqual([...new Set(replies.map(({ status }) => status))], [201]);
  assert.equal(new Set(replies.map(({ body }) => body.id)).size, 1);
  assert.equal((await listImageFiles()).length, fileCount + 3);
});

test('an upload that fails after writing a file leaves no file', async (context) => {
  const expectedFiles = await listImageFiles();
  const write = context.mock.method(camp.services.mediaStore, 'write');
  write.mock.mockImplementationOnce(
    () => Promise.reject(new ApiError(503, 'storage_unavailable', 'Disk full')),
    1,
  );
  assert.equal((await uploadPhoto(photographer, album)).status, 503);
  assert.deepEqual(await listImageFiles(), expectedFiles);
});

test('deleting a photo removes its files', async () => {
  const expectedFiles = await listImageFiles();
  const { body } = await uploadPhoto(photographer, album);
  assert.equal((await photographer.api.delete(`/photos/${body.id}`)).status, 204);
  assert.deepEqual(await listImageFiles(), expectedFiles);
});

test('deleting an album removes the files of its photos', async () => {
  const expectedFiles = await listImageFiles();
  const deletedAlbum = await createAlbum(camp);
  await uploadPhoto(photographer, deletedAlbum);
  assert.equal((await photographer.api.delete(`/albums/${deletedAlbum.id}`)).status, 204);
  assert.deepEqual(await listImageFiles(), expectedFiles);
});

function startStalledUpload() {
  const headers = {
    Authorization: `Bearer ${photographer.token}`,
    'Content-Type': 'multipart/form-data; boundary=part',
  };
  const request = createRequest(`${camp.baseUrl}/api/photos`, { method: 'POST', headers });
  request.on('error', () => {});
  request.write(
    '--part\r\nContent-Disposition: form-data; name="file"; filename="a.jpg"\r\n\r\nabc',
  );
  return request;
}

const ANSWERED_UPLOADS = {
  stored: () => uploadPhoto(photographer, album),
  'not a picture': () => uploadContent('text'),
  'over the size limit': () => uploadContent(Buffer.alloc(41 * 1024 * 1024)),
  'sent with an invalid field': () => uploadPhoto(photographer, { id: 'invalid' }),
};
for (const [title, sendUpload] of Object.entries(ANSWERED_UPLOADS)) {
  test(`the original of an upload that is ${title} is not kept`, async () => {
    await sendUpload();
    assert.deepEqual(await readdir(incomingDirectory), []);
  });
}

test('the original of an upload that disconnects midway is not kept', async () => {
  const request = startStalledUpload();
  await waitUntil(async () => (await readdir(incomingDirectory)).length === 1);
  request.destroy();
  assert.ok(await waitUntil(async () => (await readdir(incomingDirectory)).length === 0));
});

test('an upload that a killed server left is removed, and one in progress is not', async () => {
  for (const name of ['abandoned', 'current']) await writeFile(`${incomingDirectory}/${name}`, '');
  const twoHoursAgo = new Date(Date.now() - 2 * 60 * 60_000);
  await utimes(`${incomingDirectory}/abandoned`, twoHoursAgo, twoHoursAgo);
  await removeAbandonedUploads(camp.settings.MEDIA_DIR);
  assert.deepEqual(await readdir(incomingDirectory), ['current']);
});

test('uploads that disconnect midway free their slots', { timeout: 60_000 }, async () => {
  const stalledRequests = Array.from({ length: 14 }, startStalledUpload);
  // These replies come after the stalled requests have been authenticated.
  for (let count = 0; count < 5; count += 1) await photographer.api.get('/albums');
  for (const request of stalledRequests.toReversed()) request.destroy();
  assert.equal((await uploadPhoto(photographer, album)).status, 201);
});
