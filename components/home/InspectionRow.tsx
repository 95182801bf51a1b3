import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, Card, IconButton, SwipeToDelete, Touchable, WrapRow } from '@/components/core';
import { DecisionBadge } from '@/components/decision';
import { DeadlineLink } from '@/components/followup';
import { sizes, spacing } from '@/constants/layout';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDeleteInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getProgressPercent } from '@/lib/checks/status';
import { getDeadline } from '@/lib/followUp/deadline';
import type { InspectionSummary } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';

export function InspectionRow({ summary }: { summary: InspectionSummary }): ReactElement {
  const { inspection, checkCounts } = summary;
  const { t, formatDate } = useLocalizer();
  const confirmDeletion = useConfirmDeletion();
  const deleteInspection = useDeleteInspection();
  const label = inspection.vehicleLabel;
  const deadline = getDeadline(inspection);

  async function handleDelete(): Promise<void> {
    if (await confirmDeletion(t('home.delete.title'), t('home.delete.message', { label }))) {
      await deleteInspection(inspection.id);
    }
  }

  return (
    <SwipeToDelete onDelete={handleDelete}>
      <Card variant="flush" testID="inspection-row">
        <Touchable
          style={styles.content}
          onPress={() => router.navigate(getChecklistHref(inspection.id))}
        >
          <AppText variant="cardTitle" style={styles.label}>
            {label}
          </AppText>
          <AppText variant="secondary" color="inkSoft">
            {formatDate(inspection.pickupDate)}
          </AppText>
          <WrapRow style={styles.status}>
            <DecisionBadge decision={inspection.decision} />
            <AppText variant="cardTitle" color="highlight">
              {t('common.percent', { value: getProgressPercent(checkCounts) })}
            </AppText>
          </WrapRow>
        </Touchable>
        {deadline !== null && <DeadlineLink inspectionId={inspection.id} deadline={deadline} />}
        <View style={styles.deleteButton}>
          <IconButton
            icon="delete-outline"
            label={t('home.delete.action', { label })}
            color="inkSoft"
            variant="plain"
            onPress={handleDelete}
          />
        </View>
      </Card>
    </SwipeToDelete>
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg },
  label: { paddingRight: sizes.touchTarget },
  status: { justifyContent: 'space-between', marginTop: spacing.md },
  deleteButton: { position: 'absolute', top: spacing.xs, right: spacing.xs },
});
