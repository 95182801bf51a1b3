import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, Button, ButtonRow, Column } from '@/components/core';
import { ExpandableRow, HandoverFields } from '@/components/handover';
import { spacing } from '@/constants/layout';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import { confirmHandover, formatHandoverTime } from '@/lib/followUp/handoverTime';

export function HandoverRow({ inspection }: { inspection: AcceptedInspection }): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const updateInspection = useUpdateInspection();
  const [isExpanded, setIsExpanded] = useState(false);
  const { id, handover, reportingWindow } = inspection;

  async function confirmEstimate(): Promise<void> {
    setIsExpanded(false);
    await updateInspection(id, { handover: confirmHandover(handover, Date.now()) });
  }

  return (
    <>
      <ExpandableRow
        label={t(handover.isEstimate ? 'handover.estimatedTitle' : 'handover.title')}
        valueText={formatHandoverTime(handover, localizer)}
        isExpanded={isExpanded}
        onToggle={setIsExpanded}
      >
        <HandoverFields
          handover={handover}
          reportingWindow={reportingWindow}
          onChange={(nextHandover) => updateInspection(id, { handover: nextHandover })}
        />
      </ExpandableRow>
      {handover.isEstimate && (
        <Column gap="md" style={styles.estimate}>
          <AppText variant="secondary" color="inkSoft">
            {t('followUp.estimate.question')}
          </AppText>
          <ButtonRow>
            {!isExpanded && (
              <Button
                label={t('followUp.estimate.change')}
                variant="secondary"
                onPress={() => setIsExpanded(true)}
              />
            )}
            <Button
              label={t('followUp.estimate.confirm')}
              variant="secondary"
              onPress={confirmEstimate}
            />
          </ButtonRow>
        </Column>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  estimate: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg },
});
