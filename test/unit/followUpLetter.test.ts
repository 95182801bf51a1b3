import { setCheckStatus } from '@/lib/checks/checkRepository';
import { isOpenDefect } from '@/lib/defects/defect';
import { updateDefects } from '@/lib/defects/defectRepository';
import { createLetter } from '@/lib/followUp/letter';
import { mergeParagraphs } from '@/lib/followUp/mergeParagraphs';
import { listSelectedDefects } from '@/lib/followUp/messageForm';
import { buildTimeline } from '@/lib/followUp/timeline';
import { createLocalizer } from '@/lib/i18n/localizer';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { parseLocalTime } from '../support/clock';
import {
  createTestHandover,
  HANDOVER_TIME,
  REFUSAL,
  seedDecidedInspection,
  seedHistory,
} from '../support/followUp';
import { readDefects, readInspection, seedDamageEntry } from '../support/seed';

const TODAY = '2027-04-10';
const REFERENCES = { vin: '1G4AH59H45G118341', orderNumber: 'RN123' };
const ENGLISH = createLocalizer('en', 'US');
const GERMAN = createLocalizer('de', 'DE');

beforeEach(() => jest.useFakeTimers({ now: parseLocalTime(HANDOVER_TIME), advanceTimers: true }));

async function seedDefect(inspectionChanges = {}, note = '') {
  const context = await seedDecidedInspection(inspectionChanges);
  return { ...context, defectId: await seedDamageEntry(context, { kind: 'dent', note }) };
}

async function readLetter(context, options = {}, localizer = ENGLISH) {
  const inspection = await readInspection(context);
  const defects = (await readDefects(context)).filter(isOpenDefect);
  const input = { inspection, defects, confirmBy: null, buyerName: '', today: TODAY, ...options };
  return createLetter(input, localizer);
}

async function readDefectLines(context) {
  const paragraphs = (await readLetter(context)).body.split('\n\n');
  return paragraphs.find((paragraph) => paragraph.startsWith('Defect 1')).split('\n');
}

describe('the letter', () => {
  const options = { confirmBy: '2027-04-17', buyerName: 'Test Buyer' };

  test('is whole in English', async () => {
    expect(await readLetter(await seedDefect(REFERENCES, '3 cm wide'), options)).toEqual({
      subject: 'Defect on my new car (Order number: RN123)',
      body: [
        'Dear Sir or Madam,',
        'I took delivery of this car on Mar 10, 2027:\nTest car\nVIN: 1G4AH59H45G118341\nOrder number: RN123',
        'I would like to report the following defect:',
        'Defect 1 – Roof · Dent\n3 cm wide',
        'Please repair this defect, and confirm in writing by Apr 17, 2027 that you will do so.',
        'Kind regards\nTest Buyer',
      ].join('\n\n'),
    });
  });

  test('is whole in German', async () => {
    const context = await seedDefect(REFERENCES);
    await seedDamageEntry(context, { kind: 'scratch' });
    expect(await readLetter(context, options, GERMAN)).toEqual({
      subject: 'Mängel an meinem Neuwagen (Bestellnummer: RN123)',
      body: [
        'Sehr geehrte Damen und Herren,',
        'am 10. März 2027 habe ich folgendes Fahrzeug übernommen:\nTest car\nFIN: 1G4AH59H45G118341\nBestellnummer: RN123',
        'Hiermit melde ich Ihnen folgende Mängel:',
        'Mangel 1 – Dach · Delle',
        'Mangel 2 – Dach · Kratzer',
        'Ich bitte Sie, diese Mängel zu beheben und mir dies bis zum 17. Apr. 2027 schriftlich zuzusagen.',
        'Mit freundlichen Grüßen\nTest Buyer',
      ].join('\n\n'),
    });
  });

  test('states a refusal and its reason', async () => {
    expect(await readLetter(await seedDefect(REFUSAL))).toEqual({
      subject: 'Delivery refused (Test car)',
      body: [
        'Dear Sir or Madam,',
        'I refused delivery of this car on Mar 10, 2027:\nTest car',
        'My reason was:\nPeeling paint',
        'The car has the following defect:',
        'Defect 1 – Roof · Dent',
        'Please confirm the refusal in writing, and let me know how you intend to proceed.',
        'Kind regards',
      ].join('\n\n'),
    });
  });

  test('keeps the date of a refusal whose reason was reworded later', async () => {
    const context = await seedDefect(REFUSAL);
    jest.setSystemTime(parseLocalTime('2027-03-12T09:00'));
    await recordDecision(context.storage, context.inspectionId, {
      decision: 'refuse',
      text: 'Rust',
    });
    expect((await readLetter(context)).body).toContain('refused delivery of this car on Mar 10');
  });

  test('asks to confirm conditions that name no defect', async () => {
    const conditions = { decision: 'accept_conditions', decisionText: 'A second key by post' };
    const { body } = await readLetter(await seedDecidedInspection(conditions));
    expect(body).toContain('conditions:\nA second key by post\n\nPlease confirm these conditions');
  });

  test('does not present a mismatched VIN as the car’s own', async () => {
    const context = await seedDefect({ ...REFUSAL, ...REFERENCES });
    await updateInspection(context.storage, context.inspectionId, { vinComparison: 'mismatch' });
    expect((await readLetter(context)).body).toContain(
      'VIN in my papers: 1G4AH59H45G118341 (the car shows a different one)',
    );
  });

  test('omits the date of an estimated handover', async () => {
    const context = await seedDefect({ handover: createTestHandover({ isEstimate: true }) });
    expect((await readLetter(context)).body).not.toContain('2027');
  });

  test('dates the handover in its own time zone', async () => {
    const at = Date.parse('2027-03-10T00:30+14:00');
    const handover = createTestHandover({ at, timeZone: 'Pacific/Kiritimati' });
    expect((await readLetter(await seedDefect({ handover }))).body).toContain('on Mar 10, 2027');
  });
});

