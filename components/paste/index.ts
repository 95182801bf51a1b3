export { PasteScreen } from './PasteScreen';
export { useChecklistParser } from './useChecklistParser';
