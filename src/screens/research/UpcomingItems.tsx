import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { ModelRailCard } from '@/components/catalog/ModelRailCard';
import { SectionHeader } from '@/components/layout/SectionHeader';
import type { Model } from '@/services/api/catalogApi';
import { SPACING } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';
import { formatCount } from '@/utils/text';

const MIN_IMAGE_HEIGHT = 120;

export function MonthHeading({
  month,
  modelCount,
}: {
  month: string | null;
  modelCount: number;
}): ReactNode {
  const title = month === null ? 'Date to be announced' : formatDate(month, 'MMMM YYYY');
  return <SectionHeader title={title} note={formatCount(modelCount, 'model')} />;
}

export function GridRow({ models }: { models: Model[] }): ReactNode {
  const { width } = useWindowDimensions();
  // The drawing is half as high as its card is wide.
  const imageHeight = Math.max(width / models.length / 2 - SPACING.gutter, MIN_IMAGE_HEIGHT);
  return (
    <Row gap={SPACING.cardGap} align="stretch">
      {models.map((model, index) => (
        <Column key={index} fill>
          <ModelRailCard model={model} imageHeight={imageHeight} style={styles.card} />
        </Column>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  card: { width: '100%', flexGrow: 1 },
});
