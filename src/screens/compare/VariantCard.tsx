import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useCardStyle } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { ModelImage } from '@/components/catalog/ModelImage';
import { useOpenModel } from '@/components/catalog/useOpenModel';
import { formatModelName } from '@/domain/catalog';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { COLUMN_INSET } from './tableLayout';

const CARD_PADDING = 4;

type VariantCardProps = {
  variant: TrayVariant;
  imageHeight: number;
  onChange: () => void;
  onRemove: () => void;
};

/** The head of a Compare column. The picture opens the model; the variant's name changes it. */
export function VariantCard({
  variant,
  imageHeight,
  onChange,
  onRemove,
}: VariantCardProps): ReactNode {
  const colors = useColors();
  const openModel = useOpenModel();
  const { id, name, model } = variant;
  const fullName = `${formatModelName(model)} ${name}`;
  return (
    <View style={[useCardStyle(), styles.card]}>
      <Touchable
        aria-label={`Open ${fullName}`}
        onPress={() => openModel(model.id, id)}
        style={styles.model}
      >
        <ModelImage model={model} height={imageHeight} style={styles.image} />
        <View style={styles.text}>
          <Text variant="caption" color="secondary" numberOfLines={1}>
            {model.brand}
          </Text>
          <Text variant="label" font="extraBold">
            {model.name}
          </Text>
        </View>
      </Touchable>
      <Touchable
        aria-label={`Change ${fullName}`}
        onPress={onChange}
        style={[styles.variant, { backgroundColor: colors.surfaceInset }]}
      >
        <Text variant="caption" style={styles.variantName}>
          {name}
        </Text>
        <Icon name="chevron-down" size={16} color="secondary" />
      </Touchable>
      <Touchable aria-label={`Remove ${fullName}`} onPress={onRemove} style={styles.removeTarget}>
        <View style={[styles.removeCircle, { backgroundColor: colors.surface }]}>
          <Icon name="close" size={16} />
        </View>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, padding: CARD_PADDING - 1, borderRadius: RADII.tile },
  model: { flexGrow: 1 },
  image: { borderRadius: RADII.field, paddingTop: 8 },
  text: { paddingVertical: 6, paddingLeft: COLUMN_INSET - CARD_PADDING },
  variant: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: MIN_TARGET_SIZE,
    padding: 4,
    paddingLeft: COLUMN_INSET - CARD_PADDING,
    borderRadius: RADII.field,
  },
  variantName: { flex: 1 },
  removeTarget: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: MIN_TARGET_SIZE,
    height: MIN_TARGET_SIZE,
    alignItems: 'flex-end',
    padding: 4,
  },
  removeCircle: { padding: 4, borderRadius: 12 },
});
