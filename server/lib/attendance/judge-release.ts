import { isValidOnDay, type ScanFacts } from '@shared/attendance/scan-rules';
import { getCampDay } from '@shared/camp-time';
import type { Executor } from '../core/database';
import { hadLiftedStop } from '../pickup/custody-stop';
import type { DaySnapshot, EventRow } from './load-day';
import { precedesScan, type ScanContext } from './scan-context';
import { findSetbackTime } from './scan-time';

type Release = Pick<ScanFacts, 'collector' | 'hasCustodyStop'> &
  Pick<
    EventRow,
    | 'parentId'
    | 'pickupContactId'
    | 'collectorName'
    | 'collectorRelationship'
    | 'collectorAuthorized'
  >;

type AuthorizationPeriod = DaySnapshot['authorizations'][number];

export const NO_RELEASE: Release = {
  collector: null,
  hasCustodyStop: false,
  parentId: null,
  pickupContactId: null,
  collectorName: null,
  collectorRelationship: null,
  collectorAuthorized: null,
};

function getCollectorKind({ scan }: ScanContext): AuthorizationPeriod['kind'] {
  return scan.parentId ? 'parent' : 'contact';
}

/** An edit can turn a contact into another adult, so the name that the device showed counts. */
function listCollectorPeriods(context: ScanContext): AuthorizationPeriod[] {
  const kind = getCollectorKind(context);
  const periods = context.snapshot.authorizations.filter((period) => period.kind === kind);
  const namedPeriods = periods.filter(({ name }) => name === context.scan.collectorName);
  return kind === 'contact' && namedPeriods.length > 0 ? namedPeriods : periods;
}

/**
 * A device learns an adult's id only once that adult is authorized, so a time before the first
 * period is clock error and counts as the first period.
 */
function findCollectorPeriod(context: ScanContext): AuthorizationPeriod | undefined {
  const periods = listCollectorPeriods(context);
  return periods.findLast(({ beganAt }) => precedesScan(context, beganAt)) ?? periods[0];
}

function isCollectorAuthorized(context: ScanContext): boolean {
  const period = findCollectorPeriod(context);
  return (
    period !== undefined &&
    !precedesScan(context, period.endedAt) &&
    isValidOnDay(period.validDates, context.snapshot.day)
  );
}

async function isUnderCustodyStop(db: Executor, context: ScanContext): Promise<boolean> {
  const { scan, time, snapshot } = context;
  if (precedesScan(context, snapshot.custodyStopStart)) return true;
  return scan.queued && hadLiftedStop(db, snapshot.camper.id, time.at);
}

/** One context for each time at which the scan may have been made. */
function listPossibleContexts(context: ScanContext): ScanContext[] {
  const { principal, scan, time, snapshot } = context;
  const at = scan.queued && findSetbackTime(scan, time.at, principal.now);
  if (!at) return [context];
  const day = getCampDay(at, principal.camp.timeZone);
  return [context, { ...context, time: { ...time, at }, snapshot: { ...snapshot, day } }];
}

/** Where a device's clock leaves the time in doubt, the release must be allowed at either time. */
export async function judgeRelease(db: Executor, context: ScanContext): Promise<Release> {
  const { parentId, pickupContactId, collectorName } = context.scan;
  const possibleContexts = listPossibleContexts(context);
  const isAuthorized = possibleContexts.every(isCollectorAuthorized);
  const stops = await Promise.all(possibleContexts.map((each) => isUnderCustodyStop(db, each)));
  const period = findCollectorPeriod(context);
  const kind = getCollectorKind(context);

  return {
    collector: parentId || pickupContactId ? { kind, isAuthorized } : { kind: 'unlisted' },
    hasCustodyStop: stops.includes(true),
    parentId: parentId ?? null,
    pickupContactId: pickupContactId ?? null,
    collectorName: period?.name ?? collectorName ?? null,
    collectorRelationship: period?.relationship ?? null,
    collectorAuthorized: isAuthorized,
  };
}
