import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  fitContainer,
  ResumableZoom,
  type ResumableZoomRefType,
  type TapGestureEvent,
} from 'react-native-zoom-toolkit';
import { IconButton, Row } from '@/components/core';
import { spacing } from '@/constants/layout';
import type { Photo } from '@/lib/photos/photoRepository';
import { PhotoImage } from './PhotoImage';

/** A double tap zooms to this scale too. */
const MAX_SCALE = 5;
const BUTTON_ZOOM_FACTOR = 2;

interface ZoomablePhotoProps {
  photo: Photo;
  uri: string | undefined;
  /** Receives fractions of the photo's width and height. */
  onTap(point: { x: number; y: number }): void;
}

export function ZoomablePhoto({ photo, uri, onTap }: ZoomablePhotoProps): ReactElement {
  const { t } = useTranslation();
  const zoomView = useRef<ResumableZoomRefType>(null);
  const [viewport, setViewport] = useState({ width: 0, height: 0 });
  const size = fitContainer(photo.width / photo.height, viewport);

  /** The event's coordinates are unscaled, in an area of the viewport's size around the photo. */
  function handleTap(event: TapGestureEvent): void {
    const x = (event.x - viewport.width / 2) / size.width + 0.5;
    const y = (event.y - viewport.height / 2) / size.height + 0.5;
    if ([x, y].every((fraction) => fraction >= 0 && fraction <= 1)) onTap({ x, y });
  }

  function multiplyScale(factor: number): void {
    zoomView.current?.zoom(zoomView.current.getState().scale * factor);
  }

  return (
    <View style={styles.container} onLayout={(event) => setViewport(event.nativeEvent.layout)}>
      <ResumableZoom ref={zoomView} extendGestures maxScale={MAX_SCALE} onTap={handleTap}>
        <View testID="full-photo" style={size}>
          <PhotoImage
            photo={photo}
            uri={uri}
            label={t(photo.ring ? 'photos.ring.photoLabel' : 'photos.photo')}
          />
        </View>
      </ResumableZoom>
      <Row style={styles.zoomButtons}>
        <IconButton
          icon="zoom-out"
          secondTap="allowRepeat"
          label={t('photos.zoomOut')}
          onPress={() => multiplyScale(1 / BUTTON_ZOOM_FACTOR)}
        />
        <IconButton
          icon="zoom-in"
          secondTap="allowRepeat"
          label={t('photos.zoomIn')}
          onPress={() => multiplyScale(BUTTON_ZOOM_FACTOR)}
        />
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  container: { flex: 1, overflow: 'hidden' },
  zoomButtons: { position: 'absolute', right: spacing.screen, bottom: spacing.md },
});
