import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { ReportScreen, useReportContent, useSignedCopies } from '@/components/report';
import { useInspectionId } from '@/hooks/useInspectionId';

export default function ReportRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const content = useReportContent(inspectionId);
  const signedCopies = useSignedCopies(inspectionId);

  if (!content.data || !signedCopies.data) {
    return <FallbackScreen queries={[content, signedCopies]} />;
  }
  return <ReportScreen content={content.data} signedCopies={signedCopies.data} />;
}
