import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon } from '../base/Icon';
import { IconButton } from '../controls/IconButton';
import { useFieldBoxStyle } from './Field';
import { TextInput } from './TextInput';

const MAX_QUERY_LENGTH = 60;

type SearchFieldProps = {
  /** The placeholder, and the name that a screen reader says. */
  label: string;
  value: string;
  onChangeText: (text: string) => void;
  style?: StyleProp<ViewStyle>;
};

export function SearchField({ label, value, onChangeText, style }: SearchFieldProps): ReactNode {
  return (
    <View style={[useFieldBoxStyle({}), styles.box, style]}>
      <Icon name="magnify" color="secondary" />
      <TextInput
        aria-label={label}
        placeholder={label}
        value={value}
        onChangeText={onChangeText}
        maxLength={MAX_QUERY_LENGTH}
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="search"
      />
      {value !== '' && (
        <IconButton
          icon="close-circle"
          label="Clear search"
          isPlain
          onPress={() => onChangeText('')}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { minHeight: 48, paddingRight: 2, gap: 8 },
});
