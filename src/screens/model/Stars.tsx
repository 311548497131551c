import type { ReactNode } from 'react';

import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { FIXED_COLORS } from '@/theme/colors';

export const STAR_COUNTS = [1, 2, 3, 4, 5];

/** Rounds `rating` to the nearest half star. */
export function Stars({ rating }: { rating: number }): ReactNode {
  return (
    <Row accessible role="img" aria-label={`${rating} out of 5 stars`} gap={1}>
      {STAR_COUNTS.map((count) => {
        const partialIcon = rating >= count - 0.75 ? 'star-half-full' : 'star-outline';
        const name = rating >= count - 0.25 ? 'star' : partialIcon;
        return <Icon key={count} name={name} size={18} fill={FIXED_COLORS.star} />;
      })}
    </Row>
  );
}
