import { screen } from '@testing-library/react-native';
import { layoutPins } from '@/lib/carMap/pins';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { setDraftRing, setPhotoRing } from '@/lib/photos/photoRepository';
import { getDamageFormHref, getInspectionHref } from '@/lib/routes';
import { HOOD, ROOF, tapCarMap } from '../support/carMap';
import {
  advanceTime,
  AUTOSAVE_MS,
  killAndRestartApp,
  pressControl,
  renderApp,
  typeText,
} from '../support/renderApp';
import {
  readDefects,
  readPhotos,
  seedDamageEntry,
  seedInspectionWithFaultInjector,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';
import { listStoredPaths } from '../support/storedState';

jest.mock('@/lib/carMap/pins', () => {
  const pins = jest.requireActual('@/lib/carMap/pins');
  return { ...pins, layoutPins: jest.fn(pins.layoutPins) };
});

let context;

silenceFailureLog();

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
});

const getLogHref = () => getInspectionHref(context.inspectionId, 'damage');
const renderLog = () => renderApp(context.services, getLogHref());
const renderForm = (params, defectId = null) =>
  renderApp(context.services, getDamageFormHref(context.inspectionId, defectId, params));
const findLog = () => screen.findByText('Add several');

describe('a saved entry', () => {
  let entryId;

  beforeEach(async () => {
    entryId = await seedDamageEntry(context);
  });

  test('opens from its pin', async () => {
    renderLog();
    await tapCarMap(ROOF);
    expect(await screen.findByLabelText('Delete entry')).toBeOnTheScreen();
  });

  test('is a pin in the next form, which edits do not lay out again', async () => {
    renderForm();
    await screen.findByTestId('car-map-pin');
    layoutPins.mockClear();
    await tapCarMap(HOOD);
    await typeText('Note', 'Dent');
    await advanceTime(AUTOSAVE_MS);
    expect(layoutPins).not.toHaveBeenCalled();
  });

  test('stays in the log as fixed once it is resolved', async () => {
    renderForm({}, entryId);
    await pressControl('Resolved', 'switch');
    await pressControl('Save');
    expect(await screen.findByText(/^Fixed /)).toBeOnTheScreen();
    expect(screen.getByText('No open defects')).toBeOnTheScreen();
  });

  test('says that it came back, and no longer that it is fixed', async () => {
    for (const type of ['fix', 'comeBack', 'report'])
      await recordDefectAction(context.storage, [entryId], { type });
    renderLog();
    expect(await screen.findByText(/^Came back /)).toBeOnTheScreen();
    expect(screen.queryByText(/^Fixed/)).toBeNull();
  });

  test('is not marked as late, unlike one that follows the handover', async () => {
    await recordDecision(context.storage, context.inspectionId, { decision: 'accept', text: '' });
    jest.useFakeTimers({ now: Date.now() + 60_000 });
    await seedDamageEntry(context);
    renderLog();
    expect(await screen.findAllByText('Recorded after the handover')).toHaveLength(1);
  });

  test('gets a removed ring back on Discard', async () => {
    const ring = { x: 0.5, y: 0.5, radius: 0.1 };
    const [{ id: photoId }] = await readPhotos(context);
    await setPhotoRing(context.storage, photoId, ring);
    await setDraftRing(context.storage, photoId, null);
    renderLog();
    await tapCarMap(ROOF);
    await screen.findByLabelText('Delete entry');
    await pressControl('Back');
    await pressControl('Discard');
    await findLog();
    expect(await readPhotos(context)).toMatchObject([{ ring, ringDraftId: null }]);
  });

  test('can be deleted', async () => {
    renderForm({}, entryId);
    await pressControl('Delete entry');
    await pressControl('Delete');
    expect(await screen.findByText('No damage recorded')).toBeOnTheScreen();
  });
});

describe('the row of a closed defect', () => {
  beforeEach(async () => {
    const { storage, checkIds } = context;
    await setCheckStatus(storage, checkIds[0], 'fail');
    await updateDefects(storage, [(await readDefects(context))[0].id], { dealerAnswer: 'willFix' });
    await setCheckStatus(storage, checkIds[0], 'pass');
    renderLog();
    await screen.findByText(/^Closed /);
  });

  test('marks it as fixed', async () => {
    await pressControl('Fixed');
    expect(await readDefects(context)).toMatchObject([{ state: 'fixed' }]);
  });

  test('withdraws it only after a confirmation', async () => {
    await pressControl('Recorded by mistake');
    expect(await readDefects(context)).toHaveLength(1);
    await pressControl('Remove');
    expect(await screen.findByText('No damage recorded')).toBeOnTheScreen();
  });
});

describe('"Add several" with three photos', () => {
  beforeEach(async () => {
    renderLog();
    await pressControl('Add several');
    await screen.findByText('3 photos left');
  });

  test('saves one, adds one to the same defect, skips one and returns to the log', async () => {
    const [first, second] = await readPhotos(context);
    await tapCarMap(HOOD);
    await pressControl('Save and next');
    await pressControl('Same defect as before');
    await pressControl('Skip');

    await screen.findByText('1 open defect');
    const [{ id: defectId }] = await readDefects(context);
    expect(await readPhotos(context)).toMatchObject([
      { id: first.id, defectId },
      { id: second.id, defectId },
    ]);
  });

  test('carries the severity to the next photo, but not the location', async () => {
    await tapCarMap(HOOD);
    await pressControl('Severe', 'radio');
    await pressControl('Save and next');
    await screen.findByText('2 photos left');
    expect(screen.getByRole('radio', { checked: true })).toHaveTextContent('Severe');
    expect(screen.queryByLabelText('Location: Hood')).toBeNull();
  });

  test('resumes after a restart with the values of the current photo', async () => {
    await typeText('Note', 'Seen by my companion');
    await advanceTime(AUTOSAVE_MS);
    await killAndRestartApp(context, getLogHref());
    await screen.findByText(/^3 photos are waiting/);
    await pressControl('Continue with the photos');
    expect(await screen.findByLabelText('Note')).toHaveDisplayValue('Seen by my companion');
  });

  test('asks before Skip loses a note', async () => {
    await typeText('Note', 'Dent');
    await pressControl('Skip');
    await pressControl('Cancel');
    expect(await readPhotos(context)).toHaveLength(3);
  });

  test('deletes the files of the discarded photos', async () => {
    await pressControl('Discard the waiting photos');
    await pressControl('Discard');
    await screen.findByText('No damage recorded');
    expect(listStoredPaths(context.device)).toEqual([]);
  });
});
