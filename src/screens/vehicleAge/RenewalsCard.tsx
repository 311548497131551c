import type { ReactNode } from 'react';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { Renewal } from '@/domain/ageRules';
import { useCurrency } from '@/hooks/useCurrency';
import { formatDate } from '@/utils/dates';
import { joinDetails } from '@/utils/text';

import { RuleCard, RuleText } from './RuleCard';

export function RenewalsCard({ renewals }: { renewals: Renewal[] }): ReactNode {
  const { formatRupees } = useCurrency();
  const hasFees = renewals.some(({ feeRupees }) => feeRupees !== null);
  return (
    <RuleCard title="Renewal dates" badge={{ label: 'Every 5 years after 15', tone: 'teal' }}>
      <Column gap={10}>
        {renewals.map(({ ageYears, dueDate, feeRupees }, index) => (
          <Row key={ageYears} accessible wrap gap={4} justify="space-between">
            <Text variant="label" color={index === 0 ? 'teal' : 'primary'}>
              By {formatDate(dueDate)}
            </Text>
            <Text variant="footnote" color="secondary">
              {joinDetails([`At ${ageYears} years`, feeRupees !== null && formatRupees(feeRupees)])}
            </Text>
          </Row>
        ))}
      </Column>
      <RuleText>
        For a private vehicle.{' '}
        {hasFees && 'Fees are as of August 2025, and your state may add a green tax.'}
      </RuleText>
    </RuleCard>
  );
}
