import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { Button } from '../controls/Button';
import { StatusView } from '../feedback/StatusView';
import { VehicleArtwork } from '../vehicle/VehicleArtwork';

/** Takes the place of anything that needs a vehicle while the Garage is empty. */
export function NoVehicleView({ message }: { message: string }): ReactNode {
  const navigation = useNavigation();
  return (
    <StatusView
      artwork={<VehicleArtwork bodyType="hatchback" color="blue" width={260} />}
      title="Add a vehicle first"
      message={message}
    >
      <Button
        label="Add a vehicle"
        icon="plus"
        onPress={() => navigation.navigate('VehicleForm')}
      />
    </StatusView>
  );
}
