import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { AppText, Button, ProgressBar, Row } from '@/components/core';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useColors } from '@/hooks/useTheme';
import { useWakeLock } from '@/hooks/useWakeLock';
import type { PrintProgress } from '@/lib/report/printJob';

/** Printing the last part and joining report no progress, and get the remaining percent. */
const PHOTO_PHASE_PERCENT = 90;

interface PrintProgressPanelProps {
  /** Null before the first photo, and throughout for a report without photos. */
  progress: PrintProgress | null;
  onCancel(): void;
}

export function PrintProgressPanel({ progress, onCancel }: PrintProgressPanelProps): ReactElement {
  const { t } = useTranslation();
  const colors = useColors();
  const { preparedPhotoCount = 0, photoCount = 0 } = progress ?? {};
  useAnnouncement(t('report.creating'));
  useWakeLock(true);

  return (
    <>
      <Row>
        <ActivityIndicator aria-hidden color={colors.link} />
        <AppText variant="secondaryStrong">
          {preparedPhotoCount < photoCount
            ? t('report.preparingPhoto', { number: preparedPhotoCount, total: photoCount })
            : t('report.creating')}
        </AppText>
      </Row>
      <ProgressBar
        label={t('report.creating')}
        percent={progress ? (preparedPhotoCount / photoCount) * PHOTO_PHASE_PERCENT : 0}
      />
      <Button label={t('common.cancel')} variant="secondary" onPress={onCancel} />
    </>
  );
}
