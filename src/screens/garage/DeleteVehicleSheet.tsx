import type { UseMutationResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ConfirmSheet } from '@/components/feedback/ConfirmSheet';
import { VehicleThumbnail } from '@/components/vehicle/VehicleThumbnail';
import type { Vehicle } from '@/domain/vehicle';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { formatCount } from '@/utils/text';

export type DeleteMutation = UseMutationResult<void, Error, string>;

type DeleteVehicleSheetProps = {
  vehicle: Vehicle;
  isVisible: boolean;
  deleteMutation: DeleteMutation;
  onCancel: () => void;
};

export function DeleteVehicleSheet({
  vehicle,
  isVisible,
  deleteMutation,
  onCancel,
}: DeleteVehicleSheetProps): ReactNode {
  const expenseCount = useExpenseSummaryQuery(vehicle.id).data?.totalCount;
  const expensesText =
    expenseCount === undefined ? 'expenses' : formatCount(expenseCount, 'expense');

  return (
    <ConfirmSheet
      isVisible={isVisible}
      title={`Delete ${vehicle.nickname}?`}
      message={
        expenseCount === 0
          ? 'Its details and dates will be deleted, and this cannot be undone.'
          : `Its ${expensesText} will be deleted too, and this cannot be undone.`
      }
      artwork={
        <VehicleThumbnail
          bodyType={vehicle.bodyType}
          color={vehicle.color}
          height={96}
          style={styles.thumbnail}
        />
      }
      confirmLabel={expenseCount === 0 ? 'Delete vehicle' : 'Delete vehicle and expenses'}
      confirmIcon="trash-can-outline"
      cancelLabel="Keep it"
      isBusy={deleteMutation.isPending}
      error={deleteMutation.isError ? 'Couldn’t delete it. Nothing was changed.' : undefined}
      onConfirm={() => deleteMutation.mutate(vehicle.id)}
      onCancel={() => {
        deleteMutation.reset();
        onCancel();
      }}
    />
  );
}

const styles = StyleSheet.create({
  thumbnail: { width: 168, alignSelf: 'center', marginTop: 8 },
});
