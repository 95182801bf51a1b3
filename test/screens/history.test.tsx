import { screen, waitFor } from '@testing-library/react-native';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { parseLocalTime } from '../support/clock';
import { HANDOVER_TIME, seedDecidedInspection, seedHistory } from '../support/followUp';
import { doubleTap, pressControl, typeText } from '../support/renderApp';
import { pickDate, renderInspectionScreen, restartAt } from '../support/renderFollowUp';
import { readDefects, seedDamageEntry } from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';

silenceFailureLog();
beforeEach(() => jest.useFakeTimers({ now: parseLocalTime(HANDOVER_TIME), advanceTimers: true }));

describe('a defect’s history', () => {
  const REPAIR = { '2027-03-12T09:00': 'fix' };

  async function renderHistory(actionTypesByTime = {}) {
    const context = await seedDecidedInspection();
    const defectId = await seedDamageEntry(context);
    await seedHistory(context, defectId, actionTypesByTime);
    await renderInspectionScreen(context, `history/${defectId}`, '2027-04-05T09:00');
    return { ...context, defectId };
  }

  async function renderClosedDefect() {
    const context = await seedDecidedInspection();
    await setCheckStatus(context.storage, context.checkIds[0], 'fail');
    const [{ id }] = await readDefects(context);
    await seedHistory(context, id, { '2027-03-11T09:00': 'report' });
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    await renderInspectionScreen(context, `history/${id}`, '2027-04-05T09:00');
  }

  /** Leaves out the recording. */
  const listShownEvents = () =>
    screen
      .getAllByLabelText(/\. Edit$/)
      .slice(1)
      .map(({ props }) => props.accessibilityLabel.replace('. Edit', ''));

  test.each([
    ['Mark reported', 'Reported, Apr 5, 2027'],
    ['Fixed', 'Fixed, Apr 5, 2027'],
  ])('gains an event with "%s"', async (action, expectedEvent) => {
    await renderHistory();
    await pressControl(action);
    expect(listShownEvents()).toEqual([expectedEvent]);
  });

  test('keeps the repair when the fault comes back', async () => {
    await renderHistory(REPAIR);
    await pressControl('Came back');
    expect(listShownEvents()).toEqual(['Fixed, Mar 12, 2027', 'Came back, Apr 5, 2027']);
  });

  test('takes a double tap on "Fixed" as one', async () => {
    await renderHistory();
    await doubleTap('Fixed', { secondName: 'Came back' });
    expect(listShownEvents()).toEqual(['Fixed, Apr 5, 2027']);
  });

  test('loses only its last event on Undo', async () => {
    await renderHistory({ ...REPAIR, '2027-04-05T08:00': 'comeBack' });
    await pressControl('Undo: Came back Apr 5, 2027');
    expect(listShownEvents()).toEqual(['Fixed, Mar 12, 2027']);
  });

  test('points to "Came back" before Undo removes an earlier repair', async () => {
    await renderHistory(REPAIR);
    await pressControl('Undo: Fixed Mar 12, 2027');
    expect(screen.getByText(/If the fault has returned, choose “Came back”/)).toBeOnTheScreen();
    await pressControl('Cancel');
    expect(listShownEvents()).toEqual(['Fixed, Mar 12, 2027']);
  });

  test('shows an edited date and note', async () => {
    await renderHistory(REPAIR);
    await pressControl(/^Fixed, Mar 12/);
    await pickDate('Date', '2027-03-15T00:00');
    await typeText('Note', ' Repair order 17 ');
    await pressControl('Save');
    expect(listShownEvents()).toEqual(['Fixed, Mar 15, 2027, Repair order 17']);
  });

  test.each([
    ['2028-01-01T00:00', 'This date is in the future.'],
    ['2027-03-09T00:00', 'This date cannot be before “Recorded Mar 10, 2027”.'],
  ])('refuses a repair at %s', async (localTime, expectedMessage) => {
    await renderHistory(REPAIR);
    await pressControl(/^Fixed, Mar 12/);
    await pickDate('Date', localTime);
    expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  });

  test('reopens an interrupted note after a restart', async () => {
    const context = await renderHistory(REPAIR);
    await pressControl(/^Fixed, Mar 12/);
    await typeText('Note', 'Repair order');
    await restartAt(context, `history/${context.defectId}`);
    expect(await screen.findByLabelText('Note')).toHaveDisplayValue('Repair order');
  });

  test('turns a closing into a repair on that day with "Fixed"', async () => {
    await renderClosedDefect();
    await pressControl('Fixed');
    expect(listShownEvents().at(-1)).toBe('Fixed, Mar 11, 2027');
  });

  test('returns to Follow-up after "Recorded by mistake"', async () => {
    await renderClosedDefect();
    await pressControl('Recorded by mistake');
    await pressControl('Remove');
    expect(await screen.findByText('No defects recorded')).toBeOnTheScreen();
  });

  test('copies the defect’s text while the database rejects writes', async () => {
    const { device } = await renderHistory();
    await device.database.connection('pragma query_only = on');
    await pressControl('Copy text');
    expect(device.copyText).toHaveBeenCalledWith(expect.stringMatching(/^Defect 1\nLocation/));
  });

  test('shares a photo under the defect’s number', async () => {
    const { share } = (await renderHistory()).device;
    await pressControl('Photo 1');
    await pressControl('Share photo');
    await waitFor(() => expect(share).toHaveBeenCalled());
    expect(share.mock.lastCall[1].fileName).toMatch(/-defect-01-photo-01\.jpg$/);
  });
});
