import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import type { StorySummary } from '@/services/api/storiesApi';
import { useColors } from '@/theme/useTheme';

import { Icon } from '../base/Icon';
import { getTopicStyle } from './storyTopics';

type StoryCoverProps = { story: StorySummary; height: number; style?: StyleProp<ViewStyle> };

/** The topic's icon lies under the image, and shows while that is loading or unavailable. */
export function StoryCover({ story, height, style }: StoryCoverProps): ReactNode {
  const { tone, icon } = getTopicStyle(story.topic);
  const backgroundColor = useColors().tones[tone].tint;
  return (
    <View aria-hidden style={[styles.cover, { height, backgroundColor }, style]}>
      <Icon name={icon} size={Math.round(height * 0.36)} color={tone} />
      <Image
        source={story.imageUrl}
        recyclingKey={story.id}
        transition={150}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
});
