import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { Card, Column, InlineMessage, Row } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { useColors } from '@/hooks/useTheme';
import type { Photo } from '@/lib/photos/photoRepository';
import { PhotoGrid } from './PhotoGrid';
import { PhotoInputBanners } from './PhotoInputMessages';
import { ThumbnailFrame } from './PhotoThumbnail';
import { PickerButtons } from './PickerButtons';
import type { PhotoInput } from './usePhotoInput';

interface CompactPhotoCardProps {
  input: PhotoInput;
  photos: Photo[];
}

/** Has the same height without a photo, during its import and with it, so nothing below it moves. */
export function CompactPhotoCard({ input, photos }: CompactPhotoCardProps): ReactElement {
  const { t } = useTranslation();
  const colors = useColors();
  const { limit, progress } = input;

  const importingTile = progress && (
    <ThumbnailFrame size={sizes.listThumbnail}>
      <ActivityIndicator
        aria-label={t('photos.importing', {
          number: progress.imageIndex + 1,
          total: progress.imageCount,
        })}
        color={colors.link}
      />
    </ThumbnailFrame>
  );

  return (
    <Card style={styles.card}>
      {photos.length > 0 || progress ? (
        <Row>
          <Column isFlexible>
            <PhotoGrid isDeletable photos={photos} size={sizes.listThumbnail}>
              {importingTile}
            </PhotoGrid>
          </Column>
          <PickerButtons isIconOnly input={input} photoCount={photos.length} />
        </Row>
      ) : (
        <Column style={styles.emptyRow}>
          <PickerButtons input={input} photoCount={0} />
        </Column>
      )}
      {photos.length >= limit && (
        <InlineMessage type="info" message={t('photos.limitReached', { limit })} />
      )}
      <PhotoInputBanners input={input} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: spacing.sm, gap: spacing.sm },
  emptyRow: { minHeight: sizes.listThumbnail, justifyContent: 'center', padding: spacing.xs },
});
