export { ClassificationFields } from './ClassificationFields';
export { ClosedDefectActions } from './ClosedDefectActions';
export { DefectRow } from './DefectRow';
export { DefectTimestamp } from './DefectTimestamp';
