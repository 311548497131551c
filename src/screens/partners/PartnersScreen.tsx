import type { ReactNode } from 'react';

import { Button } from '@/components/controls/Button';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Skeleton } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { usePartnersQuery } from '@/hooks/usePartners';
import type { RootScreenProps } from '@/navigation/types';

import { PartnerSections } from './PartnerSections';

export function PartnersScreen({ navigation, route }: RootScreenProps<'Partners'>): ReactNode {
  const query = usePartnersQuery();

  function renderContent(): ReactNode {
    if (!query.data) {
      return query.isError ? (
        <ContentErrorView query={query} subject="our partners" />
      ) : (
        <PartnersSkeleton />
      );
    }
    if (query.data.length > 0)
      return <PartnerSections partners={query.data} params={route.params} />;
    return (
      <StatusView
        icon="handshake"
        tone="teal"
        title="No partners yet"
        message="Insurance, used cars and accessories will appear here. Until then, the Garage keeps track of your renewal dates."
      >
        <Button
          label="Open Garage"
          onPress={() => navigation.popTo('Tabs', { screen: 'Garage' })}
        />
      </StatusView>
    );
  }

  return (
    <Screen>
      <ScreenHeader title="Partners" />
      <ScreenScrollView refreshControl={<PullToRefresh onRefresh={query.refetch} />}>
        <StaleContentBanner query={query} />
        {renderContent()}
      </ScreenScrollView>
    </Screen>
  );
}

function PartnersSkeleton(): ReactNode {
  return (
    <Skeleton>
      <SkeletonCard rowCount={4} />
      <SkeletonCard rowCount={2} />
    </Skeleton>
  );
}
