import type { ReactNode } from 'react';

import type { DatePickerAdapter, DatePickerProps } from '@/services/device/datePicker';
import { RADII } from '@/theme/metrics';
import { FONTS } from '@/theme/typography';
import { useColors, useIsDarkMode } from '@/theme/useTheme';

function BrowserDatePicker({ value, onSelect }: DatePickerProps): ReactNode {
  const colors = useColors();
  return (
    <input
      type="date"
      aria-label="Date picker"
      max="9999-12-31"
      defaultValue={value}
      onChange={({ target }) => target.value && onSelect(target.value)}
      style={{
        padding: 16,
        font: `20px ${FONTS.bold}`,
        color: colors.textPrimary,
        background: colors.surfaceInset,
        border: 0,
        borderRadius: RADII.field,
        colorScheme: useIsDarkMode() ? 'dark' : 'light',
      }}
    />
  );
}

export const browserDatePicker: DatePickerAdapter = { isDialog: false, Picker: BrowserDatePicker };
