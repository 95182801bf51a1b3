import { useState, type ComponentProps, type ReactElement } from 'react';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatReportingTerms } from '@/lib/followUp/reportingWindow';
import { ExpandableRow } from './ExpandableRow';
import { ReportingTermsFields } from './ReportingTermsFields';

interface ReportingTermsRowProps extends ComponentProps<typeof ReportingTermsFields> {
  label: string;
  isInitiallyExpanded?: boolean;
}

export function ReportingTermsRow({
  label,
  isInitiallyExpanded = false,
  ...fieldProps
}: ReportingTermsRowProps): ReactElement {
  const localizer = useLocalizer();
  const [isExpanded, setIsExpanded] = useState(isInitiallyExpanded);
  const { reportingWindow, distanceLimit } = fieldProps.inspection;
  const terms = formatReportingTerms(reportingWindow, distanceLimit, localizer);

  return (
    <ExpandableRow
      label={label}
      valueText={terms || localizer.t('common.optional')}
      isExpanded={isExpanded}
      onToggle={setIsExpanded}
    >
      <ReportingTermsFields {...fieldProps} />
    </ExpandableRow>
  );
}
