import type { ReactNode, Ref } from 'react';
import {
  TextInput as NativeTextInput,
  type TextInputProps as NativeTextInputProps,
  StyleSheet,
} from 'react-native';

import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { FONTS, getMaxFontScale } from '@/theme/typography';
import { useColors } from '@/theme/useTheme';

export type TextInputProps = NativeTextInputProps & { ref?: Ref<NativeTextInput> };

/** A text input in the app's font and colours, with no box of its own. */
export function TextInput({ style, ...props }: TextInputProps): ReactNode {
  const colors = useColors();
  return (
    <NativeTextInput
      // The number pads of iOS have no return key; this adds a Done bar above them.
      returnKeyType="done"
      placeholderTextColor={colors.textSecondary}
      cursorColor={colors.tones.blue.solid}
      maxFontSizeMultiplier={getMaxFontScale('headline')}
      style={[
        styles.input,
        { color: colors.textPrimary, fontFamily: props.value ? FONTS.bold : FONTS.medium },
        style,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: MIN_TARGET_SIZE,
    padding: 0,
    fontSize: 16,
    // The surrounding box shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});
