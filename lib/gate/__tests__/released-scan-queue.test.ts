import { readFileSync } from 'node:fs';
import sortBy from 'lodash/sortBy.js';
import { network } from '@/test/native/fake-api';
import { buildCamper, checkIn, listPostedScans, stubGate } from '@/test/native/fake-gate';
import { storage } from '@/test/native/fake-storage';
import { advanceTime, buildUser, renderApp } from '@/test/native/render-app';
import { getFixturePaths, listReleasedVersions } from '@/test/releases/fixtures';
import { scanQueueStore } from '../scan-queue';

const SYNC_DURATION_MS = 60_000;

describe.each(listReleasedVersions())('on a device that release %s left', (version) => {
  const entries = JSON.parse(readFileSync(getFixturePaths(version).scanQueue, 'utf8'));
  const storedScans = sortBy(
    Object.keys(entries)
      .filter((key) => key.startsWith('scan-queue:'))
      .map((key) => JSON.parse(entries[key])),
    ({ request }) => request.sequence,
  );
  const newCamper = buildCamper('Noor');

  async function openGate() {
    storage.entries = new Map(Object.entries(entries));
    stubGate([
      newCamper,
      ...storedScans.map(({ camperId, request }) =>
        buildCamper('Maya', { id: camperId, badgeCode: request.badgeCode }),
      ),
    ]);
    await renderApp(buildUser('staff'), '/staff/scan');
    await advanceTime(SYNC_DURATION_MS);
  }

  test('every scan is loaded', async () => {
    network.state = 'down';
    await openGate();
    expect(scanQueueStore.getState().scans).toMatchObject(
      storedScans.map(({ status, message, ...scan }) => scan),
    );
  });

  test('every unsent scan is sent whole and in order', async () => {
    await openGate();
    expect(listPostedScans()).toMatchObject(
      storedScans
        .filter(({ status }) => status !== 'flagged')
        .map(({ request }) => ({ ...request, queued: true })),
    );
  });

  test('a flagged scan keeps its warning', async () => {
    await openGate();
    expect(scanQueueStore.getState().scans).toEqual(
      storedScans.filter(({ status }) => status === 'flagged'),
    );
  });

  test('a new scan continues the sequence of the same device', async () => {
    await openGate();
    await checkIn(newCamper);
    const { deviceId, sequence } = storedScans.at(-1).request;
    expect(listPostedScans().at(-1)).toMatchObject({ deviceId, sequence: sequence + 1 });
  });
});
