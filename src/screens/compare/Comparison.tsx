import type { UseQueryResult } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import { Column } from '@/components/base/Stack';
import { CityPickerSheet } from '@/components/city/CityPickerSheet';
import { Button } from '@/components/controls/Button';
import { Banner } from '@/components/feedback/Banner';
import { Footnote } from '@/components/feedback/Footnote';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { StaleContentBanner } from '@/components/feedback/QueryStatus';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import { useCity } from '@/hooks/useSettings';
import { SPACING } from '@/theme/metrics';

import { ColumnNames } from './ColumnNames';
import { combineQueries } from './combineQueries';
import { ComparisonTable } from './ComparisonTable';
import { useTableLayout } from './tableLayout';
import { useComparisonRows } from './useComparisonRows';

type ComparisonProps = {
  variants: TrayVariant[];
  /** The sources of `variants`, for the "Updated" banner and for a refresh. */
  queries: UseQueryResult[];
  renderCard: (variant: TrayVariant) => ReactNode;
  header?: ReactNode;
  footer?: ReactNode;
};

/** The scrolling body of a screen that shows `variants` side by side. */
export function Comparison({
  variants,
  queries,
  renderCard,
  header,
  footer,
}: ComparisonProps): ReactNode {
  const city = useCity();
  const [isCityPickerVisible, setIsCityPickerVisible] = useState(false);
  const openCityPicker = (): void => setIsCityPickerVisible(true);
  const { rows, priceNote, priceQueries } = useComparisonRows(variants);
  const query = combineQueries([...queries, ...priceQueries]);
  const lacksSpecifications = query.isError && variants.some(({ priceDate }) => priceDate === null);

  const { columnWidth } = useTableLayout(variants.length);
  const scrollX = useSharedValue(0);
  const [headerHeight, setHeaderHeight] = useState(0);
  const [cardsHeight, setCardsHeight] = useState(0);
  const { isCollapsed, scrollProps } = useHeroScroll(headerHeight + cardsHeight);

  return (
    <Column fill>
      <ScreenScrollView
        refreshControl={<PullToRefresh onRefresh={query.refetch} />}
        contentContainerStyle={styles.content}
        {...scrollProps}
      >
        <Column
          gap={SPACING.cardGap}
          onLayout={(event) => setHeaderHeight(event.nativeEvent.layout.height)}
        >
          {header}
          {!city && (
            <Banner
              tone="blue"
              icon="map-marker"
              title="See on-road prices"
              action={{ label: 'Choose city', onPress: openCityPicker }}
            />
          )}
          <StaleContentBanner query={query} />
          {lacksSpecifications && (
            <Banner
              tone="neutral"
              icon="information-outline"
              title="Some specifications are missing"
              message="They aren’t saved on this phone yet."
            />
          )}
          {/* Leaves a gap only under a banner or a control. */}
          <View />
        </Column>
        <Column gap={SPACING.cardGap}>
          <ComparisonTable
            variants={variants}
            rows={rows}
            renderCard={renderCard}
            scrollX={scrollX}
            onCardsLayout={setCardsHeight}
          />
          <Footnote>{priceNote}</Footnote>
          {city && (
            <Button
              label="Change city"
              icon="map-marker"
              variant="outline"
              size="small"
              onPress={openCityPicker}
            />
          )}
          {footer}
        </Column>
      </ScreenScrollView>
      {isCollapsed && (
        <ColumnNames variants={variants} columnWidth={columnWidth} scrollX={scrollX} />
      )}
      <CityPickerSheet
        isVisible={isCityPickerVisible}
        onClose={() => setIsCityPickerVisible(false)}
      />
    </Column>
  );
}

const styles = StyleSheet.create({
  content: { gap: 0 },
});
