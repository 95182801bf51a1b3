import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { StepBar } from '@/components/core';
import type { SigningStep } from './useSigningForm';

const STEPS: SigningStep[] = ['summary', 'buyer', 'dealer'];

interface StepHeader {
  title: string;
  subtitle: string;
  pinnedContent: ReactElement;
}

export function getStepHeader(step: SigningStep, t: TFunction): StepHeader {
  const stepIndex = STEPS.indexOf(step);
  return {
    title: t('signing.title'),
    subtitle: t('signing.step', {
      number: stepIndex + 1,
      total: STEPS.length,
      title: t(step === 'summary' ? 'signing.summary' : `signing.${step}.role`),
    }),
    pinnedContent: (
      <StepBar currentIndex={stepIndex} completion={STEPS.map((_, index) => index < stepIndex)} />
    ),
  };
}
