import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { OpenScan, ScanFlow } from '@/hooks/useScanFlow';
import { useScanForm } from '@/hooks/useScanForm';
import type { RosterCamper } from '@/lib/gate/roster-campers';
import { SCAN_TYPE_LABELS } from '@/lib/gate/scan-messages';
import { confirmDiscard } from '../form/confirm-discard';
import { Avatar } from '../kit/Avatar';
import { Banner } from '../kit/Banner';
import { Button } from '../kit/Button';
import { Dialog } from '../kit/Dialog';
import { Column, Row } from '../kit/Layout';
import { Text } from '../kit/Text';
import { CustodyStopBanner } from './CustodyStopBanner';
import { MissingCheckInFields } from './MissingCheckInFields';
import { ReleaseFields } from './ReleaseFields';
import { ReturnFields } from './ReturnFields';
import { NotExpectedNotice, StaleRosterNotice } from './RosterNotices';
import { SCAN_APPEARANCE } from './scan-appearance';
import { StopNotice } from './StopNotice';

const CONFIRM_HEIGHT = 60;
/** Too wide for the large type beside a portrait. */
const LONG_WORD = /[^\s-]{13}/;

/** The compact form leaves room for the adults' portraits. */
function CamperIdentity({
  camper,
  isCompact,
}: {
  camper: RosterCamper;
  isCompact: boolean;
}): ReactNode {
  const Container = isCompact ? Row : Column;
  return (
    <Container align="center">
      <Avatar name={camper.name} imagePath={camper.thumbUrl} size={isCompact ? 96 : 184} />
      <Column fill={isCompact} gap="none">
        <Text
          variant={isCompact && LONG_WORD.test(camper.name) ? 'heading' : 'subtitle'}
          centered={!isCompact}
        >
          {camper.name}
        </Text>
        <Text tone="neutral" centered={!isCompact}>
          {camper.groupName ?? 'No group today'}
        </Text>
      </Column>
    </Container>
  );
}

interface ScanSheetProps {
  scan: OpenScan;
  campers: RosterCamper[];
  flow: ScanFlow;
}

/** Mounted anew for each scan, so nothing chosen for one camper carries over to the next. */
export function ScanSheet({ scan, campers, flow }: ScanSheetProps): ReactNode {
  // The open sheet follows the roster, so an adult who is removed disappears from it.
  const camper = campers.find(({ id }) => id === scan.camper.id) ?? scan.camper;
  const form = useScanForm({ ...scan, camper }, campers);
  const isCheckOut = scan.type === 'out';

  async function requestClose(): Promise<void> {
    if (!form.hasTypedText || (await confirmDiscard())) flow.closeScan();
  }

  // Both branches render one Dialog, because iOS cannot present a modal while it dismisses another.
  if (scan.outcomes) {
    return (
      <Dialog
        title="Stop"
        onClose={flow.dismissRefusal}
        footer={
          <>
            <Button label="I understand" variant="dangerOutline" onPress={flow.dismissRefusal} />
            {/* Takes Confirm's position, so that a second tap on Confirm dismisses nothing. */}
            <Column justify="center" style={styles.confirm}>
              <Text variant="secondary" centered>
                Keep the camper with you. If you’re unsure what to do, call a Director.
              </Text>
            </Column>
          </>
        }
      >
        <StopNotice outcomes={scan.outcomes} />
      </Dialog>
    );
  }

  return (
    <Dialog
      title={SCAN_TYPE_LABELS[scan.type]}
      onClose={requestClose}
      fullHeight={isCheckOut}
      footer={
        <>
          <StaleRosterNotice />
          <Button
            label={`Confirm check-${scan.type}${form.drafts.length > 1 ? ` of ${form.drafts.length}` : ''}`}
            icon={SCAN_APPEARANCE[scan.type].icon}
            disabled={form.drafts.length === 0}
            loading={scan.isSubmitting}
            onPress={() => flow.confirmScans(form.drafts)}
            style={styles.confirm}
          />
        </>
      }
    >
      <CamperIdentity
        camper={camper}
        isCompact={isCheckOut || camper.custodyStop || scan.conflict !== null}
      />
      <CustodyStopBanner camper={camper} />
      {isCheckOut && <MissingCheckInFields scan={scan} form={form} />}
      {!isCheckOut && scan.conflict !== null && <Banner tone="warning" title={scan.conflict} />}
      {isCheckOut && <ReleaseFields camper={camper} form={form} />}
      {!isCheckOut &&
        (scan.conflict ? <ReturnFields form={form} /> : <NotExpectedNotice camper={camper} />)}
    </Dialog>
  );
}

const styles = StyleSheet.create({ confirm: { minHeight: CONFIRM_HEIGHT } });
