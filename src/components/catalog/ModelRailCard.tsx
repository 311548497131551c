import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, useWindowDimensions, type ViewStyle } from 'react-native';

import { isUpcoming } from '@/domain/catalog';
import { useCurrency } from '@/hooks/useCurrency';
import type { Model } from '@/services/api/catalogApi';

import { useCardStyle } from '../base/Card';
import { Column } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import { ExpectedBadge } from './ExpectedBadge';
import { ModelImage } from './ModelImage';
import { formatCardLabel } from './modelText';
import { useOpenModel } from './useOpenModel';

const MAX_CARD_WIDTH = 164;
/** The gutter, two gaps and the edge of a third card, which shows that the rail scrolls. */
const RESERVED_WIDTH = 56;

type ModelRailCardProps = {
  model: Model;
  /** Replaces the brand above the name. */
  overline?: string;
  imageHeight?: number;
  style?: StyleProp<ViewStyle>;
};

/** An upright card for a `Rail` or a grid. It opens the model. */
export function ModelRailCard({
  model,
  overline = model.brand,
  imageHeight = 96,
  style,
}: ModelRailCardProps): ReactNode {
  const openModel = useOpenModel();
  const { formatShortRupees } = useCurrency();
  const width = Math.min((useWindowDimensions().width - RESERVED_WIDTH) / 2, MAX_CARD_WIDTH);
  const price =
    model.priceMin === null ? 'Price not listed' : `From ${formatShortRupees(model.priceMin)}`;
  return (
    <Touchable
      aria-label={formatCardLabel(model, [isUpcoming(model) ? 'upcoming' : price])}
      onPress={() => openModel(model.id)}
      style={[useCardStyle(), styles.card, { width }, style]}
    >
      <ModelImage model={model} height={imageHeight} />
      <Column gap={1} style={styles.text}>
        <Text variant="caption" color="secondary" numberOfLines={1}>
          {overline}
        </Text>
        <Text variant="headline" numberOfLines={2}>
          {model.name}
        </Text>
        {isUpcoming(model) ? (
          <ExpectedBadge model={model} />
        ) : (
          <Text variant="footnote" font="semiBold">
            {price}
          </Text>
        )}
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { padding: 5 },
  text: { padding: 8 },
});
