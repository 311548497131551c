import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import type { ReactNode } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import { Card } from '@/components/base/Card';
import { SplitResultCard } from '@/components/calculators/SplitResultCard';
import { Footnote } from '@/components/feedback/Footnote';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { loanFieldSchemas, loanFormSchema } from '@/domain/calculatorForms';
import { getDefaultLoanTerms, summarizeLoan } from '@/domain/loan';
import { useCurrency } from '@/hooks/useCurrency';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import type { RootScreenProps } from '@/navigation/types';
import { SPACING } from '@/theme/metrics';

import { ScheduleCard } from './ScheduleCard';
import { SliderField } from './SliderField';
import { buildDownPaymentSteps, buildPriceSteps, RATE_STEPS, TENURE_STEPS } from './sliderSteps';

const DEFAULT_PRICE = 1_000_000;
/** The scroll offset at which the header covers the EMI, and so repeats it. */
const RESULT_HIDDEN_OFFSET = 70;

export function LoanScreen({ route }: RootScreenProps<'Loan'>): ReactNode {
  const { formatRupees } = useCurrency();
  const { isCollapsed, scrollProps } = useHeroScroll(RESULT_HIDDEN_OFFSET);
  const segment = route.params?.segment === 'bike' ? 'bike' : 'car';
  const initialTerms = getDefaultLoanTerms(
    parsePriceField(String(route.params?.onRoadPrice)) ?? DEFAULT_PRICE,
    segment,
  );
  const { control, setValue } = useForm({
    resolver: standardSchemaResolver(loanFormSchema),
    mode: 'onChange',
    defaultValues: {
      onRoadPrice: formatRupees(initialTerms.onRoadPrice),
      downPayment: formatRupees(initialTerms.downPayment),
      annualRatePercent: String(initialTerms.annualRatePercent),
      tenureMonths: String(initialTerms.tenureMonths),
    },
  });
  const values = useWatch({ control });
  const terms = loanFormSchema.safeParse(values).data;
  const summary = terms && summarizeLoan(terms);

  function keepDownPaymentBelow(price: number): void {
    const downPayment = loanFieldSchemas.downPayment.safeParse(values.downPayment).data ?? 0;
    if (downPayment < price) return;
    setValue('downPayment', formatRupees(getDefaultLoanTerms(price, segment).downPayment));
  }

  return (
    <Screen>
      <ScreenHeader
        title="Loan EMI"
        subtitle={isCollapsed && summary ? `${formatRupees(summary.emi)} a month` : undefined}
      />
      <ScreenScrollView isForm contentContainerStyle={{ gap: SPACING.cardGap }} {...scrollProps}>
        <SplitResultCard
          result={{ label: 'You pay every month', value: summary?.emi }}
          parts={[
            { label: 'Loan', value: summary?.principal },
            { label: 'Interest', value: summary?.totalInterest },
          ]}
          total={{ label: 'Total', value: summary?.totalPaid }}
          format={formatRupees}
        />
        <Card gap={14}>
          <SliderField
            control={control}
            name="onRoadPrice"
            label="On-road price"
            steps={buildPriceSteps(initialTerms.onRoadPrice)}
            onSlide={keepDownPaymentBelow}
          />
          <SliderField
            control={control}
            name="downPayment"
            label="Down payment"
            steps={buildDownPaymentSteps(
              parsePriceField(values.onRoadPrice) ?? initialTerms.onRoadPrice,
            )}
          />
          <SliderField
            control={control}
            name="annualRatePercent"
            label="Interest a year"
            steps={RATE_STEPS}
            unit="%"
          />
          <SliderField
            control={control}
            name="tenureMonths"
            label="Tenure"
            steps={TENURE_STEPS}
            unit=" months"
          />
        </Card>
        {summary && (
          <>
            <SectionHeader title="Year by year" />
            <ScheduleCard schedule={summary.schedule} />
          </>
        )}
        <Footnote>An estimate on a reducing balance. Your lender’s fees are not included.</Footnote>
      </ScreenScrollView>
    </Screen>
  );
}

function parsePriceField(text: string | undefined): number | undefined {
  return loanFieldSchemas.onRoadPrice.safeParse(text).data;
}
