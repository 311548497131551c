import { useState } from 'react';
import type { NativeScrollEvent, NativeSyntheticEvent } from 'react-native';

/** The scroll offset at which a hero starts to pass under the header. */
const COLLAPSE_OFFSET = 24;

type HeroScroll = {
  isCollapsed: boolean;
  /** Spread these onto the scroll view or list. */
  scrollProps: {
    onScroll: (event: NativeSyntheticEvent<NativeScrollEvent>) => void;
    scrollEventThrottle: number;
  };
};

/** Tells whether the content has scrolled past `collapseOffset`. */
export function useHeroScroll(collapseOffset = COLLAPSE_OFFSET): HeroScroll {
  const [isCollapsed, setIsCollapsed] = useState(false);
  return {
    isCollapsed,
    scrollProps: {
      onScroll: (event) => setIsCollapsed(event.nativeEvent.contentOffset.y > collapseOffset),
      scrollEventThrottle: 32,
    },
  };
}
