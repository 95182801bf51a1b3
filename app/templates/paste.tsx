import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { PasteScreen, useChecklistParser } from '@/components/paste';
import { useTemplateDrafts } from '@/components/templates';
import { useStoredDraft } from '@/hooks/useDraft';
import { PASTE_DRAFT_KEY, pasteSchema } from '@/lib/paste/pasteForm';

export default function PasteRoute(): ReactElement {
  const parser = useChecklistParser();
  const draft = useStoredDraft(PASTE_DRAFT_KEY, pasteSchema);
  const templateDrafts = useTemplateDrafts();

  if (!parser.data || !draft.data || !templateDrafts.data) {
    return <FallbackScreen queries={[parser, draft, templateDrafts]} />;
  }
  return (
    <PasteScreen
      parseChecklist={parser.data}
      storedDraft={draft.data}
      templateDrafts={templateDrafts.data}
    />
  );
}
