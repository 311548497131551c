import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';

import { CARD_SHADOW, RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

/** The surface of a card, for a `Touchable` or another view that must look like one. */
export function useCardStyle(): ViewStyle {
  const colors = useColors();
  return {
    backgroundColor: colors.surface,
    borderColor: colors.cardBorder,
    borderWidth: 1,
    borderRadius: RADII.card,
    boxShadow: CARD_SHADOW,
  };
}

export function Card({ gap, style, ...props }: ViewProps & { gap?: number }): ReactNode {
  return <View style={[useCardStyle(), styles.card, { gap }, style]} {...props} />;
}

/** A card of rows with a divider between each two. */
export function ListCard({ children }: { children: ReactNode }): ReactNode {
  return (
    <View style={[useCardStyle(), styles.listCard]}>
      {Children.toArray(children).map((child, index) => (
        <Fragment key={isValidElement(child) ? child.key : index}>
          {index > 0 && <Divider />}
          {child}
        </Fragment>
      ))}
    </View>
  );
}

export function Divider({ isVertical }: { isVertical?: boolean }): ReactNode {
  const backgroundColor = useColors().border;
  return <View style={[isVertical ? styles.vertical : styles.horizontal, { backgroundColor }]} />;
}

const styles = StyleSheet.create({
  card: { padding: SPACING.cardPadding - 1 },
  listCard: { paddingHorizontal: SPACING.cardPadding - 1 },
  horizontal: { height: 1 },
  vertical: { width: 1, alignSelf: 'stretch' },
});
