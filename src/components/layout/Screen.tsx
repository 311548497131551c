import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useColors } from '@/theme/useTheme';

import { FocusedStatusBar } from './FocusedStatusBar';

type ScreenProps = {
  /** Lets the content run under the status bar, whose icons then take this style. */
  overlayStatusBar?: 'light' | 'auto';
  children: ReactNode;
};

/** The frame of every screen: a header, then `ScreenScrollView` or a list, then `ScreenFooter`. */
export function Screen({ overlayStatusBar, children }: ScreenProps): ReactNode {
  const backgroundColor = useColors().background;
  const insets = useSafeAreaInsets();
  return (
    <View
      style={[styles.screen, { backgroundColor, paddingTop: overlayStatusBar ? 0 : insets.top }]}
    >
      <FocusedStatusBar style={overlayStatusBar ?? 'auto'} />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
});
