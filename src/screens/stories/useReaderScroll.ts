import { useRef } from 'react';
import type { LayoutChangeEvent, ScrollViewProps } from 'react-native';
import { type SharedValue, useSharedValue } from 'react-native-reanimated';

import { useHeroScroll } from '@/hooks/useHeroScroll';
import { clamp } from '@/utils/numbers';

type ReaderScroll = {
  isCollapsed: boolean;
  /** 0 at the top, and 1 once the end of the article is on screen. */
  progress: SharedValue<number>;
  scrollProps: ScrollViewProps;
  onArticleLayout: (event: LayoutChangeEvent) => void;
};

export function useReaderScroll(collapseOffset: number): ReaderScroll {
  const heroScroll = useHeroScroll(collapseOffset);
  const progress = useSharedValue(0);
  const articleBottomRef = useRef(Infinity);
  return {
    isCollapsed: heroScroll.isCollapsed,
    progress,
    scrollProps: {
      scrollEventThrottle: 16,
      onScroll: (event) => {
        heroScroll.scrollProps.onScroll(event);
        const { contentOffset, layoutMeasurement } = event.nativeEvent;
        const endOffset = Math.max(articleBottomRef.current - layoutMeasurement.height, 1);
        progress.set(clamp(contentOffset.y / endOffset, 0, 1));
      },
    },
    onArticleLayout: ({ nativeEvent: { layout } }) => {
      articleBottomRef.current = layout.y + layout.height;
    },
  };
}
