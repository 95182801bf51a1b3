import { router, useFocusEffect } from 'expo-router';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RestorePrompt } from '@/components/backup';
import { EmptyState, IconButton, ListScreen, Section } from '@/components/core';
import { estimatedRowHeights } from '@/constants/layout';
import { usePrefetchChecklist } from '@/hooks/useChecklist';
import type { InspectionSummary } from '@/lib/inspections/inspectionRepository';
import { ROUTES } from '@/lib/routes';
import { HomeHero } from './HomeHero';
import { InspectionRow } from './InspectionRow';

export function HomeScreen({ summaries }: { summaries: InspectionSummary[] }): ReactElement {
  const { t } = useTranslation();
  const prefetchChecklist = usePrefetchChecklist();
  const newestInspection = summaries[0]?.inspection;
  const newestId = newestInspection?.id;
  useFocusEffect(
    useCallback(() => {
      if (newestId) prefetchChecklist(newestId);
    }, [newestId, prefetchChecklist]),
  );

  return (
    <ListScreen
      title={t('common.appName')}
      subtitle={t('home.tagline')}
      headerAction={
        <IconButton
          icon="settings"
          label={t('settings.title')}
          onPress={() => router.navigate(ROUTES.settings)}
        />
      }
      listHeader={
        <>
          <HomeHero newestCar={newestInspection} />
          {summaries.length > 0 && <Section title={t('home.savedInspections')} />}
        </>
      }
      emptyState={
        <EmptyState
          icon="fact-check"
          title={t('home.empty.title')}
          message={t('home.empty.message')}
        >
          <RestorePrompt />
        </EmptyState>
      }
      items={summaries}
      estimatedItemHeight={estimatedRowHeights.inspection}
      getItemKey={({ inspection }) => inspection.id}
      renderItem={(summary) => <InspectionRow summary={summary} />}
    />
  );
}
