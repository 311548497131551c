import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';
import { useHasPartner } from '@/hooks/usePartners';

export function PartnersCard(): ReactNode {
  const navigation = useNavigation();
  if (!useHasPartner()) return null;
  return (
    <ListCard>
      <ListRow
        leading={<IconSquare icon="handshake" tone="teal" />}
        title="Insure, sell or accessorise"
        subtitle="Offers from our partners"
        onPress={() => navigation.navigate('Partners')}
      />
    </ListCard>
  );
}
