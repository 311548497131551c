import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { Button } from '@/components/controls/Button';
import { Banner } from '@/components/feedback/Banner';
import { ControlledDateField, ControlledTextField } from '@/components/forms/ControlledFields';
import { DiscardChangesSheet } from '@/components/forms/DiscardChangesSheet';
import { FieldError } from '@/components/forms/Field';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { TileGrid } from '@/components/layout/TileGrid';
import type { Vehicle } from '@/domain/vehicle';
import { useSaveVehicleMutation } from '@/hooks/useVehicles';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';

import { AppearanceFields } from './AppearanceFields';
import { DocumentDateFields } from './DocumentDateFields';
import { FuelFields } from './FuelFields';
import { NameFields, TypeField } from './IdentityFields';
import { PlateField } from './PlateField';
import { useBodyTypeInference, useDuplicate, useVehicleForm } from './useVehicleForm';

type VehicleFormProps = {
  /** Every save writes the row with this vehicle's id, so a repeated save adds no second row. */
  initialVehicle: Vehicle;
  isNew: boolean;
  odometerHint?: string;
  /** Called once, after the form has stopped guarding its input. */
  onSaved: () => void;
};

export function VehicleForm({
  initialVehicle,
  isNew,
  odometerHint,
  onSaved,
}: VehicleFormProps): ReactNode {
  const navigation = useNavigation();
  const saveMutation = useSaveVehicleMutation();
  const [isSaved, setIsSaved] = useState(false);
  const form = useVehicleForm(initialVehicle);
  const { control, handleSubmit, setError, formState } = form;
  const duplicate = useDuplicate(control, initialVehicle.id);
  useBodyTypeInference(form, { isEnabled: isNew && initialVehicle.model === '' });

  const notifySaved = useEffectEvent(onSaved);
  useEffect(() => {
    if (isSaved) notifySaved();
  }, [isSaved]);

  // The form stays under the opened vehicle, so nothing that was typed is lost.
  function openDuplicate(): void {
    if (duplicate) navigation.navigate('VehicleDetail', { vehicleId: duplicate.id });
  }

  function saveVehicle(vehicle: Vehicle): void {
    saveMutation.mutate(vehicle, {
      onSuccess: () => setIsSaved(true),
      onSettled: (_data, error) => playHaptic(error ? 'error' : 'success'),
    });
  }

  function submitForm(): void {
    if (!duplicate) {
      void handleSubmit(saveVehicle, () => playHaptic('error'))();
    } else if (isNew) {
      showToast({ message: 'This number is already in your Garage' });
      openDuplicate();
    } else {
      setError('regNo', { message: 'Another vehicle has this number' }, { shouldFocus: true });
    }
  }

  return (
    <>
      <ScreenScrollView isForm hasFooter>
        <TypeField control={control} />
        <PlateField control={control} duplicate={duplicate} onOpenDuplicate={openDuplicate} />
        <NameFields control={control} />
        <FuelFields control={control} />

        <SectionHeader title="Papers" note="Add the dates you know" />
        <DocumentDateFields control={control} />

        <SectionHeader title="Age and distance" />
        <TileGrid>
          <ControlledDateField
            control={control}
            name="registrationDate"
            label="Registration date"
            isOptional
          />
          <ControlledDateField
            control={control}
            name="purchaseDate"
            label="Purchase date"
            isOptional
          />
        </TileGrid>
        <ControlledTextField
          control={control}
          name="odometerKm"
          label="Odometer"
          placeholder="Optional"
          suffix="km"
          hint={odometerHint}
          keyboardType="decimal-pad"
          maxLength={16}
        />

        <SectionHeader title="How it looks" />
        <AppearanceFields control={control} />
      </ScreenScrollView>
      <ScreenFooter>
        {saveMutation.isError && (
          <Banner
            tone="red"
            icon="alert-circle"
            title="Couldn’t save this vehicle"
            message="Your details are still here. Try again."
          />
        )}
        {Object.keys(formState.errors).length > 0 && (
          <FieldError message="Check the fields marked in red" />
        )}
        <Button
          label="Save vehicle"
          icon="check"
          isBusy={saveMutation.isPending}
          onPress={submitForm}
        />
      </ScreenFooter>
      <DiscardChangesSheet hasUnsavedChanges={formState.isDirty && !isSaved} />
    </>
  );
}
