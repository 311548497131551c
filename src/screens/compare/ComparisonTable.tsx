import { type ReactNode, useRef, useState } from 'react';
import { type ScrollView, StyleSheet, View } from 'react-native';
import Animated, {
  type SharedValue,
  useAnimatedScrollHandler,
  useAnimatedStyle,
} from 'react-native-reanimated';

import { Badge } from '@/components/base/Badge';
import { useCardStyle } from '@/components/base/Card';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { SwitchRow } from '@/components/controls/SwitchRow';
import { formatModelName } from '@/domain/catalog';
import type { ComparisonRow } from '@/domain/comparison';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { RADII, SPACING } from '@/theme/metrics';

import { COLUMN_GAP, useTableLayout } from './tableLayout';
import { TABLE_PADDING, TableRow } from './TableRow';

type ComparisonTableProps = {
  variants: TrayVariant[];
  rows: ComparisonRow[];
  renderCard: (variant: TrayVariant) => ReactNode;
  scrollX: SharedValue<number>;
  onCardsLayout: (height: number) => void;
};

/** The cards and the rows scroll sideways together; the switch and the row labels stay in view. */
export function ComparisonTable({
  variants,
  rows,
  renderCard,
  scrollX,
  onCardsLayout,
}: ComparisonTableProps): ReactNode {
  const { columnWidth, viewportWidth } = useTableLayout(variants.length);
  const [showsDifferencesOnly, setShowsDifferencesOnly] = useState(false);
  const trackScroll = useAnimatedScrollHandler((event) => scrollX.set(event.contentOffset.x));
  const pinnedStyle = useAnimatedStyle(() => ({ transform: [{ translateX: scrollX.get() }] }));

  const differingRows = rows.filter((row) => row.isDifferent);
  const visibleRows = showsDifferencesOnly ? differingRows : rows;
  const columnNames = variants.map(({ model, name }) => `${formatModelName(model)} ${name}`);
  const width = (columnWidth + COLUMN_GAP) * variants.length - COLUMN_GAP;

  const scrollViewRef = useRef<ScrollView>(null);
  const columnCountRef = useRef(variants.length);

  /** Brings an added column into view, and leaves no offset beyond the end after a removal. */
  function scrollAfterResize(): void {
    if (variants.length !== columnCountRef.current) scrollViewRef.current?.scrollToEnd();
    columnCountRef.current = variants.length;
  }

  return (
    <Animated.ScrollView
      ref={scrollViewRef}
      onContentSizeChange={scrollAfterResize}
      horizontal
      bounces={false}
      showsHorizontalScrollIndicator={false}
      scrollEventThrottle={16}
      onScroll={trackScroll}
      style={styles.scrollView}
      contentContainerStyle={styles.content}
    >
      <View style={{ width, gap: variants.length > 1 ? 0 : SPACING.cardGap }}>
        <Row
          gap={COLUMN_GAP}
          align="stretch"
          onLayout={(event) => onCardsLayout(event.nativeEvent.layout.height)}
        >
          {variants.map((variant) => (
            <View key={variant.id} style={{ width: columnWidth }}>
              {renderCard(variant)}
            </View>
          ))}
        </Row>
        {variants.length > 1 && (
          <Animated.View style={[styles.toolbar, { width: viewportWidth }, pinnedStyle]}>
            <Badge
              tone="blue"
              label={`${differingRows.length} of ${rows.length} rows ${differingRows.length === 1 ? 'differs' : 'differ'}`}
              style={styles.toolbarItem}
            />
            <SwitchRow
              label="Differences only"
              value={showsDifferencesOnly}
              onChange={setShowsDifferencesOnly}
              style={styles.toolbarItem}
            />
          </Animated.View>
        )}
        <View style={[useCardStyle(), styles.table]}>
          {visibleRows.map((row) => (
            <TableRow
              key={row.label}
              row={row}
              columnNames={columnNames}
              columnWidth={columnWidth}
              scrollX={scrollX}
            />
          ))}
          {visibleRows.length === 0 && (
            <Text color="secondary" style={styles.noRows}>
              No differences in the details that we have.
            </Text>
          )}
        </View>
      </View>
    </Animated.ScrollView>
  );
}

const styles = StyleSheet.create({
  scrollView: { flexGrow: 0, marginHorizontal: -SPACING.gutter },
  content: { paddingHorizontal: SPACING.gutter },
  toolbar: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: 12 },
  toolbarItem: { flexShrink: 1 },
  table: { gap: 3, padding: TABLE_PADDING - 1, borderRadius: RADII.tile },
  noRows: { padding: SPACING.cardPadding },
});
