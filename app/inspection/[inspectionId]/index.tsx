import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { ChecklistScreen } from '@/components/checklist';
import { FallbackScreen } from '@/components/core';
import { useChecklist } from '@/hooks/useChecklist';
import { useInspectionId } from '@/hooks/useInspectionId';
import { CHECK_STATES } from '@/lib/checks/status';

export default function ChecklistRoute(): ReactElement {
  const { filter } = useLocalSearchParams<{ filter?: string }>();
  const checklist = useChecklist(useInspectionId(), ({ inspection, outline }) => ({
    inspection,
    outline,
  }));

  if (!checklist.data) return <FallbackScreen queries={[checklist]} />;
  const initialFilter = CHECK_STATES.find((state) => state === filter) ?? null;
  return <ChecklistScreen {...checklist.data} initialFilter={initialFilter} />;
}
