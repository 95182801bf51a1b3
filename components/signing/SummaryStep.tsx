import { compact } from 'es-toolkit/array/compact';
import { zip } from 'es-toolkit/array/zip';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, Card, Column, ListScreen, Section } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { ReportHero, UnfinishedWorkBanner } from '@/components/report';
import { damageSizes } from '@/constants/damage';
import { estimatedListHeaderHeights } from '@/constants/layout';
import { listReportPhotos, type Report, type ReportDefect } from '@/lib/report/report';
import { getStepHeader } from './stepHeader';
import type { SigningForm } from './useSigningForm';

/** Leaves out the time of a recording that was not late. */
function listDetails({ note, history, isRecordedLate }: ReportDefect): string[] {
  const events = history.flatMap((event, index) => [
    (index > 0 || isRecordedLate) && event.text,
    event.note,
  ]);
  return compact([note, ...events]);
}

export function SummaryStep({ form }: { form: SigningForm }): ReactElement {
  const { t } = useTranslation();
  const { content, report } = form.preview;
  const { decisionText, defectTally } = report.summary;
  const photoCount = listReportPhotos(report).length;

  return (
    <ListScreen
      {...getStepHeader('summary', t)}
      items={zip(content.defects, report.defects)}
      itemGap="sm"
      estimatedItemHeight={damageSizes.estimatedRowHeight}
      estimatedHeaderHeight={estimatedListHeaderHeights.signing}
      getItemKey={([defect]) => defect.id}
      renderItem={([defect, reportDefect]) => (
        <DefectRow defect={defect} details={listDetails(reportDefect)} isReadOnly />
      )}
      listHeader={
        <>
          <UnfinishedWorkBanner inspectionId={content.inspection.id} />
          <AppText variant="secondary" color="inkSoft">
            {t('signing.introduction')} {t('signing.withPhotos', { count: photoCount })}
          </AppText>
          <ReportHero content={content} />
          {decisionText && (
            <Section title={decisionText.label}>
              <Card>
                <AppText>{decisionText.text}</AppText>
              </Card>
            </Section>
          )}
          {report.defects.length > 0 && <Section title={defectTally} />}
        </>
      }
      listFooter={<ReportDetails report={report} />}
      footer={<Button label={t('common.next')} onPress={() => form.submitStep()} />}
      onBack={form.showPreviousStep}
    />
  );
}

function ReportDetails({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const { vehicleLabel, facts, uncheckedGroups, reportingTerms, remarks } = report.summary;
  return (
    <>
      {uncheckedGroups.length > 0 && (
        <Card>
          {uncheckedGroups.map(({ title, sections }) => (
            <Column key={title} accessible gap="xxs">
              <AppText variant="bodyStrong">{title}</AppText>
              <AppText variant="secondary" color="inkSoft">
                {sections}
              </AppText>
            </Column>
          ))}
        </Card>
      )}
      {/* The list has no control, so a hardware keyboard needs this focus to scroll it. */}
      <Card tabIndex={0}>
        <AppText role="heading" aria-level={2} variant="cardTitle">
          {vehicleLabel}
        </AppText>
        {facts.map(({ label, value }) => (
          <Column key={label} accessible gap="xxs">
            <AppText variant="secondary" color="inkSoft">
              {label}
            </AppText>
            <AppText variant={value ? 'bodyStrong' : 'body'}>
              {value ?? t('report.notRecorded')}
            </AppText>
          </Column>
        ))}
        {compact([reportingTerms, ...remarks]).map((statement, index) => (
          <AppText key={index} variant="secondary">
            {statement}
          </AppText>
        ))}
      </Card>
      <AppText variant="secondary" color="inkSoft">
        {t('signing.finalNote')} {report.legalText}
      </AppText>
    </>
  );
}
