import type { ReactNode } from 'react';

import { Text, type TextProps } from '@/components/base/Text';
import { formatRegistrationNumber } from '@/domain/registration';

type SentPlateProps = Pick<TextProps, 'align'> & { regNo: string | null };

/** The plate that a small card's link passes on. Renders nothing for a link without one. */
export function SentPlate({ regNo, align }: SentPlateProps): ReactNode {
  if (regNo === null) return null;
  return (
    <Text variant="caption" font="plate" color="secondary" align={align}>
      {formatRegistrationNumber(regNo)}
    </Text>
  );
}
