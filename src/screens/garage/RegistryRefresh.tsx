import type { ComponentProps, ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';
import { Banner } from '@/components/feedback/Banner';
import { FAILURE_MESSAGES } from '@/components/lookup/failureMessages';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { type GarageUpdate, useLookupQuery } from '@/hooks/useLookup';
import { getApiErrorKind } from '@/services/api/apiError';
import type { LookupResult } from '@/services/api/lookupApi';
import { useColors } from '@/theme/useTheme';
import { formatDateTime } from '@/utils/dates';

type BannerProps = ComponentProps<typeof Banner>;

/** Looks the plate up when pressed, updates the vehicle, and says what changed. */
export function RegistryRefresh({ regNo }: { regNo: string }): ReactNode {
  const colors = useColors();
  const currentDate = useCurrentDate();
  const { query, garageUpdate } = useLookupQuery(regNo, { isManual: true });
  const { data: result, isFetching } = query;
  const hasFailed = query.isError && query.isFetchedAfterMount && !isFetching;
  const checkText = result
    ? `Checked ${formatDateTime(query.dataUpdatedAt, currentDate)}`
    : 'Get its latest dates and fines';

  return (
    <>
      <ListCard>
        <ListRow
          title="Refresh from the registry"
          subtitle={isFetching ? 'Checking…' : checkText}
          leading={<IconSquare icon="cloud-search-outline" />}
          trailing={isFetching && <ActivityIndicator color={colors.textSecondary} />}
          trailingIcon={isFetching ? null : 'refresh'}
          onPress={() => query.refetch({ cancelRefetch: false })}
        />
      </ListCard>
      {hasFailed ? (
        <Banner {...describeFailure(FAILURE_MESSAGES[getApiErrorKind(query.error)].title)} />
      ) : (
        garageUpdate &&
        result &&
        !isFetching && <Banner {...describeUpdate(garageUpdate, result)} />
      )}
    </>
  );
}

function describeFailure(title: string): BannerProps {
  const message = 'Your dates are unchanged. Tap a paper above to set its date yourself.';
  return { tone: 'amber', icon: 'cloud-alert', title, message };
}

function describeUpdate(update: GarageUpdate, result: LookupResult): BannerProps {
  if (!update.isSaved) return describeFailure('Couldn’t save the update');

  const changesText = update.changes.join('\n');
  if (result.areChallansAvailable === false) {
    const message = changesText || 'No dates changed.';
    return { tone: 'amber', icon: 'cloud-alert', title: 'Fines could not be checked', message };
  }
  return changesText
    ? { tone: 'blue', icon: 'update', title: 'What changed', message: changesText }
    : { tone: 'neutral', icon: 'check', title: 'Nothing has changed' };
}
