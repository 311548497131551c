import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { type ComponentType, type ReactNode, useEffect, useEffectEvent } from 'react';
import { Platform } from 'react-native';

import { toCalendarDate, toLocalDate } from '@/utils/dates';

export type DatePickerProps = {
  value: string;
  onSelect: (date: string) => void;
  onDismiss: () => void;
};

export type DatePickerAdapter = {
  /** True when `Picker` opens its own dialog; false when it draws a calendar where it is mounted. */
  isDialog: boolean;
  Picker: ComponentType<DatePickerProps>;
};

/** Opens the dialog once: the declarative picker would reset it on every render. */
function AndroidDatePicker({ value, onSelect, onDismiss }: DatePickerProps): ReactNode {
  const openDialog = useEffectEvent(() =>
    DateTimePickerAndroid.open({
      mode: 'date',
      value: toLocalDate(value),
      onValueChange: (_event, date) => onSelect(toCalendarDate(date)),
      onDismiss,
    }),
  );
  useEffect(() => openDialog(), []);
  return null;
}

function IosDatePicker({ value, onSelect }: DatePickerProps): ReactNode {
  return (
    <DateTimePicker
      mode="date"
      display="inline"
      value={toLocalDate(value)}
      onValueChange={(_event, date) => onSelect(toCalendarDate(date))}
      style={{ alignSelf: 'center' }}
    />
  );
}

export const phoneDatePicker: DatePickerAdapter =
  Platform.OS === 'android'
    ? { isDialog: true, Picker: AndroidDatePicker }
    : { isDialog: false, Picker: IosDatePicker };
