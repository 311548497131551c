import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { formatRegistrationNumber } from '@/domain/registration';

import { Text } from '../base/Text';
import { getPlateTextColor, PLATE_SIZES, PlateFrame, type PlateSize } from './PlateFrame';

type NumberPlateProps = {
  regNo: string | null;
  /** Shown in grey when `regNo` is null. */
  placeholder?: string;
  size?: Exclude<PlateSize, 'input'>;
  isElectric?: boolean;
  style?: StyleProp<ViewStyle>;
};

export function NumberPlate({
  regNo,
  placeholder = 'NO NUMBER',
  size = 'small',
  isElectric,
  style,
}: NumberPlateProps): ReactNode {
  const { fontSize } = PLATE_SIZES[size];
  return (
    <PlateFrame size={size} isElectric={isElectric} style={style}>
      <Text
        font="plate"
        allowFontScaling={false}
        numberOfLines={1}
        align="center"
        style={{
          color: getPlateTextColor(isElectric, regNo === null),
          fontSize,
          lineHeight: fontSize * 1.25,
          // Plates in a list line up, whatever their characters.
          minWidth: fontSize * 7.35,
          letterSpacing: fontSize * 0.035,
          paddingHorizontal: fontSize * 0.45,
        }}
      >
        {regNo === null ? placeholder : formatRegistrationNumber(regNo)}
      </Text>
    </PlateFrame>
  );
}
