import type { ReactElement } from 'react';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import type { ReportSwitches } from '@/lib/report/report';
import type { ReportContent } from '@/lib/report/reportContent';
import { SignerStep } from './SignerStep';
import { SummaryStep } from './SummaryStep';
import { useSigningForm } from './useSigningForm';

interface SigningScreenProps {
  content: ReportContent;
  switches: ReportSwitches;
}

export function SigningScreen({ content, switches }: SigningScreenProps): ReactElement {
  const form = useSigningForm(content, switches);
  const { step } = form;
  useHardwareBack(step === 'summary' ? null : form.showPreviousStep);

  if (step === 'summary') return <SummaryStep form={form} />;
  return <SignerStep key={step} signerRole={step} form={form} />;
}
