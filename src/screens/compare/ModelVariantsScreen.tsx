import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useCardStyle } from '@/components/base/Card';
import { Text } from '@/components/base/Text';
import { CompareToggle } from '@/components/catalog/CompareToggle';
import { COMPARE_TRAY_CLEARANCE, CompareTrayBar } from '@/components/catalog/CompareTrayBar';
import { ModelImage } from '@/components/catalog/ModelImage';
import { isModelRemoved, ModelPlaceholder } from '@/components/catalog/ModelPlaceholder';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { formatModelName } from '@/domain/catalog';
import { useCompareTray } from '@/hooks/useCompareTray';
import { useModelDetailQuery } from '@/hooks/useModelDetail';
import type { RootScreenProps } from '@/navigation/types';
import type { ModelDetail } from '@/services/api/catalogApi';
import { RADII } from '@/theme/metrics';
import { formatCount } from '@/utils/text';

import { Comparison } from './Comparison';
import { ComparisonSkeleton } from './ComparisonSkeleton';
import { COLUMN_INSET } from './tableLayout';

export function ModelVariantsScreen({ route }: RootScreenProps<'ModelVariants'>): ReactNode {
  const query = useModelDetailQuery(route.params.modelId);
  const model = isModelRemoved(query) ? undefined : query.data;

  return (
    <Screen>
      <ScreenHeader
        title={model ? formatModelName(model) : 'Variants'}
        subtitle={model && formatCount(model.variants.length, 'variant')}
      />
      {model && model.variants.length > 0 ? (
        <VariantTable model={model} query={query} />
      ) : (
        <ScreenScrollView>
          {model ? (
            <StatusView
              icon="calendar-clock"
              tone="violet"
              title="No variants yet"
              message="They will appear here once prices are announced."
            />
          ) : (
            <ModelPlaceholder query={query} skeleton={<ComparisonSkeleton columnCount={3} />} />
          )}
        </ScreenScrollView>
      )}
    </Screen>
  );
}

function VariantTable({ model, query }: { model: ModelDetail; query: UseQueryResult }): ReactNode {
  const tray = useCompareTray(model.segment);
  const cardStyle = useCardStyle();
  return (
    <>
      <Comparison
        variants={model.variants.map((variant) => ({ ...variant, model }))}
        queries={[query]}
        renderCard={({ id, name }) => (
          <View style={[cardStyle, styles.card]}>
            <ModelImage model={model} height={84} artworkWidth={96} style={styles.image} />
            <Text variant="footnote" font="extraBold" style={styles.name}>
              {name}
            </Text>
            <CompareToggle
              name={name}
              isOnImage
              isSelected={tray.variantIds.includes(id)}
              onPress={() => tray.toggleVariant(id)}
              style={styles.toggle}
            />
          </View>
        )}
        footer={tray.variantIds.length > 0 && <View style={styles.trayClearance} />}
      />
      <CompareTrayBar segment={model.segment} variantIds={tray.variantIds} />
    </>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, padding: 3, borderRadius: RADII.tile },
  image: { paddingTop: 26, borderRadius: RADII.field },
  name: { paddingVertical: 8, paddingLeft: COLUMN_INSET - 4, paddingRight: 4 },
  toggle: { top: 0, right: 0 },
  trayClearance: { height: COMPARE_TRAY_CLEARANCE },
});
