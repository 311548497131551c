import { type ReactNode, useMemo, useState } from 'react';

import { Button } from '@/components/controls/Button';
import { ContentErrorView } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { Sheet } from '@/components/layout/Sheet';
import { formatModelName, type Segment } from '@/domain/catalog';
import { selectSegment } from '@/domain/catalogGroups';
import { useModelsQuery } from '@/hooks/useModels';
import { RADII } from '@/theme/metrics';

import { ModelPicker } from './ModelPicker';
import { VariantPicker } from './VariantPicker';

type VariantPickerSheetProps = {
  segment: Segment;
  /** Starts at this model's variants instead of at the list of models. */
  initialModelId?: string;
  /** Listed, but not selectable. */
  comparedIds: string[];
  onSelect: (variantId: string) => void;
  onClose: () => void;
};

/** Asks for a model and then for one of its variants. Mount it to open it. */
export function VariantPickerSheet({
  segment,
  initialModelId,
  comparedIds,
  onSelect,
  onClose,
}: VariantPickerSheetProps): ReactNode {
  const modelsQuery = useModelsQuery();
  const [modelId, setModelId] = useState(initialModelId);
  const [query, setQuery] = useState('');
  const models = useMemo(
    () =>
      selectSegment(modelsQuery.data ?? [], segment).filter(({ variants }) => variants.length > 0),
    [modelsQuery.data, segment],
  );
  const model = models.find(({ id }) => id === modelId);

  function renderContent(): ReactNode {
    if (!modelsQuery.data) {
      return modelsQuery.isError ? (
        <ContentErrorView query={modelsQuery} subject={`${segment}s`} />
      ) : (
        <Skeleton>
          <SkeletonBlock height={240} radius={RADII.card} />
        </Skeleton>
      );
    }
    if (!model) {
      return (
        <ModelPicker
          segment={segment}
          models={models}
          query={query}
          onQueryChange={setQuery}
          onSelect={({ id }) => setModelId(id)}
        />
      );
    }
    return (
      <VariantPicker variants={model.variants} comparedIds={comparedIds} onSelect={onSelect} />
    );
  }

  return (
    <Sheet
      isVisible
      onClose={onClose}
      title={model ? formatModelName(model) : 'Choose a model'}
      hasOwnList={Boolean(modelsQuery.data) && !model}
      footer={
        model && (
          <Button
            label="Choose another model"
            variant="tonal"
            onPress={() => setModelId(undefined)}
          />
        )
      }
    >
      {renderContent()}
    </Sheet>
  );
}
