import { useQuery } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDefectsPdf, useSharePdf } from '@/components/report';
import { useCopyText } from '@/hooks/useCopyText';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import type { Defect } from '@/lib/defects/defect';
import type { FilePath } from '@/lib/device/fileStore';
import type { Letter } from '@/lib/followUp/letter';
import { tryMarkDefectsAsNamed } from '@/lib/followUp/messageRepository';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { logFailure } from '@/lib/logging';
import { dismissToastFrom, showToast } from '@/store/toastStore';

const TOAST_SOURCE = 'mail';

export interface MessageExport {
  isMailAvailable: boolean;
  pdf: ReturnType<typeof useDefectsPdf>;
  /** The defects of the message that last left the app, until the user has answered the prompt. */
  exportedDefectIds: string[];
  /** The files of a PDF that is too large for one. The user shares each by itself. */
  pdfPartPaths: FilePath[];
  sendEmail(): Promise<void>;
  sendEmailWithoutPdf(): Promise<void>;
  sharePdf(): Promise<void>;
  copyText(): Promise<void>;
  resetExport(): void;
}

/** Hands the message to the mail app, the share sheet or the clipboard. */
export function useMessageExport(
  { id: inspectionId, dealerEmail }: Inspection,
  defects: Defect[],
  letter: Letter,
): MessageExport {
  const { t } = useTranslation();
  const { mailComposer } = useServices();
  const storage = useStorage();
  const pdf = useDefectsPdf(inspectionId);
  const openShareSheet = useSharePdf();
  const writeClipboard = useCopyText();
  const [exportedDefectIds, setExportedDefectIds] = useState<string[]>([]);
  const [pdfPartPaths, setPdfPartPaths] = useState<FilePath[]>([]);
  const { data: isMailAvailable = false } = useQuery({
    queryKey: ['isMailAvailable'],
    queryFn: () => mailComposer.isAvailable(),
    staleTime: 'static',
  });
  const defectIds = defects.map(({ id }) => id);

  // The user can go on editing while the PDF is created.
  const letterRef = useRef(letter);
  useEffect(() => {
    letterRef.current = letter;
  }, [letter]);

  async function recordExport(): Promise<void> {
    await tryMarkDefectsAsNamed(storage, inspectionId, defectIds);
    setExportedDefectIds(defectIds);
  }

  function resetExport(): void {
    setExportedDefectIds([]);
    setPdfPartPaths([]);
  }

  async function openMailApp(attachmentPaths: FilePath[]): Promise<void> {
    const recipients = dealerEmail ? [dealerEmail] : [];
    dismissToastFrom(TOAST_SOURCE);
    await recordExport();
    try {
      await mailComposer.composeMessage({ ...letterRef.current, recipients, attachmentPaths });
    } catch (error) {
      logFailure('composeMessage', error);
      resetExport();
      showToast({ type: 'error', message: t('message.mailFailed'), source: TOAST_SOURCE });
    }
  }

  return {
    isMailAvailable,
    pdf,
    exportedDefectIds,
    pdfPartPaths,
    async sendEmail() {
      const attachment = defectIds.length > 0 ? await pdf.createPdf(defectIds) : { paths: [] };
      if (attachment) await openMailApp(attachment.paths);
    },
    sendEmailWithoutPdf: () => openMailApp([]),
    async sharePdf() {
      const { paths } = (await pdf.createPdf(defectIds)) ?? {};
      if (!paths) return;
      await recordExport();
      if (paths.length > 1) setPdfPartPaths(paths);
      else paths.forEach(openShareSheet);
    },
    async copyText() {
      await recordExport();
      await writeClipboard(letter.body);
    },
    resetExport,
  };
}
