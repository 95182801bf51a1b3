import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { OrderScreen, useOrderChecks } from '@/components/order';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { getOrderDraftKey, orderDraftSchema } from '@/lib/order/orderForm';

export default function OrderRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const orderChecks = useOrderChecks(inspectionId);
  const draft = useStoredDraft(getOrderDraftKey(inspectionId), orderDraftSchema);

  if (!inspection.data || !orderChecks.data || !draft.data) {
    return <FallbackScreen queries={[inspection, orderChecks, draft]} />;
  }
  return (
    <OrderScreen
      inspectionId={inspectionId}
      orderChecks={orderChecks.data}
      storedDraft={draft.data}
    />
  );
}
