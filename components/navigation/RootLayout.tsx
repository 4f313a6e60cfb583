import { QueryClientProvider } from '@tanstack/react-query';
import { DarkTheme, DefaultTheme, Stack, ThemeProvider, type Theme } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { useStore } from 'zustand';
import { darkColors, type Colors } from '@/constants/theme';
import { useAppStartup } from '@/hooks/useAppStartup';
import { useColors } from '@/hooks/useTheme';
import { authStore } from '@/lib/auth/auth-store';
import { queryClient } from '@/lib/query/query-client';
import { ConfirmationHost } from '../kit/ConfirmationHost';
import { KeyboardProvider } from '../kit/Keyboard';
import { RootToastHost } from '../kit/ToastHost';

function buildNavigationTheme(colors: Colors): Theme {
  const baseTheme = colors === darkColors ? DarkTheme : DefaultTheme;
  const { primary, background, surface: card, text, border } = colors;
  return { ...baseTheme, colors: { ...baseTheme.colors, primary, background, card, text, border } };
}

export function RootLayout(): ReactNode {
  const isReady = useAppStartup();
  const colors = useColors();
  const user = useStore(authStore, (state) => state.user);
  if (!isReady) return null;

  return (
    <QueryClientProvider client={queryClient}>
      <ThemeProvider value={buildNavigationTheme(colors)}>
        <KeyboardProvider>
          <StatusBar style="auto" />
          <Stack screenOptions={{ headerShown: false, animation: 'fade' }}>
            <Stack.Screen name="index" />
            <Stack.Protected guard={!user}>
              <Stack.Screen name="sign-in" />
            </Stack.Protected>
            <Stack.Protected guard={user?.role === null}>
              <Stack.Screen name="pending" />
            </Stack.Protected>
            {/* Stays open after the setup, while it shows the recovery codes. */}
            <Stack.Protected guard={Boolean(user?.role)}>
              <Stack.Screen name="authenticator" />
            </Stack.Protected>
            <Stack.Protected guard={Boolean(user?.role) && !user?.needsTotpSetup}>
              <Stack.Screen name="(portal)" />
            </Stack.Protected>
          </Stack>
          <RootToastHost />
          <ConfirmationHost />
        </KeyboardProvider>
      </ThemeProvider>
    </QueryClientProvider>
  );
}
