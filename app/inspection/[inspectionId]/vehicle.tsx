import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { VehicleDetailsScreen } from '@/components/vehicle';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import {
  getVehicleDetailsDraftKey,
  vehicleDetailsDraftSchema,
} from '@/lib/inspections/vehicleForm';

export default function VehicleDetailsRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const draft = useStoredDraft(getVehicleDetailsDraftKey(inspectionId), vehicleDetailsDraftSchema);

  if (!inspection.data || !draft.data) return <FallbackScreen queries={[inspection, draft]} />;
  return <VehicleDetailsScreen inspection={inspection.data} storedDraft={draft.data} />;
}
