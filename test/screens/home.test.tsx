import { screen } from '@testing-library/react-native';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { listTickedItemKeys, PREPARATION_ITEMS } from '@/lib/preparation/preparationList';
import { getInspectionHref, ROUTES } from '@/lib/routes';
import { saveSettings } from '@/store/settingsStore';
import { killAndRestartApp, pressControl, renderApp } from '../support/renderApp';
import { seedInspectionWithFaultInjector } from '../support/seed';

let context;

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
});

describe('Home', () => {
  test('shows an inspection with its label, date, state and progress', async () => {
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    renderApp(context.services);
    expect(await screen.findByTestId('inspection-row')).toHaveTextContent(
      /Test carMar 10, 2027.*In progress6%/,
    );
  });

  test('shows the time and the distance left to report', async () => {
    const { storage, inspectionId } = context;
    await recordDecision(storage, inspectionId, { decision: 'accept', text: '' });
    await updateInspection(storage, inspectionId, {
      reportingWindow: { type: '3days' },
      odometer: { value: 12, unit: 'mi' },
      distanceLimit: { value: 100, unit: 'mi' },
    });
    renderApp(context.services);
    expect(await screen.findByTestId('inspection-row')).toHaveTextContent(/days .*left.*112 mi/s);
  });

  test('deletes an inspection without a swipe, after a confirmation', async () => {
    renderApp(context.services);
    await pressControl('Delete Test car');
    await pressControl('Delete');
    expect(await screen.findByText('No inspections yet')).toBeVisible();
  });

  test('is reached from a link to a missing inspection', async () => {
    renderApp(context.services, getInspectionHref('missing', 'decision'));
    await pressControl('Go to Home');
    expect(await screen.findByText('Your inspections')).toBeVisible();
  });

  test.each([
    ['the default car', { bodyStyle: 'fastback', colour: 'red' }, 'Fastback, Red'],
    ['the newest car while there is no default', null, 'Crossover, Blue'],
  ])('draws %s', async (_description, defaultCar, expectedLabel) => {
    await saveSettings({ defaultCar });
    renderApp(context.services);
    expect(await screen.findByLabelText(expectedLabel)).toBeVisible();
  });
});

describe('the preparation list', () => {
  const [firstItem] = PREPARATION_ITEMS;
  const readTicks = () => context.storage.runRead(listTickedItemKeys);

  beforeEach(async () => {
    renderApp(context.services, ROUTES.preparation);
    await pressControl(new RegExp(firstItem.text.en), 'checkbox');
  });

  test('keeps its ticks after a restart', async () => {
    await killAndRestartApp(context, ROUTES.preparation);
    expect(await screen.findByRole('checkbox', { checked: true })).toHaveTextContent(
      new RegExp(firstItem.text.en),
    );
  });

  test('has no ticks after Reset', async () => {
    await pressControl('Reset');
    expect(await readTicks()).toEqual([]);
  });

  test('has its ticks again after Undo', async () => {
    await pressControl('Reset');
    await pressControl('Undo');
    expect(await readTicks()).toEqual([firstItem.key]);
  });
});
