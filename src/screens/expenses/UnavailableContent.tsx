import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { NoVehicleView } from '@/components/expenses/NoVehicleView';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';

import { ExpensesSkeleton } from './ExpensesSkeleton';

type UnavailableContentProps = {
  title: string;
  queries: UseQueryResult[];
  /** Shown once `queries` have loaded, in place of the prompt to add a vehicle. */
  emptyView?: ReactNode;
};

/** An expense screen whose data is loading, unreadable or absent. */
export function UnavailableContent(props: UnavailableContentProps): ReactNode {
  const { title, queries, emptyView } = props;
  const failedQuery = queries.find((query) => query.isError);
  const statusView = failedQuery ? <StorageErrorView query={failedQuery} /> : emptyView;
  return (
    <>
      <ScreenHeader title={title} />
      {queries.some((query) => query.isPending) ? (
        <ExpensesSkeleton />
      ) : (
        <ScreenScrollView>
          {statusView || (
            <NoVehicleView message="Each expense belongs to a vehicle in your Garage. A nickname is enough to start." />
          )}
        </ScreenScrollView>
      )}
    </>
  );
}
