export { ClassificationFields } from './ClassificationFields';
export { ClosedDefectActions } from './ClosedDefectActions';
export { DefectRow, DefectRow as DefectCard } from './DefectRow';
export { DefectTimestamp } from './DefectTimestamp';
