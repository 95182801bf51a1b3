import { screen, waitFor } from '@testing-library/react-native';
import { parseLocalTime } from '../support/clock';
import { HANDOVER_TIME, REFUSAL, seedDecidedInspection } from '../support/followUp';
import { pressControl, typeText } from '../support/renderApp';
import { pickDate, renderInspectionScreen, restartAt } from '../support/renderFollowUp';
import { extractText, getLastHtml } from '../support/report';
import { readDefects, readInspection, seedDamageEntry } from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';

silenceFailureLog();
beforeEach(() => jest.useFakeTimers({ now: parseLocalTime(HANDOVER_TIME), advanceTimers: true }));

describe('the message to the dealer', () => {
  const getMessageText = () => screen.getByLabelText('Message').props.value;
  const replaceText = (oldText, newText) =>
    typeText('Message', getMessageText().replace(oldText, newText));
  const readReportDates = async (context) =>
    (await readDefects(context)).map(({ reportedOn }) => reportedOn);

  async function seedTwoDefects() {
    const context = await seedDecidedInspection({ dealerEmail: 'service@example.com' });
    await seedDamageEntry(context, { kind: 'dent' });
    await seedDamageEntry(context, { kind: 'scratch' });
    return context;
  }

  async function renderMessage() {
    const context = await seedTwoDefects();
    await renderInspectionScreen(context, 'message');
    return context;
  }

  async function changeSelection(name, role = 'checkbox') {
    await pressControl(/^Choose defects/);
    await pressControl(name, role);
    await pressControl('Done');
  }

  async function sendEmail({ device: { mailComposer } }) {
    await pressControl('Send by e-mail');
    await waitFor(() => expect(mailComposer.composeMessage).toHaveBeenCalled());
    return mailComposer.composeMessage.mock.lastCall[0];
  }

  async function renderConflict() {
    await renderMessage();
    await replaceText('Roof · Scratch', 'A long scratch');
    await changeSelection(/^Defect 2/);
  }

  test('goes to the mail app as edited, with a PDF', async () => {
    const context = await renderMessage();
    await replaceText('Dear Sir or Madam', 'Hello');
    expect(await sendEmail(context)).toEqual({
      recipients: ['service@example.com'],
      subject: 'Defects on my new car (Test car)',
      body: expect.stringMatching(/^Hello,.*Defect 1.*Defect 2/s),
      attachmentPaths: [expect.stringMatching(/\.pdf$/)],
    });
  });

  test('has a PDF of only the chosen defects', async () => {
    const context = await renderMessage();
    await changeSelection(/^Defect 2/);
    await pressControl('Share PDF');
    await waitFor(() => expect(context.device.share).toHaveBeenCalled());
    expect(extractText(getLastHtml({ services: context.device }))).toContain('1 of 2 open defects');
  });

  test('marks nothing reported by itself', async () => {
    const context = await renderMessage();
    await sendEmail(context);
    await pressControl('Not yet');
    expect(await readReportDates(context)).toEqual([null, null]);
  });

  test('marks the defects that were sent, not a later selection', async () => {
    const context = await renderMessage();
    await changeSelection(/^Defect 2/);
    await pressControl('Copy text');
    await changeSelection(/^Defect 2/);
    await pressControl('Mark reported');
    expect(await readReportDates(context)).toEqual(['2027-03-10', null]);
  });

  test('starts anew after its defects are marked reported', async () => {
    await renderMessage();
    await replaceText('Dear Sir or Madam', 'Hello');
    await pressControl('Copy text');
    await pressControl('Mark reported');
    await pressControl('Write to the dealer');
    expect(await screen.findByLabelText('Message')).toHaveDisplayValue(/^Dear Sir or Madam/);
  });

  test('reserves its defects’ numbers when it is copied', async () => {
    const context = await renderMessage();
    await pressControl('Copy text');
    expect((await readInspection(context)).lastReservedDefectNumber).toBe(2);
  });

  test('is copied while the database rejects writes', async () => {
    const { device } = await renderMessage();
    await device.database.connection('pragma query_only = on');
    await pressControl('Copy text');
    expect(device.copyText).toHaveBeenCalledWith(getMessageText());
  });

  test('can be sent without its PDF if the disk is full', async () => {
    const { device } = await renderMessage();
    device.files.isFull = true;
    await device.database.connection('pragma query_only = on');
    await pressControl('Send by e-mail');
    await pressControl('Send without the PDF');
    expect(device.mailComposer.composeMessage.mock.calls).toMatchObject([
      [{ attachmentPaths: [] }],
    ]);
  });

  test('names another way if the mail app fails', async () => {
    const context = await renderMessage();
    context.device.mailComposer.composeMessage.mockRejectedValue(new Error('No mail app'));
    await sendEmail(context);
    expect(await screen.findByText(/The mail app could not be opened/)).toBeOnTheScreen();
  });

  test('offers no e-mail without a mail app', async () => {
    const context = await seedTwoDefects();
    context.device.mailComposer.isAvailable.mockResolvedValue(false);
    await renderInspectionScreen(context, 'message');
    expect(screen.queryByText('Send by e-mail')).toBeNull();
  });

  test('of a refusal without defects is sent with no PDF', async () => {
    const context = await seedDecidedInspection(REFUSAL);
    await renderInspectionScreen(context, 'message');
    expect(await sendEmail(context)).toMatchObject({ recipients: [], attachmentPaths: [] });
  });

  test('cannot be sent without a defect', async () => {
    await renderMessage();
    await changeSelection('Select none', 'button');
    expect(screen.getByRole('button', { name: 'Send by e-mail' })).toBeDisabled();
  });

  test('asks for a reply by the chosen date', async () => {
    await renderMessage();
    await pressControl('Ask for a reply by a date', 'switch');
    await pickDate('Confirm by', '2027-03-24T00:00');
    expect(getMessageText()).toContain('confirm in writing by Mar 24, 2027');
  });

  test('keeps its edited text after a restart', async () => {
    const context = await renderMessage();
    await replaceText('Dear Sir or Madam', 'Hello');
    await restartAt(context, 'message');
    expect(await screen.findByLabelText('Message')).toHaveDisplayValue(/^Hello,/);
  });

  test('keeps an edit when a defect is deselected', async () => {
    await renderMessage();
    await replaceText('Dear Sir or Madam', 'Hello');
    await changeSelection(/^Defect 2/);
    expect(getMessageText()).toMatch(/^Hello,.*Dent\n\nPlease repair this defect/s);
  });

  test('keeps a reworded defect that is deselected, and says so', async () => {
    await renderConflict();
    expect(getMessageText()).toContain('A long scratch');
    expect(screen.getByText('Your text was not updated')).toBeOnTheScreen();
  });

  test('is written again after a confirmation', async () => {
    await renderConflict();
    await pressControl('Write it again');
    await pressControl('Replace');
    await waitFor(() => expect(getMessageText()).not.toContain('A long scratch'));
  });
});
