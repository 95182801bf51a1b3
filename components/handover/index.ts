export { DistanceLimitDialog } from './DistanceLimitDialog';
export { HandoverFields } from './HandoverFields';
export { RefusalCard } from './RefusalCard';
export { ReportingTermsFields } from './ReportingTermsFields';
export { ValidatedDateField } from './ValidatedDateField';
