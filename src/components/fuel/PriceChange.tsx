import type { ReactNode } from 'react';

import { useCurrency } from '@/hooks/useCurrency';

import { Icon } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';

type PriceChangeProps = { changePaise: number; variant?: 'caption' | 'label' };

/** A rise is a red up arrow, and a fall a green down arrow. The parent supplies the spoken label. */
export function PriceChange({ changePaise, variant = 'caption' }: PriceChangeProps): ReactNode {
  const { formatPaise } = useCurrency();
  if (changePaise === 0) {
    return (
      <Text variant={variant} font="bold" color="secondary">
        No change
      </Text>
    );
  }
  const color = changePaise > 0 ? 'red' : 'green';
  return (
    <Row gap={2}>
      <Icon
        name={changePaise > 0 ? 'arrow-up' : 'arrow-down'}
        size={variant === 'caption' ? 13 : 16}
        color={color}
      />
      <Text variant={variant} font="bold" color={color} isTabular>
        {formatPaise(Math.abs(changePaise))}
      </Text>
    </Row>
  );
}
