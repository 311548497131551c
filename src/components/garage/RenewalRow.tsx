import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { OFFICIAL_LINKS } from '@/domain/officialLinks';
import type { DocumentKind } from '@/domain/validity';
import { useIsOnline } from '@/hooks/useIsOnline';
import { useOpenLink } from '@/hooks/useOpenLink';
import { useHasPartner } from '@/hooks/usePartners';

import { IconSquare } from '../base/IconSquare';
import { ListRow } from '../controls/ListRow';

const RENEWALS: Record<DocumentKind, { title: string; subtitle: string; url?: string }> = {
  insurance: { title: 'Renew with your insurer', subtitle: 'Then set the new date here' },
  fitness: {
    title: 'Renew on Parivahan',
    subtitle: 'Apply on the official site',
    url: OFFICIAL_LINKS.vehicleServices,
  },
  puc: {
    title: 'Renew at a PUC centre',
    subtitle: 'Find one on the official site',
    url: OFFICIAL_LINKS.puc,
  },
  cngTest: { title: 'Renew at a cylinder testing station', subtitle: 'Then set the new date here' },
};

type RenewalRowProps = { vehicleId: string; kind: DocumentKind; onNavigate: () => void };

/** Where a document is renewed. It can be pressed only when there is a page to open. */
export function RenewalRow({ vehicleId, kind, onNavigate }: RenewalRowProps): ReactNode {
  const navigation = useNavigation();
  const openLink = useOpenLink();
  const isOnline = useIsOnline();
  const hasInsurancePartner = useHasPartner('insurance');

  if (kind === 'insurance' && hasInsurancePartner) {
    return (
      <ListRow
        title="Renew insurance"
        subtitle="Check premiums with our partners"
        accessibilityLabel="Renew insurance"
        leading={<IconSquare icon="autorenew" tone="blue" />}
        onPress={() => {
          onNavigate();
          navigation.navigate('Partners', { vehicleId });
        }}
      />
    );
  }

  const { title, subtitle, url } = RENEWALS[kind];
  const canOpen = url !== undefined && isOnline;
  return (
    <ListRow
      title={title}
      subtitle={url && !isOnline ? 'You’re offline. Connect to open the site.' : subtitle}
      accessibilityLabel={title}
      leading={<IconSquare icon="autorenew" tone={canOpen ? 'blue' : undefined} />}
      trailingIcon={canOpen ? 'arrow-top-right' : null}
      onPress={canOpen ? () => openLink(url) : undefined}
    />
  );
}
