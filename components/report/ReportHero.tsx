import type { ReactElement } from 'react';
import { AppText, Card, Column, IconTile, InlineMessage, Row, WrapRow } from '@/components/core';
import { DecisionBadge } from '@/components/decision';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { isOpenDefect } from '@/lib/defects/defect';
import type { ReportContent } from '@/lib/report/reportContent';
import { listVinProblems } from '@/lib/report/reportText';
import { CheckFigures } from './CheckFigures';

/** The report at a glance: the open defects, the decision, VIN warnings and the check counts. */
export function ReportHero({ content }: { content: ReportContent }): ReactElement {
  const { t, formatDate, formatDateTime } = useLocalizer();
  const isStacked = useIsStackedLayout();
  const { inspection, defects, checks } = content;
  const { decision, decidedAt, pickupDate } = inspection;
  const openDefectCount = defects.filter(isOpenDefect).length;

  return (
    <Column gap="md">
      <Card variant="hero">
        <Row gap="lg">
          {!isStacked && (
            <IconTile
              icon="description"
              shape="disc"
              tone={openDefectCount > 0 ? 'minor' : 'notice'}
            />
          )}
          <Column accessible gap="xxs" isFlexible>
            <AppText variant="label" color="inkSoft">
              {t('report.openDefects')}
            </AppText>
            <AppText variant="figure" color="highlight">
              {openDefectCount}
            </AppText>
          </Column>
        </Row>
        <WrapRow>
          <DecisionBadge decision={decision} />
          <AppText variant="secondary" color="inkSoft">
            {decidedAt === null ? formatDate(pickupDate) : formatDateTime(decidedAt)}
          </AppText>
        </WrapRow>
        {listVinProblems(inspection, t).map((problem) => (
          <InlineMessage key={problem} type="error" message={problem} />
        ))}
      </Card>
      <CheckFigures checks={checks} />
    </Column>
  );
}
