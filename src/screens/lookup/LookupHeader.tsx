import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Column } from '@/components/base/Stack';
import { IconButton } from '@/components/controls/IconButton';
import { BackButton, HeaderRow } from '@/components/layout/ScreenHeader';
import { VehicleHeroHeader } from '@/components/vehicle/VehicleHero';
import { FIXED_COLORS } from '@/theme/colors';
import { MIN_TARGET_SIZE } from '@/theme/metrics';

type LookupHeaderProps = {
  /** Shown between the buttons once the hero has scrolled away. */
  collapsedContent?: ReactNode;
  isRefreshing?: boolean;
  onRefresh?: () => void;
};

export function LookupHeader({
  collapsedContent,
  isRefreshing,
  onRefresh,
}: LookupHeaderProps): ReactNode {
  return (
    <VehicleHeroHeader isCollapsed={Boolean(collapsedContent)}>
      <HeaderRow>
        <BackButton />
        <Column fill align="center">
          {collapsedContent}
        </Column>
        <Column align="center" style={styles.action}>
          {isRefreshing && <ActivityIndicator aria-label="Refreshing" color={FIXED_COLORS.white} />}
          {onRefresh && !isRefreshing && (
            <IconButton icon="refresh" label="Refresh" onPress={onRefresh} />
          )}
        </Column>
      </HeaderRow>
    </VehicleHeroHeader>
  );
}

const styles = StyleSheet.create({
  action: { width: MIN_TARGET_SIZE },
});
