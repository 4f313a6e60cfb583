import { screen } from '@testing-library/react-native';
import { network, stubRoute } from '@/test/native/fake-api';
import {
  buildCamper,
  buildCollector,
  checkIn,
  checkOut,
  listPostedScans,
  pressControl,
  stubGate,
} from '@/test/native/fake-gate';
import { getStoredLength, listStoredKeys, storage } from '@/test/native/fake-storage';
import { advanceTime, buildUser, renderApp, stopApp } from '@/test/native/render-app';
import { ApiError } from '@shared/api-error';
import { attendanceRoutes } from '@shared/api/attendance';
import { authRoutes } from '@shared/api/auth';

const RETRY_INTERVAL_MS = 5000;

const staff = buildUser('staff');
const parent = buildCollector('Elena Rivera', { kind: 'parent', relationship: 'Parent' });
const contact = buildCollector('Rosa Ortiz');
const maya = buildCamper('Maya', { collectors: [parent, contact] });
const leo = buildCamper('Leo');
const custodyCamper = buildCamper('Ivy', { custodyStop: true, collectors: [parent, contact] });

async function openGate(networkState, checkedInCampers = []) {
  const gate = stubGate([maya, leo, custodyCamper]);
  for (const camper of checkedInCampers) gate.setStatus(camper, 'in');
  await renderApp(staff, '/staff/scan');
  network.state = networkState;
  return gate;
}

async function restoreNetwork() {
  network.state = 'up';
  await advanceTime(4 * RETRY_INTERVAL_MS);
}

const listQueueKeys = () => listStoredKeys('scan-queue:');

test('scans made offline are sent in order after a restart', async () => {
  await openGate('down');
  const campers = [leo, custodyCamper, maya];
  for (const camper of campers) await checkIn(camper);
  await stopApp();
  await renderApp(staff, '/staff/more');
  expect(screen.getByText('3 unsent scans')).toBeVisible();

  await restoreNetwork();
  expect(listPostedScans()).toMatchObject(
    campers.map(({ badgeCode }, index) => ({ badgeCode, queued: true, sequence: index + 1 })),
  );
  expect(listQueueKeys()).toEqual([]);
});

test('a scan is stored before the server answers', async () => {
  await openGate('hanging');
  await checkIn(maya);
  await stopApp();
  await renderApp(staff, '/staff/more');
  await restoreNetwork();
  expect(listPostedScans()).toMatchObject([{ badgeCode: maya.badgeCode, queued: true }]);
});

test('a request that hangs shows as queued after 2 s', async () => {
  await openGate('hanging');
  await checkIn(maya);
  await advanceTime(1999);
  expect(screen.queryByTestId('toast')).toBeNull();
  await advanceTime(1);
  expect(screen.getByText('Queued: Maya Rivera checked in')).toBeVisible();
});

test('a retry after a lost reply has the same id', async () => {
  await openGate('losingReplies');
  await checkIn(maya);
  await restoreNetwork();
  const [liveScan, ...retries] = listPostedScans();
  expect(retries).toMatchObject([{ id: liveScan.id, queued: true }]);
});

test('a queued scan carries the clock offset that the device knew when it scanned', async () => {
  network.clockOffsetMs = 600_000;
  await openGate('down');
  await checkIn(maya);
  network.clockOffsetMs = 0;
  await restoreNetwork();
  expect(listPostedScans()).toMatchObject([
    { at: '2027-07-06T15:00:00.000Z', clockOffsetMs: 600_000 },
  ]);
});

test('a scan keeps its true time when the clock is set back offline', async () => {
  await openGate('down');
  await advanceTime(10 * 60_000);
  jest.setSystemTime(Date.now() - 3_600_000);
  network.clockOffsetMs = 3_600_000;
  await checkIn(maya);
  await restoreNetwork();
  expect(listPostedScans()).toMatchObject([
    { at: '2027-07-06T14:10:00.000Z', clockOffsetMs: 3_600_000 },
  ]);
});

test('after a 401 the next scanner sends the scan under the first scanner’s id', async () => {
  const gate = await openGate('up');
  const rejectSignIn = () => {
    throw new ApiError(401, 'unauthorized', 'Please sign in');
  };
  stubRoute(attendanceRoutes.recordScan, rejectSignIn);
  stubRoute(authRoutes.refresh, rejectSignIn);
  await checkIn(maya);
  expect(listStoredKeys('cache:')).toEqual([]);

  await stopApp();
  stubRoute(attendanceRoutes.recordScan, gate.acceptScan);
  await renderApp(buildUser('volunteer'), '/staff/more');
  expect(listPostedScans().at(-1)).toMatchObject({ queued: true, scannedBy: staff.id });
});

