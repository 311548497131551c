import { LinearGradient } from 'expo-linear-gradient';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Row } from '@/components/base/Stack';
import { ModelImage } from '@/components/catalog/ModelImage';
import type { Model } from '@/services/api/catalogApi';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

/** The height below the status bar. */
export const GALLERY_HEIGHT = 244;
const MAX_ARTWORK_WIDTH = 368;

/** The model's photos, or its drawing. It is the first item of content with the standard padding. */
export function ModelGallery({ model }: { model: Model }): ReactNode {
  const colors = useColors();
  const { width } = useWindowDimensions();
  const topInset = useSafeAreaInsets().top;
  const [pageIndex, setPageIndex] = useState(0);
  const photoCount = model.imageUrls.length;
  const pages = photoCount > 0 ? model.imageUrls.map((url) => [url]) : [[]];

  return (
    <View style={styles.gallery}>
      <ScrollView
        horizontal
        pagingEnabled
        scrollEnabled={photoCount > 1}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={32}
        onScroll={(event) => setPageIndex(Math.round(event.nativeEvent.contentOffset.x / width))}
      >
        {pages.map((imageUrls) => (
          <ModelImage
            key={imageUrls.join()}
            model={{ ...model, imageUrls }}
            height={topInset + GALLERY_HEIGHT}
            artworkWidth={Math.min(width - SPACING.gutter, MAX_ARTWORK_WIDTH)}
            style={{ width, paddingTop: topInset + 28, borderRadius: 0 }}
          />
        ))}
      </ScrollView>
      {photoCount > 0 && (
        // Keeps the status bar's icons legible on any photo.
        <LinearGradient
          colors={[`${colors.background}A6`, `${colors.background}00`]}
          style={[styles.statusBarScrim, { height: topInset * 1.4 }]}
        />
      )}
      {photoCount > 1 && (
        <Row
          accessible
          aria-label={`Photo ${pageIndex + 1} of ${photoCount}`}
          gap={4}
          style={[styles.dots, { backgroundColor: colors.surface }]}
        >
          {model.imageUrls.map((url, index) => (
            <View
              key={url}
              style={[
                styles.dot,
                { backgroundColor: colors.borderStrong },
                index === pageIndex && { width: 18, backgroundColor: colors.action },
              ]}
            />
          ))}
        </Row>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  gallery: {
    marginHorizontal: -SPACING.gutter,
    marginTop: -SPACING.contentTop,
    borderBottomLeftRadius: RADII.hero,
    borderBottomRightRadius: RADII.hero,
    overflow: 'hidden',
  },
  statusBarScrim: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'none' },
  dots: {
    position: 'absolute',
    bottom: 8,
    alignSelf: 'center',
    padding: 5,
    borderRadius: RADII.pill,
  },
  dot: { width: 6, height: 6, borderRadius: 3 },
});
