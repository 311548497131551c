import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { HEADER_HEIGHT, SPACING } from '@/theme/metrics';

import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { IconButton } from '../controls/IconButton';

type HeaderProps = {
  title: string;
  /** Buttons at the trailing edge. */
  children?: ReactNode;
};

export function BackButton(): ReactNode {
  const navigation = useNavigation();
  return <IconButton icon="arrow-left" label="Back" onPress={() => navigation.goBack()} />;
}

/** The header of a pushed screen. */
export function ScreenHeader({
  title,
  subtitle,
  children,
}: HeaderProps & { subtitle?: string }): ReactNode {
  return (
    <HeaderRow>
      <BackButton />
      <Column fill style={styles.titles}>
        <Text variant="title2" role="heading" numberOfLines={1}>
          {title}
        </Text>
        {subtitle && (
          <Text variant="caption" color="secondary" numberOfLines={1}>
            {subtitle}
          </Text>
        )}
      </Column>
      {children}
    </HeaderRow>
  );
}

/** The header of one of the five tabs. */
export function TabHeader({ title, children }: HeaderProps): ReactNode {
  return (
    <HeaderRow>
      <Column fill>
        <Text variant="display" role="heading">
          {title}
        </Text>
      </Column>
      {children}
    </HeaderRow>
  );
}

export function HeaderRow({ children }: { children: ReactNode }): ReactNode {
  return (
    <Row gap={8} style={styles.row}>
      {children}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: HEADER_HEIGHT, paddingHorizontal: SPACING.gutter },
  titles: { marginLeft: 4 },
});
