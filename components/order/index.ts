export { OrderLink } from './OrderLink';
export { OrderScreen } from './OrderScreen';
export { useOrderChecks } from './useOrderChecks';
