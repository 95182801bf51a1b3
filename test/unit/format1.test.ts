import { PDFDocument } from '@cantoo/pdf-lib';
import { damageDraftSchema } from '@/lib/defects/damageForm';
import { listDamageDrafts } from '@/lib/defects/damageRepository';
import { getDamageDraftKey, getDecisionDraftKey, getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { findDraft } from '@/lib/drafts/draftRepository';
import { decisionDraftSchema } from '@/lib/inspections/decisionForm';
import { listInspectionSummaries } from '@/lib/inspections/inspectionRepository';
import { findIntactPhotoFile } from '@/lib/photos/intactPhotoFile';
import { listOwnerPhotos } from '@/lib/photos/owner';
import { listPickerSessions } from '@/lib/photos/pickerSessions';
import { listTickedItemKeys, PREPARATION_ITEMS } from '@/lib/preparation/preparationList';
import { printSignedCopy } from '@/lib/report/createPdf';
import { listSignedCopies } from '@/lib/report/signedCopyRepository';
import { openAppStorage } from '@/lib/storage/appStorage';
import { findTemplate } from '@/lib/templates/templateRepository';
import { templateDraftSchema } from '@/lib/templates/templateSchemas';
import { extractPhotos } from '../fakes/fakePrinter';
import base64ByPath from '../fixtures/format1Files.json';
import { restoreFormat1Services } from '../support/format1';
import {
  getDraftOwner,
  readChecks,
  readDefects,
  readInspection,
  readPhotos,
} from '../support/seed';
import {
  listStoredPaths,
  readTables,
  restartStorage,
  restoreServices,
  selectValues,
} from '../support/storedState';

let context;

beforeEach(async () => {
  const services = restoreFormat1Services();
  const storage = await openAppStorage(services);
  const [{ inspection }] = await storage.runRead(listInspectionSummaries);
  context = { services, storage, inspectionId: inspection.id };
});

const runQuery = (query, argument) => context.storage.runRead((db) => query(db, argument));
const readDraft = (key, schema) => context.storage.runRead((db) => findDraft(db, key, schema));

test('the fixture has format 1 and a value in every column of every table', () => {
  const services = restoreFormat1Services();
  const emptyColumns = Object.entries(readTables(services)).flatMap(([table, rows]) =>
    selectValues(services, `select name from pragma_table_info('${table}')`)
      .filter((column) => !rows.some((row) => row[column] !== null && row[column] !== ''))
      .map((column) => `${table}.${column}`),
  );
  expect(selectValues(services, 'pragma user_version')).toEqual([1]);
  expect(emptyColumns).toEqual([]);
});

test('it migrates to the schema of a new database', async () => {
  const newServices = restoreServices({ fileEntries: [] });
  await openAppStorage(newServices);
  const readSchema = (services) =>
    selectValues(services, 'select sql from sqlite_master order by name');
  expect(readSchema(context.services)).toEqual(readSchema(newServices));
  expect(selectValues(context.services, 'pragma foreign_key_check')).toEqual([]);
});

test('the clean-up at start keeps every file', async () => {
  await restartStorage(context.services);
  expect(listStoredPaths(context.services)).toEqual(Object.keys(base64ByPath));
});

test('the inspection opens', async () => {
  expect(await readInspection(context)).toMatchObject({
    vin: '1HGCM82633A004352',
    vinComparison: 'match',
    location: 'Autohaus Müller',
    odometer: { value: 12, unit: 'km' },
    chargePercent: 80.5,
    decision: 'accept_conditions',
    decisionText: 'Align the door',
    reportingWindow: { type: 'date', lastDay: '2027-03-17' },
    distanceLimit: { value: 160, unit: 'km' },
  });
});

test('the checks open', async () => {
  const checks = await readChecks(context);
  expect(checks).toHaveLength(16);
  expect([...checks.slice(0, 3), checks.at(-1)]).toMatchObject([
    { status: 'fail', note: 'Uneven gap' },
    { status: 'pass' },
    { status: null, uncheckedReason: 'wet' },
    { text: { en: 'Roof rack fits', de: 'Roof rack fits' } },
  ]);
});

test('the defects open with their photos', async () => {
  expect(await readDefects(context)).toMatchObject([
    {
      number: 1,
      location: { part: 'doors', side: 'left', end: 'rear', pin: { x: 0.2, y: 0.6 } },
      repairDueOn: '2027-03-24',
      photos: [{ width: 2048, ring: { x: 0.25, y: 0.75, radius: 0.1 } }],
    },
    { number: 2, note: 'Deep scratch', fixedOn: '2027-03-10', photos: [{ width: 2048 }] },
  ]);
});

test('no photo counts as damaged for having no checksum', async () => {
  const photos = await readPhotos(context);
  const files = await Promise.all(
    photos.map((photo) => findIntactPhotoFile(context.services.files, photo, ['full'])),
  );
  expect(new Set(files.map((file) => file?.variant))).toEqual(new Set(['full']));
});

test('the damage drafts open with their photos', async () => {
  const drafts = [];
  for (const { defectId } of await runQuery(listDamageDrafts, context.inspectionId)) {
    const { note } = await readDraft(
      getDamageDraftKey(context.inspectionId, defectId),
      damageDraftSchema,
    );
    const photos = await runQuery(listOwnerPhotos, getDraftOwner(context, defectId));
    drafts.push({ note, photoCount: photos.length });
  }
  expect(drafts).toEqual([
    { note: 'Two scratches', photoCount: 1 },
    { note: 'Dent', photoCount: 1 },
  ]);
});

test('the decision draft opens', async () => {
  const values = await readDraft(getDecisionDraftKey(context.inspectionId), decisionDraftSchema);
  expect(values).toMatchObject({
    decision: 'refuse',
    texts: { refuse: 'Too many flaws', accept_conditions: '' },
  });
});

test('the template and the template drafts open', async () => {
  const sections = [{ title: { de: 'Kupplung' }, items: [{ hint: { en: 'Pull it' } }] }];
  expect([
    await runQuery(findTemplate, 'towing'),
    await readDraft(getTemplateDraftKey('towing'), templateDraftSchema),
    await readDraft(getTemplateDraftKey(null), templateDraftSchema),
  ]).toMatchObject([
    { name: { en: 'Towing' }, sections },
    { name: 'Trailer', sections },
    { name: 'Winter', sections },
  ]);
});

test('the preparation tick names an existing item', async () => {
  const [itemKey] = await runQuery(listTickedItemKeys);
  expect(PREPARATION_ITEMS.map(({ key }) => key)).toContain(itemKey);
});

test('the picker sessions open', async () => {
  expect(await runQuery(listPickerSessions)).toMatchObject([
    { owner: { type: 'damageDraft' }, sourceNames: null },
    { owner: { type: 'check' }, sourceNames: ['unsaved.jpg'] },
  ]);
});

test('the printed signed copy opens', async () => {
  const [, { paths }] = await runQuery(listSignedCopies, context.inspectionId);
  const pdf = await PDFDocument.load(await context.services.files.readBytes(paths[0]));
  expect(pdf.getPageCount()).toBe(1);
});

test('the unprinted signed copy prints with its signatures and all its photos', async () => {
  const { printer } = context.services;
  const [{ id }] = await runQuery(listSignedCopies, context.inspectionId);
  await printSignedCopy(context.storage, id, { printer });

  const html = printer.printedHtml.join('');
  expect(html).toContain('Test Buyer');
  expect(html).toContain('Test Dealer');
  expect(extractPhotos(html)).toHaveLength(4);
});
