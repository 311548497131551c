import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { hide as hideSplashScreen } from 'expo-splash-screen';
import { type ReactNode, useEffect } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { ToastHost } from '@/components/feedback/ToastHost';
import { useAppStartup } from '@/hooks/useAppStartup';
import { useLiveUpdates } from '@/hooks/useLiveUpdates';
import { ServicesContext } from '@/hooks/useServices';
import { RootNavigator } from '@/navigation/RootNavigator';
import { FatalErrorScreen } from '@/screens/startup/FatalErrorScreen';
import type { DeviceAdapters } from '@/services/device/deviceAdapters';
import { FONT_FILES } from '@/theme/typography';
import { DarkModeContext } from '@/theme/useTheme';

export type AppProps = { apiUrl: string; device: DeviceAdapters };

export function App(props: AppProps): ReactNode {
  const isDarkMode = useColorScheme() === 'dark';
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <KeyboardProvider>
          <DarkModeContext value={isDarkMode}>
            <ErrorBoundary FallbackComponent={FatalErrorScreen}>
              <AppLoader {...props} />
            </ErrorBoundary>
          </DarkModeContext>
        </KeyboardProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

function AppLoader({ apiUrl, device }: AppProps): ReactNode {
  const services = useAppStartup(apiUrl, device);
  const [areFontsLoaded, fontError] = useFonts(FONT_FILES);
  if (fontError) throw fontError;
  if (!services || !areFontsLoaded) return null;

  return (
    <ServicesContext value={services}>
      <QueryClientProvider client={services.cache.queryClient}>
        <AppContent />
      </QueryClientProvider>
    </ServicesContext>
  );
}

function AppContent(): ReactNode {
  useEffect(hideSplashScreen, []);
  useLiveUpdates();
  return (
    <>
      <RootNavigator />
      <ToastHost />
    </>
  );
}
