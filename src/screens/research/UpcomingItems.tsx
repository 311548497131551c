import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { ModelRailCard } from '@/components/catalog/ModelRailCard';
import { SectionHeader } from '@/components/layout/SectionHeader';
import type { Model } from '@/services/api/catalogApi';
import { SPACING } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';
import { formatCount } from '@/utils/text';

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

/** One row of the grid. */
export function ModelPair({ models }: { models: Model[] }): ReactNode {
  return (
    <Row gap={SPACING.cardGap} align="stretch">
      {[models[0], models[1]].map((model, index) => (
        <Column key={index} fill>
          {model && <ModelRailCard model={model} imageHeight={120} style={styles.card} />}
        </Column>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  card: { width: '100%', flexGrow: 1 },
});
