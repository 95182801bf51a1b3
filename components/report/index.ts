export { FileList } from './FileList';
export { PrintProgressPanel } from './PrintProgressPanel';
export { ReportHero } from './ReportHero';
export { ReportScreen } from './ReportScreen';
export { UnfinishedWorkBanner } from './UnfinishedWorkBanner';
export { useDefectsPdf } from './useDefectsPdf';
export { usePrintActions } from './usePrintActions';
export { useDealerSignedDefectNumbers, useReportContent, useSignedCopies } from './useReport';
export { useSharePdf } from './useSharePdf';
