import { addCheck } from '@/lib/checks/addedChecks';
import { setCheckNote, setCheckStatus, setUncheckedReason } from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { getDamageDraftKey, getDecisionDraftKey, getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { deletePhoto, setPhotoRing } from '@/lib/photos/photoRepository';
import { PREPARATION_ITEMS, setItemTicked } from '@/lib/preparation/preparationList';
import { createTemplateFormValues } from '@/lib/templates/templateForm';
import { saveTemplate } from '@/lib/templates/templateRepository';
import { printCopy, signReport } from './report';
import {
  getCheckOwner,
  getDraftOwner,
  readDefects,
  readPhotos,
  ROOF_DAMAGE,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
  importImages,
} from './seed';

export const REPORT_OPTIONS = { includePhotos: true, language: 'en', region: 'DE' };

const SIGNATURES = {
  buyer: {
    name: 'Test Buyer',
    isTyped: false,
    strokes: [
      [
        { x: 20, y: 200 },
        { x: 400, y: 60 },
      ],
    ],
  },
  dealer: { name: 'Test Dealer', isTyped: true, strokes: [] },
};

export const TEMPLATE_VALUES = createTemplateFormValues('Towing', [
  {
    title: { en: 'Hitch', de: 'Kupplung' },
    items: [{ text: { en: 'Locks', de: 'Rastet ein' }, hint: { en: 'Pull it', de: 'Ziehen' } }],
  },
]);

async function seedPhoto(context, owner) {
  const image = context.services.photoSource.createImage({ exifDateTime: '2027:03:10 09:30:00' });
  await importImages(context, owner, [image]);
  return (await readPhotos(context)).at(-1);
}

async function seedCheckResults(context) {
  const { storage, inspectionId } = context;
  const [failedCheckId, passedCheckId, skippedCheckId, openCheckId] = context.checkIds;
  await setCheckStatus(storage, failedCheckId, 'fail');
  await setCheckNote(storage, failedCheckId, 'Uneven gap');
  await setCheckStatus(storage, passedCheckId, 'pass');
  await setUncheckedReason(storage, [skippedCheckId], 'wet');

  const checkPhoto = await seedPhoto(context, getCheckOwner(context, failedCheckId));
  await setPhotoRing(storage, checkPhoto.id, { x: 0.25, y: 0.75, radius: 0.1 });
  const [checkDefect] = await readDefects(context);
  await updateDefects(storage, [checkDefect.id], {
    location: { part: 'doors', side: 'left', end: 'rear', pin: { x: 0.2, y: 0.6 } },
    kind: 'alignment',
    severity: 'moderate',
    dealerAnswer: 'willFix',
    repairDueOn: '2027-03-24',
  });
  await recordDefectAction(storage, [checkDefect.id], { type: 'report' });

  const addedCheckId = await addCheck(storage, inspectionId, 'Roof rack fits');
  await seedPhotos(context, getCheckOwner(context, addedCheckId));
  return { failedCheckId, openCheckId, addedCheckId, checkPhoto, checkDefect };
}

/** The entry's draft has changed its note, removed its photo and added another. */
async function seedEditedDamageEntry(context) {
  const { storage, inspectionId } = context;
  const entryId = await seedDamageEntry(context, { note: 'Deep scratch', isResolved: true });
  await deletePhoto(storage, (await readPhotos(context)).at(-1));
  await seedPhotos(context, getDraftOwner(context, entryId));
  const draftValues = { ...ROOF_DAMAGE, note: 'Two scratches', isResolved: true };
  await saveDraft(storage, getDamageDraftKey(inspectionId, entryId), draftValues);
  return entryId;
}

async function seedDecision({ storage, inspectionId }) {
  await updateInspection(storage, inspectionId, {
    vinComparison: 'match',
    odometer: { value: 12, unit: 'km' },
    chargePercent: 80.5,
    orderNumber: 'RN 1234',
    dealerEmail: 'service@dealer.example',
    reportingWindow: { type: 'date', lastDay: '2027-03-17' },
    distanceLimit: { value: 160, unit: 'km' },
  });
  await recordDecision(storage, inspectionId, {
    decision: 'accept_conditions',
    text: 'Align the door',
  });
  await saveDraft(storage, getDecisionDraftKey(inspectionId), {
    decision: 'refuse',
    text: 'Too many flaws',
  });
}

/** Only the unprinted copy still refers to the files of one deleted photo. */
async function seedSignedCopies(context) {
  const { storage, checkIds } = context;
  const printedCopyId = await signReport(context, REPORT_OPTIONS, SIGNATURES);
  await printCopy(context, printedCopyId);

  const retainedPhoto = await seedPhoto(context, getCheckOwner(context, checkIds[0]));
  const unprintedCopyId = await signReport(context, REPORT_OPTIONS, SIGNATURES);
  await deletePhoto(storage, retainedPhoto);
  return unprintedCopyId;
}

async function seedTemplate({ storage }) {
  const templateId = 'towing';
  await saveTemplate(storage, templateId, TEMPLATE_VALUES);
  await saveDraft(storage, getTemplateDraftKey(templateId), {
    ...TEMPLATE_VALUES,
    name: 'Trailer',
  });
  await saveDraft(storage, getTemplateDraftKey(null), { ...TEMPLATE_VALUES, name: 'Winter' });
  return templateId;
}

/** Fills every table except `picker_sessions`. Returns the context of `seedInspection` with more ids. */
export async function seedFullStorage() {
  const context = await seedInspection({
    templateId: 'essentials',
    vehicle: { vin: '1HGCM82633A004352', location: 'Autohaus Müller' },
  });
  const { storage, inspectionId } = context;
  const checkRecords = await seedCheckResults(context);
  const entryId = await seedEditedDamageEntry(context);
  const draftPhoto = await seedPhoto(context, getDraftOwner(context));
  await saveDraft(storage, getDamageDraftKey(inspectionId, null), { ...ROOF_DAMAGE, note: 'Dent' });
  await seedDecision(context);
  const unprintedCopyId = await seedSignedCopies(context);
  const templateId = await seedTemplate(context);
  await setItemTicked(storage, PREPARATION_ITEMS[0].key, true);
  return { ...context, ...checkRecords, entryId, draftPhoto, unprintedCopyId, templateId };
}
