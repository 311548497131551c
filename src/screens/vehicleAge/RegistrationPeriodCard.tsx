import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Divider } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Text } from '@/components/base/Text';
import { getRegistrationPeriod, type RegistrationPeriod } from '@/domain/ageRules';
import { calculateVehicleAge, getAnniversaryDate } from '@/domain/vehicleAge';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';
import { formatNumber } from '@/utils/numbers';

import { RuleCard, RuleText } from './RuleCard';

type AgeDates = { startDate: string; currentDate: string };

export function RegistrationPeriodCard(dates: AgeDates): ReactNode {
  const period = getRegistrationPeriod(dates.startDate, dates.currentDate);
  return (
    <RuleCard
      title={`Year ${period.yearNumber} of ${period.termYears}`}
      badge={
        period.isRenewed
          ? { label: 'If renewed', tone: 'amber' }
          : { label: 'Registration period', tone: 'violet' }
      }
    >
      <PeriodBar period={period} />
      {period.isRenewed && (
        <RuleText>
          Its first 15 years are over, so the registration had to be renewed by{' '}
          {formatDate(period.startDate, 'MMMM YYYY')}. The RC shows whether it was.
        </RuleText>
      )}
      <Divider />
      <AgeTotals {...dates} />
    </RuleCard>
  );
}

/** Takes the place of `RegistrationPeriodCard` for trucks, autos and other transport vehicles. */
export function TransportVehicleCard(dates: AgeDates): ReactNode {
  return (
    <RuleCard title="Fitness sets its term" badge={{ label: 'Commercial use', tone: 'violet' }}>
      <RuleText>
        The 15-year registration is for private vehicles. A goods or passenger vehicle needs a
        fitness certificate instead, renewed every year once it is 8 years old.
      </RuleText>
      <Divider />
      <AgeTotals {...dates} />
    </RuleCard>
  );
}

function PeriodBar({ period }: { period: RegistrationPeriod }): ReactNode {
  const colors = useColors();
  const fillColor = colors.tones[period.isRenewed ? 'amber' : 'violet'].solid;
  return (
    <Column gap={10}>
      <Row gap={3} aria-hidden>
        {Array.from({ length: period.termYears }, (_item, index) => (
          <View
            key={index}
            style={[
              styles.segment,
              { backgroundColor: index < period.yearNumber ? fillColor : colors.surfaceMuted },
            ]}
          />
        ))}
      </Row>
      <Row justify="space-between">
        {[period.startDate, period.endDate].map((date) => (
          <Text key={date} variant="caption" color="secondary">
            {formatDate(date, 'MMM YYYY')}
          </Text>
        ))}
      </Row>
    </Column>
  );
}

function AgeTotals({ startDate, currentDate }: AgeDates): ReactNode {
  const { years, totalMonths, totalDays } = calculateVehicleAge(startDate, currentDate);
  return (
    <Row gap={8} align="flex-start">
      <Stat label="Total months" value={formatNumber(totalMonths)} />
      <Stat label="Total days" value={formatNumber(totalDays)} />
      <Stat
        label={`Turns ${years + 1} on`}
        value={formatDate(getAnniversaryDate(startDate, years + 1))}
        style={styles.anniversary}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  segment: { flex: 1, height: 10, borderRadius: 5 },
  anniversary: { flexGrow: 1.25 },
});
