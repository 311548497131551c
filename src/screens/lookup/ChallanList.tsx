import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { Divider } from '@/components/base/Card';
import type { IconName } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { FineExpenseButton } from '@/components/expenses/FineExpenseButton';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { type Challan, formatPendingAmount, summarizeChallans } from '@/domain/challans';
import { useCurrency } from '@/hooks/useCurrency';
import type { LookupResult } from '@/services/api/lookupApi';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';

const OFFENCE_ICONS: [RegExp, IconName][] = [
  [/speed/i, 'speedometer'],
  [/helmet/i, 'racing-helmet'],
  [/signal|red light/i, 'traffic-light'],
  [/park/i, 'parking'],
  [/phone|mobile/i, 'cellphone'],
  [/belt/i, 'seatbelt'],
  [/insurance/i, 'shield-alert'],
  [/lane|wrong/i, 'road-variant'],
];

/** The top of the card that the `ChallanRow`s continue. */
export function ChallanListHeader({ result }: { result: LookupResult }): ReactNode {
  const colors = useColors();
  const { formatRupees } = useCurrency();
  const summary = summarizeChallans(result);
  if (!summary) return null;

  const tone = summary.pendingCount > 0 ? 'red' : 'green';
  return (
    <>
      <SectionHeader title="Traffic fines" />
      <Row gap={8} style={[styles.total, { backgroundColor: colors.tones[tone].tint }]}>
        <Column fill accessible>
          <Text variant="caption" font="bold" color={tone}>
            Total pending
          </Text>
          <Text variant="display">{formatPendingAmount(summary, formatRupees)}</Text>
        </Column>
        <Badge
          tone={tone}
          label={`${summary.pendingCount} of ${result.challans.length} unpaid`}
          style={{ backgroundColor: colors.surface }}
        />
      </Row>
    </>
  );
}

type ChallanRowProps = { challan: Challan; isLast: boolean; garageVehicleId?: string };

export function ChallanRow({ challan, isLast, garageVehicleId }: ChallanRowProps): ReactNode {
  const backgroundColor = useColors().surface;
  const { formatRupees } = useCurrency();
  const icon = OFFENCE_ICONS.find(([pattern]) => pattern.test(challan.offence))?.[1];
  const isPaid = challan.status === 'paid';
  const pendingLabel = challan.isInCourt ? 'In court' : 'Pending';

  return (
    <View style={[styles.row, isLast && styles.lastRow, { backgroundColor }]}>
      <ListRow
        leading={<IconSquare icon={icon ?? 'alert-outline'} />}
        title={challan.offence}
        subtitle={challan.date ? formatDate(challan.date) : 'Date unknown'}
        trailing={
          <Column align="flex-end" gap={2}>
            <Text variant="headline" isTabular>
              {challan.amount === null ? 'Not set' : formatRupees(challan.amount)}
            </Text>
            <Text variant="caption" font="bold" color={isPaid ? 'green' : 'red'}>
              {isPaid ? 'Paid' : pendingLabel}
            </Text>
          </Column>
        }
      />
      {isPaid && garageVehicleId !== undefined && (
        <Row style={styles.expenseAction}>
          <FineExpenseButton vehicleId={garageVehicleId} challan={challan} />
        </Row>
      )}
      {!isLast && <Divider />}
    </View>
  );
}

const styles = StyleSheet.create({
  total: {
    padding: SPACING.cardPadding,
    paddingBottom: 12,
    borderTopLeftRadius: RADII.card,
    borderTopRightRadius: RADII.card,
  },
  row: { paddingHorizontal: SPACING.cardPadding },
  lastRow: { borderBottomLeftRadius: RADII.card, borderBottomRightRadius: RADII.card },
  expenseAction: { marginLeft: 52, marginTop: -6, marginBottom: 8 },
});
