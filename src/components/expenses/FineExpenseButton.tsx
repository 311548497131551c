import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import type { Challan } from '@/domain/challans';
import { type FineDetails, toFineDetails } from '@/domain/expense';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useExpenseChallanIdsQuery, useSaveExpenseMutation } from '@/hooks/useExpenses';
import { useServices } from '@/hooks/useServices';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';

import { Badge } from '../base/Badge';
import { Row } from '../base/Stack';
import { Chip } from '../controls/Chip';

type FineExpenseButtonProps = { vehicleId: string; challan: Challan };

/** Records a paid fine as an expense, once. It renders nothing for a challan that cannot be one. */
export function FineExpenseButton({ vehicleId, challan }: FineExpenseButtonProps): ReactNode {
  const details = toFineDetails(challan, useCurrentDate());
  const challanIds = useExpenseChallanIdsQuery(vehicleId).data;
  if (!details || !challanIds) return null;
  return (
    <Row style={styles.row}>
      {challanIds.includes(challan.id) ? (
        <Badge label="In expenses" tone="green" icon="check" />
      ) : (
        <AddFineChip key={challan.id} vehicleId={vehicleId} details={details} />
      )}
    </Row>
  );
}

function AddFineChip(props: { vehicleId: string; details: FineDetails }): ReactNode {
  const { vehicleId, details } = props;
  const { device } = useServices();
  // With one id, a second tap updates the row that the first tap inserted.
  const [id] = useState(() => device.createId());
  const saveMutation = useSaveExpenseMutation();

  async function addExpense(): Promise<void> {
    const createdAt = new Date(Date.now()).toISOString();
    try {
      await saveMutation.mutateAsync({ ...details, id, vehicleId, createdAt });
      playHaptic('success');
      const monthName = formatDate(details.date, 'MMM YYYY');
      showToast({ kind: 'success', message: `Added to your expenses for ${monthName}` });
    } catch {
      showToast({ message: 'Couldn’t add the expense. Try again.' });
    }
  }

  return <Chip label="Add to expenses" icon="plus" isTinted onPress={addExpense} />;
}

const styles = StyleSheet.create({
  row: { minHeight: MIN_TARGET_SIZE },
});
