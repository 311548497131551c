import type { ReactNode } from 'react';
import { type Control, type FieldPath, type FieldValues, useController } from 'react-hook-form';

import { DateField, type DateFieldProps } from './DateField';
import { TextField, type TextFieldProps } from './TextField';

export type ControlledProps<Values extends FieldValues, Output> = {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
};

/** A `TextField` bound to a string value of a react-hook-form form. */
export function ControlledTextField<Values extends FieldValues, Output>({
  control,
  name,
  ...props
}: ControlledProps<Values, Output> & TextFieldProps): ReactNode {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  return (
    <TextField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
      {...props}
    />
  );
}

/** A `DateField` bound to a `string | null` value of a react-hook-form form. */
export function ControlledDateField<Values extends FieldValues, Output>({
  control,
  name,
  isOptional,
  ...props
}: ControlledProps<Values, Output> &
  Omit<DateFieldProps, 'value' | 'onChange' | 'onClear'> & { isOptional?: boolean }): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <DateField
      value={field.value}
      onChange={field.onChange}
      onClear={isOptional ? () => field.onChange(null) : undefined}
      error={fieldState.error?.message}
      {...props}
    />
  );
}
