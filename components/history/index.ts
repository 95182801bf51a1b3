export { DefectHistoryScreen } from './DefectHistoryScreen';
