import { Stack } from 'expo-router';
import { useEffect, type ReactNode } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { CurrentUserContext } from '@/context/CurrentUserContext';
import { useIsWide } from '@/hooks/useTheme';
import { authStore } from '@/lib/auth/auth-store';
import { startGateSync } from '@/lib/gate/gate-sync';
import { hasPermission } from '@shared/access';
import { UnsentScansBar } from '../gate/UnsentScansBar';
import { getPresentation, renderScreenLayout } from './screen-presentation';
import { Sidebar } from './Sidebar';

export function PortalLayout(): ReactNode {
  const user = useStore(authStore, (state) => state.user);
  const isWide = useIsWide();
  const scannerId = user && hasPermission(user, 'gate.scan') ? user.id : null;
  useEffect(() => (scannerId ? startGateSync() : undefined), [scannerId]);

  if (!user) return null;
  return (
    <CurrentUserContext value={user}>
      <View style={{ flex: 1, flexDirection: 'row' }}>
        {isWide && <Sidebar />}
        <View style={{ flex: 1 }}>
          {scannerId !== null && <UnsentScansBar />}
          <Stack
            screenLayout={renderScreenLayout}
            screenOptions={({ route }) => ({
              headerShown: false,
              presentation: getPresentation(route.name),
            })}
          />
        </View>
      </View>
    </CurrentUserContext>
  );
}
