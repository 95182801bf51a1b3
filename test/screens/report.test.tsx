import { act, screen, waitFor, within } from '@testing-library/react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { getDamageDraftKey, getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { getInspectionHref } from '@/lib/routes';
import { saveSettings } from '@/store/settingsStore';
import { addUnsavedBatch } from '@/store/unsavedPhotosStore';
import { extractPhotos } from '../fakes/fakePrinter';
import { advanceTime, doubleTap, pressControl, renderApp, typeText } from '../support/renderApp';
import {
  extractText,
  getLastHtml,
  printCopy,
  readSignedCopies,
  seedSizedPhotos,
  signReport,
} from '../support/report';
import {
  getCheckOwner,
  getDraftOwner,
  ROOF_DAMAGE,
  seedDamageEntry,
  seedImageBatch,
  seedInspection,
  seedPhotos,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';

const PRINT_DURATION_MS = 5000;

let context, services;
beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
  services = context.services;
  await seedDamageEntry(context);
  await saveSettings({ buyerName: '' });
});

async function renderReport() {
  renderApp(services, getInspectionHref(context.inspectionId, 'report'));
  await screen.findByRole('heading', { name: 'Report' });
}

const renderSigning = () => renderApp(services, getInspectionHref(context.inspectionId, 'sign'));
const queryButton = (name) => screen.queryByRole('button', { name });

function delayPrinter() {
  const { printHtml } = services.printer;
  services.printer.printHtml = async (...args) => {
    await new Promise((resolve) => setTimeout(resolve, PRINT_DURATION_MS));
    return printHtml(...args);
  };
}

async function waitForSharedFileName() {
  await waitFor(() => expect(services.share).toHaveBeenCalledTimes(1));
  return services.share.mock.lastCall[1].fileName;
}

/** Starts on the summary. */
async function enterBuyerSignature() {
  await pressControl('Next');
  await typeText('Buyer’s name', 'Test Buyer');
  await pressControl('Use typed name');
}

async function enterSignaturesWithoutDealer() {
  await enterBuyerSignature();
  await pressControl('Next');
  await pressControl('Nobody present', 'radio');
}

/** Starts and ends on Report. */
async function signWithoutDealer() {
  await pressControl('Sign now');
  await enterSignaturesWithoutDealer();
  await pressControl('Create signed copy');
}

