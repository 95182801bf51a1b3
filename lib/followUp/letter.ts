import { compact } from 'es-toolkit/array/compact';
import { formatIsoDate, type IsoDate } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { findEarlierReportDate, formatDefectParagraph } from './defectParagraph';
import { getHandoverDay } from './handoverTime';
import { PARAGRAPH_SEPARATOR } from './mergeParagraphs';
import { formatMainReference, formatVehicleReferences } from './vehicleReferences';

interface LetterInput {
  inspection: Inspection;
  /** The open defects that the letter names. */
  defects: Defect[];
  confirmBy: IsoDate | null;
  /** Empty if it is unknown. */
  buyerName: string;
  today: IsoDate;
}

export interface Letter {
  subject: string;
  body: string;
}

type LetterPurpose = 'refusal' | 'defects' | 'conditions';

/** Returns null if there is nothing to write about. */
export function findLetterPurpose(
  { decision }: Inspection,
  defects: Defect[],
): LetterPurpose | null {
  if (decision === 'refuse') return 'refusal';
  if (defects.length > 0) return 'defects';
  return decision === 'accept_conditions' ? 'conditions' : null;
}

/** An estimated handover is no fact, so its date is left out. */
function formatOpening({ refusedAt, handover }: Inspection, { t, formatDate }: Localizer): string {
  if (refusedAt !== null) {
    return t('message.letter.refusedOn', { date: formatDate(formatIsoDate(refusedAt)) });
  }
  if (!handover || handover.isEstimate) return t('message.letter.accepted');
  return t('message.letter.acceptedOn', { date: formatDate(getHandoverDay(handover)) });
}

function formatDecisionText({ decision, decisionText }: Inspection, { t }: Localizer): string {
  if (!decisionText) return '';
  const introduction = t(`message.letter.${decision === 'refuse' ? 'reason' : 'conditions'}`);
  return `${introduction}\n${decisionText}`;
}

function formatListIntroduction(
  { inspection, defects, today }: LetterInput,
  { t }: Localizer,
): string {
  const count = defects.length;
  if (count === 0) return '';
  if (inspection.decision === 'refuse') return t('message.letter.refusedDefects', { count });
  const isReminder = defects.every((defect) => findEarlierReportDate(defect, today));
  return t(`message.letter.${isReminder ? 'knownDefects' : 'newDefects'}`, { count });
}

/** Drafts the message to the dealer. `inspection` must have a decision. */
export function createLetter(input: LetterInput, localizer: Localizer): Letter {
  const { inspection, defects, confirmBy, buyerName, today } = input;
  const { t, formatDate } = localizer;
  const purpose = findLetterPurpose(inspection, defects) ?? 'defects';
  const references = formatVehicleReferences(inspection, t);
  const reference = formatMainReference(inspection, t);
  const count = defects.length;
  const deadline = confirmBy ? t('message.letter.deadline', { date: formatDate(confirmBy) }) : '';

  const paragraphs = compact([
    t('message.letter.greeting'),
    [formatOpening(inspection, localizer), inspection.vehicleLabel, ...references].join('\n'),
    formatDecisionText(inspection, localizer),
    formatListIntroduction(input, localizer),
    ...defects.map((defect) => formatDefectParagraph(defect, today, localizer)),
    t(`message.letter.requests.${purpose}`, { count, deadline }),
    compact([t('message.letter.closing'), buyerName]).join('\n'),
  ]);
  return {
    subject: t(`message.letter.subjects.${purpose}`, { count, reference }),
    body: paragraphs.join(PARAGRAPH_SEPARATOR),
  };
}
