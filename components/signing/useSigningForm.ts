import { useState, type Dispatch, type SetStateAction } from 'react';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePrintActions } from '@/hooks/usePrintActions';
import { useCreateSignedCopy } from '@/hooks/useReport';
import { EMPTY_SIGNATURE, type DealerResponse, type Signature } from '@/lib/report/signature';

export interface SigningForm {
  buyer: Signature;
  dealer: Signature;
  dealerResponse: DealerResponse;
  setBuyer: Dispatch<SetStateAction<Signature>>;
  setDealer: Dispatch<SetStateAction<Signature>>;
  setDealerResponse(response: DealerResponse): void;
  /** Freezes the signed copy, starts printing it and returns to the Report screen. */
  submitSignatures(): Promise<void>;
  /** Asks first if a name or a signature would be lost. */
  leaveScreen(): void;
}

export function useSigningForm(inspectionId: string, includePhotos: boolean): SigningForm {
  const { language, region } = useLocalizer();
  const createSignedCopy = useCreateSignedCopy();
  const { startSignedCopy } = usePrintActions(inspectionId);
  const [buyer, setBuyer] = useState(EMPTY_SIGNATURE);
  const [dealer, setDealer] = useState(EMPTY_SIGNATURE);
  const [dealerResponse, setDealerResponse] = useState<DealerResponse>('signs');
  const disableDiscardGuard = useDiscardGuard(
    [buyer, dealer].some(({ name, strokes }) => name !== '' || strokes.length > 0),
  );

  const leaveScreen = (): void => goBack(`/inspection/${inspectionId}/report`);

  async function submitSignatures(): Promise<void> {
    const result = await createSignedCopy(
      inspectionId,
      { includePhotos, language, region },
      { buyer, dealer: dealerResponse === 'signs' ? dealer : dealerResponse },
    );
    if (!result.isSaved) return;
    startSignedCopy(result.value);
    disableDiscardGuard();
    leaveScreen();
  }

  return {
    buyer,
    dealer,
    dealerResponse,
    setBuyer,
    setDealer,
    setDealerResponse,
    submitSignatures,
    leaveScreen,
  };
}
