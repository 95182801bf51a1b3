import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet, View, type ImageStyle } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { photoRingColors } from '@/constants/colors';
import type { ImageSize } from '@/lib/device/imageDecoder';
import type { Photo } from '@/lib/photos/photoRepository';
import { getRingGeometry, type ImageCrop } from '@/lib/photos/ring';

/** A ring needs a heavier line to show at the size of a thumbnail. */
const THUMBNAIL_STROKE_FRACTION = 0.03;

interface PhotoImageProps {
  photo: Photo;
  uri: string | undefined;
  /** The part of a thumbnail that fills the parent. Omit it for the full-size photo. */
  crop?: ImageCrop;
  label: string;
}

function getCropStyle(image: ImageSize, crop: ImageCrop): ImageStyle {
  return {
    left: `${(-crop.x * 100) / crop.width}%`,
    top: `${(-crop.y * 100) / crop.height}%`,
    width: `${(image.width * 100) / crop.width}%`,
    height: `${(image.height * 100) / crop.height}%`,
  };
}

/** Covers its parent with the photo and draws the photo's ring over it. */
export function PhotoImage({ photo, uri, crop, label }: PhotoImageProps): ReactElement {
  const isFullSize = !crop;
  const area = crop ?? { x: 0, y: 0, width: photo.width, height: photo.height };
  const ring =
    photo.ring &&
    getRingGeometry(photo.ring, photo, crop && crop.width * THUMBNAIL_STROKE_FRACTION);
  const circle = ring && { cx: ring.centerX, cy: ring.centerY, r: ring.radius, fill: 'none' };

  return (
    <View style={styles.layer}>
      {/* The default disk cache would keep copies of deleted photos. */}
      <Image
        source={uri}
        accessible={isFullSize}
        accessibilityLabel={label}
        allowDownscaling={!isFullSize}
        cachePolicy="memory"
        contentFit="cover"
        recyclingKey={photo.id}
        style={[styles.layer, getCropStyle(photo, area)]}
      />
      {ring && (
        <Svg viewBox={`${area.x} ${area.y} ${area.width} ${area.height}`} style={styles.layer}>
          <Circle {...circle} stroke={photoRingColors.outline} strokeWidth={ring.outlineWidth} />
          <Circle {...circle} stroke={photoRingColors.stroke} strokeWidth={ring.strokeWidth} />
        </Svg>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', width: '100%', height: '100%', pointerEvents: 'none' },
});
