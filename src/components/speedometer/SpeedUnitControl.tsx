import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { SPEED_UNITS } from '@/domain/settings';
import { SPEED_UNIT_LABELS } from '@/domain/speed';
import { useSetting, useUpdateSettings } from '@/hooks/useSettings';

import { SegmentedControl } from '../controls/SegmentedControl';

const UNIT_OPTIONS = SPEED_UNITS.map((value) => ({ value, label: SPEED_UNIT_LABELS[value] }));

export function SpeedUnitControl({ style }: { style?: StyleProp<ViewStyle> }): ReactNode {
  const updateSettings = useUpdateSettings();
  return (
    <SegmentedControl
      label="Speed unit"
      options={UNIT_OPTIONS}
      value={useSetting('unit')}
      onChange={(unit) => updateSettings({ unit })}
      style={style}
    />
  );
}
