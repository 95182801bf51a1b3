export { useConfirmVinChange } from './useConfirmVinChange';
export { VinField } from './VinField';
export { VinGroups } from './VinGroups';
export { VinScreen } from './VinScreen';
