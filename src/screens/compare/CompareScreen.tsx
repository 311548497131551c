import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { SegmentSwitch } from '@/components/catalog/SegmentSwitch';
import { Button } from '@/components/controls/Button';
import { Banner } from '@/components/feedback/Banner';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { StatusMessage } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SEGMENTS } from '@/domain/catalog';
import { MAX_COMPARED_VARIANTS, MIN_COMPARED_VARIANTS } from '@/domain/compareTray';
import { type TrayVariant, useComparedVariants } from '@/hooks/useComparedVariants';
import { showTrayFullMessage, useCompareTray, useFilledSegments } from '@/hooks/useCompareTray';
import type { RootScreenProps } from '@/navigation/types';
import { SPACING } from '@/theme/metrics';
import { formatCount } from '@/utils/text';

import { combineQueries } from './combineQueries';
import { Comparison } from './Comparison';
import { ComparisonSkeleton } from './ComparisonSkeleton';
import { EmptySlot } from './EmptySlot';
import { Suggestions } from './Suggestions';
import { VariantCard } from './VariantCard';
import { VariantPickerSheet } from './VariantPickerSheet';

/** An open variant picker adds a column, or replaces the column of `replacedVariant`. */
type PickerRequest = { replacedVariant?: TrayVariant };

export function CompareScreen({ route, navigation }: RootScreenProps<'Compare'>): ReactNode {
  const filledSegments = useFilledSegments();
  const [defaultSegment] = useState(filledSegments[0] ?? 'car');
  // A deep link can carry any text in the parameter.
  const segment = SEGMENTS.find((value) => value === route.params?.segment) ?? defaultSegment;
  const tray = useCompareTray(segment);
  const { variants, queries } = useComparedVariants(tray.variantIds);
  const [pickerRequest, setPickerRequest] = useState<PickerRequest | null>(null);
  const isComparable = variants.length >= MIN_COMPARED_VARIANTS;

  function requestVariant(): void {
    if (tray.variantIds.length < MAX_COMPARED_VARIANTS) setPickerRequest({});
    else showTrayFullMessage();
  }

  function selectVariant(variantId: string): void {
    const replacedId = pickerRequest?.replacedVariant?.id;
    if (replacedId) tray.replaceVariant(replacedId, variantId);
    else tray.addVariant(variantId);
    setPickerRequest(null);
  }

  const renderCard = (variant: TrayVariant): ReactNode => (
    <VariantCard
      variant={variant}
      imageHeight={variants.length > MIN_COMPARED_VARIANTS ? 76 : 108}
      onChange={() => setPickerRequest({ replacedVariant: variant })}
      onRemove={() => tray.removeVariants([variant.id])}
    />
  );

  const header = (
    <>
      {(variants.length === 0 || filledSegments.some((value) => value !== segment)) && (
        <SegmentSwitch
          value={segment}
          onChange={(value) => navigation.setParams({ segment: value })}
        />
      )}
      {tray.unlistedCount > 0 && (
        <Banner
          tone="neutral"
          icon="information-outline"
          title={`${formatCount(tray.unlistedCount, 'variant')} no longer listed`}
          message="Left out of this comparison"
          action={{ label: 'OK', onPress: () => tray.removeVariants([]) }}
        />
      )}
    </>
  );

  function renderBody(): ReactNode {
    if (isComparable) {
      const footer = (
        <Button
          label="Clear comparison"
          variant="tonal"
          size="small"
          onPress={() => tray.removeVariants(tray.variantIds)}
        />
      );
      return (
        <Comparison
          variants={variants}
          queries={queries}
          renderCard={renderCard}
          header={header}
          footer={footer}
        />
      );
    }
    const query = combineQueries(queries);
    if (variants.length < tray.variantIds.length) {
      return (
        <ScreenScrollView>
          {query.isError ? (
            <ContentErrorView query={query} subject="this comparison" />
          ) : (
            <ComparisonSkeleton columnCount={tray.variantIds.length} />
          )}
        </ScreenScrollView>
      );
    }
    const [variant] = variants;
    return (
      <ScreenScrollView>
        {header}
        <StaleContentBanner query={query} />
        <Row gap={SPACING.cardGap} align="stretch">
          <Column fill>
            {variant ? (
              renderCard(variant)
            ) : (
              <EmptySlot label={`Add a ${segment}`} onPress={requestVariant} />
            )}
          </Column>
          <Column fill>
            <EmptySlot label={variant ? 'Add a variant' : 'Add another'} onPress={requestVariant} />
          </Column>
        </Row>
        <View style={styles.message}>
          <StatusMessage
            title={variant ? 'Add one more' : 'Which is right for you?'}
            message="Pick 2 to 4 variants to see them side by side."
          />
        </View>
        <Suggestions segment={segment} reference={variant} onAdd={tray.addVariant} />
      </ScreenScrollView>
    );
  }

  return (
    <Screen>
      <ScreenHeader title="Compare">
        {isComparable && (
          <Button
            label="Add"
            accessibilityLabel="Add a variant"
            icon="plus"
            variant="outline"
            size="small"
            onPress={requestVariant}
          />
        )}
      </ScreenHeader>
      {renderBody()}
      {pickerRequest && (
        <VariantPickerSheet
          segment={segment}
          initialModelId={pickerRequest.replacedVariant?.model.id}
          comparedIds={tray.variantIds}
          onSelect={selectVariant}
          onClose={() => setPickerRequest(null)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  message: { paddingVertical: 12 },
});
