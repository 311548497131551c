import { Picker } from '@react-native-picker/picker';
import { type ReactNode, useState } from 'react';
import { Keyboard, Platform, StyleSheet, View } from 'react-native';

import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon } from '../base/Icon';
import { Touchable } from '../base/Touchable';
import { Button } from '../controls/Button';
import { ChipFace, type ChipFaceProps } from '../controls/Chip';
import type { ChoiceProps } from '../controls/option';
import { Sheet } from '../layout/Sheet';
import { Field, type FieldProps, FieldValue, useFieldBoxStyle } from './Field';

/** The platform's picker always has a selection, so "none" must be one of the options. */
type SelectProps<Value extends string> = ChoiceProps<Value> & {
  value: Value;
  /** Gets the final value once the picker has closed. `onChange` follows each turn of a wheel. */
  onCommit?: (value: Value) => void;
};

/** Opens the platform's picker when `children`, which show the value, are tapped. */
export function Select<Value extends string>(
  props: SelectProps<Value> & { children: ReactNode },
): ReactNode {
  return Platform.OS === 'ios' ? <WheelSelect {...props} /> : <DialogSelect {...props} />;
}

export function SelectField<Value extends string>({
  error,
  hint,
  style,
  ...props
}: SelectProps<Value> & FieldProps): ReactNode {
  const boxStyle = useFieldBoxStyle({ hasError: Boolean(error) });
  return (
    <Field label={props.label} error={error} hint={hint} style={style}>
      <Select {...props}>
        <View style={boxStyle}>
          <FieldValue text={getSelectedLabel(props)} isEmpty={false} />
          <Icon name="chevron-down" size={20} color="secondary" />
        </View>
      </Select>
    </Field>
  );
}

export function SelectChip<Value extends string>({
  icon,
  isSelected,
  text,
  ...props
}: SelectProps<Value> &
  Pick<ChipFaceProps, 'icon' | 'isSelected'> & {
    /** Replaces the selected option's label on the chip. */
    text?: string;
  }): ReactNode {
  return (
    <Select {...props}>
      <ChipFace
        label={text ?? getSelectedLabel(props)}
        icon={icon}
        isSelected={isSelected}
        trailingIcon="chevron-down"
      />
    </Select>
  );
}

/** The picker is its own button here, so it lies invisibly over the styled value. */
function DialogSelect<Value extends string>({
  label,
  options,
  value,
  onChange,
  onCommit,
  children,
}: SelectProps<Value> & { children: ReactNode }): ReactNode {
  return (
    <View style={styles.target}>
      <View aria-hidden>{children}</View>
      <Picker
        accessibilityLabel={label}
        prompt={label}
        selectedValue={value}
        onValueChange={(selectedValue) => {
          onChange(selectedValue);
          onCommit?.(selectedValue);
        }}
        style={styles.invisiblePicker}
      >
        {renderItems(options)}
      </Picker>
    </View>
  );
}

/** On iOS the picker is a wheel, which needs a sheet. */
function WheelSelect<Value extends string>({
  children,
  ...props
}: SelectProps<Value> & { children: ReactNode }): ReactNode {
  const { label, options, value, onChange } = props;
  const colors = useColors();
  const [isOpen, setIsOpen] = useState(false);
  const closeSheet = (): void => setIsOpen(false);
  return (
    <>
      <Touchable
        role="combobox"
        aria-label={label}
        aria-valuetext={getSelectedLabel(props)}
        onPress={() => {
          Keyboard.dismiss();
          setIsOpen(true);
        }}
        style={styles.target}
      >
        {children}
      </Touchable>
      <Sheet
        isVisible={isOpen}
        onClose={closeSheet}
        onDismiss={() => props.onCommit?.(value)}
        title={label}
        footer={<Button label="Done" onPress={closeSheet} />}
      >
        <Picker
          selectedValue={value}
          onValueChange={(selectedValue) => onChange(selectedValue)}
          itemStyle={{ color: colors.textPrimary }}
        >
          {renderItems(options)}
        </Picker>
      </Sheet>
    </>
  );
}

function renderItems(options: SelectProps<string>['options']): ReactNode {
  return options.map(({ value, label }) => <Picker.Item key={value} value={value} label={label} />);
}

function getSelectedLabel<Value extends string>({ options, value }: SelectProps<Value>): string {
  return options.find((option) => option.value === value)?.label ?? '';
}

const styles = StyleSheet.create({
  target: { minHeight: MIN_TARGET_SIZE, justifyContent: 'center', flexShrink: 1 },
  // A view with no opacity at all is skipped by Android's screen reader.
  invisiblePicker: { position: 'absolute', width: '100%', height: '100%', opacity: 0.01 },
});
