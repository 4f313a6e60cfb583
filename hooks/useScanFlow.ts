import { useRef, useState } from 'react';
import { playResultHaptic } from '@/lib/feedback/haptics';
import { showToast, toastStore } from '@/lib/feedback/toast';
import { createId } from '@/lib/device/create-id';
import { lookUpCamper, type CamperLookup, type CamperReference } from '@/lib/gate/look-up-camper';
import { createRepeatFilter } from '@/lib/gate/repeat-filter';
import type { RosterCamper } from '@/lib/gate/roster-campers';
import { getDraftKey, type IdentifiedDraft, type ScanDraft } from '@/lib/gate/scan-draft';
import { describeCompletedScans } from '@/lib/gate/scan-messages';
import { submitScans, type ScanOutcome } from '@/lib/gate/submit-scan';
import { invalidateRoutes } from '@/lib/query/query-client';
import { gateRoutes } from '@shared/api/gate';
import type { ScanType } from '@shared/attendance/day-state';
import { BADGE_NOT_RECOGNIZED } from '@shared/attendance/scan-rules';
import { useCurrentUser } from './useCurrentUser';

/** The camper whose sheet is open. */
export interface OpenScan {
  type: ScanType;
  camper: RosterCamper;
  badgeCode?: string;
  /** Set for a return to camp, and for a check-out whose check-in the device cannot confirm. */
  conflict: string | null;
  /** True when the server has confirmed `conflict`. */
  isVerified: boolean;
  /** A retry after a lost reply must send the same id. Keyed by `getDraftKey`. */
  scanIds: Map<string, string>;
  isSubmitting?: boolean;
  /** Set when at least one scan was refused. */
  outcomes?: ScanOutcome[];
}

export interface ScanFlow {
  openScan: OpenScan | null;
  isLookingUp: boolean;
  selectCamper(reference: CamperReference): Promise<void>;
  /** Like `selectCamper`, but ignores a code that has stayed in the camera's view. */
  readCameraCode(code: string): void;
  confirmScans(drafts: ScanDraft[]): Promise<void>;
  dismissRefusal(): void;
  closeScan(): void;
}

function announceResult(message: string, tone: 'success' | 'warning' | 'danger'): void {
  showToast(message, tone);
  playResultHaptic(tone);
}

/** Another device may have checked the camper in, and may not have sent that scan yet. */
function canOverrideConflict(type: ScanType, { camper, isVerified }: CamperLookup): boolean {
  return type === 'in' ? camper?.status === 'out' : !isVerified || camper?.status === 'absent';
}

function identifyDraft({ scanIds }: OpenScan, draft: ScanDraft): IdentifiedDraft {
  const key = getDraftKey(draft);
  const id = scanIds.get(key) ?? createId();
  scanIds.set(key, id);
  return { ...draft, id };
}

/** Takes one camper at a time from a badge or a name to a result. */
export function useScanFlow(type: ScanType): ScanFlow {
  const user = useCurrentUser();
  const [openScan, setOpenScan] = useState<OpenScan | null>(null);
  const [isLookingUp, setIsLookingUp] = useState(false);
  const [repeatFilter] = useState(createRepeatFilter);
  // Codes and taps can arrive faster than React renders.
  const phaseRef = useRef<'idle' | 'lookingUp' | 'open' | 'submitting'>('idle');

  function showScan(scan: OpenScan | null): void {
    phaseRef.current = scan ? 'open' : 'idle';
    setOpenScan(scan);
  }

  async function selectCamper(reference: CamperReference): Promise<void> {
    if (phaseRef.current !== 'idle') return;
    phaseRef.current = 'lookingUp';
    setIsLookingUp(true);
    const lookup = await lookUpCamper(reference, type, user.camp.timeZone).finally(() => {
      phaseRef.current = 'idle';
      setIsLookingUp(false);
    });

    const { camper, conflict, isVerified } = lookup;
    if (!camper) return announceResult(BADGE_NOT_RECOGNIZED, 'danger');
    if (conflict && !canOverrideConflict(type, lookup)) return announceResult(conflict, 'warning');
    if (camper.custodyStop && type === 'out') playResultHaptic('warning');
    const { badgeCode } = reference;
    showScan({ type, camper, conflict, isVerified, badgeCode, scanIds: new Map() });
  }

  async function confirmScans(drafts: ScanDraft[]): Promise<void> {
    if (!openScan || phaseRef.current !== 'open') return;
    phaseRef.current = 'submitting';
    setOpenScan({ ...openScan, isSubmitting: true });
    const outcomes = await submitScans(
      user,
      drafts.map((draft) => identifyDraft(openScan, draft)),
    ).finally(() => showScan(openScan));
    void invalidateRoutes([gateRoutes.listOwnScans]);

    const failure = outcomes.find(({ message }) => message);
    if (!failure) announceResult(describeCompletedScans(outcomes) ?? '', 'success');
    else if (failure.result === 'conflict' && openScan.type === 'in') {
      announceResult(failure.message, 'warning');
    } else {
      // The previous camper's success toast must not show above the stop notice.
      toastStore.setState({ toast: null });
      playResultHaptic('danger');
      return showScan({ ...openScan, outcomes });
    }
    showScan(null);
  }

  return {
    openScan,
    isLookingUp,
    selectCamper,
    confirmScans,
    readCameraCode(code) {
      if (repeatFilter.isRepeat(code) || phaseRef.current !== 'idle') return;
      repeatFilter.markAccepted(code);
      void selectCamper({ badgeCode: code });
    },
    dismissRefusal() {
      // A refused release returns to the sheet, where another adult can be chosen.
      const isReleaseRefused =
        openScan?.type === 'out' && openScan.outcomes?.[0]?.result === 'refused';
      showScan(isReleaseRefused ? { ...openScan, outcomes: undefined } : null);
    },
    closeScan() {
      if (phaseRef.current === 'open') showScan(null);
    },
  };
}
