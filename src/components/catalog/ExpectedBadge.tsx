import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { Model } from '@/services/api/catalogApi';

import { Badge } from '../base/Badge';
import { formatExpectedLaunch } from './modelText';

export function ExpectedBadge({ model }: { model: Model }): ReactNode {
  const label = formatExpectedLaunch(model, useCurrentDate());
  return <Badge label={label} tone="violet" style={styles.badge} />;
}

const styles = StyleSheet.create({
  badge: { alignSelf: 'flex-start', marginTop: 4 },
});
