import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button, Column, LinkRow, ProgressBar, Row } from '@/components/core';
import { spacing } from '@/constants/layout';
import { usePhotoArchive } from './usePhotoArchive';

interface PhotoArchiveRowProps {
  inspectionId: string;
  photoCount: number;
}

/** Progress is inline, because iOS cannot present the share sheet while a modal is closing. */
export function PhotoArchiveRow({ inspectionId, photoCount }: PhotoArchiveRowProps): ReactElement {
  const { t } = useTranslation();
  const { progressPercent, shareArchive, cancelExport } = usePhotoArchive(inspectionId);
  const isExporting = progressPercent !== null;
  const progressLabel = t('followUp.archive.progress');

  return (
    <>
      <LinkRow
        icon="folder-zip"
        title={t('followUp.archive.title')}
        subtitle={
          isExporting ? progressLabel : t('followUp.archive.message', { count: photoCount })
        }
        onPress={shareArchive}
      />
      {isExporting && (
        <Row gap="md" style={styles.progress}>
          <Column isFlexible>
            <ProgressBar label={progressLabel} percent={progressPercent} />
          </Column>
          <Button label={t('common.cancel')} variant="text" onPress={cancelExport} />
        </Row>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  progress: { paddingLeft: spacing.lg, paddingRight: spacing.sm },
});
