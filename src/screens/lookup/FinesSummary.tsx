import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { IconSquare } from '@/components/base/IconSquare';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { formatPendingAmount, summarizeChallans } from '@/domain/challans';
import { OFFICIAL_LINKS } from '@/domain/officialLinks';
import { useCurrency } from '@/hooks/useCurrency';
import { useOpenLink } from '@/hooks/useOpenLink';
import type { LookupResult } from '@/services/api/lookupApi';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';
import { formatCount } from '@/utils/text';

type FinesSummaryProps = { result: LookupResult; onShowFines: () => void };

export function FinesSummary({ result, onShowFines }: FinesSummaryProps): ReactNode {
  const { tones } = useColors();
  const { formatRupees } = useCurrency();
  const openLink = useOpenLink();
  const summary = summarizeChallans(result);

  if (!summary) {
    return (
      <ListRow
        leading={<IconSquare icon="help" tone="amber" />}
        title="Fines could not be checked"
        subtitle="Look on the official eChallan site"
        trailingIcon="arrow-top-right"
        onPress={() => openLink(OFFICIAL_LINKS.challans)}
        style={[styles.row, { backgroundColor: tones.amber.tint }]}
      />
    );
  }

  if (summary.pendingCount === 0) {
    const hasPaidFines = result.challans.length > 0;
    return (
      <ListRow
        leading={<IconSquare icon="check-bold" tone="green" />}
        title={hasPaidFines ? 'All fines are paid' : 'No fines found'}
        subtitle="Nothing pending on this number"
        onPress={hasPaidFines ? onShowFines : undefined}
        style={[styles.row, { backgroundColor: tones.green.tint }]}
      />
    );
  }

  const { pendingCount, latestPendingDate } = summary;
  return (
    <ListRow
      leading={<IconSquare icon="alert-octagon" tone="red" />}
      title={`${formatCount(pendingCount, 'fine')} pending`}
      subtitle={latestPendingDate ? `Latest on ${formatDate(latestPendingDate)}` : 'Date unknown'}
      trailing={
        <Text variant={summary.pendingAmount < 100_000 ? 'title2' : 'headline'} color="red">
          {formatPendingAmount(summary, formatRupees)}
        </Text>
      }
      onPress={onShowFines}
      style={[styles.row, { backgroundColor: tones.red.tint }]}
    />
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 68, paddingHorizontal: SPACING.cardPadding - 2, borderRadius: RADII.tile },
});
