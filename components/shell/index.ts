export { AppProviders } from './AppProviders';
export { ScreenErrorBoundary } from './ScreenErrorBoundary';
export { useStartupRecovery } from './useStartupRecovery';
