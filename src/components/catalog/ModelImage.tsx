import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { type DimensionValue, type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { pickPaintColor } from '@/domain/paint';
import type { ModelSummary } from '@/services/api/catalogApi';

import { VehicleThumbnail } from '../vehicle/VehicleThumbnail';

type ModelImageProps = {
  model: Pick<ModelSummary, 'id' | 'bodyType' | 'imageUrls'>;
  height: number;
  artworkWidth?: DimensionValue;
  style?: StyleProp<ViewStyle>;
  /** Drawn over the image, such as a badge. */
  children?: ReactNode;
};

/** The model's first photo over the drawing of its body type, which shows until a photo loads. */
export function ModelImage({ model, children, ...props }: ModelImageProps): ReactNode {
  const [imageUrl] = model.imageUrls;
  return (
    <VehicleThumbnail bodyType={model.bodyType} color={pickPaintColor(model.id)} {...props}>
      {imageUrl !== undefined && (
        <Image source={imageUrl} recyclingKey={imageUrl} alt="" style={StyleSheet.absoluteFill} />
      )}
      {children}
    </VehicleThumbnail>
  );
}
