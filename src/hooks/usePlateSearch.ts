import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Keyboard } from 'react-native';

import { formatPlateInput } from '@/domain/plateInput';
import { formatRegistrationNumber, parseRegistrationNumber } from '@/domain/registration';
import { playHaptic } from '@/services/device/haptics';

export type PlateSearch = {
  text: string;
  /** Set by a rejected submit, and cleared by the next edit. */
  error: { suggestedRegNo?: string } | null;
  setText(text: string): void;
  submit(): void;
  openResult(regNo: string): void;
};

/** The state of a plate field that opens the lookup result. An invalid number opens nothing. */
export function usePlateSearch(initialInput = ''): PlateSearch {
  const navigation = useNavigation();
  const [text, setStoredText] = useState(() => formatPlateInput(initialInput));
  const [error, setError] = useState<PlateSearch['error']>(null);

  function setText(nextText: string): void {
    setStoredText(nextText);
    setError(null);
  }

  function openResult(regNo: string): void {
    setText(formatRegistrationNumber(regNo));
    Keyboard.dismiss();
    navigation.navigate('LookupResult', { regNo });
  }

  function submit(): void {
    const result = parseRegistrationNumber(text);
    if (result.isValid) return openResult(result.regNo);
    playHaptic('error');
    setError({ suggestedRegNo: result.suggestedRegNo });
  }

  return { text, error, setText, submit, openResult };
}
