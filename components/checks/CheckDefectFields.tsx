import type { ReactElement } from 'react';
import { ClassificationFields, DefectTimestamp } from '@/components/defects';
import { useUpdateDefects } from '@/hooks/useDefects';
import type { Defect } from '@/lib/defects/defect';

interface CheckDefectFieldsProps {
  defect: Defect;
  /** All of the inspection's defects, for the pins. */
  defects: Defect[];
}

/** The location, kind and severity of a failed check, saved as they are chosen. */
export function CheckDefectFields({ defect, defects }: CheckDefectFieldsProps): ReactElement {
  const updateDefects = useUpdateDefects(defect.inspectionId);
  return (
    <>
      <ClassificationFields
        value={defect}
        defects={defects}
        defectId={defect.id}
        onChange={(changes) => void updateDefects([defect.id], changes)}
      />
      <DefectTimestamp defect={defect} />
    </>
  );
}
