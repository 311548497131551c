import { useMutation } from '@tanstack/react-query';
import type { ComponentProps, ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';
import { Banner } from '@/components/feedback/Banner';
import { FAILURE_MESSAGES } from '@/components/lookup/failureMessages';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useGarageSync } from '@/hooks/useGarageSync';
import { useLookupQuery } from '@/hooks/useLookup';
import { ApiError } from '@/services/api/apiError';
import { useColors } from '@/theme/useTheme';
import { formatDateTime } from '@/utils/dates';

type RefreshOutcome = { changes: string[]; areFinesChecked: boolean };

/** Looks the plate up when pressed, updates the vehicle, and says what changed. */
export function RegistryRefresh({ regNo }: { regNo: string }): ReactNode {
  const colors = useColors();
  const currentDate = useCurrentDate();
  const { data: storedResult, dataUpdatedAt, refetch } = useLookupQuery(regNo, { isManual: true });
  const syncGarage = useGarageSync();
  const refreshMutation = useMutation({
    mutationFn: async (previousResult: typeof storedResult): Promise<RefreshOutcome> => {
      const { isSuccess, data, error } = await refetch({ cancelRefetch: false });
      if (!isSuccess) throw error;
      return {
        changes: await syncGarage(data, previousResult),
        areFinesChecked: data.areChallansAvailable !== false,
      };
    },
  });
  const { isPending, data: outcome, error } = refreshMutation;
  const checkText = storedResult
    ? `Checked ${formatDateTime(dataUpdatedAt, currentDate)}`
    : 'Get its latest dates and fines';

  return (
    <>
      <ListCard>
        <ListRow
          title="Refresh from the registry"
          subtitle={isPending ? 'Checking…' : checkText}
          leading={<IconSquare icon="cloud-search-outline" />}
          trailing={isPending && <ActivityIndicator color={colors.textSecondary} />}
          trailingIcon={isPending ? null : 'refresh'}
          onPress={() => !isPending && refreshMutation.mutate(storedResult)}
        />
      </ListCard>
      {outcome && <Banner {...describeOutcome(outcome)} />}
      {error && (
        <Banner
          tone="amber"
          icon="cloud-alert"
          title={
            error instanceof ApiError
              ? FAILURE_MESSAGES[error.kind].title
              : 'Couldn’t save the update'
          }
          message="Your dates are unchanged. Tap a paper above to set its date yourself."
        />
      )}
    </>
  );
}

function describeOutcome({
  changes,
  areFinesChecked,
}: RefreshOutcome): ComponentProps<typeof Banner> {
  if (!areFinesChecked) {
    const message = changes.join('\n') || 'No dates changed.';
    return { tone: 'amber', icon: 'cloud-alert', title: 'Fines could not be checked', message };
  }
  return changes.length > 0
    ? { tone: 'blue', icon: 'update', title: 'What changed', message: changes.join('\n') }
    : { tone: 'neutral', icon: 'check', title: 'Nothing has changed' };
}
