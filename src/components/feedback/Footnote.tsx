import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';

type FootnoteProps = { icon?: IconName; children: string };

/** Small print under a card: a source, an assumption or a disclaimer. */
export function Footnote({ icon = 'information-outline', children }: FootnoteProps): ReactNode {
  return (
    <Row gap={8} align="flex-start" style={styles.row}>
      <Icon name={icon} size={16} color="secondary" />
      <Text variant="caption" font="medium" color="secondary" style={styles.text}>
        {children}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: 4 },
  text: { flex: 1 },
});
