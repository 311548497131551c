import { Picker } from '@react-native-picker/picker';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

type Role = 'button' | 'tab' | 'radio' | 'checkbox' | 'switch' | 'combobox';

/** Waits for the control with this accessible name, and presses it. */
export async function press(name: string | RegExp, role: Role = 'button'): Promise<void> {
  const control = await screen.findByRole(role, { name });
  await act(async () => fireEvent.press(control));
}

/** Replaces the text of the input with this label. */
export async function enterText(label: string, text: string): Promise<void> {
  const input = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(input, text));
}

export async function pickDate(fieldLabel: string, date: string): Promise<void> {
  await press(new RegExp(`^${fieldLabel},`));
  await enterText('Date picker', date);
}

/** Chooses `value` in the `Select` with this label. */
export async function selectOption(label: string, value: string): Promise<void> {
  const isWheel = Platform.OS === 'ios';
  if (isWheel) await press(label, 'combobox');
  else await screen.findByLabelText(label);

  const picker = screen
    .UNSAFE_getAllByType(Picker)
    .find(({ props }) => isWheel || props.accessibilityLabel === label);
  await act(async () => picker?.props.onValueChange(value));
  if (isWheel) await press('Done');
}
