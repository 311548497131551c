import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { RecentLookupRow } from '@/components/lookup/RecentLookupRow';
import { useStoredLookups } from '@/hooks/useLookup';

const VISIBLE_LOOKUP_COUNT = 2;

export function RecentChecks(): ReactNode {
  const navigation = useNavigation();
  const lookups = useStoredLookups();
  if (lookups.length === 0) return null;

  return (
    <>
      <SectionHeader
        title="Recent checks"
        action={{
          label: 'See all',
          accessibilityLabel: 'See all recent checks',
          trailingIcon: 'chevron-right',
          onPress: () => navigation.navigate('Lookup'),
        }}
      />
      <ListCard>
        {lookups.slice(0, VISIBLE_LOOKUP_COUNT).map((lookup) => (
          <RecentLookupRow key={lookup.result.regNo} lookup={lookup} />
        ))}
      </ListCard>
    </>
  );
}
