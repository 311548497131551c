import { Image } from 'expo-image';
import { type ReactNode, useState } from 'react';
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

/**
 * The model's first photo, or the drawing of its body type until a photo loads. The drawing is then
 * removed, because it would show through a photo with a transparent background.
 */
export function ModelImage({ model, children, ...props }: ModelImageProps): ReactNode {
  const [imageUrl] = model.imageUrls;
  // A recycled list row keeps its state, so a boolean would carry over to another model.
  const [loadedUrl, setLoadedUrl] = useState<string | null>(null);
  return (
    <VehicleThumbnail
      bodyType={model.bodyType}
      color={pickPaintColor(model.id)}
      isArtworkHidden={loadedUrl === imageUrl}
      {...props}
    >
      {imageUrl !== undefined && (
        <Image
          source={imageUrl}
          recyclingKey={imageUrl}
          alt=""
          onLoad={() => setLoadedUrl(imageUrl)}
          style={StyleSheet.absoluteFill}
        />
      )}
      {children}
    </VehicleThumbnail>
  );
}
