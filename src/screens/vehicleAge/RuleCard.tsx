import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { Card } from '@/components/base/Card';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { SPACING } from '@/theme/metrics';

type RuleCardProps = { title: string; badge: ComponentProps<typeof Badge>; children: ReactNode };

/** One thing that a vehicle's age means. */
export function RuleCard({ title, badge, children }: RuleCardProps): ReactNode {
  return (
    <Card gap={SPACING.cardGap}>
      <Row wrap gap={8} justify="space-between">
        <Text variant="headline" role="heading" style={styles.title}>
          {title}
        </Text>
        <Badge {...badge} />
      </Row>
      {children}
    </Card>
  );
}

export function RuleText({ children }: { children: ReactNode }): ReactNode {
  return (
    <Text variant="footnote" color="secondary">
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  title: { flexShrink: 1 },
});
