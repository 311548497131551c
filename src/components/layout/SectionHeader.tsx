import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { MIN_TARGET_SIZE } from '@/theme/metrics';

import { Row } from '../base/Stack';
import { Text } from '../base/Text';
import { TextButton, type TextButtonProps } from '../controls/TextButton';

type SectionHeaderProps = { title: string; note?: string; action?: TextButtonProps };

/** Sits close to the card below it when both are in a column with the standard card gap. */
export function SectionHeader({ title, note, action }: SectionHeaderProps): ReactNode {
  return (
    <Row gap={12} style={styles.header}>
      <Text variant="title2" role="heading" style={styles.title}>
        {title}
      </Text>
      {note && (
        <Text variant="caption" color="secondary" align="right" style={styles.note}>
          {note}
        </Text>
      )}
      {action && <TextButton {...action} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  header: { minHeight: MIN_TARGET_SIZE, marginTop: -2, marginBottom: -10 },
  title: { flexGrow: 1, flexShrink: 1 },
  note: { flexShrink: 1 },
});
