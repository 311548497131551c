import { Image } from 'expo-image';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { ImageBlock } from '@/domain/storyBody';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

const DEFAULT_ASPECT_RATIO = 4 / 3;

export function BodyImage({ block }: { block: ImageBlock }): ReactNode {
  const backgroundColor = useColors().surfaceInset;
  const [aspectRatio, setAspectRatio] = useState(DEFAULT_ASPECT_RATIO);
  const [hasFailed, setHasFailed] = useState(false);

  if (hasFailed) {
    return (
      <Row gap={12} style={[styles.frame, styles.fallback, { backgroundColor }]}>
        <Icon name="image-off-outline" color="secondary" />
        <Text variant="footnote" color="secondary" style={styles.description}>
          {block.description || 'This picture couldn’t be loaded.'}
        </Text>
      </Row>
    );
  }
  return (
    <View
      accessible
      role="img"
      aria-label={block.description || 'Picture'}
      style={[styles.frame, { aspectRatio, backgroundColor }]}
    >
      <Image
        source={block.url}
        transition={150}
        onLoad={({ source }) => setAspectRatio(source.width / source.height || aspectRatio)}
        onError={() => setHasFailed(true)}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { borderRadius: RADII.tile, overflow: 'hidden' },
  fallback: { padding: 16 },
  description: { flex: 1 },
});
