import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { KeyboardStickyView } from 'react-native-keyboard-controller';

import { SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { useBottomInset } from './ScreenScrollView';

const VERTICAL_PADDING = 12;

type ScreenFooterProps = {
  /** Blends with the screen instead of standing on a bar. */
  isPlain?: boolean;
  children: ReactNode;
};

/** The screen's main actions, pinned above the home indicator and the keyboard. */
export function ScreenFooter({ isPlain, children }: ScreenFooterProps): ReactNode {
  const colors = useColors();
  const bottomInset = useBottomInset();
  return (
    <KeyboardStickyView
      offset={{ opened: bottomInset }}
      style={[
        styles.footer,
        { paddingBottom: VERTICAL_PADDING + bottomInset, backgroundColor: colors.background },
        !isPlain && {
          backgroundColor: colors.surface,
          borderTopColor: colors.border,
          borderTopWidth: 1,
        },
      ]}
    >
      {children}
    </KeyboardStickyView>
  );
}

const styles = StyleSheet.create({
  footer: { paddingTop: VERTICAL_PADDING, paddingHorizontal: SPACING.gutter, gap: 8 },
});
