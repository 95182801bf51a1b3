import { setCheckNote, setCheckStatus } from '@/lib/checks/checkRepository';
import { formatFilingText } from '@/lib/followUp/filingText';
import { createLocalizer } from '@/lib/i18n/localizer';
import { setClock } from '../support/clock';
import { readDefects, readInspection, seedDamageEntry, seedInspection } from '../support/seed';

async function seedFailedCheck() {
  const context = await seedInspection();
  const [checkId] = context.checkIds;
  await setCheckStatus(context.storage, checkId, 'fail');
  const [defect] = await readDefects(context);
  return { ...context, checkId, defectId: defect.id };
}

beforeEach(() => setClock('2027-03-10T10:10'));
afterEach(() => jest.restoreAllMocks());

describe('formatFilingText', () => {
  const VIN = '1G4AH59H45G118341';

  async function readFilingText(context, localizer = createLocalizer('en', 'GB')) {
    return formatFilingText(await readInspection(context), await readDefects(context), localizer);
  }

  test('describes a damage entry and the vehicle', async () => {
    const context = await seedInspection({ vehicle: { vin: VIN } });
    await seedDamageEntry(context, { kind: 'dent', severity: 'severe', note: ' 3 cm wide\n' });
    expect((await readFilingText(context)).split('\n')).toEqual([
      'Defect 1',
      'Location: Roof',
      'Kind: Dent',
      'Severity: Severe',
      'Note: 3 cm wide',
      'Recorded: 10 Mar 2027, 10:10',
      '',
      `VIN: ${VIN}`,
      'Pickup date: 10 Mar 2027',
    ]);
  });

  test('omits the fields that have no value', async () => {
    const context = await seedFailedCheck();
    expect((await readFilingText(context)).split('\n')).toEqual([
      'Defect 1',
      expect.stringMatching(/^Body: dent/),
      'Recorded: 10 Mar 2027, 10:10',
      '',
      'Pickup date: 10 Mar 2027',
    ]);
  });

  test('keeps a long note whole', async () => {
    const context = await seedFailedCheck();
    const note = 'x'.repeat(2000);
    await setCheckNote(context.storage, context.checkId, note);
    expect(await readFilingText(context)).toContain(note);
  });

  test('follows the language', async () => {
    const context = await seedInspection({ vehicle: { vin: VIN } });
    await seedDamageEntry(context, { severity: 'minor' });
    const text = await readFilingText(context, createLocalizer('de', 'DE'));
    expect(text).toContain('Mangel 1\nStelle: Dach\nSchweregrad: Leicht');
    expect(text).toContain(`FIN: ${VIN}`);
  });
});
