import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { Column, Row } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { StatusMessage } from '@/components/feedback/StatusView';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { PLATE_SIZES } from '@/components/plate/PlateFrame';
import { VehicleArtwork } from '@/components/vehicle/VehicleArtwork';
import { VehicleStage } from '@/components/vehicle/VehicleStage';
import { FLOATING_SHADOW, RADII } from '@/theme/metrics';
import { clamp } from '@/utils/numbers';

/** The height of everything on the screen except the stage, which takes the rest. */
const SURROUNDING_HEIGHT = 510;

export function EmptyGarage(): ReactNode {
  const navigation = useNavigation();
  const stageHeight = clamp(useWindowDimensions().height - SURROUNDING_HEIGHT, 170, 284);
  return (
    <>
      <ScreenScrollView hasFooter>
        <Column aria-hidden align="center">
          <VehicleStage style={[styles.stage, { height: stageHeight }]}>
            <View>
              <VehicleArtwork bodyType="compact-suv" color="white" width="82%" />
              <VehicleArtwork bodyType="scooter" color="yellow" width="56%" style={styles.bike} />
            </View>
          </VehicleStage>
          <View style={styles.plate}>
            <NumberPlate regNo={null} placeholder="YOUR NUMBER" size="medium" />
          </View>
        </Column>
        <Column gap={16} style={styles.message}>
          <StatusMessage
            title="Add your first vehicle"
            message="Keep its papers, fines and running costs together. It all stays on this phone."
          />
          <Row wrap gap={8} justify="center">
            <Badge label="Expiry dates" tone="blue" icon="shield-check" />
            <Badge label="Expenses" tone="amber" icon="receipt-text" />
            <Badge label="Mileage" tone="green" icon="gas-station" />
          </Row>
        </Column>
      </ScreenScrollView>
      <ScreenFooter isPlain>
        <Button
          label="Add by number plate"
          icon="magnify"
          onPress={() => navigation.navigate('Lookup')}
        />
        <Button
          label="Enter details myself"
          variant="outline"
          onPress={() => navigation.navigate('VehicleForm')}
        />
      </ScreenFooter>
    </>
  );
}

const styles = StyleSheet.create({
  stage: {
    alignSelf: 'stretch',
    justifyContent: 'center',
    paddingBottom: 28,
    borderRadius: RADII.card,
  },
  bike: { position: 'absolute', right: -16, bottom: -14 },
  plate: {
    marginTop: -PLATE_SIZES.medium.height / 2,
    borderRadius: PLATE_SIZES.medium.radius,
    boxShadow: FLOATING_SHADOW,
  },
  message: { marginTop: 8 },
});
