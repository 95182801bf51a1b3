import { sumBy } from 'es-toolkit/math/sumBy';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useToggleCheckStatus } from '@/components/checks';
import { AppText, Button, Column, EmptyState, ListScreen, Row } from '@/components/core';
import { estimatedChecklistHeights, reservedChecklistHeights } from '@/constants/checks';
import { spacing } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Checklist } from '@/lib/checks/checklist';
import type { CheckState, CheckStatus } from '@/lib/checks/status';
import { hasDeferredChecks } from '@/lib/inspections/createInspection';
import { ROUTES } from '@/lib/routes';
import { ChecklistHero } from './ChecklistHero';
import type { ChecklistItem } from './checklistItems';
import { ChecklistPercent, ChecklistProgressBar } from './ChecklistProgress';
import { ChecklistToolbar } from './ChecklistToolbar';
import { CheckRow } from './CheckRow';
import { CountFilters } from './CountFilters';
import { DeferredChecksCard } from './DeferredChecksCard';
import { DeferredContent } from './DeferredContent';
import { SectionHeader } from './SectionHeader';
import { useChecklistItems } from './useChecklistItems';

interface ChecklistScreenProps extends Pick<Checklist, 'inspection' | 'outline'> {
  initialFilter: CheckState | null;
}

export function ChecklistScreen({
  inspection,
  outline,
  initialFilter,
}: ChecklistScreenProps): ReactElement {
  const { t, language } = useLocalizer();
  const inspectionId = inspection.id;
  const isStacked = useIsStackedLayout();
  const toggleStatus = useToggleCheckStatus(inspectionId);
  const { items, filter, selectFilter, toggleSection, retainCheck } = useChecklistItems(
    inspectionId,
    outline,
    initialFilter,
  );

  function handleToggleStatus(checkId: string, tappedStatus: CheckStatus): void {
    retainCheck(checkId);
    toggleStatus(checkId, tappedStatus);
  }

  function renderItem(item: ChecklistItem): ReactElement {
    return item.type === 'check' ? (
      <CheckRow
        inspectionId={inspectionId}
        checkId={item.key}
        onToggleStatus={handleToggleStatus}
      />
    ) : (
      <SectionHeader
        inspectionId={inspectionId}
        section={item.section}
        isExpanded={item.isExpanded}
        onToggle={toggleSection}
      />
    );
  }

  const checkCount = sumBy(outline, (section) => section.checkIds.length);
  // With large text, these two scroll: pinned, they would leave no room for the list.
  const templateCaption = (
    <AppText variant="caption" color="inkSoft">
      {`${inspection.templateName[language]} · ${t('checklist.checkCount', { count: checkCount })}`}
    </AppText>
  );
  const countFilters = (
    <CountFilters inspectionId={inspectionId} activeState={filter} onChange={selectFilter} />
  );

  return (
    <ListScreen
      title={t('checklist.title')}
      subtitle={inspection.vehicleLabel}
      headerAction={<ChecklistPercent inspectionId={inspectionId} />}
      pinnedContent={
        <Column style={styles.pinnedContent}>
          <Row gap="md">
            <Column style={styles.progressBar}>
              <ChecklistProgressBar inspectionId={inspectionId} />
            </Column>
            {!isStacked && templateCaption}
          </Row>
          {!isStacked && (
            <DeferredContent reservedHeight={reservedChecklistHeights.countFilters}>
              {countFilters}
            </DeferredContent>
          )}
        </Column>
      }
      listHeader={
        <>
          {isStacked && templateCaption}
          {isStacked && countFilters}
          {!filter && <ChecklistHero inspection={inspection} />}
        </>
      }
      emptyState={
        <EmptyState
          icon="filter-list"
          title={t('checklist.noMatches.title')}
          message={t('checklist.noMatches.message')}
        />
      }
      listFooter={
        <>
          {filter && (
            <Button
              label={t('checklist.showAll')}
              variant="secondary"
              onPress={() => selectFilter(null)}
            />
          )}
          {hasDeferredChecks(inspection) && <DeferredChecksCard inspectionId={inspectionId} />}
        </>
      }
      footer={
        <DeferredContent reservedHeight={reservedChecklistHeights.toolbar}>
          <ChecklistToolbar inspectionId={inspectionId} />
        </DeferredContent>
      }
      listKey={filter ?? 'all'}
      items={items}
      itemGap="sm"
      estimatedItemHeight={estimatedChecklistHeights.row}
      estimatedHeaderHeight={filter ? 0 : estimatedChecklistHeights.hero}
      getItemKey={(item) => item.key}
      renderItem={renderItem}
      onBack={() => goBack(ROUTES.home)}
    />
  );
}

const styles = StyleSheet.create({
  pinnedContent: { marginVertical: -spacing.xs },
  progressBar: { flexGrow: 1, minWidth: '30%' },
});