describe('a defect in the letter', () => {
  test.each([
    ['willFix', null, ['You promised to fix it.']],
    ['willFix', TODAY, ['You promised to fix it by Apr 10, 2027.']],
    ['willFix', '2027-04-09', ['You promised to fix it by Apr 9, 2027. That date has passed.']],
    ['acknowledged', '2027-04-09', ['You have acknowledged it.']],
    ['disputed', '2027-04-09', []],
  ])('with the answer %s and the date %s adds %j', async (dealerAnswer, repairDueOn, expected) => {
    const context = await seedDefect();
    await updateDefects(context.storage, [context.defectId], { dealerAnswer, repairDueOn });
    expect((await readDefectLines(context)).slice(1)).toEqual(expected);
  });

  test('that came back names its repair, and not the earlier promise', async () => {
    const context = await seedDefect();
    await updateDefects(context.storage, [context.defectId], { dealerAnswer: 'willFix' });
    await seedHistory(context, context.defectId, {
      '2027-03-12T09:00': 'fix',
      '2027-04-05T09:00': 'comeBack',
    });
    expect((await readDefectLines(context)).at(-1)).toBe(
      'It was fixed on Mar 12, 2027 and came back on Apr 5, 2027.',
    );
  });

  test('that was only closed before it came back names no repair', async () => {
    const context = await seedDecidedInspection();
    const setStatus = (status) => setCheckStatus(context.storage, context.checkIds[0], status);
    await setStatus('fail');
    const [{ id }] = await readDefects(context);
    await seedHistory(context, id, { '2027-03-11T09:00': 'report' });
    await setStatus('pass');
    jest.setSystemTime(parseLocalTime('2027-04-05T09:00'));
    await setStatus('fail');
    expect((await readDefectLines(context)).at(-1)).toBe('It came back on Apr 5, 2027.');
  });

  test('that was reported earlier makes a reminder', async () => {
    const context = await seedDefect();
    await seedHistory(context, context.defectId, { '2027-03-11T09:00': 'report' });
    expect((await readLetter(context)).body).toMatch(
      /has not been fixed yet:.*I reported it on Mar 11, 2027\./s,
    );
  });

  test('keeps a note of several paragraphs in one', async () => {
    const lines = await readDefectLines(await seedDefect({}, 'Deep\r\n\r\n  3 cm wide'));
    expect(lines.slice(1)).toEqual(['Deep', '3 cm wide']);
  });
});

