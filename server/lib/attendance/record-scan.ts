import { ApiError } from '@shared/api-error';
import type { ParsedScan } from '@shared/api/attendance';
import type { ConflictKind, ViolationKind } from '@shared/attendance/flags';
import {
  BADGE_NOT_RECOGNIZED,
  describeStatusConflict,
  VIOLATION_MESSAGES,
} from '@shared/attendance/scan-rules';
import { normalizeBadgeCode } from '@shared/badges';
import { getCampDay } from '@shared/camp-time';
import type { Principal } from '../access/principal';
import type { Alert } from '../alerts/enqueue-alert';
import { recordAudit } from '../audit/record-audit';
import type { Database, Transaction } from '../core/database';
import { createConflictError, createForbiddenError, createNotFoundError } from '../core/errors';
import type { Services } from '../core/services';
import { buildScanAlert, isUnlistedRelease } from './attendance-alerts';
import { buildEvent } from './build-event';
import { getScanReply, toEventReply, type ScanReply } from './event-replies';
import { loadDay, type DaySnapshot, type EventRow, type StoredEvent } from './load-day';
import {
  planDay,
  publishDayChange,
  resolveStoredDay,
  type DayChange,
  type DayPlan,
} from './reconcile-day';
import { saveDay } from './save-day';
import type { ScanContext } from './scan-context';
import { resolveScanTime } from './scan-time';
import { assertNoUrgentFlag, findUrgentAlert } from './urgent-flags';

const CONFLICT_MESSAGE = 'That time does not fit the day’s other check-ins and check-outs';

interface ScanOutcome {
  event: StoredEvent;
  /** All events of the event's camper and day. */
  dayEvents: StoredEvent[];
  /** Absent when the id was already stored. */
  change?: DayChange;
}

async function loadScannedDay(db: Database, scan: ParsedScan, day: string): Promise<DaySnapshot> {
  const snapshot = await loadDay(db, {
    day,
    badgeCode: scan.badgeCode && normalizeBadgeCode(scan.badgeCode),
    camperId: scan.camperId,
    eventId: scan.id,
    collectorId: scan.parentId ?? scan.pickupContactId,
  });
  if (snapshot) return snapshot;
  throw scan.badgeCode ? createNotFoundError(BADGE_NOT_RECOGNIZED) : createForbiddenError();
}

function createViolationError(kind: ViolationKind): ApiError {
  switch (kind) {
    case 'revoked_badge':
    case 'archived_camper':
      return createNotFoundError(VIOLATION_MESSAGES[kind]);
    case 'unauthorized_collector':
      return new ApiError(422, kind, VIOLATION_MESSAGES[kind]);
    case 'custody_stop':
      return new ApiError(403, kind, VIOLATION_MESSAGES[kind]);
    default:
      return createForbiddenError();
  }
}

function describeConflict(event: EventRow, dayEvents: StoredEvent[], timeZone: string): string {
  const earlierEvents = dayEvents.filter(({ id, at }) => id !== event.id && at <= event.at);
  const { state } = resolveStoredDay(earlierEvents);
  return describeStatusConflict(state, event, timeZone) ?? CONFLICT_MESSAGE;
}

/** A live scan has not happened yet, so it is refused for any broken rule or new conflict. */
function assertAcceptable(
  { principal, scan, snapshot }: ScanContext,
  event: EventRow,
  { resolved, removedFlags }: DayPlan,
): void {
  if (event.violations[0]) throw createViolationError(event.violations[0]);
  const isAllowed = (eventId: string, kind: ConflictKind): boolean =>
    eventId === event.id
      ? kind === 'missing_check_in' && scan.allowMissingCheckIn === true
      : kind === resolveStoredDay(snapshot.events).conflicts.get(eventId);
  if ([...resolved.conflicts].some(([eventId, kind]) => !isAllowed(eventId, kind))) {
    throw createConflictError(describeConflict(event, snapshot.events, principal.camp.timeZone));
  }
  assertNoUrgentFlag(removedFlags);
}

/** A request that lost a race is older than the event that won it. */
function orderAfterEvents(at: Date, dayEvents: StoredEvent[]): Date {
  return new Date(Math.max(at.getTime(), ...dayEvents.map((event) => event.at.getTime() + 1)));
}

function listScanAlerts(
  { principal, snapshot: { camper } }: ScanContext,
  { event, dayEvents }: ScanOutcome,
  plan: DayPlan,
): Alert[] {
  const urgentAlert = findUrgentAlert(principal, camper, dayEvents, plan.addedFlags);
  if (urgentAlert) return [urgentAlert];
  return plan.resolved.supersededBy.has(event.id) ? [] : [buildScanAlert(principal, camper, event)];
}

function auditOverride(tx: Transaction, principal: Principal, event: EventRow): Promise<void> {
  const summary = isUnlistedRelease(event)
    ? 'Released the camper to someone unlisted'
    : `Entered a check-${event.type} manually`;
  return recordAudit(tx, principal, { category: 'override', summary, camperId: event.camperId });
}

/** Returns null when another write to the camper came first, and nothing was stored. */
async function tryStoreScan(
  db: Database,
  principal: Principal,
  scan: ParsedScan,
): Promise<ScanOutcome | null> {
  const { timeZone } = principal.camp;
  const time = await resolveScanTime(db, principal, scan);
  const usesServerTime = !scan.queued && !scan.occurredAt;
  const day = usesServerTime ? principal.today : getCampDay(time.at, timeZone);
  const snapshot = await loadScannedDay(db, scan, day);

  const replayedEvent = snapshot.events.find(({ id }) => id === scan.id);
  if (replayedEvent) {
    return { event: replayedEvent, dayEvents: (await loadDay(db, replayedEvent))?.events ?? [] };
  }

  if (usesServerTime) time.at = orderAfterEvents(time.at, snapshot.events);
  const context = { principal, scan, time, snapshot };
  const event: StoredEvent = { voided: false, flags: [], ...(await buildEvent(db, context)) };
  const dayEvents = [...snapshot.events, event];
  const plan = planDay(dayEvents, day < principal.today);
  if (!scan.queued) assertAcceptable(context, event, plan);

  const change = await saveDay(db, {
    snapshot,
    plan,
    newEvents: [event],
    alerts: listScanAlerts(context, { event, dayEvents }, plan),
    writeMore: event.reason ? (tx) => auditOverride(tx, principal, event) : undefined,
  });
  return change && { event, dayEvents, change };
}

/** Applies the gate's rules to a scan and stores it, with its alerts, in one transaction. */
export async function recordScan(
  services: Services,
  principal: Principal,
  scan: ParsedScan,
): Promise<ScanReply> {
  const { db } = services;
  const outcome = await tryStoreScan(db, principal, scan);
  if (!outcome) return recordScan(services, principal, scan);
  const { event, dayEvents, change } = outcome;
  if (change) publishDayChange(services, change);

  const { supersededBy } = change?.resolved ?? resolveStoredDay(dayEvents);
  if (supersededBy.has(event.id)) {
    const message = describeConflict(event, dayEvents, principal.camp.timeZone);
    throw new ApiError(409, 'conflict_flagged', message);
  }
  if (!change || scan.queued || change.addedFlags.length > 0) {
    return getScanReply(db, principal, event.id);
  }

  // A new live scan with no flag is the caller's own, so its reply needs no further query.
  const details = {
    byUserName: principal.name,
    sentByUserName: null,
    flagged: false,
    voided: false,
  };
  return { camperDay: change.camperDay, ...toEventReply(principal, { event, ...details }) };
}
