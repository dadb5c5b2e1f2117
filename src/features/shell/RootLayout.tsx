import { Stack } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { ToastLayer } from '@/design/components/Toast';
import { usePalette } from '@/design/theme';
import { watchOutstandingTips } from '@/modules/billing/outstandingTips';
import { logFailure } from '@/modules/logFailure';
import { keepOffline } from '@/modules/offline/keepOffline';
import { loadSettings } from '@/modules/storage/settings';

/** A sheet is a route, so that Back closes it first on every platform. */
const SHEET = {
  presentation: 'transparentModal',
  animation: 'none',
  contentStyle: { backgroundColor: 'transparent' },
} as const;

export function RootLayout(): ReactElement {
  const palette = usePalette();
  useEffect(() => {
    void loadSettings();
    keepOffline().catch(logFailure('Caching the app for use offline'));
  }, []);
  useEffect(watchOutstandingTips, []);
  return (
    <GestureHandlerRootView>
      <StatusBar style="auto" />
      <Stack screenOptions={{ headerShown: false, contentStyle: { backgroundColor: palette.page } }}>
        <Stack.Screen name="index" />
        {/* From iOS 26 the back swipe starts anywhere, and would take a left-to-right highlight. */}
        <Stack.Screen
          name="session/[id]/index"
          options={{ gestureEnabled: false, fullScreenGestureEnabled: false }}
        />
        <Stack.Screen name="session/[id]/word" options={SHEET} />
        <Stack.Screen name="session/[id]/delete" options={SHEET} />
      </Stack>
      <ToastLayer />
    </GestureHandlerRootView>
  );
}
