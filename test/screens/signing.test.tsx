import { act, screen, waitFor, within } from '@testing-library/react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { extractPhotos } from '../fakes/fakePrinter';
import { advanceTime, doubleTap, pressControl, renderApp, typeText } from '../support/renderApp';
import {
  delayPrinter,
  enterBuyerSignature,
  enterSignaturesWithoutDealer,
  PRINT_DURATION_MS,
  renderReport,
  renderSigning,
  seedUnsignedInspection,
  signWithoutDealer,
  waitForSharedFileName,
} from '../support/renderReport';
import {
  extractText,
  getLastHtml,
  printCopy,
  readSignedCopies,
  signReport,
} from '../support/report';
import { getDraftOwner, ROOF_DAMAGE, seedPhotos } from '../support/seed';

let context, services;
beforeEach(async () => {
  context = await seedUnsignedInspection();
  services = context.services;
});

const queryButton = (name) => screen.queryByRole('button', { name });

describe('signing', () => {
  test('shows each defect’s thumbnail', async () => {
    renderSigning(context);
    const row = await screen.findByTestId('defect-card');
    expect(await within(row).findByLabelText('Photo')).toBeOnTheScreen();
  });

  test('stores what the summary showed', async () => {
    renderSigning(context);
    await enterSignaturesWithoutDealer();
    await setCheckStatus(context.storage, context.checkIds[0], 'fail');
    await pressControl('Create signed copy');
    await waitFor(() => expect(extractText(getLastHtml(context))).toContain('1 open defect '));
    await advanceTime(PRINT_DURATION_MS);
  });

  test('clears a signature if the report changes after it was given', async () => {
    await seedPhotos(context, getDraftOwner(context));
    await saveDraft(context.storage, getDamageDraftKey(context.inspectionId, null), ROOF_DAMAGE);
    renderSigning(context);
    await enterBuyerSignature();
    for (const name of ['Back', 'Finish the entry', 'Save']) await pressControl(name);
    await screen.findByText('2 open defects');
    await pressControl('Next');
    expect(queryButton('Clear')).toBeDisabled();
  });

  test('applies both switches', async () => {
    await renderReport(context);
    await pressControl('Include photos', 'switch');
    await pressControl('Defects only', 'switch');
    await signWithoutDealer();
    expect(await waitForSharedFileName(services)).toMatch(/-defects-signed-Test-Buyer\.pdf$/);
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('remembers the buyer’s name', async () => {
    await renderReport(context);
    await signWithoutDealer();
    await waitForSharedFileName(services);
    await pressControl('Sign now');
    await pressControl('Next');
    expect(screen.getByLabelText('Buyer’s name')).toHaveDisplayValue('Test Buyer');
  });

  test('names what the dealer’s step lacks, once it is submitted', async () => {
    renderSigning(context);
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
      renderSigning(context);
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
      await waitForSharedFileName(services);
      expect(getLastHtml(context)).toContain('d="M10 20Q10 20 110 70L210 120"');
    });
  });

  test('hides the pad while the keyboard is open', async () => {
    await useKeyboardState.withImplementation(
      (selectValue) => selectValue({ isVisible: true }),
      async () => {
        renderSigning(context);
        await pressControl('Next');
      },
    );
    expect(queryButton('Go to the signature')).toBeOnTheScreen();
    expect(screen.queryByLabelText('Buyer’s signature')).toBeNull();
  });

  test('asks before a signature is discarded', async () => {
    await renderReport(context);
    await pressControl('Sign now');
    await enterBuyerSignature();
    await pressControl('Next');
    for (let count = 0; count < 3; count += 1) await pressControl('Back');
    expect(await screen.findByText('Discard your changes?')).toBeOnTheScreen();
  });

  test('is not cancelled by a double tap on “Create signed copy”', async () => {
    delayPrinter(services);
    await renderReport(context);
    await pressControl('Sign now');
    await enterSignaturesWithoutDealer();
    await doubleTap('Create signed copy', { secondName: 'Cancel' });
    await advanceTime(PRINT_DURATION_MS);
    expect(await waitForSharedFileName(services)).toContain('-signed-');
  });

  test('prints on after leaving Report, without a share sheet', async () => {
    delayPrinter(services);
    await renderReport(context);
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
    await renderReport(context);
    await pressControl('Share signed copy');
    expect(await waitForSharedFileName(services)).toContain('-signed-');
    expect(queryButton('Create PDF')).toBeOnTheScreen();
  });

  test('loses the main button when the inspection changes', async () => {
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    await renderReport(context);
    expect(queryButton('Share signed copy')).toBeNull();
  });

  test('is listed with its signers', async () => {
    await renderReport(context);
    expect(screen.getByText(/^Signed by Test Buyer; the dealer declined/)).toBeOnTheScreen();
  });

  test('is deleted after a confirmation', async () => {
    await renderReport(context);
    await pressControl(/^Delete signed copy/);
    expect(await readSignedCopies(context)).toHaveLength(1);
    await pressControl('Delete');
    await waitFor(() => expect(screen.queryByText('Signed copy')).toBeNull());
  });

  test('whose file is empty is listed as lost', async () => {
    services.files.contents.set(path, new Uint8Array());
    await renderReport(context);
    expect(screen.getByText(/This file is lost/)).toBeOnTheScreen();
    expect(queryButton(/^Share/)).toBeNull();
  });

  test('whose file disappears while it is listed is not shared', async () => {
    await renderReport(context);
    services.files.contents.delete(path);
    await pressControl('Share signed copy');
    await screen.findAllByText(/This file is lost/);
    expect(services.share).not.toHaveBeenCalled();
  });
});
