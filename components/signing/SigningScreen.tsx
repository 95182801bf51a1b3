import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, Screen, StepBar } from '@/components/core';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { findMissingSignaturePart } from '@/lib/report/signature';
import { DealerFields } from './DealerFields';
import { SignerFields } from './SignerFields';
import { SigningSummary, type SigningSummaryProps } from './SigningSummary';
import { useSigningForm } from './useSigningForm';

const STEPS = ['summary', 'buyer', 'dealer'] as const;

export function SigningScreen({ content, includePhotos }: SigningSummaryProps): ReactElement {
  const { t } = useTranslation();
  const form = useSigningForm(content.inspection.id, includePhotos);
  const [stepIndex, setStepIndex] = useState(0);
  const step = STEPS[stepIndex] ?? 'summary';

  const requiredSignature = {
    summary: null,
    buyer: form.buyer,
    dealer: form.dealerResponse === 'signs' ? form.dealer : null,
  }[step];
  const missingPart = requiredSignature && findMissingSignaturePart(requiredSignature);

  const showPreviousStep = stepIndex > 0 ? (): void => setStepIndex(stepIndex - 1) : null;
  useHardwareBack(showPreviousStep);

  function showNextStep(): void {
    setStepIndex(stepIndex + 1);
  }

  return (
    <Screen
      key={step}
      title={t('report.signing.title')}
      subtitle={t('report.signing.step', {
        number: stepIndex + 1,
        total: STEPS.length,
        title: t(step === 'summary' ? 'report.signing.summary' : `report.signing.${step}.role`),
      })}
      pinnedContent={
        <StepBar currentIndex={stepIndex} completion={STEPS.map((_, index) => index < stepIndex)} />
      }
      footer={
        <>
          {missingPart && (
            <AppText variant="caption" color="inkSoft" isCentered>
              {t(`report.signing.missing.${missingPart}`)}
            </AppText>
          )}
          <Button
            label={t(step === 'dealer' ? 'report.signing.finish' : 'common.next')}
            haptic={step === 'dealer' ? 'heavy' : 'selection'}
            isDisabled={missingPart !== null}
            onPress={step === 'dealer' ? form.submitSignatures : showNextStep}
          />
        </>
      }
      onBack={showPreviousStep ?? form.leaveScreen}
    >
      {step === 'summary' && <SigningSummary content={content} includePhotos={includePhotos} />}
      {step === 'buyer' && (
        <SignerFields signerRole="buyer" signature={form.buyer} onChange={form.setBuyer} />
      )}
      {step === 'dealer' && <DealerFields form={form} />}
    </Screen>
  );
}
