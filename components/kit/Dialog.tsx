import type { ReactNode } from 'react';
import { Modal, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, spacing } from '@/constants/theme';
import { createStyles, useIsWide } from '@/hooks/useTheme';
import { IconButton } from './Button';
import { KeyboardAvoidingView } from './Keyboard';
import { Column, Row } from './Layout';
import { Text } from './Text';
import { ModalToastHost } from './ToastHost';

interface DialogProps {
  title: string;
  onClose(): void;
  children: ReactNode;
  /** Stays in view while the content scrolls. */
  footer?: ReactNode;
  /** Keeps one height as the content changes, so that no control moves under a finger. */
  fullHeight?: boolean;
}

/** Shown while mounted: at the bottom on a phone, centered on a wide screen. */
export function Dialog({ title, onClose, children, footer, fullHeight }: DialogProps): ReactNode {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const justifyContent = useIsWide() ? 'center' : 'flex-end';
  const margins = { marginTop: insets.top + spacing.md, marginBottom: insets.bottom + spacing.md };
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { justifyContent }]}>
        <View style={[styles.panel, fullHeight && styles.fullHeightPanel, margins]}>
          <Row justify="space-between" style={styles.header}>
            <Text variant="heading" role="heading" aria-level={2}>
              {title}
            </Text>
            <IconButton variant="plain" icon="close" label="Close" onPress={onClose} />
          </Row>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
          {footer && <Column style={styles.footer}>{footer}</Column>}
        </View>
      </KeyboardAvoidingView>
      <ModalToastHost />
    </Modal>
  );
}

const useStyles = createStyles((colors) => ({
  scrim: {
    flex: 1,
    alignItems: 'center',
    paddingHorizontal: spacing.md,
    backgroundColor: colors.scrim,
  },
  panel: {
    width: '100%',
    maxWidth: layout.dialogWidth,
    flexShrink: 1,
    borderRadius: 24,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.background,
  },
  fullHeightPanel: { flexGrow: 1, maxHeight: 880 },
  header: { padding: spacing.sm, paddingLeft: spacing.gutter },
  content: { gap: spacing.lg, padding: spacing.gutter, paddingTop: spacing.xs },
  footer: { padding: spacing.gutter, paddingTop: 0 },
}));
