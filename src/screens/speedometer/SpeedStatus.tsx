import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useStore } from 'zustand';

import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { FIXED_COLORS } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import type { Signal, SpeedometerStore } from './speedometerStore';

/** The narrowest window, in units of the text size, that fits the badge's label beside the title. */
const FULL_BADGE_WIDTH = 375;

const SIGNAL_STYLES = {
  searching: {
    badgeLabel: 'No GPS yet',
    badgeIcon: 'crosshairs',
    message: 'Waiting for GPS…',
    messageIcon: 'satellite-variant',
    color: 'secondary',
  },
  good: {
    badgeLabel: 'GPS good',
    badgeIcon: 'crosshairs-gps',
    message: 'Within your limit',
    messageIcon: 'check-circle',
    color: 'green',
  },
  weak: {
    badgeLabel: 'GPS weak',
    badgeIcon: 'crosshairs-question',
    message: 'Weak signal. GPS needs open sky.',
    messageIcon: 'alert-circle',
    color: 'amber',
  },
} as const;

export function SignalBadge({
  store,
  isOverLimit,
}: {
  store: SpeedometerStore;
  isOverLimit: boolean;
}): ReactNode {
  const { badgeLabel, badgeIcon, color } = SIGNAL_STYLES[useStore(store, (state) => state.signal)];
  const { width, fontScale } = useWindowDimensions();
  return (
    <Row
      accessible
      role="img"
      aria-label={badgeLabel}
      gap={5}
      style={[styles.badge, { backgroundColor: useColors().surface }]}
    >
      <Icon name={badgeIcon} size={14} color={isOverLimit ? 'primary' : color} />
      <Text variant="caption" font="bold" maxFontSizeMultiplier={1.2}>
        {width / fontScale < FULL_BADGE_WIDTH ? 'GPS' : badgeLabel}
      </Text>
    </Row>
  );
}

/** `excessSpeed` is the speed minus the limit. */
export function SpeedStatus({
  signal,
  excessSpeed,
}: {
  signal: Signal;
  excessSpeed: number;
}): ReactNode {
  if (excessSpeed > 0) {
    return (
      <Row gap={8} style={[styles.status, styles.warning]}>
        <Icon name="alert" size={24} fill={FIXED_COLORS.destructive} />
        <Text variant="title2" isTabular maxFontSizeMultiplier={1.2} style={styles.warningText}>
          Slow down · {excessSpeed} over
        </Text>
      </Row>
    );
  }
  const { message, messageIcon, color } = SIGNAL_STYLES[signal];
  return (
    <Row gap={6} aria-live="polite" style={styles.status}>
      <Icon name={messageIcon} size={18} color={color} />
      <Text variant="label" color={color} maxFontSizeMultiplier={1.2} style={styles.message}>
        {message}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  badge: { minHeight: 32, paddingHorizontal: 12, borderRadius: RADII.pill },
  status: { height: 48 },
  message: { flexShrink: 1 },
  warning: { paddingHorizontal: 18, borderRadius: RADII.pill, backgroundColor: FIXED_COLORS.white },
  warningText: { color: FIXED_COLORS.destructive },
});
