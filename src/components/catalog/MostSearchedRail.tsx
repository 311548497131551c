import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';

import { selectMostSearched } from '@/domain/catalogGroups';
import { useModelsQuery } from '@/hooks/useModels';

import { Rail } from '../layout/Rail';
import { SectionHeader } from '../layout/SectionHeader';
import { ModelRailCard } from './ModelRailCard';

const RAIL_LENGTH = 6;

/** The leading cars and bikes in turn. It renders nothing until the catalogue has loaded. */
export function MostSearchedRail(): ReactNode {
  const navigation = useNavigation();
  const { data } = useModelsQuery();
  const models = useMemo(() => selectMostSearched(data ?? [], RAIL_LENGTH), [data]);
  if (models.length === 0) return null;

  return (
    <>
      <SectionHeader
        title="Most searched"
        action={{
          label: 'See all',
          accessibilityLabel: 'See all most searched',
          trailingIcon: 'chevron-right',
          onPress: () =>
            navigation.navigate('Tabs', { screen: 'Research', params: { group: 'most_searched' } }),
        }}
      />
      <Rail>
        {models.map((model) => (
          <ModelRailCard
            key={model.id}
            model={model}
            overline={`#${model.ranks.mostSearched} ${model.segment} · ${model.brand}`}
          />
        ))}
      </Rail>
    </>
  );
}
