import type { ReactNode } from 'react';

import { useLookupQuery } from '@/hooks/useLookup';
import type { RootScreenProps } from '@/navigation/types';
import { getApiErrorKind } from '@/services/api/apiError';

import { LookupFailure } from './LookupFailure';
import { LookupLoading } from './LookupLoading';
import { LookupReport } from './LookupReport';

export function LookupResultScreen({ route }: RootScreenProps<'LookupResult'>): ReactNode {
  const { regNo } = route.params;
  const { query, garageUpdate } = useLookupQuery(regNo);

  if (query.data) {
    return <LookupReport result={query.data} query={query} garageUpdate={garageUpdate} />;
  }
  if (query.isError && !query.isFetching) {
    return (
      <LookupFailure
        regNo={regNo}
        errorKind={getApiErrorKind(query.error)}
        onRetry={() => query.refetch()}
      />
    );
  }
  return <LookupLoading regNo={regNo} />;
}
