import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Divider } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { CATEGORY_LABELS, type Expense } from '@/domain/expense';
import { formatDistance, formatQuantity } from '@/domain/refuelling';
import { FUEL_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import { CATEGORY_COLORS } from '@/theme/expenseColors';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';
import { joinDetails } from '@/utils/text';

import { CATEGORY_ICONS } from './categoryIcons';

type ExpenseRowProps = {
  expense: Expense;
  /** Given when the list mixes vehicles. */
  vehicleName?: string;
  isYearShown: boolean;
  isFirst: boolean;
  isLast: boolean;
};

/** One row of a virtualized list. Together the rows look like one card. */
export function ExpenseRow(props: ExpenseRowProps): ReactNode {
  const { expense, vehicleName, isYearShown, isFirst, isLast } = props;
  const { category, fuel, quantity, odometerKm } = expense;
  const navigation = useNavigation();
  const colors = useColors();
  const amount = useCurrency().formatPaise(expense.amountPaise);
  const title = joinDetails([fuel ? FUEL_LABELS[fuel] : CATEGORY_LABELS[category], vehicleName]);
  const details = joinDetails([
    formatDate(expense.date, isYearShown ? 'D MMM YYYY' : 'D MMM'),
    quantity !== null && fuel !== null && formatQuantity(quantity, fuel),
    odometerKm !== null && formatDistance(odometerKm),
    expense.note,
  ]);

  return (
    <View
      style={[
        styles.row,
        { backgroundColor: colors.surface, borderColor: colors.cardBorder },
        isFirst && styles.firstRow,
        isLast && styles.lastRow,
      ]}
    >
      {!isFirst && <Divider />}
      <ListRow
        title={title}
        subtitle={details}
        leading={<IconSquare icon={CATEGORY_ICONS[category]} fill={CATEGORY_COLORS[category]} />}
        trailing={<Text variant="headline">{amount}</Text>}
        trailingIcon={null}
        accessibilityLabel={`${title}, ${amount}, ${details}`}
        onPress={() => navigation.navigate('ExpenseForm', { expenseId: expense.id })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: SPACING.cardPadding - 1, borderLeftWidth: 1, borderRightWidth: 1 },
  firstRow: {
    borderTopWidth: 1,
    borderTopLeftRadius: RADII.card,
    borderTopRightRadius: RADII.card,
  },
  lastRow: {
    borderBottomWidth: 1,
    borderBottomLeftRadius: RADII.card,
    borderBottomRightRadius: RADII.card,
  },
});
