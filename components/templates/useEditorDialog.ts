import { useState } from 'react';
import { MAX_TEMPLATE_CHECKS, MAX_TEMPLATE_SECTIONS } from '@/constants/limits';
import { useLocalizer } from '@/hooks/useLocalizer';
import { countTemplateItems } from '@/lib/templates/template';
import {
  isSection,
  type FormEntry,
  type FormItem,
  type FormSection,
} from '@/lib/templates/templateForm';
import { showToast } from '@/store/toastStore';
import { useStableCallback } from './useStableCallback';

export type DialogRequest =
  | { type: 'addSection' }
  | { type: 'addCheck'; section: FormSection }
  | { type: 'editCheck'; item: FormItem }
  | { type: 'renameSection'; section: FormSection }
  | { type: 'moveToSection'; item: FormItem };

/** The `open…` functions keep their identity, so that memoized rows can take them. */
interface EditorDialogState {
  /** Null while no dialog is open. */
  request: DialogRequest | null;
  openAddSection(): void;
  openAddCheck(section: FormSection): void;
  openEditEntry(entry: FormEntry): void;
  openMoveToSection(item: FormItem): void;
  closeDialog(): void;
}

export function useEditorDialog(sections: FormSection[]): EditorDialogState {
  const { t, formatNumber } = useLocalizer();
  const [request, setRequest] = useState<DialogRequest | null>(null);

  function showLimit(unit: 'checks' | 'sections', maximum: number): void {
    const message = t(`templates.limits.${unit}`, { limit: formatNumber(maximum) });
    showToast({ type: 'error', message });
  }

  const openAddSection = useStableCallback(() => {
    if (sections.length < MAX_TEMPLATE_SECTIONS) setRequest({ type: 'addSection' });
    else showLimit('sections', MAX_TEMPLATE_SECTIONS);
  });
  const openAddCheck = useStableCallback((section: FormSection) => {
    const checkCount = countTemplateItems(sections);
    if (checkCount < MAX_TEMPLATE_CHECKS) setRequest({ type: 'addCheck', section });
    else showLimit('checks', MAX_TEMPLATE_CHECKS);
  });
  const openEditEntry = useStableCallback((entry: FormEntry) =>
    setRequest(
      isSection(entry)
        ? { type: 'renameSection', section: entry }
        : { type: 'editCheck', item: entry },
    ),
  );
  const openMoveToSection = useStableCallback((item: FormItem) =>
    setRequest({ type: 'moveToSection', item }),
  );
  const closeDialog = (): void => setRequest(null);

  return {
    request,
    openAddSection,
    openAddCheck,
    openEditEntry,
    openMoveToSection,
    closeDialog,
  };
}
