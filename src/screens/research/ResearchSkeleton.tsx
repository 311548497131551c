import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useCardStyle } from '@/components/base/Card';
import { Row } from '@/components/base/Stack';
import { ModelRowSkeleton } from '@/components/catalog/ModelRowSkeleton';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';

import { FEATURED_IMAGE_HEIGHT } from './FeaturedModelCard';

export function ResearchSkeleton(): ReactNode {
  return (
    <Skeleton>
      <SkeletonBlock width="60%" height={16} />
      <View style={[useCardStyle(), styles.featured]}>
        <SkeletonBlock height={FEATURED_IMAGE_HEIGHT} radius={0} />
        <Row justify="space-between" style={styles.text}>
          <SkeletonBlock width="42%" height={18} />
          <SkeletonBlock width="34%" height={18} />
        </Row>
      </View>
      <ModelRowSkeleton />
      <ModelRowSkeleton />
      <ModelRowSkeleton />
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  featured: { overflow: 'hidden' },
  text: { height: 68, paddingHorizontal: 15 },
});
