import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { useCardStyle } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { useDescribeAttention } from '@/components/garage/useDescribeAttention';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { VehicleArtwork } from '@/components/vehicle/VehicleArtwork';
import { VehicleStage } from '@/components/vehicle/VehicleStage';
import { formatRegistrationNumber } from '@/domain/registration';
import { describeVehicle } from '@/domain/vehicle';
import type { VehicleAttention } from '@/hooks/useGarageAttention';
import { SPACING } from '@/theme/metrics';
import { PaletteContext } from '@/theme/useTheme';
import { formatNumber } from '@/utils/numbers';

export function GarageCard({ vehicle, items }: VehicleAttention): ReactNode {
  const navigation = useNavigation();
  const { badge, tone, icon } = useDescribeAttention()(items[0]);
  const odometerText =
    vehicle.currentOdometerKm > 0 && `${formatNumber(vehicle.currentOdometerKm)} km`;
  const accessibilityLabel = [
    vehicle.nickname,
    badge,
    describeVehicle(vehicle),
    vehicle.regNo && formatRegistrationNumber(vehicle.regNo),
    odometerText,
  ]
    .filter(Boolean)
    .join(', ');

  return (
    <Touchable
      aria-label={accessibilityLabel}
      onPress={() => navigation.navigate('VehicleDetail', { vehicleId: vehicle.id })}
      style={[useCardStyle(), styles.card]}
    >
      <VehicleStage paint={vehicle.color} style={styles.stage}>
        <Row gap={8}>
          <Text variant="title2" numberOfLines={1} style={styles.nickname}>
            {vehicle.nickname}
          </Text>
          <PaletteContext value={null}>
            <Badge label={badge} tone={tone} icon={icon} style={styles.badge} />
          </PaletteContext>
        </Row>
        <Text variant="caption" color="secondary" numberOfLines={1}>
          {describeVehicle(vehicle)}
        </Text>
        <VehicleArtwork
          bodyType={vehicle.bodyType}
          color={vehicle.color}
          width={280}
          style={styles.artwork}
        />
      </VehicleStage>
      <Row gap={6} style={styles.footer}>
        <NumberPlate regNo={vehicle.regNo} isElectric={vehicle.fuel === 'electric'} />
        <Column fill align="flex-end">
          <Text variant="label" font="extraBold" color={odometerText ? 'primary' : 'secondary'}>
            {odometerText || 'Not added'}
          </Text>
          <Text variant="caption" color="secondary">
            Odometer
          </Text>
        </Column>
        <Icon name="chevron-right" size={20} color="secondary" />
      </Row>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { borderWidth: 0, overflow: 'hidden', marginBottom: SPACING.cardGap },
  stage: { paddingHorizontal: SPACING.cardPadding, paddingTop: 14, paddingBottom: 4 },
  nickname: { flex: 1 },
  badge: { maxWidth: '60%' },
  artwork: { alignSelf: 'center' },
  footer: { minHeight: 58, paddingVertical: 8, paddingLeft: 14, paddingRight: 10 },
});
