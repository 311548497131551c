import type { ReactNode } from 'react';
import { View, type ViewProps, type ViewStyle } from 'react-native';

type StackProps = ViewProps & {
  gap?: number;
  align?: ViewStyle['alignItems'];
  justify?: ViewStyle['justifyContent'];
  /** Takes the free space of its parent, and may shrink below its content. */
  fill?: boolean;
};

const FILL_STYLE: ViewStyle = { flex: 1, minWidth: 0 };

export function Column({ gap, align, justify, fill, style, ...props }: StackProps): ReactNode {
  return (
    <View
      style={[{ gap, alignItems: align, justifyContent: justify }, fill && FILL_STYLE, style]}
      {...props}
    />
  );
}

export function Row({
  align = 'center',
  wrap,
  style,
  ...props
}: StackProps & { wrap?: boolean }): ReactNode {
  const rowStyle: ViewStyle = { flexDirection: 'row', flexWrap: wrap ? 'wrap' : 'nowrap' };
  return <Column align={align} style={[rowStyle, style]} {...props} />;
}
