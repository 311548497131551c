import { type ReactNode, useDeferredValue } from 'react';

import { MostSearchedRail } from '@/components/catalog/MostSearchedRail';
import { StoryRail } from '@/components/stories/StoryRail';

import { PartnersCard } from './PartnersCard';
import { RecentChecks } from './RecentChecks';

/** These start below the screen's edge, so they mount in a background render after the first. */
export function LowerSections(): ReactNode {
  const isFirstRender = useDeferredValue(false, true);
  if (isFirstRender) return null;

  return (
    <>
      <RecentChecks />
      <MostSearchedRail />
      <StoryRail />
      <PartnersCard />
    </>
  );
}
