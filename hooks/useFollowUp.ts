import type { Defect } from '@/lib/defects/defect';
import { formatFilingText } from '@/lib/followUp/filingText';
import { exportPhoto } from '@/lib/followUp/photoExport';
import { tryReserveDefectNumbers } from '@/lib/followUp/reserveNumbers';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import type { Photo } from '@/lib/photos/photoRepository';
import { useCopyText } from './useCopyText';
import { useLocalizer } from './useLocalizer';
import { useShareFile } from './useShareFile';
import { useStorage } from './useStorage';

export function useCopyDefects(inspection: Inspection): (defects: Defect[]) => Promise<void> {
  const storage = useStorage();
  const localizer = useLocalizer();
  const copyText = useCopyText();

  return async (defects) => {
    await tryReserveDefectNumbers(storage, inspection.id);
    await copyText(formatFilingText(inspection, defects, localizer));
  };
}

export function useSharePhoto(): (photo: Photo) => Promise<void> {
  const storage = useStorage();
  const { t } = useLocalizer();
  const shareFile = useShareFile();
  return async (photo) => shareFile(await exportPhoto(storage, photo, t), 'image/jpeg');
}
