import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon, type IconName } from '../base/Icon';
import { Column } from '../base/Stack';
import { Text, type TextColor } from '../base/Text';
import { Touchable } from '../base/Touchable';

type ListRowProps = {
  title: string;
  subtitle?: string;
  titleColor?: TextColor;
  leading?: ReactNode;
  trailing?: ReactNode;
  /** Defaults to a chevron on a row that can be pressed. Use "arrow-top-right" for a web page. */
  trailingIcon?: IconName | null;
  onPress?: () => void;
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
};

export function ListRow({
  title,
  subtitle,
  titleColor,
  leading,
  trailing,
  onPress,
  trailingIcon = onPress ? 'chevron-right' : null,
  accessibilityLabel,
  style,
}: ListRowProps): ReactNode {
  const rowStyle = [styles.row, subtitle !== undefined && styles.twoLineRow, style];
  const content = (
    <>
      {leading}
      <Column fill gap={2}>
        <Text variant="label" color={titleColor}>
          {title}
        </Text>
        {subtitle !== undefined && (
          <Text variant="footnote" color="secondary">
            {subtitle}
          </Text>
        )}
      </Column>
      {trailing}
      {trailingIcon && <Icon name={trailingIcon} size={20} color="secondary" />}
    </>
  );
  return onPress ? (
    <Touchable aria-label={accessibilityLabel} onPress={onPress} style={rowStyle}>
      {content}
    </Touchable>
  ) : (
    <View style={rowStyle}>{content}</View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 12, minHeight: 52, paddingVertical: 4 },
  twoLineRow: { minHeight: 64, paddingVertical: 10 },
});
