import type { Defect } from '@/lib/defects/defect';
import { DEFECT_GROUPS, getDefectGroup, type DefectGroup } from '@/lib/followUp/defectGroups';

export type ListItem =
  | { type: 'header'; key: string; group: DefectGroup; defectIds: string[] }
  | { type: 'defect'; key: string; defect: Defect; isSignedByDealer: boolean };

/** Flattens the groups that have defects into the rows of a virtualized list. */
export function buildListItems(defects: Defect[], signedNumbers: number[]): ListItem[] {
  return DEFECT_GROUPS.flatMap((group): ListItem[] => {
    const groupDefects = defects.filter((defect) => getDefectGroup(defect) === group);
    if (groupDefects.length === 0) return [];
    const rows = groupDefects.map((defect): ListItem => ({
      type: 'defect',
      key: defect.id,
      defect,
      isSignedByDealer: signedNumbers.includes(defect.number),
    }));
    const defectIds = groupDefects.map(({ id }) => id);
    return [{ type: 'header', key: group, group, defectIds }, ...rows];
  });
}
