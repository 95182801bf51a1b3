export { DistanceLimitDialog } from './DistanceLimitDialog';
export { ExpandableRow } from './ExpandableRow';
export { HandoverFields } from './HandoverFields';
export { RefusalCard } from './RefusalCard';
export { ReportingTermsRow } from './ReportingTermsRow';
export { ValidatedDateField } from './ValidatedDateField';
