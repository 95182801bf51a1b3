import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/core';
import { radii } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import type { Photo } from '@/lib/photos/photoRepository';
import { getThumbnailCrop } from '@/lib/photos/ring';
import type { PhotoVariant } from '@/lib/storage/paths';
import { PhotoImage } from './PhotoImage';
import { usePhotoUri } from './usePhoto';

const PLAIN_VARIANTS: PhotoVariant[] = ['thumbnail', 'print', 'full'];
/** The crop around a ring is enlarged, and would be blurred in the smallest size. */
const RING_VARIANTS: PhotoVariant[] = ['print', 'full', 'thumbnail'];

interface PhotoThumbnailProps {
  photo: Photo;
  size: number;
}

export function PhotoThumbnail({ photo, size }: PhotoThumbnailProps): ReactElement {
  const { t } = useTranslation();
  const uri = usePhotoUri(photo, photo.ring ? RING_VARIANTS : PLAIN_VARIANTS);
  return (
    <ThumbnailFrame size={size}>
      {uri === null ? (
        <Icon name="broken-image" size="lg" color="inkHint" />
      ) : (
        <PhotoImage
          photo={photo}
          uri={uri}
          crop={getThumbnailCrop(photo.ring, photo)}
          label={t('photos.photo')}
        />
      )}
    </ThumbnailFrame>
  );
}

export function ThumbnailFrame({
  size,
  children,
}: {
  size: number;
  children: ReactNode;
}): ReactElement {
  const styles = useStyles();
  return <View style={[styles.frame, { width: size, height: size }]}>{children}</View>;
}

const useStyles = createThemedStyles((colors) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.panelRaised,
    borderRadius: radii.photo,
    overflow: 'hidden',
  },
}));
