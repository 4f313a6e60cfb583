import { useKeepAwake } from 'expo-keep-awake';
import { useIsFocused } from 'expo-router';
import { useEffect, useState, type ReactNode } from 'react';
import { Keyboard, ScrollView, StyleSheet } from 'react-native';
import { useStore } from 'zustand';
import { spacing } from '@/constants/theme';
import { useGateCamera } from '@/hooks/useGateCamera';
import { useGateRoster } from '@/hooks/useGateRoster';
import { useIsForeground } from '@/hooks/useIsForeground';
import { useScanFlow } from '@/hooks/useScanFlow';
import { useServerTime } from '@/hooks/useServerTime';
import { useIsWide } from '@/hooks/useTheme';
import type { CamperReference } from '@/lib/gate/look-up-camper';
import { describeRosterAge } from '@/lib/gate/scan-messages';
import { scanScreenStore } from '@/lib/gate/scan-screen-store';
import type { ScanType } from '@shared/attendance/day-state';
import { Button, IconButton } from '../kit/Button';
import { Dialog } from '../kit/Dialog';
import { Column, Row } from '../kit/Layout';
import { QueryPlaceholder } from '../kit/QueryView';
import { getColumnStyle, ScreenFrame } from '../kit/Screen';
import { Section } from '../kit/Section';
import { BadgeCamera } from './BadgeCamera';
import { CamperSearch } from './CamperSearch';
import { KeyboardScanner } from './KeyboardScanner';
import { ModeSwitch } from './ModeSwitch';
import { RecentScans } from './RecentScans';
import { StorageFullNotice } from './RosterNotices';
import { ScanSheet } from './ScanSheet';
import { unsentScansDialogStore } from './UnsentScansBar';

/** While mounted, keeps the display on and reports the device as scanning. */
function ActiveGate(): null {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  useEffect(() => {
    scanScreenStore.setState({ isOpen: true });
    return () => scanScreenStore.setState({ isOpen: false });
  }, []);
  return null;
}

export function ScanScreen(): ReactNode {
  const [mode, setMode] = useState<ScanType>('in');
  const [prefersSearch, setPrefersSearch] = useState(false);
  const [search, setSearch] = useState('');
  const [isSearchFocused, setIsSearchFocused] = useState(false);
  const [isHistoryOpen, setIsHistoryOpen] = useState(false);
  const [voidEventId, setVoidEventId] = useState<string | null>(null);
  const isQueueOpen = useStore(unsentScansDialogStore, (state) => state.isOpen);
  const roster = useGateRoster();
  const camera = useGateCamera();
  const flow = useScanFlow(mode);
  const now = useServerTime();
  const isWide = useIsWide();
  const isFocused = useIsFocused();
  const isActive = useIsForeground() && isFocused;

  const showsSearch = prefersSearch || camera.status === 'unavailable';
  const isReviewing = isHistoryOpen || isQueueOpen || voidEventId !== null;
  const recentScans = (
    <RecentScans voidEventId={voidEventId} onVoidEventIdChange={setVoidEventId} />
  );

  function selectCamper(reference: CamperReference): void {
    if (isReviewing) return;
    if (isSearchFocused) Keyboard.dismiss();
    setSearch('');
    void flow.selectCamper(reference);
  }

  function showCamera(): void {
    setPrefersSearch(false);
    setIsSearchFocused(false);
    if (camera.status === 'unavailable') void camera.requestAccess();
  }

  function getCameraCaption(): string {
    if (camera.status !== 'ready') return 'Starting the camera…';
    return flow.isLookingUp ? 'Checking the badge…' : `Show a badge to check ${mode}`;
  }

  const inputSwitch = showsSearch ? (
    <Button
      variant="secondary"
      icon="camera-outline"
      label={camera.status === 'unavailable' ? 'Turn on the camera' : 'Scan a badge'}
      onPress={showCamera}
    />
  ) : (
    <Button
      variant="secondary"
      icon="search"
      label="Find by name"
      onPress={() => setPrefersSearch(true)}
    />
  );

  return (
    <ScreenFrame
      title="Scan"
      subtitle={roster.generatedAt && describeRosterAge(roster.generatedAt, now)}
      width="wide"
      footer={roster.data && !isWide && inputSwitch}
      actions={
        !isWide && (
          <IconButton
            icon="time-outline"
            label="Recent scans"
            onPress={() => setIsHistoryOpen(true)}
          />
        )
      }
    >
      <Row
        fill
        align="stretch"
        gap="section"
        style={[getColumnStyle('wide'), isWide && styles.wideBody]}
      >
        <Column fill>
          <ModeSwitch mode={mode} onChange={setMode} />
          <StorageFullNotice />
          {!roster.data && <QueryPlaceholder query={roster} />}
          {roster.data && showsSearch && (
            <CamperSearch
              campers={roster.data}
              mode={mode}
              search={search}
              autoFocus={prefersSearch}
              onSearchChange={setSearch}
              onFocusChange={setIsSearchFocused}
              onSelect={selectCamper}
            />
          )}
          {roster.data && !showsSearch && (
            <BadgeCamera
              mode={mode}
              caption={getCameraCaption()}
              isRunning={isActive && camera.status === 'ready'}
              onCode={(code) => !isReviewing && flow.readCameraCode(code)}
              onFailure={camera.reportFailure}
            />
          )}
          {roster.data && isWide && inputSwitch}
        </Column>
        {isWide && !isHistoryOpen && (
          <ScrollView tabIndex={0} style={styles.sidePanel}>
            <Section title="Recent scans">{recentScans}</Section>
          </ScrollView>
        )}
      </Row>
      {isActive && <ActiveGate />}
      {isActive && (
        <KeyboardScanner
          canTakeFocus={!flow.openScan && !isReviewing && !isSearchFocused}
          onCode={(badgeCode) => selectCamper({ badgeCode })}
        />
      )}
      {flow.openScan && isFocused && !isReviewing && (
        <ScanSheet scan={flow.openScan} campers={roster.data ?? []} flow={flow} />
      )}
      {isHistoryOpen && (
        <Dialog title="Recent scans" onClose={() => setIsHistoryOpen(false)}>
          {recentScans}
        </Dialog>
      )}
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  wideBody: { paddingBottom: spacing.md },
  sidePanel: { width: '40%', flexGrow: 0 },
});
