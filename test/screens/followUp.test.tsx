import { screen, waitFor } from '@testing-library/react-native';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { parseLocalTime } from '../support/clock';
import {
  HANDOVER_TIME,
  ONE_DAY,
  REFUSAL,
  seedDecidedInspection,
  seedHistory,
  seedReportedDefect,
} from '../support/followUp';
import { pressControl } from '../support/renderApp';
import { renderFollowUp } from '../support/renderFollowUp';
import { BUYER_SIGNATURE, signReport } from '../support/report';
import {
  getDraftOwner,
  readDefects,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';

silenceFailureLog();
beforeEach(() => {
  jest.useFakeTimers({ now: parseLocalTime(HANDOVER_TIME), advanceTimers: true });
});

test('without a decision, the screen leads to Decision', async () => {
  await renderFollowUp(await seedInspection({ templateId: 'essentials' }));
  await pressControl('Go to Decision');
  expect(await screen.findByRole('heading', { name: 'Decision' })).toBeOnTheScreen();
});

describe('the defects', () => {
  test('are grouped as to report, waiting and fixed', async () => {
    const context = await seedDecidedInspection();
    await seedHistory(context, await seedDamageEntry(context), { '2027-03-10T10:11': 'fix' });
    await seedHistory(context, await seedDamageEntry(context), { '2027-03-10T10:12': 'report' });
    await seedDamageEntry(context);
    await renderFollowUp(context);
    const labels = screen.getAllByText(/^(Defect |.* · )\d$/).map(({ props }) => props.children);
    expect(labels).toEqual([
      'To report · 1',
      'Defect 3',
      'Waiting · 1',
      'Defect 2',
      'Fixed · 1',
      'Defect 1',
    ]);
  });

  async function markTwoDefectsReported() {
    const context = await seedDecidedInspection();
    await seedDamageEntry(context);
    await seedDamageEntry(context);
    await renderFollowUp(context);
    await pressControl('Mark all reported');
  }

  test('of a group are marked together', async () => {
    await markTwoDefectsReported();
    expect(await screen.findByText('Waiting · 2')).toBeOnTheScreen();
  });

  test('that were marked together return with Undo', async () => {
    await markTwoDefectsReported();
    await pressControl('Undo');
    expect(await screen.findByText('To report · 2')).toBeOnTheScreen();
  });

  test('that the dealer signed for are still to report', async () => {
    const context = await seedDecidedInspection(ONE_DAY);
    await seedDamageEntry(context);
    await signReport(context, {}, { dealer: { ...BUYER_SIGNATURE, name: 'Test Dealer' } });
    await renderFollowUp(context);
    expect(screen.getByTestId('defect-card')).toHaveTextContent(
      /Not yet reported.*On the signed copy/,
    );
    expect(screen.getByText('23 hours 50 minutes left')).toBeOnTheScreen();
  });

  test('with an overdue repair are named in a banner', async () => {
    const context = await seedDecidedInspection();
    const promise = { dealerAnswer: 'willFix', repairDueOn: '2027-03-19' };
    await updateDefects(context.storage, [await seedDamageEntry(context)], promise);
    await renderFollowUp(context, '2027-03-20T00:01');
    expect(screen.getByText('A promised repair is overdue')).toBeOnTheScreen();
  });
});

describe('"Copy text for all"', () => {
  test('omits fixed defects', async () => {
    const context = await seedDecidedInspection();
    await seedDamageEntry(context, { isResolved: true });
    await seedDamageEntry(context);
    await renderFollowUp(context);
    await pressControl(/Copy text for all/);
    const [[copiedText]] = context.services.copyText.mock.calls;
    expect(copiedText.match(/Defect \d/g)).toEqual(['Defect 2']);
  });

  test('names a defect, which then stays listed when its check passes', async () => {
    const context = await seedDecidedInspection();
    await setCheckStatus(context.storage, context.checkIds[0], 'fail');
    await renderFollowUp(context);
    await pressControl(/Copy text for all/);
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    expect(await readDefects(context)).toMatchObject([{ state: 'closed' }]);
  });
});

describe('"Share all photos"', () => {
  async function renderWithPhoto() {
    const context = await seedDecidedInspection();
    await seedDamageEntry(context);
    await renderFollowUp(context);
    return context.device;
  }

  test('shares one ZIP', async () => {
    const { share } = await renderWithPhoto();
    await pressControl(/Share all photos/);
    await waitFor(() => expect(share).toHaveBeenCalled());
    expect(share.mock.lastCall[1].fileName).toBe('Keyday-Test-car-2027-03-10-photos.zip');
  });

  test('shows an error and shares nothing if the disk is full', async () => {
    const { files, share } = await renderWithPhoto();
    files.isFull = true;
    await pressControl(/Share all photos/);
    expect(await screen.findByText(/not enough space/)).toBeOnTheScreen();
    expect(share).not.toHaveBeenCalled();
  });
});

test('an unfinished damage entry is named', async () => {
  const context = await seedDecidedInspection();
  await seedPhotos(context, getDraftOwner(context));
  await renderFollowUp(context);
  expect(await screen.findByText('Finish the entry')).toBeOnTheScreen();
});

test('editing the dealer’s answers returns to Follow-up', async () => {
  const context = await seedReportedDefect();
  await renderFollowUp(context);
  await pressControl('Dealer’s answers');
  await pressControl(/^(Confirm|Done)$/);
  await waitFor(() =>
    expect(screen).toHavePathname(`/inspection/${context.inspectionId}/follow-up`),
  );
});

describe('a refused car', () => {
  test('shows its reason and its defects', async () => {
    const context = await seedDecidedInspection(REFUSAL);
    await seedDamageEntry(context);
    await renderFollowUp(context);
    expect(screen.getByTestId('refusal-card')).toHaveTextContent(/refused.*Peeling paint/);
    expect(screen.getByText('Defect 1')).toBeOnTheScreen();
  });

  test('has no countdown, distance limit or second look', async () => {
    const distanceLimit = { value: 100, unit: 'mi' };
    await renderFollowUp(await seedDecidedInspection({ ...REFUSAL, ...ONE_DAY, distanceLimit }));
    expect(screen.queryAllByText(/left$|100 mi|odometer|second look/)).toEqual([]);
  });

  test('leads to the inspection of its replacement', async () => {
    const context = await seedDecidedInspection(REFUSAL);
    await renderFollowUp(context);
    await pressControl('Inspect replacement');
    expect(screen).toHavePathnameWithParams(`/inspection/new?replaces=${context.inspectionId}`);
  });
});
