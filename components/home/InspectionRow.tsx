import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, Card, IconButton, SwipeToDelete, Touchable, WrapRow } from '@/components/core';
import { DecisionBadge } from '@/components/decision';
import { sizes, spacing } from '@/constants/layout';
import { usePrefetchChecklist } from '@/hooks/useChecklist';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWrite } from '@/hooks/useWrite';
import { getProgressPercent } from '@/lib/checks/status';
import { deleteInspection, type InspectionSummary } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';
import { NextStepLink } from './NextStepLink';

export function InspectionRow({ summary }: { summary: InspectionSummary }): ReactElement {
  const { inspection, checkCounts } = summary;
  const { t, formatDate } = useLocalizer();
  const confirmDeletion = useConfirmDeletion();
  const deleteStoredInspection = useWrite(deleteInspection);
  const prefetchChecklist = usePrefetchChecklist();
  const label = inspection.vehicleLabel;

  async function handleDelete(): Promise<void> {
    if (await confirmDeletion(t('home.delete.title'), t('home.delete.message', { label }))) {
      await deleteStoredInspection(inspection.id);
    }
  }

  return (
    <SwipeToDelete onDelete={handleDelete}>
      <Card variant="flush" testID="inspection-row">
        <Touchable
          style={styles.content}
          onPressIn={() => prefetchChecklist(inspection.id)}
          onPress={() => router.navigate(getChecklistHref(inspection.id))}
        >
          <AppText variant="cardTitle" style={styles.label}>
            {label}
          </AppText>
          <AppText variant="secondary" color="inkSoft">
            {formatDate(inspection.pickupDate)}
            {inspection.restoredAt !== null && ` · ${t('backup.restoredCopy')}`}
          </AppText>
          <WrapRow style={styles.status}>
            <DecisionBadge decision={inspection.decision} />
            <AppText variant="cardTitle" color="highlight">
              {t('common.percent', { value: getProgressPercent(checkCounts) })}
            </AppText>
          </WrapRow>
        </Touchable>
        <NextStepLink summary={summary} />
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
