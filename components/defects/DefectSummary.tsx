import { compact } from 'es-toolkit/array/compact';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { AppText, Column, Icon, WrapRow, type IconName } from '@/components/core';
import { PhotoThumbnail } from '@/components/photos';
import { damageSizes } from '@/constants/damage';
import { radii, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle, formatFailedCheck, formatNoteExcerpt } from '@/lib/defects/defectText';
import { DefectBadges } from './DefectBadges';

export interface DefectSummaryProps {
  defect: Defect;
  /** The lines below the title. Defaults to an excerpt of the note. Empty ones are omitted. */
  details?: (string | null)[];
  /** Badges that follow the defect's own. */
  badges?: ReactNode;
}

export function DefectSummary({
  defect,
  details,
  badges,
  trailingIcon,
}: DefectSummaryProps & { trailingIcon?: IconName }): ReactElement {
  const localizer = useLocalizer();
  const styles = useStyles();
  const isStacked = useIsStackedLayout();
  const [firstPhoto] = defect.photos;
  const lines = compact([
    formatFailedCheck(defect, localizer),
    ...(details ?? [formatNoteExcerpt(defect.note)]),
  ]);

  return (
    <View style={[styles.summary, !isStacked && styles.horizontal]}>
      {firstPhoto && <PhotoThumbnail photo={firstPhoto} size={damageSizes.rowThumbnail} />}
      {!firstPhoto && !isStacked && (
        <View style={styles.placeholder}>
          <Icon name="rule" size="lg" color="inkHint" />
        </View>
      )}
      <Column gap="xs" isFlexible={!isStacked}>
        <AppText variant="bodyStrong">{formatDefectTitle(defect, localizer)}</AppText>
        {lines.map((line, index) => (
          <AppText key={index} variant="secondary" color="inkSoft">
            {line}
          </AppText>
        ))}
        <WrapRow gap="xs">
          <AppText variant="label" color="highlight" style={styles.number}>
            {localizer.t('defects.numbered', { number: defect.number })}
          </AppText>
          <DefectBadges defect={defect} />
          {badges}
        </WrapRow>
      </Column>
      {trailingIcon && !isStacked && <Icon name={trailingIcon} size="lg" color="inkHint" />}
    </View>
  );
}

const useStyles = createThemedStyles((colors) => ({
  summary: { gap: spacing.md, padding: spacing.md },
  horizontal: { flexDirection: 'row', paddingRight: spacing.sm },
  placeholder: {
    width: damageSizes.rowThumbnail,
    height: damageSizes.rowThumbnail,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.panelRaised,
    borderRadius: radii.photo,
  },
  number: { marginRight: spacing.xs },
}));
