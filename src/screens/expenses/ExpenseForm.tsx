import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useMemo, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { Keyboard, StyleSheet } from 'react-native';

import { IconSquare } from '@/components/base/IconSquare';
import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { IconButton } from '@/components/controls/IconButton';
import { Banner } from '@/components/feedback/Banner';
import { ConfirmSheet } from '@/components/feedback/ConfirmSheet';
import { DiscardChangesSheet } from '@/components/forms/DiscardChangesSheet';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import type { Expense } from '@/domain/expense';
import { createExpenseFormSchema, getInitialFormValues } from '@/domain/expenseForm';
import { selectFillFuel } from '@/domain/refuelling';
import type { GarageVehicle } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { LatestFuels } from '@/services/database/expenseRepository';
import { playHaptic } from '@/services/device/haptics';

import { AmountCard } from './AmountCard';
import { CategoryGrid } from './CategoryGrid';
import { DetailFields } from './DetailFields';
import { useExpenseActions } from './useExpenseActions';

type ExpenseFormProps = {
  /** Null for a new expense. */
  expense: Expense | null;
  vehicles: GarageVehicle[];
  initialVehicle: GarageVehicle;
  initialFuel: string | undefined;
  latestFuels: LatestFuels;
};

export function ExpenseForm(props: ExpenseFormProps): ReactNode {
  const { expense, vehicles, initialVehicle, initialFuel, latestFuels } = props;
  const navigation = useNavigation();
  const currentDate = useCurrentDate();
  // A saved date stays valid in a time zone where that day has not begun yet.
  const latestDate = expense && expense.date > currentDate ? expense.date : currentDate;
  const schema = useMemo(() => createExpenseFormSchema(latestDate), [latestDate]);
  const [defaultValues] = useState(() =>
    getInitialFormValues(expense, initialVehicle, currentDate, [
      initialFuel,
      latestFuels[initialVehicle.id],
    ]),
  );
  const form = useForm({ resolver: standardSchemaResolver(schema), defaultValues });
  const { control, formState, handleSubmit, getFieldState, getValues, setValue } = form;
  const vehicleId = useWatch({ control, name: 'vehicleId' });
  const vehicle = vehicles.find(({ id }) => id === vehicleId) ?? initialVehicle;
  const actions = useExpenseActions(expense, vehicle);
  const { isFinished, failure, odometerWarning } = actions;
  const { isDirty, isSubmitting } = formState;

  // Leaves after the render in which the discard guard is released.
  useEffect(() => {
    if (isFinished) navigation.goBack();
  }, [isFinished, navigation]);

  function selectVehicle(id: string): void {
    setValue('vehicleId', id, { shouldDirty: true });
    const selectedVehicle = vehicles.find((item) => item.id === id) ?? vehicle;
    // A fuel that was saved or chosen is kept if the selected vehicle has it too.
    const chosenFuel = expense?.fuel || getFieldState('fuel').isDirty ? getValues('fuel') : null;
    setValue('fuel', selectFillFuel(selectedVehicle, [chosenFuel, latestFuels[id]]));
  }

  const submitForm = handleSubmit(
    (details) => {
      Keyboard.dismiss();
      return actions.submitDetails(details);
    },
    () => playHaptic('error'),
  );

  return (
    <>
      <ScreenHeader title={expense ? 'Edit expense' : 'Add expense'}>
        {expense && (
          <IconButton
            icon="trash-can-outline"
            label="Delete expense"
            onPress={actions.deleteExpense}
          />
        )}
      </ScreenHeader>
      <ScreenScrollView isForm hasFooter>
        <AmountCard
          control={control}
          vehicles={vehicles}
          vehicle={vehicle}
          onSelectVehicle={selectVehicle}
          isAutoFocused={expense === null}
        />
        <CategoryGrid control={control} />
        <DetailFields
          form={form}
          vehicle={vehicle}
          savedFuel={expense?.vehicleId === vehicle.id ? expense.fuel : null}
        />
      </ScreenScrollView>
      <ScreenFooter>
        {failure && <Banner tone="red" icon="alert-circle" {...failure} />}
        <Button
          label="Save expense"
          icon="check"
          isBusy={isSubmitting || isFinished}
          onPress={submitForm}
        />
      </ScreenFooter>
      <ConfirmSheet
        isVisible={odometerWarning !== null}
        artwork={
          <Column align="center" style={styles.artwork}>
            <IconSquare icon="counter" tone="amber" size={56} />
          </Column>
        }
        title="Odometer runs backwards"
        message={odometerWarning ?? ''}
        confirmLabel="Save anyway"
        cancelLabel="Fix the reading"
        onConfirm={actions.confirmReading}
        onCancel={actions.dismissWarning}
      />
      <DiscardChangesSheet hasUnsavedChanges={isDirty && !isFinished} />
    </>
  );
}

const styles = StyleSheet.create({
  artwork: { paddingTop: 12 },
});
