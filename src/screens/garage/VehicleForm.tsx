import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { useController, useForm, useWatch } from 'react-hook-form';

import { Button } from '@/components/controls/Button';
import type { Option } from '@/components/controls/option';
import { SegmentedControl } from '@/components/controls/SegmentedControl';
import { Banner } from '@/components/feedback/Banner';
import { ControlledDateField, ControlledTextField } from '@/components/forms/ControlledFields';
import { DiscardChangesSheet } from '@/components/forms/DiscardChangesSheet';
import { FieldError } from '@/components/forms/Field';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { TileGrid } from '@/components/layout/TileGrid';
import { parseRegistrationNumber } from '@/domain/registration';
import { BODY_TYPES_BY_VEHICLE_TYPE, type Vehicle, type VehicleType } from '@/domain/vehicle';
import {
  createVehicleFormSchema,
  MAX_NAME_LENGTH,
  MAX_NICKNAME_LENGTH,
  toFormValues,
} from '@/domain/vehicleForm';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useSaveVehicleMutation, useVehicleByRegNo } from '@/hooks/useVehicles';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';

import { AppearanceFields } from './AppearanceFields';
import { DocumentDateFields } from './DocumentDateFields';
import { FuelFields } from './FuelFields';
import { PlateField, type VehicleFormControl } from './PlateField';

const TYPE_OPTIONS: Option<VehicleType>[] = [
  { value: 'car', label: 'Car', icon: 'car-hatchback' },
  { value: 'bike', label: 'Bike', icon: 'motorbike' },
  { value: 'other', label: 'Other', icon: 'truck' },
];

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
  const { control, handleSubmit, setError, formState } = useForm({
    defaultValues: toFormValues(initialVehicle),
    resolver: zodResolver(createVehicleFormSchema(useCurrentDate())),
  });
  const duplicate = useDuplicate(control, initialVehicle.id);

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

/** The saved vehicle, other than `vehicleId`, that has the typed plate. */
function useDuplicate(control: VehicleFormControl, vehicleId: string): Vehicle | undefined {
  const plate = parseRegistrationNumber(useWatch({ control, name: 'regNo' }));
  const vehicle = useVehicleByRegNo(plate.isValid ? plate.regNo : undefined);
  return vehicle?.id === vehicleId ? undefined : vehicle;
}

function TypeField({ control }: { control: VehicleFormControl }): ReactNode {
  const typeField = useController({ control, name: 'type' }).field;
  const bodyTypeField = useController({ control, name: 'bodyType' }).field;
  return (
    <SegmentedControl
      label="Vehicle type"
      options={TYPE_OPTIONS}
      value={typeField.value}
      onChange={(type) => {
        if (type === typeField.value) return;
        typeField.onChange(type);
        bodyTypeField.onChange(BODY_TYPES_BY_VEHICLE_TYPE[type][0]);
      }}
    />
  );
}

function NameFields({ control }: { control: VehicleFormControl }): ReactNode {
  const nameProps = {
    control,
    placeholder: 'Optional',
    maxLength: MAX_NAME_LENGTH,
    autoCapitalize: 'words',
    autoCorrect: false,
  } as const;
  return (
    <>
      <ControlledTextField
        control={control}
        name="nickname"
        label="Nickname"
        placeholder="Daily ride, Dad’s bike…"
        maxLength={MAX_NICKNAME_LENGTH}
      />
      <TileGrid>
        <ControlledTextField name="make" label="Make" {...nameProps} />
        <ControlledTextField name="model" label="Model" {...nameProps} />
      </TileGrid>
    </>
  );
}
