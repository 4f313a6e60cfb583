import type { ParsedScan } from '@shared/api/attendance';
import type { Principal } from '../access/principal';
import type { DaySnapshot } from './load-day';
import type { ScanTime } from './scan-time';

export interface ScanContext {
  principal: Principal;
  scan: ParsedScan;
  time: ScanTime;
  snapshot: DaySnapshot;
}

/** A queued scan is judged as of its own time; any other scan by the current records. */
export function precedesScan(
  { scan, time }: ScanContext,
  instant: Date | null | undefined,
): boolean {
  if (!instant) return false;
  return !scan.queued || instant <= time.at;
}
