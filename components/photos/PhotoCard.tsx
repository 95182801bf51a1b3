import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Button,
  ButtonRow,
  Card,
  InlineMessage,
  Labeled,
  ProgressBar,
} from '@/components/core';
import { MAX_PHOTOS_PER_OWNER } from '@/constants/limits';
import {
  useDiscardUnsavedImages,
  usePhotoImport,
  useUnsavedPhotoCount,
  type ImportProgress,
} from '@/hooks/usePhotoImport';
import type { PhotoOwner } from '@/lib/photos/owner';
import type { Photo } from '@/lib/photos/photoRepository';
import { PhotoGrid } from './PhotoGrid';
import { useOpenSettings } from './useOpenSettings';
import { usePhotoPicker } from './usePhotoPicker';

interface PhotoCardProps {
  owner: PhotoOwner;
  photos: Photo[];
  /** Must save pending edits: the OS may kill the app while a picker or Settings is open. */
  onBeforeLeavingApp(): void;
}

export function PhotoCard({ owner, photos, onBeforeLeavingApp }: PhotoCardProps): ReactElement {
  const { t } = useTranslation();
  const limit = MAX_PHOTOS_PER_OWNER;
  const remainingCount = limit - photos.length;
  const unsavedCount = useUnsavedPhotoCount(owner);
  const { progress, importImages, retryUnsavedImages } = usePhotoImport(owner);
  const discardUnsavedImages = useDiscardUnsavedImages(owner);
  const { deniedPicker, openPicker } = usePhotoPicker({
    owner,
    remainingCount,
    onPicked: importImages,
  });
  const openSettings = useOpenSettings(owner);
  const isDisabled = remainingCount <= 0 || progress !== null;

  function leaveApp(openExternalScreen: () => unknown): unknown {
    onBeforeLeavingApp();
    return openExternalScreen();
  }

  return (
    <Card>
      <Labeled
        label={t('photos.title')}
        annotation={t('photos.usage', { used: photos.length, limit })}
      >
        {photos.length > 0 && <PhotoGrid isDeletable photos={photos} />}
      </Labeled>
      {progress && <ImportProgressBar {...progress} />}
      {remainingCount <= 0 && (
        <InlineMessage type="info" message={t('photos.limitReached', { limit })} />
      )}
      <ButtonRow>
        <Button
          label={t('photos.camera')}
          icon="photo-camera"
          variant="secondary"
          isDisabled={isDisabled}
          onPress={() => leaveApp(() => openPicker('camera'))}
        />
        <Button
          label={t('photos.library')}
          icon="photo-library"
          variant="secondary"
          isDisabled={isDisabled}
          onPress={() => leaveApp(() => openPicker('library'))}
        />
      </ButtonRow>
      {deniedPicker && (
        <Banner type="warning" message={t(`photos.denied.${deniedPicker}`)}>
          <Button
            label={t('photos.openSettings')}
            variant="secondary"
            onPress={() => leaveApp(openSettings)}
          />
        </Banner>
      )}
      {unsavedCount > 0 && (
        <Banner type="error" message={t('photos.unsaved', { count: unsavedCount })}>
          <Button label={t('photos.saveAgain')} onPress={retryUnsavedImages} />
          <Button
            label={t('photos.discardUnsaved', { count: unsavedCount })}
            variant="destructiveText"
            onPress={discardUnsavedImages}
          />
        </Banner>
      )}
    </Card>
  );
}

function ImportProgressBar({ imageIndex, imageCount }: ImportProgress): ReactElement {
  const { t } = useTranslation();
  const label = t('photos.importing', { number: imageIndex + 1, total: imageCount });
  return (
    <Labeled label={label}>
      <ProgressBar label={label} percent={((imageIndex + 0.5) * 100) / imageCount} />
    </Labeled>
  );
}
