import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { Screen } from '@/components/layout/Screen';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { VehicleHero } from '@/components/vehicle/VehicleHero';
import { describeIssuingOffice } from '@/domain/transportOffices';
import { RADII } from '@/theme/metrics';

import { Disclaimer } from './Disclaimer';
import { LookupHeader } from './LookupHeader';
import { LookupTitle } from './LookupTitle';
import { SpinningWheel } from './SpinningWheel';

export function LookupLoading({ regNo }: { regNo: string }): ReactNode {
  return (
    <Screen overlayStatusBar="light">
      <LookupHeader />
      <ScreenScrollView scrollEnabled={false}>
        <VehicleHero
          regNo={regNo}
          title={<LookupTitle title="Checking…" subtitle={describeIssuingOffice(regNo)} />}
          badge={null}
        >
          <SpinningWheel />
        </VehicleHero>
        <Skeleton>
          <Row gap={8}>
            {['insurance', 'fitness', 'puc'].map((kind) => (
              <Card key={kind} gap={8} style={styles.validityCard}>
                <SkeletonBlock width="60%" height={12} />
                <SkeletonBlock width="90%" height={20} />
                <SkeletonBlock width="70%" height={12} />
                <SkeletonBlock height={4} />
              </Card>
            ))}
          </Row>
          <Card>
            <Row gap={12}>
              <SkeletonBlock width={40} height={40} radius={13} />
              <FactSkeleton />
            </Row>
          </Card>
          <Card gap={20}>
            {['first', 'second'].map((row) => (
              <Row key={row}>
                <FactSkeleton />
                <FactSkeleton />
              </Row>
            ))}
          </Card>
        </Skeleton>
        <Disclaimer />
      </ScreenScrollView>
    </Screen>
  );
}

function FactSkeleton(): ReactNode {
  return (
    <Column fill gap={8}>
      <SkeletonBlock width="45%" height={12} />
      <SkeletonBlock width="78%" height={18} />
    </Column>
  );
}

const styles = StyleSheet.create({
  validityCard: { flex: 1, padding: 11, borderRadius: RADII.tile },
});
