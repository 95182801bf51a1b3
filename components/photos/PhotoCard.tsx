import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, InlineMessage, Labeled } from '@/components/core';
import type { Photo } from '@/lib/photos/photoRepository';
import { PhotoGrid } from './PhotoGrid';
import { PhotoInputMessages } from './PhotoInputMessages';
import { PickerButtons } from './PickerButtons';
import { usePhotoInput, type PhotoInputOptions } from './usePhotoInput';

interface PhotoCardProps extends PhotoInputOptions {
  photos: Photo[];
}

export function PhotoCard({ photos, ...inputOptions }: PhotoCardProps): ReactElement {
  const { t } = useTranslation();
  const input = usePhotoInput(inputOptions);
  const { limit } = input;

  return (
    <Card>
      <Labeled
        label={t('photos.title')}
        annotation={t('photos.usage', { used: photos.length, limit })}
      >
        {photos.length > 0 && <PhotoGrid isDeletable photos={photos} />}
      </Labeled>
      {photos.length >= limit && (
        <InlineMessage type="info" message={t('photos.limitReached', { limit })} />
      )}
      <PickerButtons input={input} photoCount={photos.length} />
      <PhotoInputMessages input={input} />
    </Card>
  );
}
