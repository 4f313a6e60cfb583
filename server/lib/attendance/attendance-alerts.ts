import { FLAG_LABELS, type FlagKind } from '@shared/attendance/flags';
import { formatDateTime, formatTime } from '@shared/camp-time';
import { formatFullName } from '@shared/names';
import type { Principal } from '../access/principal';
import type { Alert } from '../alerts/enqueue-alert';
import type { EventRow, ScannedCamper } from './load-day';

// Reasons are for staff only, so no alert includes one.

const ATTENDANCE_ALERT = { category: 'attendance', path: '/' } as const;

function describeTime({ today, camp }: Principal, event: EventRow): string {
  return event.day === today
    ? `at ${formatTime(event.at, camp.timeZone)}`
    : `on ${formatDateTime(event.at, camp.timeZone)}`;
}

function describeCampPhone({ camp }: Principal): string {
  return camp.phone ? ` The camp’s number is ${camp.phone}.` : '';
}

export function isUnlistedRelease(event: EventRow): boolean {
  return event.type === 'out' && !event.parentId && !event.pickupContactId;
}

export function buildScanAlert(
  principal: Principal,
  camper: ScannedCamper,
  event: EventRow,
): Alert {
  const name = formatFullName(camper);
  const time = describeTime(principal, event);
  if (isUnlistedRelease(event)) {
    return {
      ...ATTENDANCE_ALERT,
      audience: { camperIds: [camper.id], directors: true },
      // Turning off routine check-in alerts must not hide this release.
      priority: 'urgent',
      safety: true,
      title: `${name} left with someone not on the pickup list`,
      body: `${name} was released ${time} to ${event.collectorName ?? 'an unlisted adult'}. If you did not expect this, call the camp now.${describeCampPhone(principal)}`,
    };
  }
  const collector = event.type === 'out' ? ` with ${event.collectorName}` : '';
  return {
    ...ATTENDANCE_ALERT,
    audience: { camperIds: [camper.id] },
    title: `${camper.firstName} checked ${event.type}`,
    body: `${name} checked ${event.type} ${time}${collector}.`,
  };
}

export function buildUrgentAlert(
  principal: Principal,
  camper: ScannedCamper,
  event: EventRow,
  kind: FlagKind,
): Alert {
  const name = formatFullName(camper);
  return {
    ...ATTENDANCE_ALERT,
    audience: { camperIds: [camper.id], directors: true },
    priority: 'urgent',
    safety: true,
    title: `Urgent: check who collected ${name}`,
    body: `${FLAG_LABELS[kind]}. ${name} left ${describeTime(principal, event)} with ${event.collectorName ?? 'an unlisted adult'}. The family and a Director need to speak now.${describeCampPhone(principal)}`,
  };
}

export function buildVoidAlert(
  principal: Principal,
  camper: ScannedCamper,
  event: EventRow,
): Alert {
  return {
    ...ATTENDANCE_ALERT,
    audience: { camperIds: [camper.id] },
    title: `${camper.firstName}’s check-${event.type} was a mistake`,
    body: `The check-${event.type} of ${formatFullName(camper)} ${describeTime(principal, event)} was recorded by mistake and has been canceled.`,
  };
}
