import { useRef, type ReactElement } from 'react';
import { AppText, Button, Column, Dialog, Row } from '@/components/core';
import { PhotoThumbnail } from '@/components/photos';
import { sizes } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { DamageFormValues } from '@/lib/defects/damageForm';
import { formatDefectTitle, formatNoteExcerpt } from '@/lib/defects/defectText';
import type { Photo } from '@/lib/photos/photoRepository';

interface ResumeDraftDialogProps {
  values: DamageFormValues;
  photos: Photo[];
  /** Resolves to true on success. */
  onReplaceDraft(): Promise<boolean>;
  onDismiss(): void;
  /** Called after "Start anew", once the dialog has left the screen and a camera can open. */
  onReplaced?(): void;
}

/** Shows an unfinished entry, so that its values are not taken for another damage. */
export function ResumeDraftDialog({
  values,
  photos: [firstPhoto],
  onReplaceDraft,
  onDismiss,
  onReplaced,
}: ResumeDraftDialogProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const Summary = useIsStackedLayout() ? Column : Row;
  const isReplaced = useRef(false);
  const noteExcerpt = formatNoteExcerpt(values.note);

  async function replaceDraft(): Promise<void> {
    isReplaced.current = await onReplaceDraft();
    if (isReplaced.current) onDismiss();
  }

  return (
    <Dialog
      title={t('damage.resume.title')}
      message={t('damage.resume.message')}
      onDismiss={onDismiss}
      onClosed={() => isReplaced.current && onReplaced?.()}
    >
      <Summary gap="md">
        {firstPhoto && <PhotoThumbnail photo={firstPhoto} size={sizes.listThumbnail} />}
        <AppText variant="bodyStrong">
          {formatDefectTitle({ ...values, check: null }, localizer)}
        </AppText>
      </Summary>
      {noteExcerpt !== '' && (
        <AppText variant="secondary" color="inkSoft">
          {noteExcerpt}
        </AppText>
      )}
      <Column>
        <Button label={t('damage.resume.continue')} onPress={onDismiss} />
        <Button
          label={t('damage.resume.startAnew')}
          variant="destructiveText"
          onPress={replaceDraft}
        />
      </Column>
    </Dialog>
  );
}
