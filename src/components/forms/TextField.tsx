import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { Text } from '../base/Text';
import { Field, type FieldProps, useFieldBoxStyle } from './Field';
import { TextInput, type TextInputProps } from './TextInput';

export type TextFieldProps = FieldProps &
  Omit<TextInputProps, 'style' | 'onFocus'> & { prefix?: string; suffix?: string };

export function TextField({
  label,
  error,
  hint,
  style,
  prefix,
  suffix,
  onBlur,
  ...inputProps
}: TextFieldProps): ReactNode {
  const [isFocused, setIsFocused] = useState(false);
  const boxStyle = useFieldBoxStyle({ isFocused, hasError: Boolean(error) });
  return (
    <Field label={label} error={error} hint={hint} style={style}>
      <View style={boxStyle}>
        {prefix && <Text variant="headline">{prefix}</Text>}
        <TextInput
          aria-label={label}
          onFocus={() => setIsFocused(true)}
          onBlur={(event) => {
            setIsFocused(false);
            onBlur?.(event);
          }}
          {...inputProps}
        />
        {suffix && (
          <Text variant="label" color="secondary">
            {suffix}
          </Text>
        )}
      </View>
    </Field>
  );
}
