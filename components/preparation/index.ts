export { PreparationScreen } from './PreparationScreen';
export { useTickedItemKeys } from './usePreparation';
