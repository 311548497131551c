import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { FIXED_COLORS, PLATE_COLORS } from '@/theme/colors';

import { Text } from '../base/Text';

export const PLATE_SIZES = {
  compact: { height: 32, fontSize: 16, stripWidth: 24, radius: 7, inset: 1.5, markSize: 10 },
  small: { height: 34, fontSize: 19, stripWidth: 26, radius: 7, inset: 1.5, markSize: 11 },
  medium: { height: 48, fontSize: 29, stripWidth: 32, radius: 10, inset: 2, markSize: 17 },
  input: { height: 68, fontSize: 35, stripWidth: 40, radius: 14, inset: 2.5, markSize: 22 },
} as const;
export type PlateSize = keyof typeof PLATE_SIZES;

type PlateFrameProps = {
  size: PlateSize;
  isElectric?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

export function getPlateTextColor(isElectric: boolean | undefined, isPlaceholder = false): string {
  if (isElectric) return isPlaceholder ? PLATE_COLORS.electricPlaceholder : FIXED_COLORS.white;
  return isPlaceholder ? PLATE_COLORS.placeholder : FIXED_COLORS.ink;
}

/** A high-security registration plate around `children`. It looks the same in both themes. */
export function PlateFrame({ size, isElectric, style, children }: PlateFrameProps): ReactNode {
  const { height, stripWidth, radius, inset, markSize } = PLATE_SIZES[size];
  return (
    <LinearGradient
      colors={isElectric ? PLATE_COLORS.electricGradient : PLATE_COLORS.standardGradient}
      style={[styles.plate, { height, borderRadius: radius, padding: inset }, style]}
    >
      <View
        style={[
          styles.face,
          {
            borderRadius: radius - inset,
            borderWidth: Math.min(inset, 2),
            borderColor: getPlateTextColor(isElectric),
          },
        ]}
      >
        <View aria-hidden style={[styles.strip, { width: stripWidth }]}>
          <WheelMark size={markSize} />
          <Text
            font="plate"
            allowFontScaling={false}
            style={[styles.countryCode, size === 'input' && styles.largeCountryCode]}
          >
            IND
          </Text>
        </View>
        {children}
      </View>
    </LinearGradient>
  );
}

function WheelMark({ size }: { size: number }): ReactNode {
  return (
    <Svg width={size} height={size} viewBox="0 0 20 20" stroke={FIXED_COLORS.white} fill="none">
      <Circle cx={10} cy={10} r={9} strokeWidth={1.5} />
      <Path d="M10 1v18M1 10h18M5.5 2.2l9 15.6M14.5 2.2l-9 15.6M2.2 5.5l15.6 9M17.8 5.5l-15.6 9" />
    </Svg>
  );
}

const styles = StyleSheet.create({
  plate: { boxShadow: '0 0 0 1px rgba(11, 13, 18, 0.1)' },
  face: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', overflow: 'hidden' },
  strip: {
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    paddingTop: 2,
    backgroundColor: PLATE_COLORS.strip,
  },
  countryCode: { color: FIXED_COLORS.white, fontSize: 12, lineHeight: 14 },
  largeCountryCode: { fontSize: 14, lineHeight: 16, marginTop: 3 },
});
