import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { normalizeWhitespace } from '@/lib/text';
import {
  DEALER_RESPONSES,
  isSignatureDrawing,
  signatureSchema,
  type Signature,
  type Signatures,
  type SignerRole,
} from './signature';

const valuesSchema = v.object({
  buyer: signatureSchema,
  dealer: signatureSchema,
  dealerResponse: v.picklist(DEALER_RESPONSES),
});
export type SigningValues = v.InferOutput<typeof valuesSchema>;

function normalizeSignature(signature: Signature): Signature {
  return { ...signature, name: normalizeWhitespace(signature.name) };
}

/** Validates only the signature of `role`, because each signer has a step of their own. */
export function createSigningSchema(
  role: SignerRole,
  t: TFunction,
): v.GenericSchema<SigningValues, Signatures> {
  const isWaived = ({ dealerResponse }: SigningValues): boolean =>
    role === 'dealer' && dealerResponse !== 'signs';
  const hasName = (values: SigningValues): boolean =>
    isWaived(values) || values[role].name.trim() !== '';
  const hasSignature = (values: SigningValues): boolean =>
    isWaived(values) || values[role].isTyped || isSignatureDrawing(values[role].strokes);

  return v.pipe(
    valuesSchema,
    v.forward(v.check(hasName, t('signing.missing.name')), [role, 'name']),
    v.forward(v.check(hasSignature, t('signing.missing.drawing')), [role, 'strokes']),
    v.transform(({ buyer, dealer, dealerResponse }) => ({
      buyer: normalizeSignature(buyer),
      dealer: dealerResponse === 'signs' ? normalizeSignature(dealer) : dealerResponse,
    })),
  );
}
