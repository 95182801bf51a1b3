import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { WalkScreen } from '@/components/walk';
import { useChecklist } from '@/hooks/useChecklist';
import { useInspectionId } from '@/hooks/useInspectionId';

export default function WalkRoute(): ReactElement {
  const checklist = useChecklist(useInspectionId(), (wholeChecklist) => wholeChecklist);
  if (!checklist.data) return <FallbackScreen queries={[checklist]} />;
  return <WalkScreen checklist={checklist.data} />;
}
