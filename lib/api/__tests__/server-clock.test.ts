import { fakeAsyncStorage, storage } from '@/test/native/fake-storage';

const MINUTE_MS = 60_000;
const START_TIME = Date.parse('2027-07-06T15:00:00Z');

/** Loads the module anew, as a start of the app does. Storage stays. */
async function startClock() {
  let clock;
  jest.isolateModules(() => {
    jest.doMock('@react-native-async-storage/async-storage', () => fakeAsyncStorage);
    clock = jest.requireActual('../server-clock');
  });
  await clock.restoreClockOffset();
  return clock;
}

async function startSynchronizedClock() {
  const clock = await startClock();
  clock.recordServerTime(START_TIME, Date.now(), Date.now());
  return clock;
}

/** Moves the device's clock and not `performance.now()`, as a change of settings or sleep does. */
const shiftDeviceClock = (minutes) => jest.setSystemTime(Date.now() + minutes * MINUTE_MS);
const getElapsedMinutes = (clock) => (clock.getServerTime().getTime() - START_TIME) / MINUTE_MS;

beforeEach(() => {
  jest.useFakeTimers({ now: START_TIME });
  Object.assign(storage, { entries: new Map(), quota: Infinity });
});

test('setting the device’s clock back does not move the server’s time', async () => {
  const clock = await startSynchronizedClock();
  jest.advanceTimersByTime(20 * MINUTE_MS);
  shiftDeviceClock(-15);
  expect(getElapsedMinutes(clock)).toBe(20);
});

test('time that the device spends asleep counts', async () => {
  const clock = await startSynchronizedClock();
  shiftDeviceClock(45);
  expect(getElapsedMinutes(clock)).toBe(45);
});

test('a correction for a setback survives a restart', async () => {
  const clock = await startSynchronizedClock();
  shiftDeviceClock(-60);
  clock.getServerTime();
  jest.advanceTimersByTime(5 * MINUTE_MS);
  expect(getElapsedMinutes(await startClock())).toBe(5);
});

test('a setback while the app is closed stops at the last time that the app saw', async () => {
  const clock = await startSynchronizedClock();
  jest.advanceTimersByTime(20 * MINUTE_MS);
  clock.getServerTime();
  shiftDeviceClock(-60);
  expect(getElapsedMinutes(await startClock())).toBe(20);
});

test('a reply from the server undoes a jump forward, also after a restart', async () => {
  const clock = await startSynchronizedClock();
  shiftDeviceClock(60);
  clock.getServerTime();
  shiftDeviceClock(-60);
  clock.recordServerTime(START_TIME, Date.now(), Date.now());
  expect([getElapsedMinutes(clock), getElapsedMinutes(await startClock())]).toEqual([0, 0]);
});

test('an offset that is stored without a last time is used', async () => {
  storage.entries.set('device:clock-offset', String(3 * MINUTE_MS));
  expect(getElapsedMinutes(await startClock())).toBe(3);
});
