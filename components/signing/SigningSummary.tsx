import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { AppText, Card, Column, ListGroup, RowContent, Section } from '@/components/core';
import { ReportHero } from '@/components/report';
import { useLocalizer } from '@/hooks/useLocalizer';
import { isOpenDefect, sortDefectsBySeverity, type Defect } from '@/lib/defects/defect';
import { formatDefectTitle, formatFailedCheck } from '@/lib/defects/defectText';
import { requiresDecisionText } from '@/lib/inspections/decision';
import { listReportPhotos, type ReportContent } from '@/lib/report/reportContent';
import {
  formatDealerAnswer,
  groupUncheckedChecks,
  listVehicleFacts,
} from '@/lib/report/reportText';

export interface SigningSummaryProps {
  content: ReportContent;
  includePhotos: boolean;
}

/** Links nowhere, so that the content cannot be edited between reading it and signing it. */
export function SigningSummary({ content, includePhotos }: SigningSummaryProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const { inspection } = content;
  const openDefects = sortDefectsBySeverity(content.defects.filter(isOpenDefect));
  const uncheckedGroups = groupUncheckedChecks(content, localizer);
  const photoCount = includePhotos ? listReportPhotos(content).length : 0;

  return (
    <>
      <AppText variant="secondary" color="inkSoft">
        {t('report.signing.introduction')} {t('report.signing.withPhotos', { count: photoCount })}
      </AppText>
      <ReportHero content={content} />
      {requiresDecisionText(inspection.decision) && (
        <Section title={t(`decision.textLabels.${inspection.decision}`)}>
          <Card>
            <AppText>{inspection.decisionText}</AppText>
          </Card>
        </Section>
      )}
      {openDefects.length > 0 && (
        <Section title={t('defects.openCount', { count: openDefects.length })}>
          <ListGroup>
            {openDefects.map((defect) => (
              <DefectRow key={defect.id} defect={defect} />
            ))}
          </ListGroup>
        </Section>
      )}
      {uncheckedGroups.length > 0 && (
        <Section title={t('checks.unchecked')}>
          <ListGroup>
            {uncheckedGroups.map(({ reason, checkCount, sections }) => (
              <RowContent
                key={reason}
                title={`${t(`checks.uncheckedReasons.${reason}`)} · ${t('checklist.checkCount', { count: checkCount })}`}
                subtitle={sections.map(({ title }) => title).join(', ')}
              />
            ))}
          </ListGroup>
        </Section>
      )}
      <Section title={t('vehicle.title')}>
        <Card>
          <AppText variant="cardTitle">{inspection.vehicleLabel}</AppText>
          {listVehicleFacts(inspection, localizer).map(({ label, value }) => (
            <Column key={label} accessible gap="xxs">
              <AppText variant="secondary" color="inkSoft">
                {label}
              </AppText>
              <AppText variant={value ? 'bodyStrong' : 'body'}>
                {value ?? t('report.notRecorded')}
              </AppText>
            </Column>
          ))}
        </Card>
      </Section>
    </>
  );
}

function DefectRow({ defect }: { defect: Defect }): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const dealerAnswer = formatDealerAnswer(defect, localizer);
  const details = compact([
    formatFailedCheck(defect, localizer),
    defect.note.trim(),
    defect.severity && `${t('defects.severity')}: ${t(`defects.severities.${defect.severity}`)}`,
    dealerAnswer && `${t('defects.dealerAnswer')}: ${dealerAnswer}`,
    defect.isRecordedAfterHandover && t('history.recordedAfterHandover'),
  ]);

  return (
    <RowContent
      title={`${t('defects.numbered', { number: defect.number })} · ${formatDefectTitle(defect, t)}`}
      subtitle={details.join('\n')}
    />
  );
}
