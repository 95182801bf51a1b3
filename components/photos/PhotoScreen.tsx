import { useState, type ReactElement } from 'react';
import {
  AppText,
  Button,
  ButtonRow,
  Column,
  EmptyState,
  IconButton,
  ScreenFrame,
} from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWrite } from '@/hooks/useWrite';
import {
  applyDraftRing,
  deletePhoto,
  setDraftRing,
  setPhotoRing,
  type Photo,
} from '@/lib/photos/photoRepository';
import { formatPhotoTime } from '@/lib/photos/photoTime';
import { INITIAL_RING, type PhotoRing } from '@/lib/photos/ring';
import { getChecklistHref } from '@/lib/routes';
import { PHOTO_VARIANTS } from '@/lib/storage/paths';
import { RingControls } from './RingControls';
import { usePhotoUri } from './usePhoto';
import { useSharePhoto } from './useSharePhoto';
import { ZoomablePhoto } from './ZoomablePhoto';

interface PhotoScreenProps {
  photo: Photo;
  /** True if the screen that edits the photo's owner opened this one. */
  isOwnerEdited: boolean;
}

export function PhotoScreen({ photo: storedPhoto, isOwnerEdited }: PhotoScreenProps): ReactElement {
  const photo = isOwnerEdited ? applyDraftRing(storedPhoto) : storedPhoto;
  const uri = usePhotoUri(photo, PHOTO_VARIANTS);
  const localizer = useLocalizer();
  const { t } = localizer;
  const isStacked = useIsStackedLayout();
  const confirmDeletion = useConfirmDeletion();
  const writeDeletion = useWrite(deletePhoto);
  const writeRing = useWrite(isOwnerEdited ? setDraftRing : setPhotoRing);
  const sharePhoto = useSharePhoto();
  const [isEditingRing, setIsEditingRing] = useState(false);
  const isDamaged = uri === null;
  const editedRing = isEditingRing ? photo.ring : null;

  const closeScreen = (): void => goBack(getChecklistHref(photo.inspectionId));
  const saveRing = (ring: PhotoRing | null): void => void writeRing(photo.id, ring);

  function startEditingRing(): void {
    if (!photo.ring) saveRing(INITIAL_RING);
    setIsEditingRing(true);
  }

  async function handleDelete(): Promise<void> {
    const message = t(photo.defectId ? 'photos.delete.messageOnSave' : 'photos.delete.message');
    if (!(await confirmDeletion(t('photos.delete.title'), message))) return;
    closeScreen();
    await writeDeletion(photo);
  }

  const title = t('photos.photo');
  const time = formatPhotoTime(photo, localizer);
  // The stacked header leaves its title to the content. This smaller one leaves room for the photo.
  const stackedTitle = (
    <Column gap="xxs">
      <AppText role="heading" variant="bodyStrong">
        {title}
      </AppText>
      <AppText variant="caption" color="inkSoft">
        {time}
      </AppText>
    </Column>
  );

  const footer = editedRing ? (
    <RingControls ring={editedRing} onChange={saveRing} onDone={() => setIsEditingRing(false)} />
  ) : (
    <ButtonRow>
      {isOwnerEdited && (
        <Button
          label={t('common.delete')}
          icon="delete-outline"
          variant="secondary"
          onPress={handleDelete}
        />
      )}
      <Button
        label={t(photo.ring ? 'photos.ring.edit' : 'photos.ring.add')}
        icon="adjust"
        isDisabled={isDamaged}
        onPress={startEditingRing}
      />
    </ButtonRow>
  );

  return (
    <ScreenFrame
      title={title}
      subtitle={time}
      pinnedContent={isStacked && stackedTitle}
      headerAction={
        <IconButton
          icon="ios-share"
          label={t('photos.share')}
          isDisabled={isDamaged}
          onPress={() => sharePhoto(photo)}
        />
      }
      footer={footer}
      onBack={closeScreen}
    >
      {isDamaged ? (
        <EmptyState
          icon="broken-image"
          title={t('photos.damaged.title')}
          message={t('photos.damaged.message')}
        />
      ) : (
        <ZoomablePhoto
          photo={photo}
          uri={uri}
          onTap={(point) => editedRing && saveRing({ ...editedRing, ...point })}
        />
      )}
    </ScreenFrame>
  );
}