describe('while the PDF is being created', () => {
  beforeEach(async () => {
    delayPrinter();
    await renderReport();
    await pressControl('Create PDF');
  });

  test('the screen stays awake, and no longer', async () => {
    expect(services.wakeLockCount).toBe(1);
    await advanceTime(PRINT_DURATION_MS);
    await waitForSharedFileName();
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
  await renderReport();
  await pressControl('Create PDF');
  await screen.findByText('The report has 2 files. Share each of them.');
  await pressControl(/^Share: File 2 of 2/);
  expect(await waitForSharedFileName()).toMatch(/-2-of-2\.pdf$/);
});

test('a switch removes the listed PDF', async () => {
  await renderReport();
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
  await renderScreen();
  await screen.findByText(/^A change to the decision is not confirmed/);
  await screen.findByRole('button', { name: 'Finish the entry' });

  const batch = await seedImageBatch(context, getCheckOwner(context, context.checkIds[0]));
  act(() => addUnsavedBatch({ ...batch, isDiskFull: true }));
  expect(screen.getByText(/^1 photo is not saved yet/)).toBeOnTheScreen();
});

describe('signing', () => {
  test('shows each defect’s thumbnail', async () => {
    renderSigning();
    const row = await screen.findByTestId('defect-card');
    expect(await within(row).findByLabelText('Photo')).toBeOnTheScreen();
  });

  test('stores what the summary showed', async () => {
    renderSigning();
    await enterSignaturesWithoutDealer();
    await setCheckStatus(context.storage, context.checkIds[0], 'fail');
    await pressControl('Create signed copy');
    await waitFor(() => expect(extractText(getLastHtml(context))).toContain('1 open defect '));
    await advanceTime(PRINT_DURATION_MS);
  });

  test('clears a signature if the report changes after it was given', async () => {
    await seedPhotos(context, getDraftOwner(context));
    await saveDraft(context.storage, getDamageDraftKey(context.inspectionId, null), ROOF_DAMAGE);
    renderSigning();
    await enterBuyerSignature();
    for (const name of ['Back', 'Finish the entry', 'Save']) await pressControl(name);
    await screen.findByText('2 open defects');
    await pressControl('Next');
    expect(queryButton('Clear')).toBeDisabled();
  });

  test('applies both switches', async () => {
    await renderReport();
    await pressControl('Include photos', 'switch');
    await pressControl('Defects only', 'switch');
    await signWithoutDealer();
    expect(await waitForSharedFileName()).toMatch(/-defects-signed-Test-Buyer\.pdf$/);
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('remembers the buyer’s name', async () => {
    await renderReport();
    await signWithoutDealer();
    await waitForSharedFileName();
    await pressControl('Sign now');
    await pressControl('Next');
    expect(screen.getByLabelText('Buyer’s name')).toHaveDisplayValue('Test Buyer');
  });

  test('names what the dealer’s step lacks, once it is submitted', async () => {
    renderSigning();
    await enterBuyerSignature();
    await pressControl('Next');
    expect(screen.queryByText('Enter the name first.')).toBeNull();
    await pressControl('Create signed copy');
    expect(screen.getByText('Enter the name first.')).toBeOnTheScreen();
    expect(screen.getByText('Sign in the box first.')).toBeOnTheScreen();
  });

  describe('with a finger on the pad', () => {
    // `fireGestureHandler` always ends the gesture, so it cannot stop before the release.
    const emitTouch = (callbackName, touch) =>
      act(async () => getByGestureTestId('signature-stroke').handlers[callbackName](touch));

    beforeEach(async () => {
      renderSigning();
      await pressControl('Next');
      await typeText('Buyer’s name', 'Test Buyer');
      await emitTouch('onBegin', { x: 10, y: 20 });
      await emitTouch('onUpdate', { x: 210, y: 120 });
    });

    test('has no stroke yet', () => {
      expect(queryButton('Clear')).toBeDisabled();
    });

    test('commits the whole stroke on release', async () => {
      await emitTouch('onFinalize');
      await pressControl('Next');
      await pressControl('Nobody present', 'radio');
      await pressControl('Create signed copy');
      await waitForSharedFileName();
      expect(getLastHtml(context)).toContain('d="M10 20Q10 20 110 70L210 120"');
    });
  });

  test('hides the pad while the keyboard is open', async () => {
    await useKeyboardState.withImplementation(
      (selectValue) => selectValue({ isVisible: true }),
      async () => {
        renderSigning();
        await pressControl('Next');
      },
    );
    expect(queryButton('Go to the signature')).toBeOnTheScreen();
    expect(screen.queryByLabelText('Buyer’s signature')).toBeNull();
  });

  test('asks before a signature is discarded', async () => {
    await renderReport();
    await pressControl('Sign now');
    await enterBuyerSignature();
    await pressControl('Next');
    for (let count = 0; count < 3; count += 1) await pressControl('Back');
    expect(await screen.findByText('Discard your changes?')).toBeOnTheScreen();
  });

  test('is not cancelled by a double tap on “Create signed copy”', async () => {
    delayPrinter();
    await renderReport();
    await pressControl('Sign now');
    await enterSignaturesWithoutDealer();
    await doubleTap('Create signed copy', { secondName: 'Cancel' });
    await advanceTime(PRINT_DURATION_MS);
    expect(await waitForSharedFileName()).toContain('-signed-');
  });

  test('prints on after leaving Report, without a share sheet', async () => {
    delayPrinter();
    await renderReport();
    await signWithoutDealer();
    await pressControl('Sign now');
    await advanceTime(2 * PRINT_DURATION_MS);
    expect(await readSignedCopies(context)).toMatchObject([{ paths: [expect.any(String)] }]);
    expect(services.share).not.toHaveBeenCalled();
  });
});

test('an unprinted signed copy is printed at the next start', async () => {
  await signReport(context);
  renderApp(services);
  await waitFor(async () =>
    expect(await readSignedCopies(context)).toMatchObject([{ paths: [expect.any(String)] }]),
  );
  expect(services.share).not.toHaveBeenCalled();
});

describe('a printed signed copy', () => {
  let path;
  beforeEach(async () => {
    [path] = (await printCopy(context, await signReport(context))).paths;
  });

  test('is shared by the main button, beside “Create PDF”', async () => {
    await renderReport();
    await pressControl('Share signed copy');
    expect(await waitForSharedFileName()).toContain('-signed-');
    expect(queryButton('Create PDF')).toBeOnTheScreen();
  });

  test('loses the main button when the inspection changes', async () => {
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    await renderReport();
    expect(queryButton('Share signed copy')).toBeNull();
  });

  test('is listed with its signers', async () => {
    await renderReport();
    expect(screen.getByText(/^Signed by Test Buyer; the dealer declined/)).toBeOnTheScreen();
  });

  test('is deleted after a confirmation', async () => {
    await renderReport();
    await pressControl(/^Delete signed copy/);
    expect(await readSignedCopies(context)).toHaveLength(1);
    await pressControl('Delete');
    await waitFor(() => expect(screen.queryByText('Signed copy')).toBeNull());
  });

  test('whose file is empty is listed as lost', async () => {
    services.files.contents.set(path, new Uint8Array());
    await renderReport();
    expect(screen.getByText(/This file is lost/)).toBeOnTheScreen();
    expect(queryButton(/^Share/)).toBeNull();
  });

  test('whose file disappears while it is listed is not shared', async () => {
    await renderReport();
    services.files.contents.delete(path);
    await pressControl('Share signed copy');
    await screen.findAllByText(/This file is lost/);
    expect(services.share).not.toHaveBeenCalled();
  });
});

describe('after a failure', () => {
  silenceFailureLog();

  test('Retry remembers “Create without photos”', async () => {
    services.printer.isFailing = true;
    await renderReport();
    await pressControl('Create PDF');
    await pressControl('Create without photos');
    await screen.findByText('Report could not be created');
    services.printer.isFailing = false;

    await pressControl('Retry');

    expect(await waitForSharedFileName()).toBe('Keyday-Test-car-2027-03-10.pdf');
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('Retry prints the signed copy', async () => {
    services.printer.isFailing = true;
    await signReport(context);
    await renderReport();
    await screen.findByText('Report could not be created');
    services.printer.isFailing = false;
    await pressControl('Retry');
    expect(await waitForSharedFileName()).toContain('-signed-');
  });

  test('a full disk is named as the cause', async () => {
    services.files.isFull = true;
    await renderReport();
    await pressControl('Create PDF');
    expect(await screen.findByText(/^Storage is full/)).toBeOnTheScreen();
  });

  test('signatures that could not be saved stay on the screen', async () => {
    await renderReport();
    await services.database.connection('pragma query_only = on');
    await signWithoutDealer();
    await screen.findByText(/^That could not be saved/);

    await services.database.connection('pragma query_only = off');
    await pressControl('Create signed copy');

    await waitForSharedFileName();
    expect(await readSignedCopies(context)).toHaveLength(1);
  });
});
