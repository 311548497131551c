import { useMemo } from 'react';

import { formatPaise, formatRupeeRange, formatRupees, formatShortRupees } from '@/utils/currency';

import { useSetting } from './useSettings';

export type CurrencyFormatters = {
  formatRupees(rupees: number): string;
  formatPaise(paise: number): string;
  formatShortRupees(rupees: number): string;
  formatRupeeRange(minimum: number, maximum: number): string;
};

/** The formatters of `utils/currency`, bound to the user's currency format. */
export function useCurrency(): CurrencyFormatters {
  const format = useSetting('currencyFormat');
  return useMemo(
    () => ({
      formatRupees: (rupees) => formatRupees(rupees, format),
      formatPaise: (paise) => formatPaise(paise, format),
      formatShortRupees: (rupees) => formatShortRupees(rupees, format),
      formatRupeeRange: (minimum, maximum) => formatRupeeRange(minimum, maximum, format),
    }),
    [format],
  );
}
