import { screen } from '@testing-library/react-native';
import { ROUTES } from '@/lib/routes';
import {
  advanceTime,
  killAndRestartApp,
  pressControl,
  renderApp,
  typeText,
} from '../support/renderApp';
import { seedInspectionWithFaultInjector } from '../support/seed';
import {
  expectValue,
  findButton,
  pressControls,
  saveAndReadTemplate,
  SMALL_TEXT,
  submitDialog,
} from '../support/templateScreens';

/** Longer than the delays of the preview and the autosave. */
const SETTLE_MS = 500;

let context;

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
});

const createList = (length) =>
  Array.from({ length }, (_, index) => `- Check ${index + 1}`).join('\n');

async function pasteText(text) {
  await typeText('Checklist text', text);
  await advanceTime(SETTLE_MS);
}

describe('pasting', () => {
  beforeEach(() => void renderApp(context.services, ROUTES.paste));

  test('cannot continue without text', async () => {
    expect(await findButton('Continue')).toBeDisabled();
  });

  test('previews the name, the checks and the hints', async () => {
    await pasteText(SMALL_TEXT);
    for (const text of ['Template name: Mine', 'Dents', 'Crouch', '3 checks in 2 sections']) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  test('says when it found no headings', async () => {
    await pasteText('Dents\nChips');
    expect(screen.getByText(/^No headings found/)).toBeOnTheScreen();
  });

  test('takes a line that was left out back in with one tap', async () => {
    await pasteText(`${SMALL_TEXT}\n\nTry the horn.`);
    await screen.findByText('3 checks in 2 sections · 1 left out');
    await pressControl(/^Try the horn/, 'checkbox');

    expect(screen.getByText('4 checks in 2 sections')).toBeOnTheScreen();
  });

  test('reads the checks from the column that the user picks', async () => {
    await pasteText('# Mine\nItem;Notes\nRoof;Has no dents');
    await pressControl('Notes', 'radio');
    await pressControl('Continue');

    expect(await saveAndReadTemplate(context)).toBe('# Mine\n\n## Roof\n- [ ] Has no dents');
  });

  test('marks an overlong check further down in the preview', async () => {
    await pasteText(`${createList(50)}\n- ${'x'.repeat(212)}`);
    await pressControl('Show more (2 left): Preview');
    expect(screen.getByText('12 characters too long')).toBeOnTheScreen();
  });

  test('saves an overlong check only after it is shortened', async () => {
    await pasteText(`# Mine\n- ${'x'.repeat(212)}`);
    await pressControls('Continue', 'Save');
    await submitDialog('Shorten', 'Check text', 'Short');
    expect(await saveAndReadTemplate(context)).toBe('# Mine\n\n## General\n- [ ] Short');
  });

  test.each([
    ['2,000 checks', createList(2001)],
    ['500,000 characters', 'word '.repeat(100_001)],
    ['10 levels', `${'- '.repeat(11)}Dents`],
  ])('refuses a text above %s and names that limit', async (limit, text) => {
    await pasteText(text);
    expect(screen.getByText(new RegExp(`up to ${limit}`))).toBeOnTheScreen();
    expect(await findButton('Continue')).toBeDisabled();
  });

  test('opens 2,000 checks in the editor without mounting them all', async () => {
    await pasteText(createList(2000));
    await pressControl('Continue');
    expect((await screen.findAllByLabelText(/^Edit check: /)).length).toBeLessThan(50);
  });

  test('keeps the text when the app is killed', async () => {
    await pasteText(SMALL_TEXT);
    await killAndRestartApp(context, ROUTES.paste);
    await expectValue('Checklist text', SMALL_TEXT);
  });

  test('asks before leaving the text behind', async () => {
    await pasteText(SMALL_TEXT);
    await pressControls('Back', 'Keep editing');
    await expectValue('Checklist text', SMALL_TEXT);
  });
});

describe('after Continue on pasted text', () => {
  beforeEach(async () => {
    renderApp(context.services, ROUTES.templates);
    await pressControl(/^Paste a checklist/);
    await pasteText(SMALL_TEXT);
    await pressControl('Continue');
    await findButton('Save');
  });

  test('Back returns to the text without a question', async () => {
    await pressControl('Back');
    await expectValue('Checklist text', SMALL_TEXT);
  });

  test('a corrected text opens the editor again without a question', async () => {
    await pressControl('Back');
    await pasteText('# Other\n- Keys');
    await pressControl('Continue');
    await expectValue('Template name', 'Other');
  });

  test('Back asks first if the template was edited', async () => {
    await pressControls('Delete check: Dents', 'Back', 'Discard');
    await expectValue('Checklist text', SMALL_TEXT);
  });

  test('Save clears the text for the next list', async () => {
    await pressControls('Save', /^Paste a checklist/);
    await expectValue('Checklist text', '');
  });
});
