import { templateItems, templates } from '@/lib/database/schema';
import { getDecisionDraftKey, getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { createUserText } from '@/lib/i18n/language';
import { createLocalizer } from '@/lib/i18n/localizer';
import { createInspection } from '@/lib/inspections/createInspection';
import { openAppStorage } from '@/lib/storage/appStorage';
import { getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import { formatTemplateDescription } from '@/lib/templates/templateDescription';
import { listTemplateDrafts } from '@/lib/templates/templateDrafts';
import { BLANK_TEMPLATE_VALUES, createTemplateFormValues } from '@/lib/templates/templateForm';
import {
  deleteTemplate,
  findTemplate,
  listTemplateSummaries,
  saveTemplate,
} from '@/lib/templates/templateRepository';
import { normalizeWhitespace } from '@/lib/text';
import { createFakeServices } from '../fakes/fakeServices';
import { readChecks, TEST_VEHICLE } from '../support/seed';

const TEMPLATE_ID = 'custom';
const STANDARD_SECTIONS = getBuiltInTemplate('standard').sections;
const COPY_VALUES = createTemplateFormValues('Copy', STANDARD_SECTIONS);
const EMPTY_VALUES = { ...BLANK_TEMPLATE_VALUES, name: 'Empty' };

let storage;

beforeEach(async () => {
  storage = await openAppStorage(createFakeServices());
});

const readTemplate = () => storage.runRead((db) => findTemplate(db, TEMPLATE_ID));
const readDrafts = () => storage.runRead(listTemplateDrafts);
const readCustomSummaries = async () => (await storage.runRead(listTemplateSummaries)).slice(4);

describe('saveTemplate', () => {
  it('keeps the order, both languages, hints, keys and stops of a duplicate', async () => {
    await saveTemplate(storage, TEMPLATE_ID, COPY_VALUES);
    expect((await readTemplate()).sections).toEqual(STANDARD_SECTIONS);
  });

  it('gives an inspection from a duplicate the keys and stops of the original', async () => {
    await saveTemplate(storage, TEMPLATE_ID, COPY_VALUES);
    const inspectionId = await createInspection(storage, TEST_VEHICLE, TEMPLATE_ID);
    expect(await readChecks({ storage, inspectionId })).toMatchObject(
      STANDARD_SECTIONS.flatMap((section) => section.items),
    );
  });

  it('replaces the template that has the same id', async () => {
    await saveTemplate(storage, TEMPLATE_ID, COPY_VALUES);
    await saveTemplate(storage, TEMPLATE_ID, EMPTY_VALUES);
    expect(await readCustomSummaries()).toMatchObject([
      { id: TEMPLATE_ID, name: createUserText('Empty'), itemCount: 0 },
    ]);
  });

  it('saves 2,000 checks', async () => {
    const [{ title, items }] = STANDARD_SECTIONS;
    const sections = [{ title, items: Array(2000).fill(items[0]) }];
    await saveTemplate(storage, TEMPLATE_ID, createTemplateFormValues('Large', sections));
    expect(await readCustomSummaries()).toMatchObject([{ itemCount: 2000 }]);
  });

  it('leaves existing inspections unchanged', async () => {
    await saveTemplate(storage, TEMPLATE_ID, COPY_VALUES);
    const inspectionId = await createInspection(storage, TEST_VEHICLE, TEMPLATE_ID);
    const expectedChecks = await readChecks({ storage, inspectionId });
    await saveTemplate(storage, TEMPLATE_ID, EMPTY_VALUES);
    expect(await readChecks({ storage, inspectionId })).toEqual(expectedChecks);
  });
});

describe('formatTemplateDescription', () => {
  const localizer = createLocalizer('en', 'US');
  const readDescriptions = async () =>
    (await storage.runRead(listTemplateSummaries)).map((summary) =>
      normalizeWhitespace(formatTemplateDescription(summary, localizer).replace('\n', ' · ')),
    );

  it('says about how long each built-in list takes', async () => {
    expect(await readDescriptions()).toEqual([
      '48 checks · About 30 min · For any vehicle',
      '15 checks · About 10 min · What matters most',
      '133 checks · About 90 min · Tesla Model Y',
      '133 checks · About 90 min · Tesla Model 3',
    ]);
  });

  it('numbers and dates only the templates that share a name', async () => {
    await saveTemplate(storage, 'first', COPY_VALUES);
    await saveTemplate(storage, 'other', EMPTY_VALUES);
    await saveTemplate(storage, 'second', COPY_VALUES);
    expect((await readDescriptions()).slice(4)).toEqual([
      expect.stringMatching(/min · No\. 1, saved .*\d:\d\d/),
      'No checks yet, so it cannot start an inspection',
      expect.stringMatching(/min · No\. 2, saved .*\d:\d\d/),
    ]);
  });

  it('marks a copy that a restore added', async () => {
    await saveTemplate(storage, TEMPLATE_ID, EMPTY_VALUES);
    await storage.runTransaction((db) => db.update(templates).set({ restoredAt: 1 }));
    expect((await readDescriptions()).at(-1)).toMatch(/ · Restored copy$/);
  });
});

describe('with a saved template and two drafts', () => {
  const NEW_DRAFT = { templateId: null, name: 'Empty' };
  const EDIT_DRAFT = { templateId: TEMPLATE_ID, name: 'Edited' };

  beforeEach(async () => {
    await saveTemplate(storage, TEMPLATE_ID, COPY_VALUES);
    await saveDraft(storage, getTemplateDraftKey(null), EMPTY_VALUES);
    await saveDraft(storage, getTemplateDraftKey(TEMPLATE_ID), { ...EMPTY_VALUES, name: 'Edited' });
  });

  it('lists the template drafts and no others', async () => {
    const inspectionId = await createInspection(storage, TEST_VEHICLE, 'standard');
    await saveDraft(storage, getDecisionDraftKey(inspectionId), { text: 'Reason' });
    expect(await readDrafts()).toEqual([NEW_DRAFT, EDIT_DRAFT]);
  });

  it('omits a draft whose edits were reverted', async () => {
    await saveDraft(storage, getTemplateDraftKey(TEMPLATE_ID), null);
    expect(await readDrafts()).toEqual([NEW_DRAFT]);
  });

  it('keeps the drafts out of the template list', async () => {
    expect(await readCustomSummaries()).toMatchObject([{ name: { en: 'Copy' }, itemCount: 48 }]);
  });

  it.each([
    ['a new template', 'another', EDIT_DRAFT],
    ['an existing template', TEMPLATE_ID, NEW_DRAFT],
  ])('deletes only its own draft on saving %s', async (_, templateId, expectedDraft) => {
    await saveTemplate(storage, templateId, EMPTY_VALUES);
    expect(await readDrafts()).toEqual([expectedDraft]);
  });

  it('deletes the checks and the draft together with the template', async () => {
    await deleteTemplate(storage, TEMPLATE_ID);
    expect(await readTemplate()).toBeNull();
    expect(await storage.runRead((db) => db.select().from(templateItems))).toEqual([]);
    expect(await readDrafts()).toEqual([NEW_DRAFT]);
  });

  it('keeps the inspections of a deleted template', async () => {
    const inspectionId = await createInspection(storage, TEST_VEHICLE, TEMPLATE_ID);
    await deleteTemplate(storage, TEMPLATE_ID);
    expect(await readChecks({ storage, inspectionId })).toHaveLength(48);
  });
});
