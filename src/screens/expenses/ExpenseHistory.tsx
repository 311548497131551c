import { useNavigation } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useRef } from 'react';
import { StyleSheet } from 'react-native';

import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import type { Expense, ExpenseFilter } from '@/domain/expense';
import { countExpenses } from '@/domain/expenseTotals';
import type { Vehicle } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useExpenseOverviewQuery } from '@/hooks/useExpenseOverview';
import { useExpenseListQuery } from '@/hooks/useExpenses';
import { SPACING } from '@/theme/metrics';
import { getMonth } from '@/utils/months';
import { formatCount } from '@/utils/text';

import { ExpenseFilters } from './ExpenseFilters';
import { ExpenseRow } from './ExpenseRow';
import { ExpensesSkeleton } from './ExpensesSkeleton';
import { NoExpensesView } from './NoExpensesView';
import { TotalCard } from './TotalCard';
import { useExpenseFilter } from './useExpenseFilter';

type ExpenseHistoryProps = { vehicles: Vehicle[]; initialVehicleId: string | null };

/** The Expenses screen for a Garage that has a vehicle. */
export function ExpenseHistory({ vehicles, initialVehicleId }: ExpenseHistoryProps): ReactNode {
  const navigation = useNavigation();
  const currentMonth = getMonth(useCurrentDate());
  const [filter, updateFilter] = useExpenseFilter({
    vehicleId: initialVehicleId,
    category: null,
    month: currentMonth,
  });
  const listRef = useRef<FlashListRef<Expense>>(null);
  const overviewQuery = useExpenseOverviewQuery(filter, currentMonth);
  const listQuery = useExpenseListQuery(filter);
  const overview = overviewQuery.data;
  const expenses = listQuery.data;
  const expenseCount = countExpenses(overview?.categoryTotals ?? []);
  const isEmpty = overview !== undefined && expenseCount === 0;
  const contentPadding = useContentPadding({ hasFooter: isEmpty });
  const isVehicleNamed = filter.vehicleId === null && vehicles.length > 1;

  function changeFilter(changes: Partial<ExpenseFilter>): void {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
    updateFilter(changes);
  }

  function openForm(): void {
    navigation.navigate('ExpenseForm', { vehicleId: filter.vehicleId ?? undefined });
  }

  function renderContent(): ReactNode {
    const failedQuery = [overviewQuery, listQuery].find((query) => query.isError);
    if (failedQuery) return <StorageErrorView query={failedQuery} />;
    if (!overview || !expenses) return <ExpensesSkeleton />;

    const hasChart =
      !isEmpty || overview.chartMonths.some((item) => item.categoryTotals.length > 0);
    return (
      <FlashList
        ref={listRef}
        data={expenses}
        keyExtractor={(expense) => expense.id}
        contentContainerStyle={contentPadding}
        // The default would keep the old first row in place when a filter replaces the rows.
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReached={() =>
          listQuery.hasNextPage && !listQuery.isFetching && listQuery.fetchNextPage()
        }
        onEndReachedThreshold={1}
        ListHeaderComponent={
          <Column gap={SPACING.cardGap} style={styles.header}>
            {hasChart && (
              <TotalCard
                overview={overview}
                currentMonth={currentMonth}
                onSelectMonth={(month) => updateFilter({ month })}
              />
            )}
            {isEmpty ? (
              <NoExpensesView
                overview={overview}
                currentMonth={currentMonth}
                hasArtwork={!hasChart}
                onShowAll={() => updateFilter({ category: null, month: null })}
              />
            ) : (
              <SectionHeader title={formatCount(expenseCount, 'expense')} />
            )}
          </Column>
        }
        renderItem={({ item, index }) => (
          <ExpenseRow
            expense={item}
            vehicleName={
              isVehicleNamed
                ? vehicles.find(({ id }) => id === item.vehicleId)?.nickname
                : undefined
            }
            isYearShown={filter.month === null}
            isFirst={index === 0}
            isLast={index === expenses.length - 1}
          />
        )}
      />
    );
  }

  return (
    <>
      <ScreenHeader title="Expenses">
        {expenseCount > 0 && (
          <Button
            label="Add"
            accessibilityLabel="Add expense"
            icon="plus"
            size="small"
            onPress={openForm}
          />
        )}
      </ScreenHeader>
      <ExpenseFilters
        filter={filter}
        onChange={changeFilter}
        vehicles={vehicles}
        expenseMonths={overview?.expenseMonths ?? []}
        currentMonth={currentMonth}
      />
      {renderContent()}
      {isEmpty && (
        <ScreenFooter isPlain>
          <Button label="Add expense" icon="plus" onPress={openForm} />
        </ScreenFooter>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: SPACING.cardGap },
});
