import type { ReactElement } from 'react';
import { AppText, Card, Column, Touchable } from '@/components/core';
import { PhotoGrid } from '@/components/photos';
import { damageSizes } from '@/constants/damage';
import { borderWidths, radii, spacing } from '@/constants/layout';
import { MAX_PHOTOS_PER_OWNER } from '@/constants/limits';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle } from '@/lib/defects/defectText';
import type { Photo } from '@/lib/photos/photoRepository';

interface QueuedPhotoCardProps {
  photo: Photo;
  previousEntry: Defect | undefined;
  onAddToEntry(entry: Defect): Promise<void>;
}

function SameDefectButton({
  entry,
  onPress,
}: {
  entry: Defect;
  onPress(): Promise<void>;
}): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const styles = useStyles();
  const { number } = entry;

  if (entry.photos.length >= MAX_PHOTOS_PER_OWNER) {
    return (
      <AppText variant="secondary" color="inkSoft">
        {t('damage.queue.entryFull', { number, limit: MAX_PHOTOS_PER_OWNER })}
      </AppText>
    );
  }
  return (
    <Touchable
      aria-label={t('damage.queue.sameDefect')}
      style={styles.button}
      pressedStyle={styles.pressed}
      onPress={onPress}
    >
      <AppText variant="bodyStrong">{t('damage.queue.sameDefect')}</AppText>
      <AppText variant="secondary" color="inkSoft">
        {t('damage.queue.previousEntry', { number, title: formatDefectTitle(entry, localizer) })}
      </AppText>
    </Touchable>
  );
}

export function QueuedPhotoCard({
  photo,
  previousEntry,
  onAddToEntry,
}: QueuedPhotoCardProps): ReactElement {
  const { t } = useLocalizer();
  const styles = useStyles();
  const isStacked = useIsStackedLayout();

  return (
    <Card style={[styles.card, !isStacked && styles.horizontal]}>
      <PhotoGrid photos={[photo]} size={damageSizes.queuePhoto} isDeletable={false} />
      <Column isFlexible={!isStacked} style={styles.content}>
        {previousEntry ? (
          <SameDefectButton entry={previousEntry} onPress={() => onAddToEntry(previousEntry)} />
        ) : (
          <AppText variant="secondary" color="inkSoft">
            {t('damage.queue.hint')}
          </AppText>
        )}
      </Column>
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  card: { padding: spacing.sm, gap: spacing.md },
  horizontal: { flexDirection: 'row' },
  content: { justifyContent: 'center' },
  button: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
    borderRadius: radii.photo,
  },
  pressed: { backgroundColor: colors.panelPressed },
}));
