import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, IconButton, Row } from '@/components/core';
import type { PhotoInput } from './usePhotoInput';

const PICKERS = [
  { type: 'camera', icon: 'photo-camera' },
  { type: 'library', icon: 'photo-library' },
] as const;

interface PickerButtonsProps {
  input: PhotoInput;
  photoCount: number;
  isIconOnly?: boolean;
}

export function PickerButtons({ input, photoCount, isIconOnly }: PickerButtonsProps): ReactElement {
  const { t } = useTranslation();
  const buttons = PICKERS.map(({ type, icon }) => {
    const props = {
      icon,
      label: t(`photos.${type}`),
      isDisabled: photoCount + input.unsavedCount >= input.limit || input.progress !== null,
      // The promise may never settle, and would then block the button.
      onPress: () => void input.openPicker(type),
    };
    return isIconOnly ? (
      <IconButton key={type} {...props} />
    ) : (
      <Button key={type} variant="secondary" {...props} />
    );
  });
  return isIconOnly ? <Row>{buttons}</Row> : <ButtonRow>{buttons}</ButtonRow>;
}
