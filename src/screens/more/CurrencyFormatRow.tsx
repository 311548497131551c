import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { Sheet } from '@/components/layout/Sheet';
import { useCurrency } from '@/hooks/useCurrency';
import { useSetting, useUpdateSettings } from '@/hooks/useSettings';
import { playHaptic } from '@/services/device/haptics';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { CURRENCY_FORMATS, type CurrencyFormat, formatShortRupees } from '@/utils/currency';

import { SettingRow } from './SettingsSection';

const EXAMPLE_RUPEES = 1_234_567;
const FORMAT_LABELS: Record<CurrencyFormat, string> = {
  indian: 'Indian, in lakh and crore',
  international: 'International, in thousands',
};

export function CurrencyFormatRow(): ReactNode {
  const { surfaceInset } = useColors();
  const selectedFormat = useSetting('currencyFormat');
  const updateSettings = useUpdateSettings();
  const [isSheetVisible, setIsSheetVisible] = useState(false);

  function selectFormat(currencyFormat: CurrencyFormat): void {
    playHaptic('selection');
    updateSettings({ currencyFormat });
    setIsSheetVisible(false);
  }

  return (
    <>
      <SettingRow
        title="Currency format"
        icon="currency-inr"
        value={useCurrency().formatShortRupees(EXAMPLE_RUPEES)}
        onPress={() => setIsSheetVisible(true)}
      />
      <Sheet
        isVisible={isSheetVisible}
        onClose={() => setIsSheetVisible(false)}
        title="Currency format"
      >
        <View role="radiogroup" aria-label="Currency format" style={styles.options}>
          {CURRENCY_FORMATS.map((format) => (
            <Touchable
              key={format}
              role="radio"
              aria-label={FORMAT_LABELS[format]}
              aria-checked={format === selectedFormat}
              onPress={() => selectFormat(format)}
              style={[styles.option, { backgroundColor: surfaceInset }]}
            >
              <Column fill>
                <Text variant="title2">{formatShortRupees(EXAMPLE_RUPEES, format)}</Text>
                <Text variant="footnote" color="secondary">
                  {FORMAT_LABELS[format]}
                </Text>
              </Column>
              {format === selectedFormat ? (
                <Icon name="check-circle" size={24} />
              ) : (
                <Icon name="circle-outline" size={24} color="secondary" />
              )}
            </Touchable>
          ))}
        </View>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  options: { gap: 8 },
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACING.cardPadding,
    borderRadius: RADII.tile,
  },
});