describe('the selection', () => {
  async function readSelectedNumbers(context, selection = {}) {
    return listSelectedDefects(await readDefects(context), selection, TODAY).map(
      ({ number }) => number,
    );
  }

  async function seedReportedDefect() {
    const context = await seedDefect();
    await seedHistory(context, context.defectId, { '2027-03-11T09:00': 'report' });
    return context;
  }

  test('defaults to the unreported defects', async () => {
    const context = await seedReportedDefect();
    await seedDamageEntry(context);
    expect(await readSelectedNumbers(context)).toEqual([2]);
  });

  test('includes an overdue repair by default', async () => {
    const context = await seedReportedDefect();
    const promise = { dealerAnswer: 'willFix', repairDueOn: '2027-04-09' };
    await updateDefects(context.storage, [context.defectId], promise);
    await seedDamageEntry(context);
    expect(await readSelectedNumbers(context)).toEqual([1, 2]);
  });

  test('defaults to all once all are reported', async () => {
    expect(await readSelectedNumbers(await seedReportedDefect())).toEqual([1]);
  });

  test('gains a defect that is recorded after the user has chosen', async () => {
    const context = await seedDefect();
    await seedDamageEntry(context);
    expect(await readSelectedNumbers(context, { [context.defectId]: false })).toEqual([2]);
  });
});

describe('the timeline', () => {
  async function readTimelineAfterReturn(answer) {
    const context = await seedDefect();
    await updateDefects(context.storage, [context.defectId], answer);
    await seedHistory(context, context.defectId, {
      '2027-03-12T09:00': 'fix',
      '2027-04-05T09:00': 'comeBack',
    });
    return buildTimeline((await readDefects(context))[0], TODAY);
  }

  test('keeps a promise before the repair that it led to', async () => {
    const promise = { dealerAnswer: 'willFix', repairDueOn: '2027-03-19' };
    expect(await readTimelineAfterReturn(promise)).toMatchObject([
      { event: { type: 'recorded' } },
      { ...promise, isOverdue: false },
      { event: { type: 'fixed' } },
      { event: { type: 'cameBack' } },
      { milestone: 'reported' },
    ]);
  });

  test('shows no promised date under another answer', async () => {
    const answer = { dealerAnswer: 'disputed', repairDueOn: '2027-03-19' };
    const [, answerEntry] = await readTimelineAfterReturn(answer);
    expect(answerEntry).toMatchObject({ dealerAnswer: 'disputed', repairDueOn: null });
  });
});

describe('mergeParagraphs', () => {
  // Each word is a paragraph. A lowercase one was written or reworded by the user.
  const toText = (words) => words?.replaceAll(' ', '\n\n') ?? null;

  test.each([
    ['keeps an edit without an update', 'A B C', 'a B x C', 'A B C', 'a B x C'],
    ['removes an untouched paragraph', 'A B C', 'a B c', 'A C', 'a c'],
    ['replaces an untouched paragraph in place', 'A B C', 'a B c', 'A D C', 'a D c'],
    ['inserts before an untouched successor', 'A C', 'a C', 'A B D C', 'a B D C'],
    ['inserts after an untouched predecessor', 'A C', 'A c', 'A B D C', 'A B D c'],
    ['does not restore a deleted paragraph', 'A B C', 'A C', 'A B C D', 'A C D'],
    ['conflicts on removing an edited paragraph', 'A B C', 'A b C', 'A C', null],
    ['conflicts on inserting between edited paragraphs', 'A C', 'a c', 'A B C', null],
  ])('%s', (_, base, edited, updated, expected) => {
    const [baseText, editedText, updatedText] = [base, edited, updated].map(toText);
    expect(mergeParagraphs({ baseText, editedText, updatedText })).toBe(toText(expected));
  });
});
