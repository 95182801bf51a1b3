import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { TemplateEditorScreen, useSavedTemplateValues } from '@/components/templates';
import { useStoredDraft } from '@/hooks/useDraft';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { NEW_RECORD_ID } from '@/lib/routes';
import { templateDraftSchema } from '@/lib/templates/templateSchemas';

export default function TemplateEditorRoute(): ReactElement {
  const parameters = useLocalSearchParams<{ templateId: string }>();
  const templateId = parameters.templateId === NEW_RECORD_ID ? null : parameters.templateId;
  const savedValues = useSavedTemplateValues(templateId);
  const draft = useStoredDraft(getTemplateDraftKey(templateId), templateDraftSchema);

  if (!savedValues.data || !draft.data) return <FallbackScreen queries={[savedValues, draft]} />;
  return (
    <TemplateEditorScreen
      key={templateId}
      templateId={templateId}
      savedValues={savedValues.data}
      storedDraft={draft.data}
    />
  );
}
