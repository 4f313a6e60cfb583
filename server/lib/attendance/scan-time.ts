import { and, asc, desc, eq, gt, lt, type SQL } from 'drizzle-orm';
import type { ParsedScan } from '@shared/api/attendance';
import { attendanceEvents } from '@shared/tables/attendance';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createValidationError } from '../core/errors';
import type { EventRow } from './load-day';

export type ScanTime = Pick<EventRow, 'at' | 'deviceTime' | 'deviceId' | 'sequence'>;

/** An offset derived from `sentAt` includes the request's transit time, which is at most this. */
const MAX_TRANSIT_MS = 20_000;

/** Moves `time.at` between the corrected times of the device's previous and next stored scans. */
async function keepDeviceOrder(
  db: Executor,
  time: { at: number; deviceId: string; sequence: number },
  maxShiftMs: number,
): Promise<number> {
  const { at, deviceId, sequence } = attendanceEvents;
  const findNeighborTime = async (condition: SQL, order: SQL): Promise<number | undefined> => {
    const [neighbor] = await db
      .select({ at })
      .from(attendanceEvents)
      .where(and(eq(deviceId, time.deviceId), condition))
      .orderBy(order)
      .limit(1);
    return neighbor?.at.getTime();
  };
  const previous =
    (await findNeighborTime(lt(sequence, time.sequence), desc(sequence))) ?? -Infinity;
  const next = (await findNeighborTime(gt(sequence, time.sequence), asc(sequence))) ?? Infinity;
  const orderedTime = Math.max(previous + 1, Math.min(time.at, next - 1));
  return Math.abs(orderedTime - time.at) <= maxShiftMs ? orderedTime : time.at;
}

/** A live scan takes the server's time. A queued scan takes its device's time, corrected. */
export async function resolveScanTime(
  db: Executor,
  { now, signInId }: Principal,
  scan: ParsedScan,
): Promise<ScanTime> {
  const deviceId = scan.deviceId ?? signInId;
  const deviceTime = scan.at ?? null;
  if (!scan.queued || !scan.at || !scan.sentAt) {
    if (scan.occurredAt && scan.occurredAt > now) {
      throw createValidationError('Choose a time that has passed', 'occurredAt');
    }
    const sequence = scan.occurredAt ? null : (scan.sequence ?? null);
    return { at: scan.occurredAt ?? now, deviceTime, deviceId, sequence };
  }

  const offsetMs = scan.clockOffsetMs ?? now.getTime() - scan.sentAt.getTime();
  const correctedTime = Math.min(scan.at.getTime() + offsetMs, now.getTime());
  // Without a sequence number the device's clock gives the order. That clock may have been reset
  // between two scans, so it overrules only a difference that transit time can explain.
  const sequence = scan.sequence ?? scan.at.getTime();
  const maxShiftMs = scan.sequence === undefined ? MAX_TRANSIT_MS : Infinity;
  const at = await keepDeviceOrder(db, { at: correctedTime, deviceId, sequence }, maxShiftMs);
  return { at: new Date(at), deviceTime, deviceId, sequence };
}

/**
 * The time of a queued scan by the device's clock as it is now, when that is later than
 * `correctedAt`. The clock has then been set back since the device measured `clockOffsetMs`, and
 * the server cannot tell whether before or after the scan.
 */
export function findSetbackTime(scan: ParsedScan, correctedAt: Date, now: Date): Date | undefined {
  // A `sentAt` before `at` shows that the clock was reset after the scan.
  if (!scan.at || !scan.sentAt || scan.sentAt < scan.at) return undefined;
  const time = now.getTime() - (scan.sentAt.getTime() - scan.at.getTime());
  return time - correctedAt.getTime() > MAX_TRANSIT_MS ? new Date(time) : undefined;
}
