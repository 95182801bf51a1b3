import type { UseQueryResult } from '@tanstack/react-query';
import type { FilePath } from '@/lib/device/fileStore';
import {
  findReportContent,
  type ReportContent,
  type ReportOptions,
} from '@/lib/report/reportContent';
import type { Signatures } from '@/lib/report/signature';
import {
  createSignedCopy,
  listSignedCopies,
  type SignedCopy,
} from '@/lib/report/signedCopyRepository';
import { useRead } from './useRead';
import { useShareFile } from './useShareFile';
import { useWrite, type Write } from './useWrite';

export function useReportContent(inspectionId: string): UseQueryResult<ReportContent | null> {
  return useRead(['reportContent', inspectionId], (db) => findReportContent(db, inspectionId));
}

export function useSignedCopies(inspectionId: string): UseQueryResult<SignedCopy[]> {
  return useRead(['signedCopies', inspectionId], (db) => listSignedCopies(db, inspectionId));
}

export function useCreateSignedCopy(): Write<
  [inspectionId: string, options: ReportOptions, signatures: Signatures],
  string
> {
  return useWrite(createSignedCopy);
}

export function useSharePdf(): (path: FilePath) => void {
  const shareFile = useShareFile();
  return (path) => shareFile(path, 'application/pdf');
}
