import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useCardStyle } from '../base/Card';
import { Icon } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';

/** Every state has this height, so that Home does not shift when the prices arrive. */
const CARD_HEIGHT = 140;

type FuelCardFrameProps = {
  title: string;
  note?: string;
  /** Makes the whole card one button. */
  action?: { accessibilityLabel: string; onPress: () => void };
  children: ReactNode;
};

export function FuelCardFrame({ title, note, action, children }: FuelCardFrameProps): ReactNode {
  const style = [useCardStyle(), styles.card];
  const content = (
    <>
      <Row gap={6}>
        <Icon name="gas-station" size={18} />
        <Text variant="label" font="extraBold" numberOfLines={1} style={styles.title}>
          {title}
        </Text>
        <Text variant="caption" color="secondary">
          {note}
        </Text>
      </Row>
      {children}
    </>
  );
  return action ? (
    <Touchable aria-label={action.accessibilityLabel} onPress={action.onPress} style={style}>
      {content}
    </Touchable>
  ) : (
    <View style={style}>{content}</View>
  );
}

const styles = StyleSheet.create({
  card: { minHeight: CARD_HEIGHT, gap: 8, paddingHorizontal: 15, paddingVertical: 11 },
  title: { flex: 1 },
});
