import { type ReactNode, useState } from 'react';
import { Platform, RefreshControl, type RefreshControlProps } from 'react-native';

import { FIXED_COLORS } from '@/theme/colors';
import { useColors } from '@/theme/useTheme';

type PullToRefreshProps = Omit<RefreshControlProps, 'refreshing' | 'onRefresh'> & {
  onRefresh: () => Promise<unknown>;
  /** Draws the iOS spinner in white, over the hero's `OverscrollFill`. */
  isOverHero?: boolean;
};

/** A list's `refreshControl`. It spins for a pull, and not for a refetch in the background. */
export function PullToRefresh({
  onRefresh,
  isOverHero,
  style,
  ...props
}: PullToRefreshProps): ReactNode {
  const colors = useColors();
  const [isRefreshing, setIsRefreshing] = useState(false);
  return (
    <RefreshControl
      tintColor={isOverHero ? FIXED_COLORS.white : colors.textSecondary}
      // On Android this control wraps the list, and receives its layout style and children.
      style={[style, isOverHero && Platform.OS === 'ios' && { zIndex: 1 }]}
      refreshing={isRefreshing}
      onRefresh={() => {
        setIsRefreshing(true);
        void onRefresh().finally(() => setIsRefreshing(false));
      }}
      {...props}
    />
  );
}
