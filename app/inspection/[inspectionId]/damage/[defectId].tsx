import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import * as v from 'valibot';
import { FallbackScreen, NotFoundScreen } from '@/components/core';
import {
  damageFormParamsSchema,
  DamageFormScreen,
  DamageQueueScreen,
  useDamageQueue,
  type DamageFormParams,
} from '@/components/damage';
import { useDefects } from '@/hooks/useDefects';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { damageDraftSchema } from '@/lib/defects/damageForm';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';

function EntryRoute({ params }: { params: DamageFormParams }): ReactElement {
  const { defectId } = params;
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const draft = useStoredDraft(getDamageDraftKey(inspectionId, defectId), damageDraftSchema);
  const photos = useOwnerPhotos({ type: 'damageDraft', inspectionId, defectId });

  if (!inspection.data || !defects.data || !draft.data || !photos.data) {
    return <FallbackScreen queries={[inspection, defects, draft, photos]} />;
  }
  const entry = defects.data.find((defect) => defect.id === defectId && !defect.check) ?? null;
  if (defectId && !entry) return <NotFoundScreen />;
  return (
    <DamageFormScreen
      key={defectId}
      inspectionId={inspectionId}
      params={params}
      defects={defects.data}
      entry={entry}
      storedDraft={draft.data}
      photos={photos.data}
    />
  );
}

function QueueRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const queue = useDamageQueue(inspectionId);

  if (!inspection.data || !defects.data || !queue.data) {
    return <FallbackScreen queries={[inspection, defects, queue]} />;
  }
  return (
    <DamageQueueScreen inspectionId={inspectionId} defects={defects.data} queue={queue.data} />
  );
}

export default function DamageFormRoute(): ReactElement {
  const params = v.parse(damageFormParamsSchema, useLocalSearchParams());
  return params.source === 'queue' ? <QueueRoute /> : <EntryRoute params={params} />;
}
