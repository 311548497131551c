import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';

/** Takes the place of `AgeRules` until there is a valid date. */
export function AgeRulesPreview(): ReactNode {
  return (
    <ListCard>
      <ListRow
        title="Registration renewal"
        subtitle="Due at 15 years, then every 5"
        leading={<IconSquare icon="calendar-refresh" />}
      />
      <ListRow
        title="Insurer’s depreciation"
        subtitle="From 5% to 50% in the first 5 years"
        leading={<IconSquare icon="trending-down" />}
      />
      <ListRow
        title="Delhi-NCR age rule"
        subtitle="10 years for diesel, 15 for petrol"
        leading={<IconSquare icon="map-marker-radius" />}
      />
    </ListCard>
  );
}
