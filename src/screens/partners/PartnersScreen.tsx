import type { ReactNode } from 'react';

import { Row } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { ChipGroup } from '@/components/controls/Chip';
import { QuickTile } from '@/components/controls/QuickTile';
import { Footnote } from '@/components/feedback/Footnote';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { StatusView } from '@/components/feedback/StatusView';
import { Field } from '@/components/forms/Field';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { TileGrid } from '@/components/layout/TileGrid';
import { formatRegistrationNumber } from '@/domain/registration';
import { useOpenLink } from '@/hooks/useOpenLink';
import { usePartnersQuery } from '@/hooks/usePartners';
import type { RootScreenProps, RootStackParamList } from '@/navigation/types';
import type { Partner } from '@/services/api/partnersApi';
import { RADII } from '@/theme/metrics';
import { joinDetails } from '@/utils/text';

import { InsuranceCard } from './InsuranceCard';
import { buildPartnerActions, type PartnerAction } from './partnerActions';
import { UsedCarCard } from './UsedCarCard';
import { usePlateChoice } from './usePlateChoice';

const AFFILIATE_NOTE = 'Affiliate links';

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

type PartnerSectionsProps = { partners: Partner[]; params: RootStackParamList['Partners'] };

function PartnerSections({ partners, params }: PartnerSectionsProps): ReactNode {
  const openLink = useOpenLink();
  const { vehicle, ...choiceProps } = usePlateChoice(params);
  const actions = buildPartnerActions(partners, vehicle);
  const filterActions = (kind: Partner['kind']): PartnerAction[] =>
    actions.filter(({ partner }) => partner.kind === kind);
  const usedCarActions = filterActions('used_car');
  const accessoryActions = filterActions('accessory');
  const canSendPlate =
    choiceProps.options.length > 0 && partners.some((partner) => partner.acceptsRegNo);

  return (
    <>
      {canSendPlate && (
        <Field label="Vehicle number to send">
          <ChipGroup label="Vehicle number to send" {...choiceProps} />
        </Field>
      )}
      <InsuranceCard
        actions={filterActions('insurance')}
        isElectric={vehicle?.isElectric ?? false}
      />
      {usedCarActions.length > 0 && (
        <>
          <SectionHeader title="Used cars" note={AFFILIATE_NOTE} />
          <TileGrid>
            {usedCarActions.map((action) => (
              <UsedCarCard key={action.partner.action} action={action} />
            ))}
          </TileGrid>
        </>
      )}
      {accessoryActions.length > 0 && (
        <>
          <SectionHeader title="Accessories" note={AFFILIATE_NOTE} />
          <TileGrid>
            {accessoryActions.map(({ partner, title, icon, url, sentRegNo }) => (
              <QuickTile
                key={partner.action}
                title={title}
                subtitle={joinDetails([
                  partner.name,
                  sentRegNo && formatRegistrationNumber(sentRegNo),
                ])}
                icon={icon}
                tone={partner.action === 'car_accessories' ? 'amber' : 'violet'}
                onPress={() => openLink(url)}
              />
            ))}
          </TileGrid>
        </>
      )}
      <Footnote>
        These open our partners’ pages, and Pahiya may earn a commission. A number is passed on only
        by the cards that show it.
      </Footnote>
    </>
  );
}

function PartnersSkeleton(): ReactNode {
  return (
    <Skeleton>
      <SkeletonBlock height={260} radius={RADII.card} />
      <SkeletonBlock width={120} height={22} />
      <Row justify="space-between">
        <SkeletonBlock width="48%" height={176} radius={RADII.card} />
        <SkeletonBlock width="48%" height={176} radius={RADII.card} />
      </Row>
    </Skeleton>
  );
}
