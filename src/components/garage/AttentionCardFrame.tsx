import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Vehicle } from '@/domain/vehicle';
import { SPACING } from '@/theme/metrics';

import { useCardStyle } from '../base/Card';
import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import { Button } from '../controls/Button';
import { NumberPlate } from '../plate/NumberPlate';
import { VehicleArtwork } from '../vehicle/VehicleArtwork';
import { VehicleStage } from '../vehicle/VehicleStage';
import type { AttentionDescription } from './useDescribeAttention';

const STAGE_HEIGHT = 124;
const ACTION_ROW_HEIGHT = 64;
export const ATTENTION_CARD_HEIGHT = STAGE_HEIGHT + ACTION_ROW_HEIGHT;

type AttentionCardFrameProps = Omit<AttentionDescription, 'badge'> & {
  /** Without a vehicle, the card invites the user to add one. */
  vehicle?: Vehicle;
  caption: string;
  onOpen: () => void;
  onAction: () => void;
};

export function AttentionCardFrame({ vehicle, ...props }: AttentionCardFrameProps): ReactNode {
  const name = vehicle?.nickname ?? 'Add a vehicle';
  return (
    <View style={[useCardStyle(), styles.card]}>
      <Touchable aria-label={`${props.caption}: ${name}`} onPress={props.onOpen}>
        <VehicleStage paint={vehicle?.color} style={styles.stage}>
          <View style={styles.artworkLayer}>
            <VehicleArtwork
              bodyType={vehicle?.bodyType ?? 'compact-suv'}
              color={vehicle?.color ?? 'white'}
              width="52%"
              style={styles.artwork}
            />
          </View>
          <Column style={styles.titles}>
            <Text variant="caption" color="secondary" numberOfLines={1}>
              {props.caption}
            </Text>
            <Text variant="title2" numberOfLines={2} style={styles.name}>
              {name}
            </Text>
          </Column>
          <NumberPlate
            regNo={vehicle?.regNo ?? null}
            placeholder={vehicle ? undefined : 'YOUR NUMBER'}
            size="compact"
            isElectric={vehicle?.fuel === 'electric'}
          />
        </VehicleStage>
      </Touchable>
      <Row gap={10} style={styles.actionRow}>
        <Icon name={props.icon} color={props.tone} />
        <Column fill accessible>
          <Text variant="label" font="extraBold">
            {props.title}
          </Text>
          <Text variant="caption" color="secondary">
            {props.detail}
          </Text>
        </Column>
        <Button
          size="small"
          variant={props.tone === 'green' ? 'tonal' : 'primary'}
          label={props.actionLabel}
          onPress={props.onAction}
        />
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderWidth: 0, overflow: 'hidden' },
  stage: {
    minHeight: STAGE_HEIGHT,
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    gap: 12,
    padding: SPACING.cardPadding,
  },
  titles: { alignSelf: 'stretch' },
  name: { maxWidth: '50%' },
  artworkLayer: { position: 'absolute', left: 0, right: 2, bottom: 6, alignItems: 'flex-end' },
  artwork: { maxWidth: 200 },
  actionRow: { minHeight: ACTION_ROW_HEIGHT, padding: 10, paddingLeft: SPACING.cardPadding },
});
