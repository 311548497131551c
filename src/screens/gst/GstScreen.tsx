import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import type { ReactNode } from 'react';
import { useController, useForm } from 'react-hook-form';

import { ListCard } from '@/components/base/Card';
import { Text } from '@/components/base/Text';
import { SplitResultCard } from '@/components/calculators/SplitResultCard';
import {
  NUMBER_INPUT_PROPS,
  useAmountInputProps,
} from '@/components/calculators/useAmountInputProps';
import { ListRow } from '@/components/controls/ListRow';
import { SegmentedControl } from '@/components/controls/SegmentedControl';
import { Footnote } from '@/components/feedback/Footnote';
import { TextField } from '@/components/forms/TextField';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { gstFormSchema, type GstFormValues } from '@/domain/calculatorForms';
import { addGst, removeGst, splitGst } from '@/domain/gst';
import { useCurrency } from '@/hooks/useCurrency';

import { RateField } from './RateField';

const MODE_OPTIONS = [
  { value: 'add', label: 'Add GST', icon: 'plus' },
  { value: 'remove', label: 'Remove GST', icon: 'minus' },
] as const;

const DEFAULT_AMOUNT = 100_000;

export function GstScreen(): ReactNode {
  const { formatPaise, formatRupees } = useCurrency();
  const defaultValues: GstFormValues = {
    mode: 'add',
    amount: formatRupees(DEFAULT_AMOUNT),
    rate: '18',
  };
  const { control } = useForm({
    resolver: standardSchemaResolver(gstFormSchema),
    mode: 'onChange',
    defaultValues,
  });
  const { field: modeField } = useController({ control, name: 'mode' });
  const { field: amountField, fieldState: amountState } = useController({
    control,
    name: 'amount',
  });
  const { field: rateField, fieldState: rateState } = useController({ control, name: 'rate' });
  const amountInputProps = useAmountInputProps(amountField.value, amountField.onChange);

  const isAdding = modeField.value === 'add';
  const input = gstFormSchema.safeParse({
    mode: modeField.value,
    amount: amountField.value,
    rate: rateField.value,
  }).data;
  const amounts = input && (isAdding ? addGst : removeGst)(input.amount, input.rate);
  const toFigure = (label: string, paise?: number) => ({
    label,
    value: paise === undefined ? undefined : paise / 100,
  });
  const base = toFigure('Before GST', amounts?.basePaise);
  const tax = toFigure(input ? `GST at ${input.rate}%` : 'GST', amounts?.taxPaise);

  return (
    <Screen>
      <ScreenHeader title="GST" />
      <ScreenScrollView isForm>
        <SplitResultCard
          result={
            isAdding
              ? toFigure('Total with GST', amounts?.totalPaise)
              : toFigure('Price without GST', amounts?.basePaise)
          }
          parts={[base, tax]}
          format={(rupees) => formatPaise(rupees * 100)}
        />
        <SegmentedControl
          label="Calculation"
          options={MODE_OPTIONS}
          value={modeField.value}
          onChange={modeField.onChange}
        />
        <TextField
          {...NUMBER_INPUT_PROPS}
          {...amountInputProps}
          label={isAdding ? 'Amount before GST' : 'Amount with GST'}
          value={amountField.value}
          error={amountState.error?.message}
        />
        <RateField
          text={rateField.value}
          error={rateState.error?.message}
          onChange={rateField.onChange}
        />
        {amounts && <TaxSplitCard taxPaise={amounts.taxPaise} ratePercent={input.rate} />}
        <Footnote>
          New electric vehicles are taxed at 5%, small cars and bikes up to 350 cc at 18%, and
          larger ones at 40%. An ex-showroom price already includes GST.
        </Footnote>
      </ScreenScrollView>
    </Screen>
  );
}

type TaxSplitCardProps = { taxPaise: number; ratePercent: number };

function TaxSplitCard({ taxPaise, ratePercent }: TaxSplitCardProps): ReactNode {
  const { formatPaise } = useCurrency();
  const { centralPaise, statePaise } = splitGst(taxPaise);
  return (
    <ListCard>
      {Object.entries({ CGST: centralPaise, SGST: statePaise }).map(([name, paise]) => (
        <ListRow
          key={name}
          title={`${name} at ${ratePercent / 2}%`}
          titleColor="secondary"
          trailing={
            <Text variant="label" isTabular>
              {formatPaise(paise)}
            </Text>
          }
        />
      ))}
    </ListCard>
  );
}
