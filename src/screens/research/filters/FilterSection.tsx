import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Chip } from '@/components/controls/Chip';
import type { Option } from '@/components/controls/option';
import { toggleValue } from '@/domain/catalogFilters';

type FilterSectionProps = { title: string; trailing?: ReactNode; children: ReactNode };

export function FilterSection({ title, trailing, children }: FilterSectionProps): ReactNode {
  return (
    <Column gap={4}>
      <Row justify="space-between" gap={12} style={styles.header}>
        <Text variant="headline" role="heading">
          {title}
        </Text>
        {trailing}
      </Row>
      {children}
    </Column>
  );
}

export type MultipleChoiceProps<Value> = {
  options: Option<Value>[];
  values: Value[];
  onChange: (values: Value[]) => void;
};

export function CheckboxChips<Value extends string>({
  options,
  values,
  onChange,
}: MultipleChoiceProps<Value>): ReactNode {
  return (
    <Row wrap gap={8}>
      {options.map(({ value, label }) => (
        <Chip
          key={value}
          role="checkbox"
          size="large"
          label={label}
          isSelected={values.includes(value)}
          onPress={() => onChange(toggleValue(values, value))}
          style={styles.chip}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  header: { minHeight: 30 },
  chip: { flexGrow: 1, minWidth: '26%', maxWidth: '60%' },
});
