import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { BackButton, HeaderRow } from '@/components/layout/ScreenHeader';
import { getTopicStyle } from '@/components/stories/storyTopics';
import type { Story } from '@/services/api/storiesApi';
import { useColors } from '@/theme/useTheme';

import { StoryActions } from './StoryActions';

const FADE_TIMING = { duration: 150 };

type ReaderHeaderProps = {
  story: Story;
  isCollapsed: boolean;
  /** From 0 to 1. */
  progress: SharedValue<number>;
};

/** Floats over the cover, then becomes a bar with the title and the reading progress. */
export function ReaderHeader({ story, isCollapsed, progress }: ReaderHeaderProps): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const progressColor = colors.tones[getTopicStyle(story.topic).tone].solid;
  const barStyle = useAnimatedStyle(() => ({
    opacity: withTiming(isCollapsed ? 1 : 0, FADE_TIMING),
  }));
  const progressStyle = useAnimatedStyle(() => ({ transform: [{ scaleX: progress.get() }] }));

  return (
    <View style={[styles.header, { paddingTop: insets.top }]}>
      <Animated.View style={[styles.bar, { backgroundColor: colors.surface }, barStyle]}>
        <View style={{ backgroundColor: colors.surfaceMuted }}>
          <Animated.View
            testID="reading-progress"
            style={[styles.progress, { backgroundColor: progressColor }, progressStyle]}
          />
        </View>
      </Animated.View>
      <HeaderRow>
        <BackButton />
        <Column fill>
          {isCollapsed && (
            <Text variant="label" numberOfLines={2} maxFontSizeMultiplier={1.2} aria-hidden>
              {story.title}
            </Text>
          )}
        </Column>
        <StoryActions story={story} />
      </HeaderRow>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { position: 'absolute', top: 0, left: 0, right: 0, paddingBottom: 3, zIndex: 1 },
  bar: { position: 'absolute', inset: 0, justifyContent: 'flex-end' },
  progress: { height: 3, transformOrigin: 'left' },
});
