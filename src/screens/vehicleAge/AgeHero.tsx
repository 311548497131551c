import { Fragment, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Divider } from '@/components/base/Card';
import { CountUpText } from '@/components/base/CountUpText';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { VehicleAppearance } from '@/components/vehicle/VehicleArtwork';
import { HeroVehicle } from '@/components/vehicle/VehicleHero';
import { VehicleStage } from '@/components/vehicle/VehicleStage';
import type { VehicleAge } from '@/domain/vehicleAge';
import { RADII } from '@/theme/metrics';
import { formatCount } from '@/utils/text';

type AgeHeroProps = VehicleAppearance & { age: VehicleAge | null };

export function AgeHero({ age, bodyType, color }: AgeHeroProps): ReactNode {
  const parts = [
    { unit: 'year', count: age?.years },
    { unit: 'month', count: age?.months },
    { unit: 'day', count: age?.days },
  ];
  const ageText = age && parts.map(({ unit, count = 0 }) => formatCount(count, unit)).join(', ');

  return (
    <VehicleStage style={styles.stage}>
      <Row accessible aria-label={`Age: ${ageText ?? 'unknown'}`} aria-live="polite">
        {parts.map(({ unit, count }, index) => (
          <Fragment key={unit}>
            {index > 0 && <Divider isVertical />}
            <Column fill align="center" aria-hidden>
              {count === undefined ? (
                <Text variant="numeral" color="secondary" style={styles.numeral}>
                  –
                </Text>
              ) : (
                <CountUpText
                  variant="numeral"
                  value={count}
                  format={(value) => value.toFixed(0)}
                  isTabular={false}
                  style={styles.numeral}
                />
              )}
              <Text variant="label" color="secondary">
                {count === 1 ? unit : `${unit}s`}
              </Text>
            </Column>
          </Fragment>
        ))}
      </Row>
      <Column align="center" style={styles.vehicle}>
        <HeroVehicle key={`${bodyType} ${color}`} bodyType={bodyType} color={color} />
      </Column>
    </VehicleStage>
  );
}

const styles = StyleSheet.create({
  stage: {
    gap: 16,
    paddingTop: 22,
    paddingBottom: 14,
    paddingHorizontal: 8,
    borderRadius: RADII.card,
  },
  numeral: { fontSize: 56, lineHeight: 64 },
  vehicle: { width: '100%', maxWidth: 340, alignSelf: 'center' },
});
