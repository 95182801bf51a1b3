import { useState, type ReactElement } from 'react';
import {
  AppText,
  Button,
  EmptyState,
  FormField,
  IconButton,
  ListScreen,
  SegmentedChoice,
} from '@/components/core';
import { estimatedRowHeights } from '@/constants/layout';
import { MAX_TEMPLATE_NAME_LENGTH } from '@/constants/limits';
import { goBack } from '@/hooks/navigation';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { ROUTES } from '@/lib/routes';
import { countTemplateItems } from '@/lib/templates/template';
import { formatTemplateSize } from '@/lib/templates/templateDescription';
import { moveEntry, type MoveDirection } from '@/lib/templates/templateEdits';
import type { FormEntry } from '@/lib/templates/templateForm';
import { AddCheckRow } from './AddCheckRow';
import { EditableRow } from './EditableRow';
import { EditorDialog } from './EditorDialog';
import { EditorNotices } from './EditorNotices';
import {
  buildEditorRows,
  getEditorRowKey,
  REORDER_TARGETS,
  type EditorRow,
  type ReorderTarget,
} from './editorRows';
import { EntryRowLayout } from './EntryRowLayout';
import { MovableRow } from './MovableRow';
import { useEditorDialog } from './useEditorDialog';
import { useStableCallback } from './useStableCallback';
import { useTemplateForm, type TemplateFormSource } from './useTemplateForm';

export function TemplateEditorScreen(source: TemplateFormSource): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const isStacked = useIsStackedLayout();
  const form = useTemplateForm(source);
  const { sections } = form;
  const dialog = useEditorDialog(sections);
  const [reorderTarget, setReorderTarget] = useState<ReorderTarget | null>(null);

  const handleDelete = useStableCallback(form.deleteEntry);
  const handleMove = useStableCallback((entry: FormEntry, direction: MoveDirection) =>
    form.setSections(moveEntry(sections, entry, direction)),
  );

  const finishReordering = (): void => setReorderTarget(null);
  useHardwareBack(reorderTarget && finishReordering);

  function renderRow(row: EditorRow): ReactElement {
    switch (row.type) {
      case 'editable':
        return (
          <EditableRow entry={row.entry} onEdit={dialog.openEditEntry} onDelete={handleDelete} />
        );
      case 'addCheck':
        return <AddCheckRow section={row.entry} onAdd={dialog.openAddCheck} />;
      case 'heading':
        return <EntryRowLayout entry={row.entry} variant="heading" />;
      case 'movable':
        return (
          <MovableRow {...row} onMove={handleMove} onChooseSection={dialog.openMoveToSection} />
        );
    }
  }

  const topControl = reorderTarget ? (
    <SegmentedChoice
      label={t('templates.reorder.target')}
      options={REORDER_TARGETS}
      value={reorderTarget}
      getOptionLabel={(target) => t(`templates.reorder.targets.${target}`)}
      onChange={setReorderTarget}
    />
  ) : (
    <FormField
      control={form.control}
      name="name"
      label={t('templates.editor.name')}
      placeholder={t('templates.editor.namePlaceholder')}
      maxLength={MAX_TEMPLATE_NAME_LENGTH}
      wrapsLargeText
    />
  );
  const isHintVisible = sections.length > 0 && reorderTarget !== 'sections';

  const editingProps = {
    title: t(source.templateId ? 'templates.editor.title' : 'templates.editor.newTitle'),
    headerAction: (
      <IconButton
        icon="swap-vert"
        label={t('templates.reorder.title')}
        isDisabled={sections.length === 0}
        onPress={() => setReorderTarget('checks')}
      />
    ),
    listFooter: (
      <Button
        label={t('templates.section.add')}
        icon="playlist-add"
        variant="secondary"
        onPress={dialog.openAddSection}
      />
    ),
    footer: (
      <>
        <EditorNotices
          form={form}

          onShorten={dialog.openEditEntry}
        />
        <Button label={t('common.save')} onPress={form.saveForm} />
      </>
    ),
  };
  const reorderingProps = {
    title: t('templates.reorder.title'),
    footer: <Button label={t('common.done')} variant="secondary" onPress={finishReordering} />,
  };

  return (
    <>
      <ListScreen
        {...(reorderTarget ? reorderingProps : editingProps)}
        subtitle={formatTemplateSize(countTemplateItems(sections), sections.length, localizer)}
        // With large text, a pinned control would leave no room for the list.
        pinnedContent={!isStacked && topControl}
        listHeader={
          <>
            {isStacked && topControl}
            {isHintVisible && (
              <AppText variant="secondary" color="inkSoft">
                {t(reorderTarget ? 'templates.reorder.hint' : 'templates.editor.hint')}
              </AppText>
            )}
          </>
        }
        emptyState={
          <EmptyState
            icon="playlist-add"
            title={t('templates.editor.empty.title')}
            message={t('templates.editor.empty.message')}
          />
        }
        listKey={reorderTarget === 'sections' ? 'sections' : 'checks'}
        // Reorder changes the height and the number of the rows above the visible ones.
        maintainsPosition
        hasFields={isStacked}
        items={buildEditorRows(sections, reorderTarget)}
        estimatedItemHeight={estimatedRowHeights.templateItem}
        getItemKey={getEditorRowKey}
        renderItem={renderRow}
        onBack={reorderTarget ? finishReordering : () => goBack(ROUTES.templates)}
      />
      {dialog.request && (
        <EditorDialog request={dialog.request} form={form} onClose={dialog.closeDialog} />
      )}
    </>
  );
}
