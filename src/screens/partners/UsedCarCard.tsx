import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useCardStyle } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { VehicleThumbnail } from '@/components/vehicle/VehicleThumbnail';
import { useOpenLink } from '@/hooks/useOpenLink';

import type { PartnerAction } from './partnerActions';
import { SentPlate } from './SentPlate';

const SELL_APPEARANCE = { bodyType: 'hatchback', color: 'red' } as const;
const BUY_APPEARANCE = { bodyType: 'sedan', color: 'teal' } as const;

export function UsedCarCard({ action }: { action: PartnerAction }): ReactNode {
  const openLink = useOpenLink();
  return (
    <Touchable
      aria-label={action.accessibilityLabel}
      onPress={() => openLink(action.url)}
      style={[useCardStyle(), styles.card]}
    >
      <VehicleThumbnail
        {...(action.partner.action === 'sell_car' ? SELL_APPEARANCE : BUY_APPEARANCE)}
        height={112}
        artworkWidth={148}
      />
      <Row gap={4} align="flex-start" style={styles.caption}>
        <Column fill>
          <Text variant="label" font="extraBold">
            {action.title}
          </Text>
          <Text variant="caption" color="secondary">
            {action.partner.name}
          </Text>
          <SentPlate regNo={action.sentRegNo} />
        </Column>
        <Icon name={action.icon} size={20} color="secondary" />
      </Row>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, padding: 5 },
  caption: { padding: 8 },
});
