import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { ListCard } from '@/components/base/Card';
import { Icon, type IconName } from '@/components/base/Icon';
import { Touchable } from '@/components/base/Touchable';
import { ListRow } from '@/components/controls/ListRow';
import { SectionHeader } from '@/components/layout/SectionHeader';
import {
  type CheckStatus,
  type PurchaseCheck,
  summarizePurchaseChecks,
} from '@/domain/purchaseChecks';
import type { Tone } from '@/theme/colors';
import { MIN_TARGET_SIZE } from '@/theme/metrics';

const STATUS_STYLES: Record<CheckStatus, { icon: IconName; tone: Tone }> = {
  problem: { icon: 'alert-octagon', tone: 'red' },
  caution: { icon: 'alert', tone: 'amber' },
  unknown: { icon: 'help-circle', tone: 'neutral' },
  clear: { icon: 'check-circle', tone: 'green' },
};

type PurchaseChecksProps = { checks: PurchaseCheck[] };

/** The summary of `checks`, which leads to the list of them. */
export function PurchaseVerdictBadge({
  checks,
  onPress,
}: PurchaseChecksProps & { onPress: () => void }): ReactNode {
  const { status, label } = summarizePurchaseChecks(checks);
  return (
    <Touchable aria-label={`Before you buy: ${label}`} onPress={onPress} style={styles.verdict}>
      <Badge label={label} trailingIcon="chevron-down" {...STATUS_STYLES[status]} />
    </Touchable>
  );
}

export function PurchaseChecksCard({ checks }: PurchaseChecksProps): ReactNode {
  return (
    <>
      <SectionHeader title="Before you buy" note="From the record only" />
      <ListCard>
        {checks.map(({ topic, status, title, advice }) => (
          <ListRow
            key={topic}
            leading={<Icon name={STATUS_STYLES[status].icon} color={STATUS_STYLES[status].tone} />}
            title={title}
            subtitle={advice}
          />
        ))}
      </ListCard>
    </>
  );
}

const styles = StyleSheet.create({
  verdict: { minHeight: MIN_TARGET_SIZE, paddingTop: 6 },
});
