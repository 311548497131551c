import type { ReactNode } from 'react';

import { Banner } from '@/components/feedback/Banner';
import type { GarageUpdate } from '@/hooks/useLookup';

/** Says what a fresh result changed for the saved vehicle with its plate, if anything. */
export function GarageUpdateBanner({ update }: { update: GarageUpdate }): ReactNode {
  if (!update.isSaved) {
    return (
      <Banner
        tone="amber"
        icon="database-alert"
        title="Couldn’t update your Garage"
        message="Its dates are unchanged. Refresh to try again."
      />
    );
  }
  if (update.changes.length === 0) return null;
  return (
    <Banner
      tone="blue"
      icon="garage-variant"
      title="Since your last check"
      message={update.changes.join('\n')}
    />
  );
}
