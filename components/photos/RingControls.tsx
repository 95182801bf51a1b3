import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, Column, IconButton, Row } from '@/components/core';
import { resizeRing, type PhotoRing } from '@/lib/photos/ring';

interface RingControlsProps {
  ring: PhotoRing;
  onChange(ring: PhotoRing | null): void;
  onDone(): void;
}

export function RingControls({ ring, onChange, onDone }: RingControlsProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <AppText variant="caption" color="inkSoft" isCentered>
        {t('photos.ring.hint')}
      </AppText>
      <Row>
        <IconButton
          icon="remove"
          secondTap="allowRepeat"
          label={t('photos.ring.shrink')}
          onPress={() => onChange(resizeRing(ring, 'shrink'))}
        />
        <IconButton
          icon="add"
          secondTap="allowRepeat"
          label={t('photos.ring.grow')}
          onPress={() => onChange(resizeRing(ring, 'grow'))}
        />
        <IconButton
          icon="hide-source"
          label={t('photos.ring.remove')}
          onPress={() => onChange(null)}
        />
        <Column isFlexible>
          <Button label={t('common.done')} onPress={onDone} />
        </Column>
      </Row>
    </>
  );
}
