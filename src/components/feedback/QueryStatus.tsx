import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useIsOnline } from '@/hooks/useIsOnline';
import { formatDateTime } from '@/utils/dates';

import { Button } from '../controls/Button';
import { Banner } from './Banner';
import { StatusView } from './StatusView';

type ContentQuery = Pick<UseQueryResult, 'isError' | 'isFetching' | 'dataUpdatedAt'> & {
  refetch(): unknown;
};

/** Stands over cached server content while it cannot be refreshed; otherwise renders nothing. */
export function StaleContentBanner({ query }: { query: ContentQuery }): ReactNode {
  const isOnline = useIsOnline();
  const currentDate = useCurrentDate();
  if (query.dataUpdatedAt === 0 || (isOnline && !query.isError)) return null;
  return (
    <Banner
      tone="amber"
      icon={isOnline ? 'cloud-alert' : 'cloud-off-outline'}
      title={isOnline ? 'Couldn’t refresh' : 'You’re offline'}
      message={`Updated ${formatDateTime(query.dataUpdatedAt, currentDate)}`}
      action={{ label: 'Retry', isBusy: query.isFetching, onPress: () => query.refetch() }}
    />
  );
}

type ContentErrorViewProps = {
  query: ContentQuery;
  /** What could not be loaded, as it reads in a sentence: "stories", "this model". */
  subject: string;
};

/** Takes the place of server content that failed to load and has no cached copy. */
export function ContentErrorView({ query, subject }: ContentErrorViewProps): ReactNode {
  const status = useIsOnline()
    ? ({
        icon: 'cloud-alert',
        tone: 'red',
        title: 'Something went wrong',
        message: `We couldn’t load ${subject}. Try again in a moment.`,
      } as const)
    : ({
        icon: 'cloud-off-outline',
        tone: 'amber',
        title: 'You’re offline',
        message: `Connect to the internet to load ${subject}.`,
      } as const);
  return (
    <StatusView {...status}>
      <RetryButton query={query} />
    </StatusView>
  );
}

/** Takes the place of the user's own data when the phone's storage could not be read. */
export function StorageErrorView({ query }: { query: ContentQuery }): ReactNode {
  return (
    <StatusView
      icon="database-alert"
      tone="red"
      title="Couldn’t read your data"
      message="Nothing was changed. Try again, or restart the app."
    >
      <RetryButton query={query} />
    </StatusView>
  );
}

function RetryButton({ query }: { query: ContentQuery }): ReactNode {
  return (
    <Button
      label="Try again"
      icon="refresh"
      isBusy={query.isFetching}
      onPress={() => query.refetch()}
    />
  );
}
