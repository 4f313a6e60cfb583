import AsyncStorage from '@react-native-async-storage/async-storage';

const OFFSET_KEY = 'device:clock-offset';
const LAST_TIME_KEY = 'device:last-server-time';
/** A slower reply says too little about when the server read its clock. */
const MAX_ROUND_TRIP_MS = 3000;
const MIN_OFFSET_CHANGE_MS = 1000;
const STORE_INTERVAL_MS = 10_000;

let clockOffsetMs: number | undefined;
/** The last computed server time, and `performance.now()` at that moment. */
let lastReading: { serverTime: number; monotonicTime: number } | undefined;
let lastStoredTime = 0;

function storeNumber(key: string, value: number): void {
  // With the storage full, the clock stays right until the app restarts.
  AsyncStorage.setItem(key, String(value)).catch(() => {});
}

function updateOffset(offsetMs: number): void {
  if (clockOffsetMs === undefined || Math.abs(offsetMs - clockOffsetMs) >= MIN_OFFSET_CHANGE_MS) {
    clockOffsetMs = Math.round(offsetMs);
    storeNumber(OFFSET_KEY, clockOffsetMs);
  }
  const serverTime = Date.now() + clockOffsetMs;
  lastReading = { serverTime, monotonicTime: performance.now() };
  if (Math.abs(serverTime - lastStoredTime) >= STORE_INTERVAL_MS) {
    lastStoredTime = serverTime;
    storeNumber(LAST_TIME_KEY, serverTime);
  }
}

export async function restoreClockOffset(): Promise<void> {
  const storedOffset = await AsyncStorage.getItem(OFFSET_KEY);
  const storedTime = await AsyncStorage.getItem(LAST_TIME_KEY);
  if (storedOffset === null) return;
  clockOffsetMs ??= Number(storedOffset);
  lastReading ??= { serverTime: Number(storedTime), monotonicTime: performance.now() };
}

export function recordServerTime(serverTime: number, sentAt: number, receivedAt: number): void {
  const roundTripMs = receivedAt - sentAt;
  if (!Number.isFinite(serverTime) || roundTripMs < 0 || roundTripMs > MAX_ROUND_TRIP_MS) return;
  updateOffset(serverTime - (sentAt + receivedAt) / 2);
}

/**
 * Server time minus device time, or undefined when the server has never answered. The offset grows
 * when the device's clock is set back, so that only a reply moves the server's time backward.
 */
export function getClockOffset(): number | undefined {
  if (clockOffsetMs === undefined || !lastReading) return undefined;
  // `performance.now()` can pause while the device sleeps, so it gives only a lower bound.
  const earliestTime = lastReading.serverTime + performance.now() - lastReading.monotonicTime;
  updateOffset(Math.max(clockOffsetMs, earliestTime - Date.now()));
  return clockOffsetMs;
}

export function getServerTime(): Date {
  return new Date(Date.now() + (getClockOffset() ?? 0));
}
