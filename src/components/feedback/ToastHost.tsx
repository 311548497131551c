import { type ReactNode, useEffect } from 'react';
import { AccessibilityInfo, StyleSheet } from 'react-native';
import { KeyboardStickyView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { hideToast, useToastStore } from '@/store/toastStore';
import { FIXED_COLORS, heroPalette } from '@/theme/colors';
import { FLOATING_SHADOW, MIN_TARGET_SIZE, SPACING } from '@/theme/metrics';
import { PaletteContext, useIsDarkMode } from '@/theme/useTheme';

import { Entrance } from '../base/Entrance';
import { Icon } from '../base/Icon';
import { Text } from '../base/Text';
import { TextButton } from '../controls/TextButton';

const DURATION_MS = 2500;
const ACTION_DURATION_MS = 6000;
/** Clears the tab bar with the compare tray, and a pinned footer. */
const BOTTOM_OFFSET = 136;
/** The keyboard covers the tab bar, so the toast then needs to clear only a footer. */
const KEYBOARD_OFFSET = 54;

/** Draws the toast that `showToast` requested. The app mounts one. */
export function ToastHost(): ReactNode {
  const toast = useToastStore((state) => state.toast);
  const insets = useSafeAreaInsets();
  const backgroundColor = useIsDarkMode() ? FIXED_COLORS.navy : FIXED_COLORS.ink;

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(hideToast, toast.action ? ACTION_DURATION_MS : DURATION_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  if (!toast) return null;
  const { message, kind, action } = toast;
  return (
    <KeyboardStickyView
      offset={{ opened: KEYBOARD_OFFSET }}
      style={[styles.host, { bottom: insets.bottom + BOTTOM_OFFSET }]}
    >
      <Entrance key={message} durationMs={160} style={[styles.toast, { backgroundColor }]}>
        <PaletteContext value={heroPalette}>
          {kind === 'success' ? (
            <Icon name="check-circle" size={18} color="green" />
          ) : (
            <Icon name="information" size={18} color="amber" />
          )}
          <Text variant="label" style={styles.message}>
            {message}
          </Text>
          {action && (
            <TextButton
              label={action.label}
              onPress={() => {
                hideToast();
                action.onPress();
              }}
            />
          )}
        </PaletteContext>
      </Entrance>
    </KeyboardStickyView>
  );
}

const styles = StyleSheet.create({
  host: {
    position: 'absolute',
    left: SPACING.gutter,
    right: SPACING.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    maxWidth: '100%',
    minHeight: MIN_TARGET_SIZE,
    paddingHorizontal: 16,
    borderRadius: MIN_TARGET_SIZE / 2,
    borderWidth: 1,
    borderColor: heroPalette.border,
    boxShadow: FLOATING_SHADOW,
  },
  message: { flexShrink: 1, paddingVertical: 8 },
});
