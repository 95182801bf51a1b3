import type { TFunction } from 'i18next';
import type { Localizer } from '@/lib/i18n/localizer';
import { isolateDirection } from '@/lib/text';
import type { Report } from '../report';
import { formatOutcome } from '../reportText';
import {
  buildSignaturePath,
  SIGNATURE_STROKE_WIDTH,
  SIGNATURE_VIEW_BOX,
  type Signatures,
  type SignerRole,
  type Stroke,
} from '../signature';
import { createBlock, type Block } from './block';
import { buildDetail } from './elements';
import { html, type Html, type HtmlValue } from './html';

interface SignatureField {
  /** The drawing, the typed name, or the reason why there is no signature. */
  content: HtmlValue;
  signerName?: string;
  caption: string;
}

/** Says who signed, declined or was absent. */
export function formatSigners({ buyer, dealer }: Signatures, t: TFunction): string {
  return [
    t('report.pdf.signers.buyer', { name: isolateDirection(buyer.name) }),
    typeof dealer === 'string'
      ? t(`report.pdf.signers.${dealer}`)
      : t('report.pdf.signers.dealer', { name: isolateDirection(dealer.name) }),
  ].join(' ');
}

function buildDrawing(strokes: Stroke[]): Html {
  return html`
    <svg viewBox="${SIGNATURE_VIEW_BOX}" preserveAspectRatio="xMinYMax">
      <path d="${buildSignaturePath(strokes)}" stroke-width="${SIGNATURE_STROKE_WIDTH}" />
    </svg>
  `;
}

function describeSignature(
  role: SignerRole,
  { signatures, createdAt }: Report,
  { t, formatDateTime }: Localizer,
): SignatureField {
  if (!signatures) return { content: null, caption: t('report.pdf.blankSignature') };

  const signature = signatures[role];
  const time = formatDateTime(createdAt);
  if (typeof signature === 'string') {
    return {
      content: html`<b>${t(`signing.dealerResponses.${signature}`)}</b>`,
      caption: t('report.pdf.notedByBuyer', { time }),
    };
  }
  const signerName = isolateDirection(signature.name);
  return {
    content: signature.isTyped ? html`<i>${signerName}</i>` : buildDrawing(signature.strokes),
    signerName,
    caption: t(signature.isTyped ? 'report.pdf.typedAt' : 'report.pdf.signedAt', { time }),
  };
}

function buildSignatureField(role: SignerRole, report: Report, localizer: Localizer): Html {
  const { content, signerName, caption } = describeSignature(role, report, localizer);
  const roleName = localizer.t(`signing.${role}.role`);
  return html`
    <div>
      <div class="signature">${content}</div>
      <p class="strong">${signerName ? `${roleName}: ${signerName}` : roleName}</p>
      ${buildDetail(caption)}
    </div>
  `;
}

/** Repeats the car and the outcome, because the signatures can be on another page than those. */
export function buildSignatureBlock(report: Report, localizer: Localizer): Block {
  const { t } = localizer;
  const { vehicleLabel, decision } = report.summary;
  const subject = `${isolateDirection(vehicleLabel)} · ${formatOutcome(decision, t)}`;
  return createBlock(html`
    <h3>${t('report.signatures')} <small class="soft">${subject}</small></h3>
    <p>${report.confirmation}</p>
    <div class="pair">
      ${buildSignatureField('buyer', report, localizer)}
      ${buildSignatureField('dealer', report, localizer)}
    </div>
    <p class="detail legal"><b>${t('legal.disclaimer.title')}</b> ${report.legalText}</p>
  `);
}
