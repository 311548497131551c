import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatModelName, isUpcoming } from '@/domain/catalog';
import { useCurrency } from '@/hooks/useCurrency';
import type { Model } from '@/services/api/catalogApi';
import { useColors } from '@/theme/useTheme';

import { useCardStyle } from '../base/Card';
import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import { CompareToggle } from './CompareToggle';
import { ExpectedBadge } from './ExpectedBadge';
import { ModelImage } from './ModelImage';
import { formatCardLabel, formatModelHighlights, formatModelPrice } from './modelText';

export type ModelCardProps = {
  model: Model;
  rank?: number;
  /** Replaces the line of fuels and mileage. */
  details?: string;
  /** Why the model is recommended. */
  reason?: string | null;
  onPress: (model: Model) => void;
  isCompared?: boolean;
  /** Shows the compare toggle on a model that has variants. */
  onToggleCompare?: (model: Model) => void;
};

export const ModelRowCard = memo(function ModelRowCard({
  model,
  rank,
  details = formatModelHighlights(model),
  reason,
  onPress,
  isCompared = false,
  onToggleCompare,
}: ModelCardProps): ReactNode {
  const colors = useColors();
  const price = formatModelPrice(model, useCurrency());
  const status = isUpcoming(model) ? 'upcoming' : price;
  const rankText = rank === undefined ? null : `rank ${rank}`;
  return (
    <View>
      <Touchable
        aria-label={formatCardLabel(model, [rankText, status, details, reason])}
        onPress={() => onPress(model)}
        style={[useCardStyle(), styles.card]}
      >
        <Row gap={12}>
          <ModelImage model={model} height={96} style={styles.image}>
            {rank !== undefined && (
              <View style={[styles.rank, { backgroundColor: colors.surface }]}>
                <Text variant="caption" font="extraBold" isTabular>{`#${rank}`}</Text>
              </View>
            )}
          </ModelImage>
          <Column fill gap={1} style={styles.text}>
            <Column style={onToggleCompare && styles.besideToggle}>
              <Text variant="caption" color="secondary">
                {model.brand}
              </Text>
              <Text variant="headline">{model.name}</Text>
            </Column>
            {isUpcoming(model) ? (
              <ExpectedBadge model={model} />
            ) : (
              <Text variant="label" font="extraBold">
                {price ?? 'Price not listed'}
              </Text>
            )}
            {details !== '' && (
              <Text variant="caption" color="secondary">
                {details}
              </Text>
            )}
          </Column>
        </Row>
        {reason ? <RecommendedReason reason={reason} /> : null}
      </Touchable>
      {onToggleCompare && model.variants.length > 0 && (
        <CompareToggle
          name={formatModelName(model)}
          isSelected={isCompared}
          onPress={() => onToggleCompare(model)}
        />
      )}
    </View>
  );
});

export function RecommendedReason({ reason }: { reason: string }): ReactNode {
  const backgroundColor = useColors().tones.green.tint;
  return (
    <Row gap={8} style={[styles.reason, { backgroundColor }]}>
      <Icon name="thumb-up" size={15} color="green" />
      <Column fill>
        <Text variant="footnote" font="semiBold" color="green">
          {reason}
        </Text>
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  card: { padding: 5, gap: 6 },
  image: { width: '40%', maxWidth: 160 },
  rank: {
    position: 'absolute',
    top: 6,
    left: 6,
    paddingHorizontal: 7,
    paddingVertical: 2,
    borderRadius: 10,
  },
  text: { paddingVertical: 4, paddingRight: 4 },
  besideToggle: { paddingRight: 34 },
  reason: { paddingVertical: 9, paddingHorizontal: 12, borderRadius: 18 },
});
