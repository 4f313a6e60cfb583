import type { ScanRequest } from '@shared/api/attendance';
import type { CurrentUser } from '@shared/api/auth';
import type { GateCollector } from '@shared/api/gate';
import type { ScanType } from '@shared/attendance/day-state';
import { isValidOnDay, type ScanFacts } from '@shared/attendance/scan-rules';
import { getCampDay } from '@shared/camp-time';
import { getServerTime } from '../api/server-clock';
import type { RosterCamper } from './roster-campers';

/** What the user confirmed for one camper. */
export interface ScanDraft {
  type: ScanType;
  camper: RosterCamper;
  /** Absent when the camper was found by name or as a sibling. */
  badgeCode?: string;
  collector?: GateCollector;
  /** The name of an unlisted adult. */
  collectorName?: string;
  reason?: string;
  returning?: boolean;
  allowMissingCheckIn?: boolean;
}

export type IdentifiedDraft = ScanDraft & { id: string };

/** Equal for two attempts at the same scan. */
export function getDraftKey({ type, camper, collector }: ScanDraft): string {
  return [type, camper.id, collector?.id].join(':');
}

export function buildScanFacts(scanner: CurrentUser, draft: ScanDraft): ScanFacts {
  const facts = {
    scanner,
    hasReason: Boolean(draft.reason),
    hasCustodyStop: draft.camper.custodyStop,
  };
  if (draft.type === 'in') return { ...facts, collector: null };
  if (!draft.collector) return { ...facts, collector: { kind: 'unlisted' } };
  const { kind, validDates } = draft.collector;
  const isAuthorized = isValidOnDay(validDates, getCampDay(getServerTime(), scanner.camp.timeZone));
  return { ...facts, collector: { kind, isAuthorized } };
}

export function buildScanRequest(draft: IdentifiedDraft): ScanRequest {
  const { camper, badgeCode, collector, ...fields } = draft;
  return {
    ...fields,
    ...(badgeCode ? { badgeCode } : { camperId: camper.id }),
    ...(collector?.kind === 'parent' && { parentId: collector.id }),
    ...(collector?.kind === 'contact' && {
      pickupContactId: collector.id,
      collectorName: collector.name,
    }),
  };
}
