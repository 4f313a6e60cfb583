import { useIsFocused } from 'expo-router';
import { useEffect, useId, type ReactNode } from 'react';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';
import { useStore } from 'zustand';
import { createStore } from 'zustand/vanilla';
import { layout, spacing } from '@/constants/theme';
import { useIsWide } from '@/hooks/useTheme';
import { toastStore } from '@/lib/feedback/toast';
import { KeyboardAvoidingView } from './Keyboard';
import { Toasts } from './Toasts';

/** The IDs of the mounted hosts of each layer, topmost last. */
type HostIds = Record<'screen' | 'modal', string[]>;

const hostStore = createStore<HostIds>(() => ({ screen: [], modal: [] }));

function getTopmostHostId({ screen, modal }: HostIds): string | undefined {
  return modal.at(-1) ?? screen.at(-1);
}

function useHasToast(): boolean {
  return useStore(toastStore, ({ toast, urgentToast }) => Boolean(toast ?? urgentToast));
}

/** Registers the caller as a host. Returns true while it has toasts to show. */
function useToastHost(layer: keyof HostIds): boolean {
  const hostId = useId();
  useEffect(() => {
    hostStore.setState((hostIds) => ({ [layer]: [...hostIds[layer], hostId] }));
    return () =>
      hostStore.setState((hostIds) => ({ [layer]: hostIds[layer].filter((id) => id !== hostId) }));
  }, [layer, hostId]);
  const isTopmost = useStore(hostStore, (hostIds) => getTopmostHostId(hostIds) === hostId);
  return useHasToast() && isTopmost;
}

function useAnnouncement(toast: { message: string } | null): void {
  useEffect(() => {
    if (toast) AccessibilityInfo.announceForAccessibility(toast.message);
  }, [toast]);
}

/** At the top of the window, clear of the keyboard and of a tall dialog's Close button. */
function TopToasts(): ReactNode {
  const insets = useSafeAreaInsets();
  return (
    <View style={[styles.top, { top: insets.top + spacing.md }]}>
      <View style={styles.dialogColumn}>
        <Toasts />
      </View>
    </View>
  );
}

function BottomToasts(): ReactNode {
  const alignItems = useIsWide() ? 'flex-end' : 'center';
  if (!useToastHost('screen')) return null;
  return (
    <KeyboardAvoidingView automaticOffset behavior="padding" style={styles.contentArea}>
      <View style={[styles.bottom, { alignItems }]}>
        <Toasts />
      </View>
    </KeyboardAvoidingView>
  );
}

/**
 * The last child of a screen's content area. It shows the toasts at the bottom of that area, so
 * they cover no header, footer, tab bar or keyboard.
 */
export function ScreenToastHost(): ReactNode {
  return useIsFocused() && <BottomToasts />;
}

/** The last child of every `Modal`, which covers the screen's host. */
export function ModalToastHost(): ReactNode {
  return useToastHost('modal') && <TopToasts />;
}

/** Announces each toast, and shows it while no other host is mounted. */
export function RootToastHost(): ReactNode {
  const { toast, urgentToast } = useStore(toastStore);
  const hasOtherHost = useStore(hostStore, (hostIds) => getTopmostHostId(hostIds) !== undefined);
  useAnnouncement(toast);
  useAnnouncement(urgentToast);

  if (!useHasToast() || hasOtherHost) return null;
  if (Platform.OS !== 'ios') return <TopToasts />;
  // iOS presents modal screens above the root view.
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>
      <TopToasts />
    </FullWindowOverlay>
  );
}

const styles = StyleSheet.create({
  top: {
    position: 'absolute',
    left: spacing.md,
    right: spacing.md,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  dialogColumn: {
    width: '100%',
    maxWidth: layout.dialogWidth,
    paddingRight: layout.touchTarget + spacing.md,
    pointerEvents: 'box-none',
  },
  contentArea: {
    position: 'absolute',
    inset: 0,
    justifyContent: 'flex-end',
    pointerEvents: 'box-none',
  },
  bottom: { padding: spacing.md, pointerEvents: 'box-none' },
});
