import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { radii, spacing } from '@/constants/theme';
import { useColors } from '@/hooks/useTheme';
import {
  hideToast,
  hideUrgentToast,
  toastStore,
  type Toast,
  type UrgentToast,
} from '@/lib/feedback/toast';
import { Banner } from './Banner';
import { Button, IconButton } from './Button';
import { Icon } from './Icon';
import { Column, Row } from './Layout';
import { Text } from './Text';

function RoutineToastCard({ message, tone, detail, onOpen }: Toast): ReactNode {
  const { text, background } = useColors().tones[tone];
  return (
    <View
      testID="toast"
      style={[styles.card, styles.routine, { backgroundColor: background, borderColor: text }]}
    >
      <View style={styles.routineText}>
        <Banner tone={tone} title={message} message={detail} />
      </View>
      {onOpen && (
        <IconButton
          icon="arrow-forward"
          label="View"
          style={styles.routineButton}
          onPress={() => {
            hideToast();
            onOpen();
          }}
        />
      )}
    </View>
  );
}

/** Takes touches, because it stays long enough for a tap to hit a control that it hides. */
function UrgentToastCard({ message, detail, onOpen }: UrgentToast): ReactNode {
  const { danger, onDanger } = useColors();
  return (
    <Column testID="urgent-toast" style={[styles.card, styles.urgent, { backgroundColor: danger }]}>
      <Row role="alert" align="flex-start" gap="sm">
        <Icon name="alert-circle" size={22} color={onDanger} />
        <Column fill gap="none">
          <Text variant="strong" color={onDanger} numberOfLines={3}>
            {message}
          </Text>
          <Text variant="secondary" color={onDanger} numberOfLines={4}>
            {detail}
          </Text>
        </Column>
      </Row>
      <Row wrap gap="sm">
        <Button
          variant="dangerOutline"
          label="Dismiss"
          style={styles.urgentButton}
          onPress={hideUrgentToast}
        />
        <Button
          variant="dangerOutline"
          label="View"
          style={styles.urgentButton}
          onPress={() => {
            hideUrgentToast();
            onOpen();
          }}
        />
      </Row>
    </Column>
  );
}

/** The current toasts, which a host of `ToastHost.tsx` positions. */
export function Toasts(): ReactNode {
  const { toast, urgentToast } = useStore(toastStore);
  return (
    <View style={styles.stack}>
      {toast && <RoutineToastCard {...toast} />}
      {urgentToast && <UrgentToastCard {...urgentToast} />}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { width: '100%', maxWidth: 400, gap: spacing.sm, pointerEvents: 'box-none' },
  card: { borderRadius: radii.control, boxShadow: '0 6px 24px rgba(0, 0, 0, 0.22)' },
  routine: {
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: 1,
    pointerEvents: 'box-none',
  },
  routineText: { flex: 1, pointerEvents: 'none' },
  routineButton: { margin: spacing.sm },
  urgent: { padding: spacing.md },
  urgentButton: { flexGrow: 1 },
});
