import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { Field } from '@/components/forms/Field';
import { CATEGORY_LABELS, EXPENSE_CATEGORIES } from '@/domain/expense';
import { playHaptic } from '@/services/device/haptics';
import { CHART_COLORS } from '@/theme/colors';
import { CATEGORY_COLORS } from '@/theme/expenseColors';
import { RADII } from '@/theme/metrics';
import { useIsNarrowLayout } from '@/theme/useIsNarrowLayout';
import { useColors, useIsDarkMode } from '@/theme/useTheme';

import { CATEGORY_ICONS } from './categoryIcons';
import type { ExpenseFormControl } from './formControl';

export function CategoryGrid({ control }: { control: ExpenseFormControl }): ReactNode {
  const { field } = useController({ control, name: 'category' });
  const colors = useColors();
  const isDarkMode = useIsDarkMode();
  const flexBasis = useIsNarrowLayout() ? '45%' : '30%';

  return (
    <Field label="Category">
      <Row role="radiogroup" aria-label="Category" wrap gap={8}>
        {EXPENSE_CATEGORIES.map((category) => {
          const isSelected = category === field.value;
          const iconColors = isSelected === isDarkMode ? CATEGORY_COLORS : CHART_COLORS;
          return (
            <Touchable
              key={category}
              role="radio"
              aria-label={CATEGORY_LABELS[category]}
              aria-checked={isSelected}
              onPress={() => {
                playHaptic('selection');
                field.onChange(category);
              }}
              style={[
                styles.cell,
                { flexBasis, backgroundColor: colors.surface, borderColor: colors.border },
                isSelected && { backgroundColor: colors.action, borderColor: colors.action },
              ]}
            >
              <Icon name={CATEGORY_ICONS[category]} size={20} fill={iconColors[category]} />
              <Text
                variant="footnote"
                font="bold"
                color={isSelected ? 'onAction' : 'primary'}
                numberOfLines={1}
                adjustsFontSizeToFit
                style={styles.label}
              >
                {CATEGORY_LABELS[category]}
              </Text>
            </Touchable>
          );
        })}
      </Row>
    </Field>
  );
}

const styles = StyleSheet.create({
  cell: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 5,
    minHeight: 52,
    paddingLeft: 8,
    borderRadius: RADII.field,
    borderWidth: 1,
  },
  label: { flexShrink: 1 },
});
