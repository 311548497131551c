import { type ReactNode, useMemo } from 'react';

import { ModelRailCard } from '@/components/catalog/ModelRailCard';
import { Rail } from '@/components/layout/Rail';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { isUpcoming } from '@/domain/catalog';
import { findSimilarModels } from '@/domain/similarModels';
import { useModelsQuery } from '@/hooks/useModels';
import type { Model } from '@/services/api/catalogApi';

const RAIL_LENGTH = 6;

export function SimilarModels({ model }: { model: Model }): ReactNode {
  const { data } = useModelsQuery();
  const models = useMemo(() => findSimilarModels(model, data ?? [], RAIL_LENGTH), [data, model]);
  if (models.length === 0) return null;

  return (
    <>
      <SectionHeader title={isUpcoming(model) ? 'On sale now' : `Similar ${model.segment}s`} />
      <Rail>
        {models.map((similarModel) => (
          <ModelRailCard key={similarModel.id} model={similarModel} />
        ))}
      </Rail>
    </>
  );
}
