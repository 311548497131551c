import type { ReactNode } from 'react';

import { ModelRailCard } from '@/components/catalog/ModelRailCard';
import { Rail } from '@/components/layout/Rail';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { useModelsQuery } from '@/hooks/useModels';

/** Renders nothing unless the catalogue has one of `modelIds`. */
export function RelatedModels({ modelIds }: { modelIds: string[] }): ReactNode {
  const models = useModelsQuery().data?.filter((model) => modelIds.includes(model.id)) ?? [];
  if (models.length === 0) return null;
  return (
    <>
      <SectionHeader title="Related models" />
      <Rail>
        {models.map((model) => (
          <ModelRailCard key={model.id} model={model} />
        ))}
      </Rail>
    </>
  );
}
