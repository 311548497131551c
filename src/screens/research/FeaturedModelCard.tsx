import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { useCardStyle } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { CompareToggle } from '@/components/catalog/CompareToggle';
import { ModelImage } from '@/components/catalog/ModelImage';
import { type ModelCardProps, RecommendedReason } from '@/components/catalog/ModelRowCard';
import {
  formatCardLabel,
  formatModelHighlights,
  formatModelPrice,
} from '@/components/catalog/modelText';
import { formatModelName } from '@/domain/catalog';
import { useCurrency } from '@/hooks/useCurrency';
import { FIXED_COLORS } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

export const FEATURED_IMAGE_HEIGHT = 172;

/** The first model of a ranked group. */
export function FeaturedModelCard({
  model,
  badge,
  details = formatModelHighlights(model),
  reason,
  onPress,
  isCompared = false,
  onToggleCompare,
}: ModelCardProps & { badge: string }): ReactNode {
  const { surface } = useColors();
  const price = formatModelPrice(model, useCurrency());
  return (
    <View>
      <Touchable
        aria-label={formatCardLabel(model, ['rank 1', price, details, reason])}
        onPress={() => onPress(model)}
        style={useCardStyle()}
      >
        <ModelImage
          model={model}
          height={FEATURED_IMAGE_HEIGHT}
          artworkWidth={288}
          style={styles.image}
        >
          <Badge
            label={badge}
            tone="blue"
            icon="trending-up"
            style={[styles.badge, { backgroundColor: surface }]}
          />
        </ModelImage>
        <Row align="flex-start" justify="space-between" gap={10} style={styles.text}>
          <Column fill gap={2}>
            <Text variant="title2">{formatModelName(model)}</Text>
            <Row gap={4} align="flex-start">
              {model.rating !== null && (
                <>
                  <Icon name="star" size={15} fill={FIXED_COLORS.star} />
                  <Text variant="caption" font="extraBold">
                    {`${model.rating.toFixed(1)} ·`}
                  </Text>
                </>
              )}
              <Text variant="caption" color="secondary" style={styles.details}>
                {details}
              </Text>
            </Row>
          </Column>
          {price !== null && (
            <Column gap={4} style={styles.price}>
              <Text variant="headline" align="right">
                {price}
              </Text>
              <Text variant="caption" color="secondary" align="right">
                Ex-showroom
              </Text>
            </Column>
          )}
        </Row>
        {reason ? (
          <View style={styles.reason}>
            <RecommendedReason reason={reason} />
          </View>
        ) : null}
      </Touchable>
      {onToggleCompare && model.variants.length > 0 && (
        <CompareToggle
          name={formatModelName(model)}
          isSelected={isCompared}
          isOnImage
          onPress={() => onToggleCompare(model)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  image: {
    paddingTop: 24,
    borderRadius: 0,
    borderTopLeftRadius: RADII.card - 1,
    borderTopRightRadius: RADII.card - 1,
  },
  badge: { position: 'absolute', top: 12, left: 14 },
  text: { paddingVertical: 12, paddingHorizontal: 15 },
  details: { flexShrink: 1 },
  price: { maxWidth: '50%', paddingTop: 2 },
  reason: { padding: 5, paddingTop: 0 },
});
