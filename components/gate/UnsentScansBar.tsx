import sortBy from 'lodash/sortBy.js';
import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { createStore } from 'zustand/vanilla';
import { layout, spacing } from '@/constants/theme';
import { useColors } from '@/hooks/useTheme';
import { isUnsent, needsAttention, scanQueueStore, type StoredScan } from '@/lib/gate/scan-queue';
import { formatCount } from '@shared/plural';
import { Dialog } from '../kit/Dialog';
import { EmptyState } from '../kit/EmptyState';
import { Icon } from '../kit/Icon';
import { Column } from '../kit/Layout';
import { Text } from '../kit/Text';
import { Touchable } from '../kit/Touchable';
import { StoredScanRow } from './StoredScanRow';

/** The Scan screen reads this, because iOS cannot open its sheet beside another modal. */
export const unsentScansDialogStore = createStore(() => ({ isOpen: false }));

function closeDialog(): void {
  unsentScansDialogStore.setState({ isOpen: false });
}

function UnsentScansDialog({ scans }: { scans: StoredScan[] }): ReactNode {
  return (
    <Dialog title="Scans on this device" onClose={closeDialog}>
      <Column tabIndex={0}>
        {scans.length === 0 && (
          <EmptyState icon="cloud-done-outline" title="No scans are waiting" />
        )}
        {scans.some(({ status }) => status === 'queued') && (
          <Text variant="secondary">
            Queued scans go out by themselves while Pinegate is open with a connection. They stay on
            this device if you sign out.
          </Text>
        )}
        {sortBy(
          scans,
          ({ status }) => status !== 'flagged',
          (scan) => !needsAttention(scan),
        ).map((scan) => (
          <StoredScanRow key={scan.request.id} scan={scan} />
        ))}
      </Column>
    </Dialog>
  );
}

/** Sits above every screen while this device holds scans that are unsent or need attention. */
export function UnsentScansBar(): ReactNode {
  const { scans } = useStore(scanQueueStore);
  const { isOpen } = useStore(unsentScansDialogStore);
  const colors = useColors();
  const { top } = useSafeAreaInsets();
  // The store outlives a sign-in, and the next user must not find the dialog open.
  useEffect(() => closeDialog, []);

  const unsentCount = scans.filter(isUnsent).length;
  const problemCount = scans.filter(needsAttention).length;
  const label = [
    problemCount > 0 && formatCount(problemCount, 'scan needs attention', 'scans need attention'),
    unsentCount > 0 && formatCount(unsentCount, 'unsent scan'),
  ]
    .filter(Boolean)
    .join(' · ');
  const { text, background } =
    problemCount > 0 ? { text: colors.onDanger, background: colors.danger } : colors.tones.warning;

  return (
    <>
      {label !== '' && (
        // The negative margin overlaps the screen's own padding for the status bar.
        <View
          style={{ zIndex: 1, paddingTop: top, marginBottom: -top, backgroundColor: background }}
        >
          <Touchable
            onPress={() => unsentScansDialogStore.setState({ isOpen: true })}
            style={styles.bar}
          >
            <Icon name={problemCount > 0 ? 'alert-circle' : 'cloud-upload'} color={text} />
            <Text variant="label" color={text} style={{ flex: 1 }}>
              {label}
            </Text>
            <Icon name="chevron-forward" size={18} color={text} />
          </Touchable>
        </View>
      )}
      {isOpen && <UnsentScansDialog scans={scans} />}
    </>
  );
}

const styles = StyleSheet.create({
  bar: {
    minHeight: layout.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.gutter,
  },
});
