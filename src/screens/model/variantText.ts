import { FUEL_LABELS } from '@/domain/vehicle';
import type { Variant } from '@/services/api/catalogApi';
import { joinDetails } from '@/utils/text';

/** "Petrol · Manual". */
export function formatDrivetrain({ fuel, transmission }: Variant): string {
  return joinDetails([FUEL_LABELS[fuel], transmission]);
}
