import type { Defect } from '@/lib/defects/defect';
import { formatFilingText } from '@/lib/followUp/filingText';
import { tryMarkDefectsAsNamed } from '@/lib/followUp/messageRepository';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { useCopyText } from './useCopyText';
import { useLocalizer } from './useLocalizer';
import { useStorage } from './useStorage';

export function useCopyDefects(inspection: Inspection): (defects: Defect[]) => Promise<void> {
  const storage = useStorage();
  const localizer = useLocalizer();
  const copyText = useCopyText();

  return async (defects) => {
    const defectIds = defects.map(({ id }) => id);
    await tryMarkDefectsAsNamed(storage, inspection.id, defectIds);
    await copyText(formatFilingText(inspection, defects, localizer));
  };
}
