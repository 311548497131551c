import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import type { Segment } from '@/domain/catalog';
import { useIsNarrowLayout } from '@/theme/useIsNarrowLayout';

import type { Option } from '../controls/option';
import { SegmentedControl } from '../controls/SegmentedControl';

const OPTIONS: Option<Segment>[] = [
  { value: 'car', label: 'Cars', icon: 'car-side' },
  { value: 'bike', label: 'Bikes', icon: 'motorbike' },
];

type SegmentSwitchProps = {
  value: Segment;
  onChange: (segment: Segment) => void;
  style?: StyleProp<ViewStyle>;
};

export function SegmentSwitch(props: SegmentSwitchProps): ReactNode {
  const options = useIsNarrowLayout('controlIcons')
    ? OPTIONS.map(({ value, label }) => ({ value, label }))
    : OPTIONS;
  return <SegmentedControl label="Cars or bikes" options={options} {...props} />;
}
