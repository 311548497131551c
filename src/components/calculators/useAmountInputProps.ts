import { useCurrency } from '@/hooks/useCurrency';
import { ungroupEditedAmount } from '@/utils/amountInput';
import { parseAmountToPaise } from '@/utils/currency';

import type { TextInputProps } from '../forms/TextInput';

export const NUMBER_INPUT_PROPS = {
  keyboardType: 'decimal-pad',
  returnKeyType: 'done',
  selectTextOnFocus: true,
  maxLength: 24,
} as const satisfies TextInputProps;

/** The props of an input for rupees. The amount is formatted when the input loses focus. */
export function useAmountInputProps(
  text: string,
  onChange: (text: string) => void,
): Pick<TextInputProps, 'onChangeText' | 'onBlur'> {
  const { formatPaise } = useCurrency();
  return {
    onChangeText: (editedText) => onChange(ungroupEditedAmount(text, editedText)),
    onBlur: () => {
      const paise = parseAmountToPaise(text);
      if (paise !== null) onChange(formatPaise(paise));
    },
  };
}
