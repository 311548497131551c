import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { Banner } from '@/components/feedback/Banner';
import { FAILURE_MESSAGES } from '@/components/lookup/failureMessages';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useIsOnline } from '@/hooks/useIsOnline';
import { getApiErrorKind } from '@/services/api/apiError';
import { formatDateTime } from '@/utils/dates';

/** Says why the result on screen is a stored one: the phone is offline or a refresh failed. */
export function StoredResultBanner({ query }: { query: UseQueryResult }): ReactNode {
  const isOnline = useIsOnline();
  const currentDate = useCurrentDate();
  const hasRefreshFailed = query.isError && query.isFetchedAfterMount;
  if (isOnline && !hasRefreshFailed) return null;

  const errorKind = isOnline ? getApiErrorKind(query.error) : 'offline';
  const isBackOnline = isOnline && errorKind === 'offline';
  const { icon, bannerTitle } = FAILURE_MESSAGES[isBackOnline ? 'unavailable' : errorKind];
  return (
    <Banner
      tone="amber"
      icon={icon}
      title={bannerTitle}
      message={`Saved result from ${formatDateTime(query.dataUpdatedAt, currentDate)}`}
      action={{ label: 'Retry', isBusy: query.isFetching, onPress: () => query.refetch() }}
    />
  );
}
