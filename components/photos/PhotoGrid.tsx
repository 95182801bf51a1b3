import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Touchable, WrapRow } from '@/components/core';
import { sizes } from '@/constants/layout';
import type { Photo } from '@/lib/photos/photoRepository';
import { getPhotoHref } from '@/lib/routes';
import { PhotoThumbnail } from './PhotoThumbnail';

interface PhotoGridProps {
  photos: Photo[];
  /** True on the screen that edits the photos' owner, from where the full-screen view can delete. */
  isDeletable: boolean;
  size?: number;
  /** Follows the last thumbnail. */
  children?: ReactNode;
}

export function PhotoGrid({
  photos,
  isDeletable,
  size = sizes.thumbnail,
  children,
}: PhotoGridProps): ReactElement {
  const { t } = useTranslation();
  const openPhoto = ({ id, inspectionId }: Photo): void =>
    router.navigate(getPhotoHref(inspectionId, id, { deletable: String(isDeletable) }));

  return (
    <WrapRow>
      {photos.map((photo, index) => (
        <Touchable
          key={photo.id}
          aria-label={t('photos.numbered', { number: index + 1 })}
          onPress={() => openPhoto(photo)}
        >
          <PhotoThumbnail photo={photo} size={size} />
        </Touchable>
      ))}
      {children}
    </WrapRow>
  );
}
