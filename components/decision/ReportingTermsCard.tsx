import { useState, type ComponentProps, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Card, Icon, Reveal, RowContent, Touchable } from '@/components/core';
import { ReportingTermsFields } from '@/components/handover';
import { spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatReportingTerms } from '@/lib/followUp/reportingWindow';

export function ReportingTermsCard(
  props: ComponentProps<typeof ReportingTermsFields>,
): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const [isExpanded, setIsExpanded] = useState(false);
  const { reportingWindow, distanceLimit } = props.inspection;

  return (
    <Card variant="flush">
      <Touchable
        aria-expanded={isExpanded}
        secondTap="allowRepeat"
        onPress={() => setIsExpanded(!isExpanded)}
      >
        <RowContent
          title={t('decision.reportingTerms')}
          subtitle={
            formatReportingTerms(reportingWindow, distanceLimit, localizer) || t('common.optional')
          }
          trailing={
            <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="lg" color="inkHint" />
          }
        />
      </Touchable>
      {isExpanded && (
        <Reveal style={styles.fields}>
          <ReportingTermsFields {...props} />
        </Reveal>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  fields: { padding: spacing.lg, paddingTop: spacing.xs },
});
