import { Tabs } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { fonts } from '@/constants/theme';
import { TabScreenContext } from '@/context/TabScreenContext';
import { useColors, useIsWide } from '@/hooks/useTheme';
import { Icon } from '../kit/Icon';
import { renderScreenLayout } from './screen-presentation';

const TAB_BAR_HEIGHT = 60;

export interface Tab {
  /** The route's file name. */
  name: string;
  title: string;
  icon: 'home' | 'qr-code' | 'stats-chart' | 'people' | 'images' | 'megaphone' | 'car' | 'menu';
  /** Reachable by link, with no button in the bar. */
  hidden?: boolean;
}

export function HomeTabs({ tabs }: { tabs: Tab[] }): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const isWide = useIsWide();
  return (
    <TabScreenContext value={true}>
      <Tabs
        tabBar={isWide ? () => null : undefined}
        screenLayout={renderScreenLayout}
        screenOptions={{
          headerShown: false,
          tabBarActiveTintColor: colors.primary,
          tabBarInactiveTintColor: colors.textSecondary,
          tabBarLabelPosition: 'below-icon',
          tabBarLabelStyle: { fontFamily: fonts.semibold, fontSize: 10.5, lineHeight: 16 },
          tabBarStyle: { height: TAB_BAR_HEIGHT + insets.bottom },
          sceneStyle: { paddingBottom: isWide ? insets.bottom : 0 },
        }}
      >
        {tabs.map(({ name, title, icon, hidden }) => (
          <Tabs.Screen
            key={name}
            name={name}
            options={{
              title,
              href: hidden ? null : undefined,
              tabBarIcon: ({ focused }) => (
                <Icon
                  name={focused ? icon : `${icon}-outline`}
                  size={24}
                  color={focused ? colors.primary : colors.textSecondary}
                />
              ),
            }}
          />
        ))}
      </Tabs>
    </TabScreenContext>
  );
}
