import type { UseQueryResult } from '@tanstack/react-query';
import { filterAsync } from 'es-toolkit/array/filterAsync';
import { useRead } from '@/hooks/useRead';
import { useStorage } from '@/hooks/useStorage';
import type { FilePath } from '@/lib/device/fileStore';
import { isFileLost } from '@/lib/report/lostFile';
import { findReportContent, type ReportContent } from '@/lib/report/reportContent';
import {
  listDealerSignedDefectNumbers,
  listSignedCopies,
  type SignedCopy,
} from '@/lib/report/signedCopyRepository';

export interface ListedCopy extends SignedCopy {
  lostPaths: FilePath[];
}

export function useReportContent(inspectionId: string): UseQueryResult<ReportContent | null> {
  return useRead(['reportContent', inspectionId], (db) => findReportContent(db, inspectionId));
}

export function useSignedCopies(inspectionId: string): UseQueryResult<ListedCopy[]> {
  const { files } = useStorage();

  async function addLostPaths(copy: SignedCopy): Promise<ListedCopy> {
    const lostPaths = await filterAsync(copy.paths ?? [], (path) => isFileLost(files, path));
    return { ...copy, lostPaths };
  }

  return useRead(['signedCopies', inspectionId], async (db) => {
    const copies = await listSignedCopies(db, inspectionId);
    return Promise.all(copies.map(addLostPaths));
  });
}

export function useDealerSignedDefectNumbers(inspectionId: string): UseQueryResult<number[]> {
  return useRead(['dealerSignedDefectNumbers', inspectionId], (db) =>
    listDealerSignedDefectNumbers(db, inspectionId),
  );
}
