import { use, type ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { layout, spacing } from '@/constants/theme';
import { TabScreenContext } from '@/context/TabScreenContext';
import { useIsSidebarDestination } from '@/hooks/useIsSidebarDestination';
import { useColors } from '@/hooks/useTheme';
import { connectionStore } from '@/lib/api/connection-store';
import { goBack } from '@/lib/navigation';
import { IconButton } from './Button';
import { KeyboardAwareScrollView } from './Keyboard';
import { Column, Row } from './Layout';
import { OfflineBanner } from './OfflineBanner';
import { Text } from './Text';
import { ScreenToastHost } from './ToastHost';

export interface ScreenProps {
  title: string;
  subtitle?: string;
  /** Buttons beside the title. */
  actions?: ReactNode;
  /** The round add button. `label` is its accessible name, such as "Add camper". */
  add?: { label: string; onPress(): unknown } | false;
  /** Stays at the bottom, under the thumb. */
  footer?: ReactNode;
  width?: keyof typeof layout.contentWidth;
  children: ReactNode;
}

/** Centers content within the screen's maximum width and gutters. */
export function getColumnStyle(width: ScreenProps['width'] = 'narrow'): ViewStyle {
  return {
    width: '100%',
    maxWidth: layout.contentWidth[width],
    alignSelf: 'center',
    paddingHorizontal: spacing.gutter,
  };
}

/** The header, offline banner, footer and safe areas around content that scrolls by itself. */
export function ScreenFrame({
  title,
  subtitle,
  actions,
  add,
  footer,
  width,
  children,
}: ScreenProps): ReactNode {
  const insets = useSafeAreaInsets();
  const isTabScreen = use(TabScreenContext);
  const isTopLevel = useIsSidebarDestination() || isTabScreen;
  const isOnline = useStore(connectionStore, (state) => state.isOnline);
  const barStyle = [getColumnStyle(width), { paddingVertical: spacing.md }];

  return (
    <View
      role="main"
      style={{
        flex: 1,
        backgroundColor: useColors().background,
        paddingTop: insets.top + spacing.xs,
        paddingBottom: isTabScreen ? 0 : insets.bottom,
      }}
    >
      <Column style={barStyle}>
        <Row style={{ minHeight: layout.touchTarget }}>
          {!isTopLevel && <IconButton icon="chevron-back" label="Back" onPress={goBack} />}
          <Column fill gap="none">
            <Text variant={isTopLevel ? 'title' : 'subtitle'} role="heading" numberOfLines={2}>
              {title}
            </Text>
            {subtitle ? <Text variant="secondary">{subtitle}</Text> : null}
          </Column>
          <Row gap="sm">
            {actions}
            {add && <IconButton variant="primary" icon="add" {...add} />}
          </Row>
        </Row>
        {!isOnline && <OfflineBanner />}
      </Column>
      <View style={{ flex: 1 }}>
        {children}
        <ScreenToastHost />
      </View>
      {footer && <Column style={barStyle}>{footer}</Column>}
    </View>
  );
}

/** A scrolling screen. Its children are spaced as sections. */
export function Screen({ children, ...props }: ScreenProps): ReactNode {
  return (
    <ScreenFrame {...props}>
      <KeyboardAwareScrollView
        // Lets the arrow keys scroll a screen that has no control.
        tabIndex={0}
        bottomOffset={layout.touchTarget}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[
          getColumnStyle(props.width),
          { gap: spacing.section, paddingTop: spacing.sm, paddingBottom: spacing.section },
        ]}
      >
        {children}
      </KeyboardAwareScrollView>
    </ScreenFrame>
  );
}
