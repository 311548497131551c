import type { IconName } from '../base/Icon';

export type Option<Value> = { value: Value; label: string; icon?: IconName };

/** The props of a control that selects one of several options. */
export type ChoiceProps<Value> = {
  /** Names the control for a screen reader. */
  label: string;
  options: readonly Option<Value>[];
  value: Value | null;
  onChange: (value: Value) => void;
};
