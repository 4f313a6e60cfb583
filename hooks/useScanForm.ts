import xor from 'lodash/xor.js';
import { useState } from 'react';
import { useForm, useWatch, type Control } from 'react-hook-form';
import { findSiblings, type RosterCamper, type Sibling } from '@/lib/gate/roster-campers';
import type { ScanDraft } from '@/lib/gate/scan-draft';
import type { GateCollector } from '@shared/api/gate';
import { findViolations, isValidOnDay, VIOLATION_MESSAGES } from '@shared/attendance/scan-rules';
import { useCurrentUser } from './useCurrentUser';
import type { OpenScan } from './useScanFlow';
import { useToday } from './useServerTime';

export interface ScanForm {
  control: Control<{ reason: string; collectorName: string }>;
  collector: GateCollector | undefined;
  siblings: (Sibling & { isSelected: boolean })[];
  isReturning: boolean;
  /** The user's word that a camper with no check-in is at the gate. */
  isPresent: boolean;
  /** Whom to call, when the user's role may not give a reason for this scan. */
  reasonDenial: string | undefined;
  hasTypedText: boolean;
  /** What Confirm submits, the scanned camper first. Empty while the form is incomplete. */
  drafts: ScanDraft[];
  toggleCollector(collectorId: string): void;
  toggleSibling(camperId: string): void;
  setIsReturning(isReturning: boolean): void;
  setIsPresent(isPresent: boolean): void;
}

export function useScanForm(
  { type, camper, badgeCode, conflict, isVerified }: OpenScan,
  campers: RosterCamper[],
): ScanForm {
  const scanner = useCurrentUser();
  const today = useToday();
  const [collectorId, setCollectorId] = useState<string | null>(null);
  const [siblingIds, setSiblingIds] = useState<string[]>([]);
  const [isReturning, setIsReturning] = useState(false);
  const [isPresent, setIsPresent] = useState(false);
  const { control } = useForm({ defaultValues: { reason: '', collectorName: '' } });
  const reason = useWatch({ control, name: 'reason' }).trim();
  const collectorName = useWatch({ control, name: 'collectorName' }).trim() || undefined;

  const collector = camper.collectors.find(
    ({ id, validDates }) => id === collectorId && isValidOnDay(validDates, today),
  );
  const siblings = (collector ? findSiblings(campers, camper.id, collector, today) : []).map(
    (sibling) => ({ ...sibling, isSelected: siblingIds.includes(sibling.camper.id) }),
  );
  const [reasonViolation] = findViolations({
    scanner,
    collector: type === 'out' ? { kind: 'unlisted' } : null,
    hasReason: true,
    hasCustodyStop: camper.custodyStop,
  });

  function buildDrafts(): ScanDraft[] {
    const draft: ScanDraft = { type, camper, badgeCode };
    if (type === 'out' && conflict) {
      // The extra step keeps an arriving camper from being released by a scan in the wrong mode.
      if (isVerified && !isPresent) return [];
      draft.allowMissingCheckIn = true;
    }
    if (type === 'in' && !conflict) return [draft];
    if (collector) {
      const siblingDrafts = siblings
        .filter((sibling) => sibling.isSelected)
        .map((sibling) => ({ type, camper: sibling.camper, collector: sibling.collector }));
      return [{ ...draft, collector }, ...siblingDrafts];
    }
    if (!reason || reasonViolation) return [];
    if (type === 'out') return [{ ...draft, reason, collectorName }];
    return isReturning ? [{ ...draft, reason, returning: true }] : [];
  }

  return {
    control,
    collector,
    siblings,
    isReturning,
    setIsReturning,
    isPresent,
    setIsPresent,
    reasonDenial: reasonViolation && VIOLATION_MESSAGES[reasonViolation],
    hasTypedText: Boolean(reason || collectorName),
    drafts: buildDrafts(),
    toggleCollector(id) {
      setCollectorId(id === collectorId ? null : id);
      setSiblingIds([]);
    },
    toggleSibling: (id) => setSiblingIds(xor(siblingIds, [id])),
  };
}
