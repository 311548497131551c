import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { IconButton } from '@/components/controls/IconButton';
import { SpeedLimitSheet } from '@/components/speedometer/SpeedLimitSheet';
import { formatSpeed, stepSpeedLimit } from '@/domain/speed';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';
import { playHaptic } from '@/services/device/haptics';
import { FIXED_COLORS } from '@/theme/colors';
import { GAUGE_COLORS } from '@/theme/gauge';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

export function SpeedLimitCard(): ReactNode {
  const { limit, unit, setLimit } = useSpeedLimit();
  const [isSheetVisible, setIsSheetVisible] = useState(false);

  function stepLimit(direction: 1 | -1): void {
    playHaptic('selection');
    setLimit(stepSpeedLimit(limit, direction));
  }

  return (
    <>
      <Row gap={10} style={[styles.card, { backgroundColor: useColors().surfaceInset }]}>
        <Touchable
          aria-label={`Speed limit, ${formatSpeed(limit, unit)}`}
          onPress={() => setIsSheetVisible(true)}
          style={styles.limit}
        >
          <Column align="center" justify="center" style={styles.sign}>
            <Text variant="title1" font="plate" allowFontScaling={false} style={styles.signText}>
              {limit}
            </Text>
          </Column>
          <Column fill>
            <Text variant="headline">Speed limit</Text>
            <Text variant="footnote" color="secondary">
              Tap to type
            </Text>
          </Column>
        </Touchable>
        <IconButton
          icon="minus"
          label="Lower the limit"
          onPress={() => stepLimit(-1)}
          style={styles.stepper}
        />
        <IconButton
          icon="plus"
          label="Raise the limit"
          onPress={() => stepLimit(1)}
          style={styles.stepper}
        />
      </Row>
      <SpeedLimitSheet isVisible={isSheetVisible} onClose={() => setIsSheetVisible(false)} />
    </>
  );
}

const styles = StyleSheet.create({
  card: { padding: 14, borderRadius: RADII.card },
  limit: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: 12 },
  sign: {
    width: 62,
    height: 62,
    borderRadius: RADII.pill,
    borderWidth: 6,
    borderColor: GAUGE_COLORS.limitSignRing,
    backgroundColor: FIXED_COLORS.white,
    boxShadow: `0 0 0 2px ${FIXED_COLORS.white}`,
  },
  signText: { color: FIXED_COLORS.ink },
  stepper: { width: 56, height: 56, borderWidth: 0 },
});
