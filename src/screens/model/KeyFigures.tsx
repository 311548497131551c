import { Fragment, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card, Divider } from '@/components/base/Card';
import { Icon, type IconName } from '@/components/base/Icon';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { Variant } from '@/services/api/catalogApi';
import { formatCount } from '@/utils/text';

const MAX_FIGURE_COUNT = 4;

/** Labels of `Variant.specs`, most telling first. `noun` completes a bare count. */
const FIGURES: { label: string; icon: IconName; noun?: string }[] = [
  { label: 'Engine', icon: 'engine' },
  { label: 'Battery', icon: 'battery-charging-high' },
  { label: 'Mileage', icon: 'gas-station-outline' },
  { label: 'Range', icon: 'map-marker-distance' },
  { label: 'Seats', icon: 'car-seat', noun: 'seat' },
  { label: 'Airbags', icon: 'airbag', noun: 'airbag' },
  { label: 'Power', icon: 'flash' },
  { label: 'Kerb weight', icon: 'weight' },
];

export function KeyFigures({ variant }: { variant: Variant }): ReactNode {
  const figures = FIGURES.flatMap(({ label, icon, noun }) => {
    const value = variant.specs[label];
    if (value === undefined) return [];
    return { label, icon, text: noun ? formatCount(Number(value), noun) : value };
  }).slice(0, MAX_FIGURE_COUNT);
  if (figures.length === 0) return null;

  return (
    <Card style={styles.card}>
      {figures.map(({ label, icon, text }, index) => (
        <Fragment key={label}>
          {index > 0 && <Divider isVertical />}
          <Column accessible aria-label={`${label}, ${text}`} fill gap={3} align="center">
            <Icon name={icon} />
            <Text variant="footnote" font="bold" align="center">
              {text}
            </Text>
          </Column>
        </Fragment>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', paddingVertical: 11, paddingHorizontal: 4 },
});
