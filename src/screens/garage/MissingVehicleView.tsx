import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { Button } from '@/components/controls/Button';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { StatusView } from '@/components/feedback/StatusView';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import { RADII } from '@/theme/metrics';

/** Takes the place of a vehicle that is loading, cannot be read, or is no longer saved. */
export function MissingVehicleView(): ReactNode {
  const navigation = useNavigation();
  const query = useVehiclesQuery();
  return (
    <ScreenScrollView>
      {query.isPending && (
        <Skeleton>
          <SkeletonBlock height={258} radius={RADII.card} />
          <SkeletonBlock height={96} radius={RADII.card} />
        </Skeleton>
      )}
      {query.isError && <StorageErrorView query={query} />}
      {query.isSuccess && (
        <StatusView
          icon="garage-open-variant"
          title="Not in your Garage"
          message="This vehicle was deleted, or was saved on another phone."
        >
          <Button
            label="Open Garage"
            onPress={() => navigation.navigate('Tabs', { screen: 'Garage' }, { pop: true })}
          />
        </StatusView>
      )}
    </ScreenScrollView>
  );
}
