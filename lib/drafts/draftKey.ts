/** Identifies a form's draft. The draft is deleted together with any row named here. */
export interface DraftKey {
  id: string;
  inspectionId?: string;
  defectId?: string | null;
  templateId?: string | null;
}

/** Without `inspectionId` the app has one such draft, which lasts until it is saved or discarded. */
export function createDraftKey(formName: string, inspectionId?: string): DraftKey {
  return inspectionId ? { id: `${formName}:${inspectionId}`, inspectionId } : { id: formName };
}

export const DAMAGE_DRAFT_PREFIX = 'damage:';

/** `defectId` is null for a new entry. */
export function getDamageDraftKey(inspectionId: string, defectId: string | null): DraftKey {
  return {
    id: `${DAMAGE_DRAFT_PREFIX}${inspectionId}:${defectId ?? 'new'}`,
    inspectionId,
    defectId,
  };
}

export function getDecisionDraftKey(inspectionId: string): DraftKey {
  return createDraftKey('decision', inspectionId);
}

/** `templateId` is null for a new template. */
export function getTemplateDraftKey(templateId: string | null): DraftKey {
  return { id: `template:${templateId ?? 'new'}`, templateId };
}
