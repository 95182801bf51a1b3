import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { AppText, Button, Card, Column, Labeled, RowContent } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useDefects } from '@/hooks/useDefects';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { isOpenDefect, sortDefectsBySeverity } from '@/lib/defects/defect';
import { formatNumberedTitle } from '@/lib/followUp/defectLabels';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getNewInspectionHref } from '@/lib/routes';

const MAX_LISTED_DEFECTS = 4;

function OpenDefectSummary({ inspectionId }: { inspectionId: string }): ReactElement | null {
  const localizer = useLocalizer();
  const { t } = localizer;
  const { data: defects = [] } = useDefects(inspectionId);
  const openDefects = sortDefectsBySeverity(defects.filter(isOpenDefect));
  const unlistedCount = openDefects.length - MAX_LISTED_DEFECTS;
  if (openDefects.length === 0) return null;

  return (
    <Labeled label={t('defects.openCount', { count: openDefects.length })}>
      {openDefects.slice(0, MAX_LISTED_DEFECTS).map((defect) => (
        <AppText key={defect.id} variant="secondary">
          {formatNumberedTitle(defect, localizer)}
        </AppText>
      ))}
      {unlistedCount > 0 && (
        <AppText variant="secondary" color="inkSoft">
          {t('handover.refusal.moreDefects', { count: unlistedCount })}
        </AppText>
      )}
    </Labeled>
  );
}

interface RefusalCardProps {
  inspection: Inspection;
  /** Set it on a screen that lists the defects itself. */
  omitsDefects?: boolean;
}

/** Renders nothing unless the car was refused. */
export function RefusalCard({ inspection, omitsDefects }: RefusalCardProps): ReactElement | null {
  const { t, formatDateTime } = useLocalizer();
  const styles = useStyles();
  const { id, decisionText, refusedAt } = inspection;
  if (refusedAt === null) return null;

  return (
    <Card variant="flush" testID="refusal-card">
      <Column style={styles.header}>
        <RowContent
          icon="block"
          tone="fail"
          title={t('handover.refusal.title')}
          subtitle={formatDateTime(refusedAt)}
        />
      </Column>
      <Column gap="lg" style={styles.content}>
        <Labeled label={t('handover.refusal.reason')}>
          <AppText>{decisionText}</AppText>
        </Labeled>
        {!omitsDefects && <OpenDefectSummary inspectionId={id} />}
        <Button
          label={t('handover.refusal.inspectReplacement')}
          icon="swap-horiz"
          variant="secondary"
          onPress={() => router.navigate(getNewInspectionHref({ replaces: id }))}
        />
      </Column>
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  header: { backgroundColor: colors.failWash },
  content: { padding: spacing.lg },
}));
