import type { ReactNode } from 'react';

import { Text } from '@/components/base/Text';
import { classifyEmissionNorm, NCR_ORDER_DATE, type NcrAgeLimit } from '@/domain/ncrAgeLimit';
import { formatDate } from '@/utils/dates';

import { RuleCard, RuleText } from './RuleCard';

type NcrNoteCardProps = { limits: NcrAgeLimit[]; emissionNorm: string | null };

export function NcrNoteCard({ limits, emissionNorm }: NcrNoteCardProps): ReactNode {
  return (
    <RuleCard
      title="Delhi-NCR age rule"
      badge={{ label: `As of ${formatDate(NCR_ORDER_DATE)}`, tone: 'amber' }}
    >
      <Text variant="label">
        {[...limits.map(describeLimit), describeEmissionNorm(emissionNorm)].join(' ')}
      </Text>
      <RuleText>
        Diesel vehicles over 10 years old and petrol vehicles over 15 are barred in Delhi-NCR. An
        interim Supreme Court order pauses action against BS-IV and newer vehicles only.
      </RuleText>
      <RuleText>
        The order can change, and this is not legal advice. Ask the transport department before you
        buy or drive it there.
      </RuleText>
    </RuleCard>
  );
}

function describeLimit(limit: NcrAgeLimit): string {
  const subject = limit.isFuelKnown
    ? `This ${limit.fuel} vehicle`
    : `If it runs on ${limit.fuel}, it`;
  const verb = limit.isReached ? 'reached' : 'reaches';
  return `${subject} ${verb} the ${limit.limitYears}-year limit on ${formatDate(limit.limitDate)}.`;
}

function describeEmissionNorm(emissionNorm: string | null): string {
  switch (classifyEmissionNorm(emissionNorm)) {
    case 'bs4OrNewer':
      return `Its record says ${emissionNorm}, a norm that the pause on action covers.`;
    case 'bs3OrOlder':
      return `Its record says ${emissionNorm}, a norm that the pause on action does not cover.`;
    case 'unknown':
      return 'Its emission norm matters too, and isn’t known here: check the RC.';
  }
}
