import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { CityMatch } from '@/domain/citySearch';
import { useColors } from '@/theme/useTheme';
import { joinDetails } from '@/utils/text';

import { Icon } from '../base/Icon';
import { Column } from '../base/Stack';
import { Text } from '../base/Text';
import { ListRow } from '../controls/ListRow';

type CityRowProps = { match: CityMatch; isSelected: boolean; onPress: () => void };

export function CityRow({
  match: { city, formerName },
  isSelected,
  onPress,
}: CityRowProps): ReactNode {
  const colors = useColors();
  const backgroundColor = isSelected ? colors.action : colors.surfaceInset;
  return (
    <ListRow
      title={city.name}
      subtitle={joinDetails([city.state, formerName && `also ${formerName}`])}
      accessibilityLabel={`${city.name}, ${city.state}${isSelected ? ', selected' : ''}`}
      leading={
        <Column align="center" justify="center" style={[styles.stateCode, { backgroundColor }]}>
          <Text
            font="plate"
            color={isSelected ? 'onAction' : 'primary'}
            maxFontSizeMultiplier={1.2}
          >
            {city.stateCode}
          </Text>
        </Column>
      }
      trailing={isSelected && <Icon name="check-circle" size={24} />}
      trailingIcon={null}
      onPress={onPress}
      style={styles.row}
    />
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 60, paddingVertical: 8, paddingHorizontal: 4 },
  stateCode: { width: 40, height: 40, borderRadius: 13 },
});
