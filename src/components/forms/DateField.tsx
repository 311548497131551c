import { type ReactNode, useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useServices } from '@/hooks/useServices';
import { formatDate } from '@/utils/dates';

import { Icon } from '../base/Icon';
import { Row } from '../base/Stack';
import { Touchable } from '../base/Touchable';
import { Button } from '../controls/Button';
import { IconButton } from '../controls/IconButton';
import { Sheet } from '../layout/Sheet';
import { Field, type FieldProps, FieldValue, useFieldBoxStyle } from './Field';

export type DateFieldProps = FieldProps & {
  value: string | null;
  onChange: (date: string) => void;
  /** Makes the date optional: a set date shows a button that removes it. */
  onClear?: () => void;
  placeholder?: string;
};

export function DateField({
  value,
  onChange,
  onClear,
  placeholder = 'Pick a date',
  ...fieldProps
}: DateFieldProps): ReactNode {
  const { isDialog, Picker } = useServices().device.datePicker;
  const currentDate = useCurrentDate();
  const [draftDate, setDraftDate] = useState(currentDate);
  const [isOpen, setIsOpen] = useState(false);
  const boxStyle = useFieldBoxStyle({ isFocused: isOpen, hasError: Boolean(fieldProps.error) });
  const valueText = value ? formatDate(value) : placeholder;
  const isClearable = value !== null && onClear !== undefined;

  function openPicker(): void {
    Keyboard.dismiss();
    setDraftDate(value ?? currentDate);
    setIsOpen(true);
  }
  const closePicker = (): void => setIsOpen(false);
  function confirmDate(date: string): void {
    closePicker();
    onChange(date);
  }

  return (
    <Field {...fieldProps}>
      <Row style={[boxStyle, isClearable && styles.clearableBox]}>
        <Touchable
          aria-label={`${fieldProps.label}, ${valueText}`}
          onPress={openPicker}
          style={styles.target}
        >
          <FieldValue text={valueText} isEmpty={!value} />
          {!isClearable && <Icon name="calendar-blank-outline" size={20} color="secondary" />}
        </Touchable>
        {isClearable && (
          <IconButton icon="close" label={`Clear ${fieldProps.label}`} isPlain onPress={onClear} />
        )}
      </Row>
      {isDialog ? (
        isOpen && <Picker value={draftDate} onSelect={confirmDate} onDismiss={closePicker} />
      ) : (
        <Sheet
          isVisible={isOpen}
          onClose={closePicker}
          title={fieldProps.label}
          footer={<Button label="Done" onPress={() => confirmDate(draftDate)} />}
        >
          <Picker value={draftDate} onSelect={setDraftDate} onDismiss={closePicker} />
        </Sheet>
      )}
    </Field>
  );
}

const styles = StyleSheet.create({
  target: { flex: 1, flexDirection: 'row', alignItems: 'center', minHeight: 48 },
  clearableBox: { paddingRight: 0, gap: 0 },
});
