import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { Tone } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import type { IconName } from '../base/Icon';
import { IconSquare } from '../base/IconSquare';
import { Column } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';

type QuickTileProps = {
  title: string;
  subtitle: string;
  icon: IconName;
  tone: Tone;
  onPress: () => void;
  accessibilityLabel?: string;
};

/** A tinted shortcut, made for a `TileGrid`. */
export function QuickTile({
  title,
  subtitle,
  icon,
  tone,
  onPress,
  accessibilityLabel = `${title}, ${subtitle}`,
}: QuickTileProps): ReactNode {
  const backgroundColor = useColors().tones[tone].tint;
  return (
    <Touchable
      aria-label={accessibilityLabel}
      onPress={onPress}
      style={[styles.tile, { backgroundColor }]}
    >
      <IconSquare icon={icon} tone={tone} />
      <Column fill>
        <Text variant="label" font="extraBold">
          {title}
        </Text>
        <Text variant="caption" color="secondary">
          {subtitle}
        </Text>
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 9,
    minHeight: 68,
    paddingVertical: 10,
    paddingLeft: 12,
    paddingRight: 4,
    borderRadius: RADII.tile,
  },
});
