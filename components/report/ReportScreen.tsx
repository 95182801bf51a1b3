import { router, useFocusEffect } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import { Button, ListGroup, Reveal, Screen, SwitchRow } from '@/components/core';
import { DamageDraftBanners } from '@/components/damage';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { listReportPhotos, type ReportContent } from '@/lib/report/reportContent';
import type { SignedCopy } from '@/lib/report/signedCopyRepository';
import { getChecklistHref } from '@/lib/routes';
import { resetPrintJob, usePrintJobStore } from '@/store/printJobStore';
import { FileList } from './FileList';
import { ReportFooter } from './ReportFooter';
import { ReportHero } from './ReportHero';
import { SignatureSection } from './SignatureSection';

interface ReportScreenProps {
  content: ReportContent;
  signedCopies: SignedCopy[];
}

export function ReportScreen({ content, signedCopies }: ReportScreenProps): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const [includePhotos, setIncludePhotos] = useState(true);
  const printedReport = usePrintJobStore((job) =>
    job.status === 'done' && job.signedCopyId === null ? job.result : null,
  );
  const { id, vehicleLabel, decision } = content.inspection;
  const photoCount = listReportPhotos(content).length;

  // After leaving, no share sheet may open over another screen, and edits outdate the listed PDF.
  useFocusEffect(useCallback(() => resetPrintJob, []));

  return (
    <Screen
      title={t('report.title')}
      subtitle={vehicleLabel}
      footer={
        <ReportFooter inspectionId={id} includePhotos={includePhotos} photoCount={photoCount} />
      }
      onBack={() => goBack(getChecklistHref(id))}
    >
      <DamageDraftBanners inspectionId={id} />
      <ReportHero content={content} />
      <ListGroup>
        <SwitchRow
          icon="photo-library"
          title={t('report.includePhotos')}
          subtitle={t('photos.count', { count: photoCount })}
          value={includePhotos}
          onChange={setIncludePhotos}
        />
      </ListGroup>
      {printedReport && (
        <Reveal>
          <FileList
            icon="picture-as-pdf"
            tone="notice"
            title={t('report.createdPdf')}
            time={formatDateTime(printedReport.createdAt)}
            paths={printedReport.paths}
          />
        </Reveal>
      )}
      <SignatureSection
        inspectionId={id}
        signedCopies={signedCopies}
        includePhotos={includePhotos}
      />
      {decision && (
        <Button
          label={t('followUp.title')}
          icon="event-available"
          variant="text"
          onPress={() => router.navigate(`/inspection/${id}/follow-up`)}
        />
      )}
    </Screen>
  );
}
