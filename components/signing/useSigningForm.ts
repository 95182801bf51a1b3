import { valibotResolver } from '@hookform/resolvers/valibot';
import { useState } from 'react';
import { useForm, useFormState, type Control } from 'react-hook-form';
import { requestShare, usePrintActions } from '@/components/report';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWrite } from '@/hooks/useWrite';
import { logFailure } from '@/lib/logging';
import { composeReport } from '@/lib/report/compose/composeReport';
import { calculateContentChecksum } from '@/lib/report/contentChecksum';
import type { ReportSwitches } from '@/lib/report/report';
import type { ReportContent } from '@/lib/report/reportContent';
import { EMPTY_SIGNATURE, type Signatures, type SignerRole } from '@/lib/report/signature';
import { createSignedCopy, type ReportPreview } from '@/lib/report/signedCopyRepository';
import { createSigningSchema, type SigningValues } from '@/lib/report/signingForm';
import { getInspectionHref } from '@/lib/routes';
import { saveSettings, useSettingsStore } from '@/store/settingsStore';

export type SigningStep = 'summary' | SignerRole;

export interface SigningForm {
  step: SigningStep;
  preview: ReportPreview;
  control: Control<SigningValues, unknown, Signatures>;
  /** Validates the step. The last one stores the signed copy, starts printing it and leaves. */
  submitStep(): Promise<void>;
  /** From the summary it leaves, and asks first if a name or a signature would be lost. */
  showPreviousStep(): void;
}

/** Keeps no draft, because a signature must not outlive the report that it was given for. */
export function useSigningForm(liveContent: ReportContent, switches: ReportSwitches): SigningForm {
  const { t, language, region } = useLocalizer();
  const inspectionId = liveContent.inspection.id;
  const saveSignedCopy = useWrite(createSignedCopy);
  const { printCopy } = usePrintActions(inspectionId);
  const buyerName = useSettingsStore((settings) => settings.buyerName);
  const [step, setStep] = useState<SigningStep>('summary');
  const livePreview = {
    content: liveContent,
    report: composeReport(liveContent, { ...switches, language, region }),
  };
  const [acceptedPreview, setAcceptedPreview] = useState(livePreview);

  const { control, getValues, handleSubmit, reset } = useForm<SigningValues, unknown, Signatures>({
    defaultValues: {
      buyer: { ...EMPTY_SIGNATURE, name: buyerName },
      dealer: EMPTY_SIGNATURE,
      dealerResponse: 'signs',
    },
    criteriaMode: 'all',
    resolver: valibotResolver(createSigningSchema(step === 'dealer' ? 'dealer' : 'buyer', t)),
  });
  const disableDiscardGuard = useDiscardGuard(useFormState({ control }).isDirty);
  const leaveScreen = (): void => goBack(getInspectionHref(inspectionId, 'report'));

  async function acceptSummary(): Promise<void> {
    // A signature from before a change was given for another report.
    if (
      calculateContentChecksum(liveContent) !== calculateContentChecksum(acceptedPreview.content)
    ) {
      reset();
    }
    setAcceptedPreview(livePreview);
    setStep('buyer');
  }

  function showDealerStep(): void {
    // Forgets the submit, so that the dealer's errors wait for the dealer's own.
    reset(getValues(), { keepDefaultValues: true, keepDirty: true });
    setStep('dealer');
  }

  async function storeSignatures(signatures: Signatures): Promise<void> {
    const result = await saveSignedCopy(acceptedPreview, signatures);
    if (!result.isSaved) return;
    saveSettings({ buyerName: signatures.buyer.name }).catch((error: unknown) =>
      logFailure('saveSettings', error),
    );
    disableDiscardGuard();
    leaveScreen();
    void printCopy(result.value);
    requestShare(result.value);
  }

  return {
    step,
    preview: step === 'summary' ? livePreview : acceptedPreview,
    control,
    submitStep:
      step === 'summary'
        ? acceptSummary
        : handleSubmit(step === 'buyer' ? showDealerStep : storeSignatures),
    showPreviousStep:
      step === 'summary' ? leaveScreen : () => setStep(step === 'dealer' ? 'buyer' : 'summary'),
  };
}
