import { type ReactNode, useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { playHaptic } from '@/services/device/haptics';
import { MIN_TARGET_SIZE, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import type { ChoiceProps } from './option';

/** How much of the previous tabs stays visible beside the selected one. */
const SCROLL_LEAD = 120;

/** Underlined tabs across the full width of the screen. They scroll when they do not fit. */
export function TagTabs<Value>({ label, options, value, onChange }: ChoiceProps<Value>): ReactNode {
  const colors = useColors();
  const scrollViewRef = useRef<ScrollView>(null);
  const [offsets, setOffsets] = useState<Record<string, number>>({});
  const selectedOffset = offsets[String(value)] ?? 0;

  useEffect(() => {
    scrollViewRef.current?.scrollTo({ x: Math.max(selectedOffset - SCROLL_LEAD, 0) });
  }, [selectedOffset]);

  return (
    <View role="tablist" aria-label={label}>
      <View style={[styles.baseline, { backgroundColor: colors.border }]} />
      <ScrollView
        ref={scrollViewRef}
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        {options.map((option) => {
          const key = String(option.value);
          const isSelected = option.value === value;
          return (
            <Touchable
              key={key}
              role="tab"
              aria-selected={isSelected}
              onLayout={({ nativeEvent: { layout } }) =>
                setOffsets((current) => ({ ...current, [key]: layout.x }))
              }
              onPress={() => {
                playHaptic('selection');
                onChange(option.value);
              }}
              style={styles.tab}
            >
              <Text variant="label" color={isSelected ? 'primary' : 'secondary'}>
                {option.label}
              </Text>
              {isSelected && (
                <View style={[styles.underline, { backgroundColor: colors.action }]} />
              )}
            </Touchable>
          );
        })}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    justifyContent: 'space-between',
    gap: 20,
    paddingHorizontal: SPACING.gutter,
  },
  tab: { minHeight: 46, minWidth: MIN_TARGET_SIZE, alignItems: 'center', justifyContent: 'center' },
  baseline: {
    position: 'absolute',
    left: SPACING.gutter,
    right: SPACING.gutter,
    bottom: 0,
    height: 1,
  },
  underline: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 3, borderRadius: 2 },
});
