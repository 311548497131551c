import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { formatRegistrationNumber } from '@/domain/registration';
import { formatMakeAndModel } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { StoredLookup } from '@/services/cache/storedLookups';
import { formatRelativeDate, toCalendarDate } from '@/utils/dates';

import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import { IconButton } from '../controls/IconButton';
import { NumberPlate } from '../plate/NumberPlate';

type RecentLookupRowProps = { lookup: StoredLookup; onRemove?: () => void };

export function RecentLookupRow({ lookup, onRemove }: RecentLookupRowProps): ReactNode {
  const navigation = useNavigation();
  const { regNo, fuel } = lookup.result;
  const plateText = formatRegistrationNumber(regNo);
  const name = formatMakeAndModel(lookup.result) || 'Vehicle';
  const dateText = formatRelativeDate(toCalendarDate(lookup.receivedAt), useCurrentDate());

  return (
    <Row>
      <Touchable
        aria-label={`${plateText}, ${name}, ${dateText}`}
        onPress={() => navigation.navigate('LookupResult', { regNo })}
        style={styles.target}
      >
        <NumberPlate regNo={regNo} size="compact" isElectric={fuel === 'electric'} />
        <Column fill>
          <Text variant="footnote" font="bold" numberOfLines={2}>
            {name}
          </Text>
          <Text variant="caption" color="secondary">
            {dateText}
          </Text>
        </Column>
        {!onRemove && <Icon name="chevron-right" size={20} color="secondary" />}
      </Touchable>
      {onRemove && (
        <IconButton
          icon="close"
          label={`Remove ${plateText} from recent`}
          isPlain
          onPress={onRemove}
          style={styles.removeButton}
        />
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  target: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: 60,
    paddingVertical: 8,
  },
  removeButton: { marginRight: -12 },
});
