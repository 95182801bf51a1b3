import { takeRightWhile } from 'es-toolkit/array/takeRightWhile';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, IconButton, InlineMessage, Row, type IconName } from '@/components/core';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { isSection, type FormEntry } from '@/lib/templates/templateForm';
import type { TemplateForm } from './useTemplateForm';

interface NoticeProps {
  type: 'info' | 'error';
  message: string;
  action: { label: string; icon: IconName; onPress(): void };
}

interface EditorNoticesProps {
  form: TemplateForm;
  onShorten(entry: FormEntry): void;
}

function Notice({ type, message, action }: NoticeProps): ReactElement {
  const isStacked = useIsStackedLayout();
  return (
    <Row>
      <Column isFlexible>
        <InlineMessage type={type} message={message} />
      </Column>
      {isStacked ? <IconButton color="link" {...action} /> : <Button variant="text" {...action} />}
    </Row>
  );
}

/** What was just deleted and what prevents saving, each with the button that resolves it. */
export function EditorNotices({ form, onShorten }: EditorNoticesProps): ReactElement {
  const { t } = useTranslation();
  const { blockingEntries, deletedEntries } = form;
  const [firstBlockingEntry] = blockingEntries;
  const deletedCheckCount = takeRightWhile(deletedEntries, (entry) => !isSection(entry)).length;
  const deletionMessage =
    deletedCheckCount > 0
      ? t('templates.check.deleted', { count: deletedCheckCount })
      : t('templates.section.deleted');

  return (
    <>
      {deletedEntries.length > 0 && (
        <Notice
          type="info"
          message={deletionMessage}
          action={{ label: t('common.undo'), icon: 'undo', onPress: form.undoDeletion }}
        />
      )}
      {firstBlockingEntry && (
        <Notice
          type="error"
          message={t('templates.overlong.title', { count: blockingEntries.length })}
          action={{
            label: t('templates.overlong.shorten'),
            icon: 'content-cut',
            onPress: () => onShorten(firstBlockingEntry),
          }}
        />
      )}
    </>
  );
}
