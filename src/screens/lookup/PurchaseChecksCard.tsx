import type { ReactNode } from 'react';

import { Badge } from '@/components/base/Badge';
import { ListCard } from '@/components/base/Card';
import { Icon, type IconName } from '@/components/base/Icon';
import { ListRow } from '@/components/controls/ListRow';
import { SectionHeader } from '@/components/layout/SectionHeader';
import {
  type CheckStatus,
  type PurchaseCheck,
  summarizePurchaseChecks,
} from '@/domain/purchaseChecks';
import type { Tone } from '@/theme/colors';

const STATUS_STYLES: Record<CheckStatus, { icon: IconName; tone: Tone }> = {
  problem: { icon: 'alert-octagon', tone: 'red' },
  caution: { icon: 'alert', tone: 'amber' },
  unknown: { icon: 'help-circle', tone: 'neutral' },
  clear: { icon: 'check-circle', tone: 'green' },
};

type PurchaseChecksProps = { checks: PurchaseCheck[] };

export function PurchaseVerdictBadge({ checks }: PurchaseChecksProps): ReactNode {
  const { status, label } = summarizePurchaseChecks(checks);
  return <Badge label={label} {...STATUS_STYLES[status]} />;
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
