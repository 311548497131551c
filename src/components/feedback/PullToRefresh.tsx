import { type ReactNode, useState } from 'react';
import { RefreshControl, type RefreshControlProps } from 'react-native';

import { useColors } from '@/theme/useTheme';

type PullToRefreshProps = Omit<RefreshControlProps, 'refreshing' | 'onRefresh'> & {
  onRefresh: () => Promise<unknown>;
};

/** A list's `refreshControl`. It spins for a pull, and not for a refetch in the background. */
export function PullToRefresh({ onRefresh, ...props }: PullToRefreshProps): ReactNode {
  const [isRefreshing, setIsRefreshing] = useState(false);
  return (
    <RefreshControl
      tintColor={useColors().textSecondary}
      refreshing={isRefreshing}
      onRefresh={() => {
        setIsRefreshing(true);
        void onRefresh().finally(() => setIsRefreshing(false));
      }}
      {...props}
    />
  );
}
