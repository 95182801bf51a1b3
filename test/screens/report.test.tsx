import { act, screen } from '@testing-library/react-native';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { addUnsavedBatch } from '@/store/unsavedPhotosStore';
import { extractPhotos } from '../fakes/fakePrinter';
import { advanceTime, doubleTap, pressControl } from '../support/renderApp';
import {
  delayPrinter,
  PRINT_DURATION_MS,
  renderReport,
  renderSigning,
  seedUnsignedInspection,
  signWithoutDealer,
  waitForSharedFileName,
} from '../support/renderReport';
import { getLastHtml, readSignedCopies, seedSizedPhotos, signReport } from '../support/report';
import { getCheckOwner, getDraftOwner, seedImageBatch, seedPhotos } from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';

let context, services;
beforeEach(async () => {
  context = await seedUnsignedInspection();
  services = context.services;
});

describe('while the PDF is being created', () => {
  beforeEach(async () => {
    delayPrinter(services);
    await renderReport(context);
    await pressControl('Create PDF');
  });

  test('the screen stays awake, and no longer', async () => {
    expect(services.wakeLockCount).toBe(1);
    await advanceTime(PRINT_DURATION_MS);
    await waitForSharedFileName(services);
    expect(services.wakeLockCount).toBe(0);
  });

  test('leaving the screen cancels the job', async () => {
    await pressControl('Sign now');
    await advanceTime(2 * PRINT_DURATION_MS);
    expect(services.share).not.toHaveBeenCalled();
  });

  test('a double tap on Cancel starts no new job', async () => {
    await doubleTap('Cancel', { secondName: 'Create PDF' });
    await advanceTime(3 * PRINT_DURATION_MS);
    expect(services.share).not.toHaveBeenCalled();
  });
});

test('each file of a large report has its own Share button', async () => {
  await seedSizedPhotos(context, 10, { print: 2e6, full: 1e6 });
  await renderReport(context);
  await pressControl('Create PDF');
  await screen.findByText('The report has 2 files. Share each of them.');
  await pressControl(/^Share: File 2 of 2/);
  expect(await waitForSharedFileName(services)).toMatch(/-2-of-2\.pdf$/);
});

test('a switch removes the listed PDF', async () => {
  await renderReport(context);
  await pressControl('Create PDF');
  await screen.findByText('Your PDF');
  await pressControl('Include photos', 'switch');
  expect(screen.queryByText('Your PDF')).toBeNull();
});

test.each([
  ['Report', renderReport],
  ['signing', renderSigning],
])('%s names the unfinished work', async (_, renderScreen) => {
  await seedPhotos(context, getDraftOwner(context));
  await saveDraft(context.storage, getDecisionDraftKey(context.inspectionId), {
    decision: 'accept',
    text: '',
  });
  await renderScreen(context);
  await screen.findByText(/^A change to the decision is not confirmed/);
  await screen.findByRole('button', { name: 'Finish the entry' });

  const batch = await seedImageBatch(context, getCheckOwner(context, context.checkIds[0]));
  act(() => addUnsavedBatch({ ...batch, isDiskFull: true }));
  expect(screen.getByText(/^1 photo is not saved yet/)).toBeOnTheScreen();
});

describe('after a failure', () => {
  silenceFailureLog();

  test('Retry remembers “Create without photos”', async () => {
    services.printer.isFailing = true;
    await renderReport(context);
    await pressControl('Create PDF');
    await pressControl('Create without photos');
    await screen.findByText('Report could not be created');
    services.printer.isFailing = false;

    await pressControl('Retry');

    expect(await waitForSharedFileName(services)).toBe('Keyday-Test-car-2027-03-10.pdf');
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('Retry prints the signed copy', async () => {
    services.printer.isFailing = true;
    await signReport(context);
    await renderReport(context);
    await screen.findByText('Report could not be created');
    services.printer.isFailing = false;
    await pressControl('Retry');
    expect(await waitForSharedFileName(services)).toContain('-signed-');
  });

  test('a full disk is named as the cause', async () => {
    services.files.isFull = true;
    await renderReport(context);
    await pressControl('Create PDF');
    expect(await screen.findByText(/^Storage is full/)).toBeOnTheScreen();
  });

  test('signatures that could not be saved stay on the screen', async () => {
    await renderReport(context);
    await services.database.connection('pragma query_only = on');
    await signWithoutDealer();
    await screen.findByText(/^That could not be saved/);

    await services.database.connection('pragma query_only = off');
    await pressControl('Create signed copy');

    await waitForSharedFileName(services);
    expect(await readSignedCopies(context)).toHaveLength(1);
  });
});
