import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { AppText, Button, ListGroup, Reveal, Screen, Section, SwitchRow } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { countPhotos, type ReportContent } from '@/lib/report/reportContent';
import { getChecklistHref, getInspectionHref } from '@/lib/routes';
import { FileList } from './FileList';
import { RelatedActions } from './RelatedActions';
import { ReportFooter } from './ReportFooter';
import { ReportHero } from './ReportHero';
import { SignedCopyItem } from './SignedCopyItem';
import { UnfinishedWorkBanner } from './UnfinishedWorkBanner';
import type { ListedCopy } from './useReport';
import { useReportJobs } from './useReportJobs';

interface ReportScreenProps {
  content: ReportContent;
  signedCopies: ListedCopy[];
}

export function ReportScreen({ content, signedCopies }: ReportScreenProps): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const jobs = useReportJobs(content, signedCopies);
  const [revealCount, setRevealCount] = useState(0);
  const { printedReport, updateSwitches } = jobs;
  const { includePhotos, isDefectsOnly } = jobs.switches;
  const { id, vehicleLabel } = content.inspection;
  const [newestCopy, ...olderCopies] = signedCopies;
  const photoCount = countPhotos(content, isDefectsOnly);
  const signingHref = getInspectionHref(id, 'sign', {
    includePhotos: String(includePhotos),
    defectsOnly: String(isDefectsOnly),
  });

  return (
    <Screen
      title={t('report.title')}
      subtitle={vehicleLabel}
      footer={
        <ReportFooter
          jobs={jobs}
          photoCount={photoCount}
          onRevealSignedCopy={() => setRevealCount(revealCount + 1)}
        />
      }
      onBack={() => goBack(getChecklistHref(id))}
    >
      <UnfinishedWorkBanner inspectionId={id} />
      <ReportHero content={content} />
      <ListGroup>
        <SwitchRow
          icon="photo-library"
          title={t('report.includePhotos')}
          subtitle={t('photos.count', { count: photoCount })}
          value={includePhotos}
          onChange={(value) => updateSwitches({ includePhotos: value })}
        />
        <SwitchRow
          icon="filter-list"
          title={t('report.defectsOnly')}
          subtitle={t('report.defectsOnlyHint')}
          value={isDefectsOnly}
          onChange={(value) => updateSwitches({ isDefectsOnly: value })}
        />
      </ListGroup>
      {printedReport && (
        <Reveal>
          <FileList
            icon="picture-as-pdf"
            tone="notice"
            title={t('report.createdPdf')}
            subtitle={formatDateTime(printedReport.createdAt)}
            paths={printedReport.paths}
          />
        </Reveal>
      )}
      <Section title={t('report.signatures')}>
        {newestCopy ? (
          // A new key reveals the copy again: on request, and when its files are ready.
          <Reveal key={`${revealCount} ${newestCopy.paths}`}>
            <SignedCopyItem copy={newestCopy} jobs={jobs} />
          </Reveal>
        ) : (
          <AppText variant="secondary" color="inkSoft">
            {t('signing.actionHint')}
          </AppText>
        )}
        {olderCopies.map((copy) => (
          <SignedCopyItem key={copy.id} copy={copy} jobs={jobs} />
        ))}
        <Button
          label={t('signing.action')}
          icon="draw"
          variant="secondary"
          onPress={() => router.navigate(signingHref)}
        />
      </Section>
      <RelatedActions inspection={content.inspection} />
    </Screen>
  );
}
