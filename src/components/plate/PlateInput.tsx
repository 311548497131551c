import { type ReactNode, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { formatPlateInput, isInteriorEdit } from '@/domain/plateInput';
import { FIXED_COLORS, PLATE_COLORS } from '@/theme/colors';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { FONTS } from '@/theme/typography';

import { Icon } from '../base/Icon';
import { Touchable } from '../base/Touchable';
import { TextInput, type TextInputProps } from '../forms/TextInput';
import { getPlateTextColor, PLATE_SIZES, PlateFrame } from './PlateFrame';

const PLACEHOLDER = 'MH 12 AB 1234';
/** Leaves room for a pasted number with a prefix and separators. */
const MAX_INPUT_LENGTH = 24;
/** The average width of a character of the plate font, as a share of the font size. */
const CHARACTER_WIDTH_RATIO = 0.53;
const MIN_FONT_SIZE = 18;

type PlateInputProps = Pick<TextInputProps, 'ref' | 'autoFocus' | 'onBlur'> & {
  value: string;
  /** Receives the text already spaced and upper-cased. */
  onChangeText: (text: string) => void;
  /** Called by the keyboard's search key. */
  onSubmit?: () => void;
  /** Shows a search button, which calls `onSubmit`, in place of the clear button. */
  hasSearchButton?: boolean;
  hasError?: boolean;
  isElectric?: boolean;
};

export function PlateInput({
  value,
  onChangeText,
  onSubmit,
  hasSearchButton,
  hasError,
  isElectric,
  onBlur,
  ...inputProps
}: PlateInputProps): ReactNode {
  const [isFocused, setIsFocused] = useState(false);
  const [textWidth, setTextWidth] = useState(250);
  // The text as typed, shown from an interior edit until the field loses focus.
  const [draft, setDraft] = useState<string | null>(null);
  const shownText = draft !== null && formatPlateInput(draft) === value ? draft : value;
  const focusRingColor = isFocused ? PLATE_COLORS.focusRing : 'transparent';
  const placeholderColor = getPlateTextColor(isElectric, true);
  const characterCount = Math.max(shownText.length, PLACEHOLDER.length);
  const fittingFontSize = Math.floor(textWidth / characterCount / CHARACTER_WIDTH_RATIO);
  const fontSize = Math.max(Math.min(fittingFontSize, PLATE_SIZES.input.fontSize), MIN_FONT_SIZE);

  function changeText(text: string): void {
    setDraft(isInteriorEdit(shownText, text) ? text : null);
    onChangeText(formatPlateInput(text));
  }

  return (
    <View
      style={[styles.ring, { borderColor: hasError ? PLATE_COLORS.errorRing : focusRingColor }]}
    >
      <PlateFrame size="input" isElectric={isElectric}>
        <TextInput
          aria-label="Registration number"
          value={shownText}
          onChangeText={changeText}
          onSubmitEditing={onSubmit}
          onFocus={() => setIsFocused(true)}
          onBlur={(event) => {
            setIsFocused(false);
            setDraft(null);
            onBlur?.(event);
          }}
          onLayout={(event) => setTextWidth(event.nativeEvent.layout.width)}
          placeholder={PLACEHOLDER}
          placeholderTextColor={placeholderColor}
          maxLength={MAX_INPUT_LENGTH}
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
          spellCheck={false}
          // Both keyboards are Latin with no suggestions; Android's also shows the row of digits.
          keyboardType={Platform.OS === 'android' ? 'visible-password' : 'ascii-capable'}
          returnKeyType={onSubmit ? 'search' : 'done'}
          allowFontScaling={false}
          style={[styles.input, { fontSize, color: getPlateTextColor(isElectric) }]}
          {...inputProps}
        />
        {hasSearchButton ? (
          <Touchable aria-label="Check vehicle" onPress={onSubmit} style={styles.searchButton}>
            <Icon name="magnify" size={24} fill={FIXED_COLORS.white} />
          </Touchable>
        ) : (
          value !== '' && (
            <Touchable
              aria-label="Clear number"
              onPress={() => changeText('')}
              style={styles.clearButton}
            >
              <Icon name="close-circle" fill={placeholderColor} />
            </Touchable>
          )
        )}
      </PlateFrame>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { borderWidth: 3, borderRadius: PLATE_SIZES.input.radius + 3, marginHorizontal: -3 },
  input: { alignSelf: 'stretch', marginLeft: 10, fontFamily: FONTS.plate, letterSpacing: 0.8 },
  searchButton: {
    width: 48,
    height: 48,
    marginRight: 6,
    borderRadius: 13,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: FIXED_COLORS.ink,
  },
  clearButton: {
    width: MIN_TARGET_SIZE,
    height: MIN_TARGET_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
