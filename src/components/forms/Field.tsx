import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';

export type FieldProps = {
  label: string;
  error?: string;
  /** Shown under the control while there is no error. */
  hint?: string;
  style?: StyleProp<ViewStyle>;
};

/** A label above a control, and its error or hint below. */
export function Field({
  label,
  error,
  hint,
  style,
  children,
}: FieldProps & { children: ReactNode }): ReactNode {
  return (
    <Column gap={6} style={style}>
      <Text variant="footnote" font="bold" color="secondary">
        {label}
      </Text>
      {children}
      {error && <FieldError message={error} />}
      {hint && !error && (
        <Text variant="caption" color="secondary">
          {hint}
        </Text>
      )}
    </Column>
  );
}

export function FieldError({ message }: { message: string }): ReactNode {
  return (
    <Row gap={5} align="flex-start" role="alert" aria-live="polite">
      <Icon name="alert-circle" size={15} color="red" />
      <Text variant="caption" color="red" style={styles.error}>
        {message}
      </Text>
    </Row>
  );
}

/** The bordered box of a text, date or select field. */
export function useFieldBoxStyle(state: { isFocused?: boolean; hasError?: boolean }): ViewStyle {
  const colors = useColors();
  const focusColor = state.isFocused ? colors.textPrimary : undefined;
  const emphasisColor = state.hasError ? colors.tones.red.text : focusColor;
  const borderWidth = emphasisColor ? 2 : 1;
  return {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    minHeight: 52,
    paddingHorizontal: 15 - borderWidth,
    borderRadius: RADII.field,
    borderWidth,
    borderColor: emphasisColor ?? colors.border,
    backgroundColor: colors.surface,
  };
}

/** The value inside a field that is picked instead of typed. */
export function FieldValue({ text, isEmpty }: { text: string; isEmpty: boolean }): ReactNode {
  return (
    <Text
      variant="headline"
      font={isEmpty ? 'medium' : 'bold'}
      color={isEmpty ? 'secondary' : 'primary'}
      style={styles.value}
    >
      {text}
    </Text>
  );
}

const styles = StyleSheet.create({
  error: { flex: 1 },
  value: { flex: 1 },
});
