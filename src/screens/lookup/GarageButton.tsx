import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { Button, type ButtonProps } from '@/components/controls/Button';
import { useVehicleByRegNo } from '@/hooks/useVehicles';

type GarageButtonProps = Pick<ButtonProps, 'label' | 'variant'> & { regNo: string };

/** Starts a Garage vehicle with this plate, or opens the one that has it. */
export function GarageButton({ regNo, label, variant }: GarageButtonProps): ReactNode {
  const navigation = useNavigation();
  const vehicle = useVehicleByRegNo(regNo);
  return vehicle ? (
    <Button
      label="Open in Garage"
      icon="garage-variant"
      variant="outline"
      onPress={() => navigation.navigate('VehicleDetail', { vehicleId: vehicle.id }, { pop: true })}
    />
  ) : (
    <Button
      label={label}
      icon="garage-variant"
      variant={variant}
      onPress={() => navigation.navigate('VehicleForm', { regNo })}
    />
  );
}
