import { useScrollToTop } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { type ReactNode, useRef } from 'react';
import { type ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Entrance } from '@/components/base/Entrance';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { FuelCard } from '@/components/fuel/FuelCard';
import { AttentionCard } from '@/components/garage/AttentionCard';
import { Screen } from '@/components/layout/Screen';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { FIXED_COLORS } from '@/theme/colors';
import { useColors } from '@/theme/useTheme';

import { HomeHero } from './HomeHero';
import { LowerSections } from './LowerSections';
import { ShortcutTiles } from './ShortcutTiles';

/** The hero's height below the status bar, which stays dark until the hero has passed under it. */
const HERO_HEIGHT = 280;

export function HomeScreen(): ReactNode {
  const queryClient = useQueryClient();
  const colors = useColors();
  const statusBarHeight = useSafeAreaInsets().top;
  const heroTop = useHeroScroll();
  const heroBottom = useHeroScroll(HERO_HEIGHT);
  const backgroundColor = heroBottom.isCollapsed ? colors.background : FIXED_COLORS.navy;
  const scrollViewRef = useRef<ScrollView>(null);
  useScrollToTop(scrollViewRef);

  return (
    <Screen overlayStatusBar={heroBottom.isCollapsed ? 'auto' : 'light'}>
      <ScreenScrollView
        ref={scrollViewRef}
        keyboardDismissMode="on-drag"
        refreshControl={
          <PullToRefresh
            isOverHero
            progressViewOffset={statusBarHeight}
            onRefresh={() => queryClient.invalidateQueries({ queryKey: [QUERY_SCOPE.content] })}
          />
        }
        {...heroTop.scrollProps}
        onScroll={(event) => {
          heroTop.scrollProps.onScroll(event);
          heroBottom.scrollProps.onScroll(event);
        }}
      >
        <HomeHero />
        <Entrance index={0}>
          <FuelCard />
        </Entrance>
        <Entrance index={1}>
          <AttentionCard />
        </Entrance>
        <Entrance index={2}>
          <ShortcutTiles />
        </Entrance>
        <LowerSections />
      </ScreenScrollView>
      {heroTop.isCollapsed && (
        <View style={[styles.statusBarBackdrop, { height: statusBarHeight, backgroundColor }]} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  statusBarBackdrop: { position: 'absolute', top: 0, left: 0, right: 0 },
});