test('a refused scan stays on the device and does not block the next', async () => {
  const gate = await openGate('down');
  await checkIn(maya);
  await checkIn(leo);
  stubRoute(attendanceRoutes.recordScan, (request) => {
    if (request.body.badgeCode === leo.badgeCode) return gate.acceptScan(request);
    throw new ApiError(404, 'not_found', 'Badge not recognized');
  });
  await restoreNetwork();
  expect(listPostedScans().map(({ badgeCode }) => badgeCode)).toEqual([
    maya.badgeCode,
    leo.badgeCode,
  ]);
  await pressControl('button', /1 scan needs attention/);
  expect(screen.getByText('Badge not recognized')).toBeVisible();
});

test('a server error keeps the scan queued', async () => {
  await openGate('up');
  stubRoute(attendanceRoutes.recordScan, () => {
    throw new ApiError(500, 'internal', 'Something went wrong');
  });
  await checkIn(maya);
  await advanceTime(RETRY_INTERVAL_MS);
  expect(screen.getByText('1 unsent scan')).toBeVisible();
});

test('a queued release that the server flags as urgent is shown on the device', async () => {
  const gate = await openGate('down');
  await checkOut(maya, contact);
  stubRoute(attendanceRoutes.recordScan, (request) => ({
    ...gate.acceptScan(request),
    flagged: true,
  }));
  stubRoute(attendanceRoutes.listFlags, () => ({
    items: [{ kind: 'unauthorized_collector', urgent: true, event: listPostedScans()[0] }],
  }));
  await restoreNetwork();
  await pressControl('button', /1 scan needs attention/);
  expect(screen.getByText('Released to an adult who was not allowed to collect')).toBeVisible();
});

test('a live check-out is sent after the same camper’s queued check-in', async () => {
  await openGate('down');
  await checkIn(maya);
  await advanceTime(3000);
  network.state = 'up';
  await checkOut(maya, parent);
  expect(listPostedScans().map(({ type, queued }) => [type, queued])).toEqual([
    ['in', true],
    ['out', undefined],
  ]);
});

test('offline, a camper whose check-in the device missed can be checked out', async () => {
  await openGate('down');
  await checkOut(maya, parent);
  expect(screen.getByText('Queued: Maya Rivera checked out to Elena Rivera')).toBeVisible();
});

test('a release that the server has just refused is not queued when the connection drops', async () => {
  await openGate('up', [maya]);
  stubRoute(attendanceRoutes.recordScan, () => {
    network.state = 'down';
    throw new ApiError(422, 'unauthorized_collector', 'That adult is not allowed');
  });
  await checkOut(maya, contact);
  await pressControl('button', 'I understand');
  await pressControl('button', 'Confirm check-out');
  expect(screen.getByText('That adult is not allowed')).toBeVisible();
  expect(listQueueKeys()).toEqual([]);
});

describe('with a custody stop and no answer from the server', () => {
  test('a release to a contact is refused and never sent', async () => {
    await openGate('down');
    await checkOut(custodyCamper, contact);
    expect(screen.getByText('Do not release Ivy Rivera')).toBeVisible();
    await restoreNetwork();
    expect(listPostedScans()).toEqual([]);
  });

  test('a release to a parent is queued', async () => {
    await openGate('down');
    await checkOut(custodyCamper, parent);
    expect(listQueueKeys()).toHaveLength(1);
  });

  test('confirming again after a lost reply sends the same id', async () => {
    await openGate('losingReplies', [custodyCamper]);
    await checkOut(custodyCamper, contact);
    await restoreNetwork();
    await pressControl('button', 'I understand');
    await pressControl('button', 'Confirm check-out');
    const [firstScan, ...retries] = listPostedScans();
    expect(retries).toMatchObject([{ id: firstScan.id }]);
  });
});

describe('with the storage full', () => {
  test('a scan evicts other caches before the roster', async () => {
    await openGate('down');
    storage.entries.set('cache:other', 'x'.repeat(2000));
    storage.quota = getStoredLength();
    await checkIn(maya);
    expect(listQueueKeys()).toHaveLength(1);
    expect(listStoredKeys('cache:gate-roster')).not.toEqual([]);
  });

  test('a scan evicts the roster when nothing else is left, and keeps the sign-in', async () => {
    await openGate('down');
    storage.quota = getStoredLength();
    await checkIn(maya);
    expect(listQueueKeys()).toHaveLength(1);
    expect(listStoredKeys('cache:')).toEqual(['cache:user']);
  });

  test('a scan that can be neither stored nor sent is refused', async () => {
    await openGate('down');
    storage.quota = 0;
    await checkIn(maya);
    expect(screen.getByText('Maya Rivera is not checked in')).toBeVisible();
  });
});
