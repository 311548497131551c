import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { hide as hideSplashScreen } from 'expo-splash-screen';
import { type ReactNode, useEffect, useState } from 'react';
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
  // Without its fonts the app still works, in the system's typeface.
  const [areFontsLoaded, fontError] = useFonts(FONT_FILES);
  const canDrawText = areFontsLoaded || fontError !== null;
  const [hasRestarted, setHasRestarted] = useState(false);

  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <KeyboardProvider>
          <DarkModeContext value={isDarkMode}>
            <ErrorBoundary
              fallbackRender={(fallback) => canDrawText && <FatalErrorScreen {...fallback} />}
              onReset={() => setHasRestarted(true)}
            >
              <AppLoader {...props}>
                {canDrawText && <AppContent hasRestarted={hasRestarted} />}
              </AppLoader>
            </ErrorBoundary>
          </DarkModeContext>
        </KeyboardProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

function AppLoader({ apiUrl, device, children }: AppProps & { children: ReactNode }): ReactNode {
  const services = useAppStartup(apiUrl, device);
  if (!services) return null;

  return (
    <ServicesContext value={services}>
      <QueryClientProvider client={services.cache.queryClient}>{children}</QueryClientProvider>
    </ServicesContext>
  );
}

function AppContent({ hasRestarted }: { hasRestarted: boolean }): ReactNode {
  useEffect(hideSplashScreen, []);
  useLiveUpdates();
  return (
    <>
      {/* The link that opened the app may be what caused the error. */}
      <RootNavigator ignoresInitialLink={hasRestarted} />
      <ToastHost />
    </>
  );
}
