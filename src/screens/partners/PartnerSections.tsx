import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/controls/Chip';
import { QuickTile } from '@/components/controls/QuickTile';
import { Footnote } from '@/components/feedback/Footnote';
import { Field } from '@/components/forms/Field';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { TileGrid } from '@/components/layout/TileGrid';
import { formatRegistrationNumber } from '@/domain/registration';
import { useOpenLink } from '@/hooks/useOpenLink';
import type { RootStackParamList } from '@/navigation/types';
import type { Partner } from '@/services/api/partnersApi';
import { joinDetails } from '@/utils/text';

import { InsuranceCard } from './InsuranceCard';
import { buildPartnerActions, type PartnerAction } from './partnerActions';
import { UsedCarCard } from './UsedCarCard';
import { usePlateChoice } from './usePlateChoice';

const PARTNER_KINDS: Partner['kind'][] = ['insurance', 'used_car', 'accessory'];
const AFFILIATE_NOTE = 'Affiliate links';

type PartnerSectionsProps = { partners: Partner[]; params: RootStackParamList['Partners'] };

/** One section for each kind of partner, starting with the route's `kind`. */
export function PartnerSections({ partners, params }: PartnerSectionsProps): ReactNode {
  const { vehicle, ...choiceProps } = usePlateChoice(params);
  const allActions = buildPartnerActions(partners, vehicle);
  const canSendPlate =
    choiceProps.options.length > 0 && partners.some((partner) => partner.acceptsRegNo);
  const kinds = [
    ...PARTNER_KINDS.filter((kind) => kind === params?.kind),
    ...PARTNER_KINDS.filter((kind) => kind !== params?.kind),
  ];

  function renderSection(kind: Partner['kind']): ReactNode {
    const actions = allActions.filter(({ partner }) => partner.kind === kind);
    if (actions.length === 0) return null;
    switch (kind) {
      case 'insurance':
        return (
          <InsuranceCard key={kind} actions={actions} isElectric={vehicle?.isElectric ?? false} />
        );
      case 'used_car':
        return <UsedCarSection key={kind} actions={actions} />;
      case 'accessory':
        return <AccessorySection key={kind} actions={actions} />;
    }
  }

  return (
    <>
      {canSendPlate && (
        <Field label="Vehicle number to send">
          <ChipGroup label="Vehicle number to send" {...choiceProps} />
        </Field>
      )}
      {kinds.map(renderSection)}
      <Footnote>
        These open our partners’ pages, and Pahiya may earn a commission. A number is passed on only
        by the cards that show it.
      </Footnote>
    </>
  );
}

function UsedCarSection({ actions }: { actions: PartnerAction[] }): ReactNode {
  return (
    <>
      <SectionHeader title="Used cars" note={AFFILIATE_NOTE} />
      <TileGrid>
        {actions.map((action) => (
          <UsedCarCard key={action.partner.action} action={action} />
        ))}
      </TileGrid>
    </>
  );
}

function AccessorySection({ actions }: { actions: PartnerAction[] }): ReactNode {
  const openLink = useOpenLink();
  return (
    <>
      <SectionHeader title="Accessories" note={AFFILIATE_NOTE} />
      <TileGrid>
        {actions.map(({ partner, title, icon, url, sentRegNo }) => (
          <QuickTile
            key={partner.action}
            title={title}
            subtitle={joinDetails([partner.name, sentRegNo && formatRegistrationNumber(sentRegNo)])}
            icon={icon}
            tone={partner.action === 'car_accessories' ? 'amber' : 'violet'}
            onPress={() => openLink(url)}
          />
        ))}
      </TileGrid>
    </>
  );
}
