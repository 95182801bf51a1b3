import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, Labeled, ProgressBar } from '@/components/core';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import type { ImportProgress } from '@/store/unsavedPhotosStore';
import type { PhotoInput } from './usePhotoInput';

interface PhotoInputMessagesProps {
  input: PhotoInput;
}

/** The progress of an import, and whatever keeps photos from being added. */
export function PhotoInputMessages({ input }: PhotoInputMessagesProps): ReactElement {
  return (
    <>
      {input.progress && <ImportProgressBar {...input.progress} />}
      <PhotoInputBanners input={input} />
    </>
  );
}

export function PhotoInputBanners({ input }: PhotoInputMessagesProps): ReactElement {
  const { t } = useTranslation();
  const confirmDeletion = useConfirmDeletion();
  const { deniedPicker, unsavedCount: count, isDiskFull } = input;

  async function discardUnsavedPhotos(): Promise<void> {
    if (await confirmDeletion(t('photos.unsaved.delete', { count }), t('photos.delete.message')))
      await input.discardPendingPhotos();
  }

  return (
    <>
      {deniedPicker && (
        <Banner type="warning" message={t(`photos.denied.${deniedPicker}`)}>
          <Button
            label={t('photos.openSettings')}
            variant="secondary"
            onPress={input.openSettings}
          />
        </Banner>
      )}
      {count > 0 && (
        <Banner
          type="error"
          message={t(`photos.unsaved.${isDiskFull ? 'diskFull' : 'failed'}`, { count })}
        >
          <Button label={t('photos.unsaved.saveAgain')} onPress={input.retryUnsavedPhotos} />
          <Button
            label={t('photos.unsaved.discard', { count })}
            variant="destructiveText"
            isDisabled={input.progress !== null}
            onPress={discardUnsavedPhotos}
          />
        </Banner>
      )}
    </>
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
