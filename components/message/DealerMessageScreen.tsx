import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { Button, InlineMessage, Screen } from '@/components/core';
import { FileList } from '@/components/report';
import { goBack } from '@/hooks/navigation';
import type { StoredDraft } from '@/hooks/useDraft';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import type { Defect } from '@/lib/defects/defect';
import { findLetterPurpose } from '@/lib/followUp/letter';
import type { MessageFormValues } from '@/lib/followUp/messageForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getInspectionHref } from '@/lib/routes';
import { showToast } from '@/store/toastStore';
import { DefectPicker } from './DefectPicker';
import { LetterEditor } from './LetterEditor';
import { MessageActions } from './MessageActions';
import { MessageOptions } from './MessageOptions';
import { useMessageExport } from './useMessageExport';
import { useMessageForm } from './useMessageForm';

interface DealerMessageScreenProps {
  inspection: Inspection;
  openDefects: Defect[];
  storedDraft: StoredDraft<MessageFormValues>;
}

export function DealerMessageScreen({
  inspection,
  openDefects,
  storedDraft,
}: DealerMessageScreenProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const isKeyboardVisible = useKeyboardState((keyboard) => keyboard.isVisible);
  const [isChoosingDefects, setIsChoosingDefects] = useState(false);
  const form = useMessageForm(inspection, openDefects, storedDraft);
  const { selectedDefects, letter } = form;
  const messageExport = useMessageExport(inspection, selectedDefects, letter);
  const { exportedDefectIds, pdfPartPaths } = messageExport;
  const returnToFollowUp = (): void => goBack(getInspectionHref(inspection.id, 'follow-up'));

  function findDisabledReason(): string | null {
    if (!findLetterPurpose(inspection, selectedDefects)) return t('message.defects.required');
    return letter.body.trim() === '' ? t('message.textRequired') : null;
  }

  function chooseDefects(): void {
    messageExport.pdf.cancelJob();
    setIsChoosingDefects(true);
  }

  async function markReported(): Promise<void> {
    if (!(await form.markAsSent(exportedDefectIds))) return;
    const count = exportedDefectIds.length;
    showToast({ type: 'success', message: t('followUp.marked.report', { count }) });
    returnToFollowUp();
  }

  if (isChoosingDefects) {
    return (
      <DefectPicker
        defects={openDefects}
        selectedDefects={selectedDefects}
        onChange={form.setDefectsSelected}
        onDone={() => setIsChoosingDefects(false)}
      />
    );
  }

  const actions = (
    <MessageActions
      messageExport={messageExport}
      hasDefects={selectedDefects.length > 0}
      disabledReason={findDisabledReason()}
      onMarkReported={markReported}
    />
  );
  const closeKeyboardButton = (
    <Button label={t('common.done')} variant="text" onPress={() => Keyboard.dismiss()} />
  );

  return (
    <Screen
      title={t('message.title')}
      subtitle={inspection.vehicleLabel}
      // Three actions would leave no room for the text, above the keyboard or at a large size.
      footer={isKeyboardVisible ? closeKeyboardButton : !isStacked && actions}
      onBack={returnToFollowUp}
    >
      {pdfPartPaths.length > 0 && (
        <FileList
          icon="picture-as-pdf"
          tone="notice"
          title={t('report.title')}
          subtitle={t('defects.openCount', { count: exportedDefectIds.length })}
          paths={pdfPartPaths}
        />
      )}
      <MessageOptions
        inspection={inspection}
        form={form}
        openDefectCount={openDefects.length}
        isMailAvailable={messageExport.isMailAvailable}
        onChooseDefects={chooseDefects}
      />
      {inspection.handover?.isEstimate && (
        <InlineMessage type="info" message={t('message.estimatedHandover')} />
      )}
      <LetterEditor form={form} />
      {isStacked && actions}
    </Screen>
  );
}
