import type { ReactNode } from 'react';

import { Banner } from '@/components/feedback/Banner';
import type { FillFuel } from '@/domain/refuelling';

const TIPS: Record<FillFuel, string> = {
  petrol: 'Fill to the first auto-cut both times.',
  diesel: 'Fill to the first auto-cut both times.',
  cng: 'Fill the cylinder at the same pump both times.',
  electric: 'Charge to the same level both times.',
};

export function MileageTip({ fuel }: { fuel: FillFuel }): ReactNode {
  return (
    <Banner
      tone="blue"
      icon="lightbulb-on-outline"
      title="For a true figure"
      message={TIPS[fuel]}
    />
  );
}
