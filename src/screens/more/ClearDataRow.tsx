import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { Column } from '@/components/base/Stack';
import { ListRow } from '@/components/controls/ListRow';
import { ConfirmSheet } from '@/components/feedback/ConfirmSheet';
import { useClearDataMutation } from '@/hooks/useClearData';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import { showToast } from '@/store/toastStore';
import { formatCount } from '@/utils/text';

export function ClearDataRow(): ReactNode {
  const vehicleCount = useVehiclesQuery().data?.length;
  const expenseCount = useExpenseSummaryQuery().data?.totalCount;
  const clearData = useClearDataMutation();
  const [isSheetVisible, setIsSheetVisible] = useState(false);
  const records =
    vehicleCount && expenseCount
      ? `${formatCount(vehicleCount, 'vehicle')}, ${formatCount(expenseCount, 'expense')}`
      : 'Garage, expenses';

  function openSheet(): void {
    clearData.reset();
    setIsSheetVisible(true);
  }

  function closeSheet(): void {
    // The sheet stays open while clearing, because it is where a failure is shown.
    if (!clearData.isPending) setIsSheetVisible(false);
  }

  function confirmClear(): void {
    clearData.mutate(undefined, {
      onSuccess: () => {
        setIsSheetVisible(false);
        showToast({ message: 'All data cleared', kind: 'success' });
      },
    });
  }

  return (
    <>
      <ListRow
        title="Clear all data"
        titleColor="red"
        accessibilityLabel="Clear all data"
        leading={<Icon name="trash-can-outline" color="red" />}
        trailingIcon={null}
        onPress={openSheet}
      />
      <ConfirmSheet
        isVisible={isSheetVisible}
        title="Clear all data?"
        message={`Your ${records}, lookups, settings and offline content will be removed from this phone. This cannot be undone without a backup.`}
        artwork={
          <Column align="center" style={styles.artwork}>
            <IconSquare icon="trash-can-outline" tone="red" size={64} />
          </Column>
        }
        confirmLabel="Clear everything"
        confirmIcon="trash-can-outline"
        cancelLabel="Keep my data"
        isBusy={clearData.isPending}
        error={clearData.isError ? 'Couldn’t clear everything. Try again.' : undefined}
        onConfirm={confirmClear}
        onCancel={closeSheet}
      />
    </>
  );
}

const styles = StyleSheet.create({
  artwork: { paddingTop: 12 },
});
