import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { Icon, type IconName } from '@/components/base/Icon';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';

export function SettingsSection({
  title,
  children,
}: {
  title: string;
  children: ReactNode;
}): ReactNode {
  return (
    <Column gap={8} style={styles.section}>
      <Text variant="overline" color="secondary" role="heading" style={styles.title}>
        {title}
      </Text>
      <ListCard>{children}</ListCard>
    </Column>
  );
}

type SettingRowProps = { title: string; icon: IconName; value?: string; onPress: () => void };

export function SettingRow({ title, icon, value, onPress }: SettingRowProps): ReactNode {
  return (
    <ListRow
      title={title}
      accessibilityLabel={value === undefined ? title : `${title}, ${value}`}
      leading={<Icon name={icon} />}
      trailing={
        value !== undefined && (
          <Text variant="label" font="medium" color="secondary" align="right" style={styles.value}>
            {value}
          </Text>
        )
      }
      onPress={onPress}
    />
  );
}

const styles = StyleSheet.create({
  section: { paddingTop: 4 },
  title: { paddingHorizontal: 4 },
  value: { maxWidth: '50%', marginRight: -8 },
});
