import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { FIXED_COLORS, type Tone } from '@/theme/colors';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from './Icon';

type IconSquareProps = {
  icon: IconName;
  /** A solid square with a white icon. Without a tone, the square is a quiet inset. */
  tone?: Tone;
  /** A literal colour from the theme module, in place of `tone`. */
  fill?: string;
  size?: number;
};

export function IconSquare({ icon, tone, fill, size = 40 }: IconSquareProps): ReactNode {
  const colors = useColors();
  const solidColor = tone ? colors.tones[tone].solid : fill;
  const backgroundColor = solidColor ?? colors.surfaceInset;
  return (
    <View
      style={[
        styles.square,
        { width: size, height: size, borderRadius: size * 0.33, backgroundColor },
      ]}
    >
      <Icon name={icon} size={size * 0.55} fill={solidColor && FIXED_COLORS.white} />
    </View>
  );
}

const styles = StyleSheet.create({
  square: { alignItems: 'center', justifyContent: 'center' },
});
