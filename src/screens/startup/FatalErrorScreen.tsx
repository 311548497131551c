import { hide as hideSplashScreen } from 'expo-splash-screen';
import { type ReactNode, useEffect } from 'react';
import type { FallbackProps } from 'react-error-boundary';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/controls/Button';
import { StatusView } from '@/components/feedback/StatusView';
import { NewerDatabaseError } from '@/services/database/openUserDatabase';
import { SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

/** Replaces the whole app after an error that no screen handled, or a failed start. */
export function FatalErrorScreen({ error, resetErrorBoundary }: FallbackProps): ReactNode {
  const backgroundColor = useColors().background;
  useEffect(hideSplashScreen, []);

  return (
    <View style={[styles.screen, { backgroundColor }]}>
      {error instanceof NewerDatabaseError ? (
        <StatusView
          icon="update"
          title="Update Pahiya"
          message="Your Garage was saved by a newer version. It is safe, and will open once you update the app."
        />
      ) : (
        <StatusView
          icon="alert-circle"
          tone="red"
          title="Something went wrong"
          message="Your vehicles and expenses are still on this phone."
        >
          <Button label="Try again" icon="refresh" onPress={() => resetErrorBoundary()} />
        </StatusView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, justifyContent: 'center', padding: SPACING.gutter },
});
