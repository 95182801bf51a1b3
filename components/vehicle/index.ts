export { AppearancePicker } from './AppearancePicker';
export { DistanceField } from './DistanceField';
export { InlineReadingField } from './InlineReadingField';
export { NewInspectionScreen } from './NewInspectionScreen';
export { ReadingsScreen } from './ReadingsScreen';
export { VehicleDetailsScreen } from './VehicleDetailsScreen';
