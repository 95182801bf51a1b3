import { screen } from '@testing-library/react-native';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { formatChecklist, parseChecklist } from '@/lib/paste/checklistText';
import { convertToFormValues } from '@/lib/paste/pastedChecklist';
import { getTemplateEditorHref, ROUTES } from '@/lib/routes';
import {
  findTemplate,
  listTemplateSummaries,
  saveTemplate,
} from '@/lib/templates/templateRepository';
import {
  advanceTime,
  doubleTap,
  killAndRestartApp,
  pressControl,
  renderApp,
  typeText,
} from '../support/renderApp';
import { seedInspectionWithFaultInjector } from '../support/seed';

const SMALL_TEXT = '# Mine\n## Paint\n- Dents\n  > Crouch\n- Chips\n## Cabin\n- Seats';
const SMALL_VALUES = convertToFormValues(parseChecklist(SMALL_TEXT).checklist);
/** Longer than the delays of the preview and the autosave. */
const SETTLE_MS = 500;

let context;

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
});

const findText = (text) => screen.findByText(text);
const findButton = (name) => screen.findByRole('button', { name });
const expectValue = async (label, value) =>
  expect(await screen.findByLabelText(label)).toHaveDisplayValue(value);
const createList = (length) =>
  Array.from({ length }, (_, index) => `- Check ${index + 1}`).join('\n');

async function pressControls(...names) {
  for (const name of names) await pressControl(name);
}

async function submitDialog(buttonName, label, text) {
  await pressControl(buttonName);
  await typeText(label, text);
  await pressControl(/^(Add|Done)$/);
}

async function pasteText(text) {
  await typeText('Checklist text', text);
  await advanceTime(SETTLE_MS);
}

/** Saves in the editor, and returns the newest stored template as Markdown. */
async function saveAndReadTemplate() {
  await pressControl('Save');
  await findButton('Create');
  const { id } = (await context.storage.runRead(listTemplateSummaries)).at(-1);
  return formatChecklist(await context.storage.runRead((db) => findTemplate(db, id)), 'en');
}

describe('the Templates screen', () => {
  test('copies a template with its hints as text', async () => {
    await saveTemplate(context.storage, 'mine', SMALL_VALUES);
    renderApp(context.services, ROUTES.templates);
    await pressControl('Copy as text: Mine');
    await findText('Copied');

    expect(context.device.copyText).toHaveBeenCalledWith(
      '# Mine\n\n## Paint\n- [ ] Dents\n  > Crouch\n- [ ] Chips\n\n## Cabin\n- [ ] Seats',
    );
  });

  test('deletes a template after a confirmation', async () => {
    await saveTemplate(context.storage, 'mine', SMALL_VALUES);
    renderApp(context.services, ROUTES.templates);
    await pressControls('Delete: Mine', 'Delete');

    expect(await findText(/^None yet/)).toBeOnTheScreen();
  });

  describe('with an interrupted new template', () => {
    beforeEach(async () => {
      await saveDraft(context.storage, getTemplateDraftKey(null), SMALL_VALUES);
      renderApp(context.services, ROUTES.templates);
    });

    test('keeps it if its replacement is cancelled', async () => {
      await pressControls('Create', 'Cancel', 'Continue editing: Mine');
      await expectValue('Template name', 'Mine');
    });

    test('replaces it after a confirmation', async () => {
      await pressControls('Create', 'Discard');
      await expectValue('Template name', '');
    });

    test('no longer offers it after Discard in the editor', async () => {
      await pressControls('Continue editing: Mine', 'Back', 'Discard');
      await findButton('Create');
      expect(screen.queryByText('Continue editing')).toBeNull();
    });
  });
});

describe('a new template', () => {
  beforeEach(() => void renderApp(context.services, getTemplateEditorHref(null)));

  test('gets its own sections and checks', async () => {
    await typeText('Template name', 'Van');
    await submitDialog('Add check: General', 'Check text', 'Two keys');
    await submitDialog('Add section', 'Section name', 'Load area');
    await submitDialog('Rename section: General', 'Section name', 'Papers');

    expect(await saveAndReadTemplate()).toBe('# Van\n\n## Papers\n- [ ] Two keys\n\n## Load area');
  });

  test('needs a name', async () => {
    await pressControl('Save');
    expect(await findText('Enter a name.')).toBeOnTheScreen();
  });
});

describe('rewording a copied built-in check', () => {
  beforeEach(async () => {
    renderApp(context.services, ROUTES.templates);
    await pressControls('Duplicate: Essentials', 'Edit check: Body has no dents or creases');
    await typeText('Check text', 'Roof box fits');
  });

  test('empties its hint', () => expectValue('Hint', ''));

  test('can keep the old hint', async () => {
    await pressControl('Keep the old hint');
    await expectValue('Hint', /^Crouch at each corner/);
  });
});

describe('the editor of a saved template', () => {
  beforeEach(async () => {
    await saveTemplate(context.storage, 'mine', SMALL_VALUES);
    renderApp(context.services, getTemplateEditorHref('mine'));
  });

  test.each([
    ['changes', 'Kneel', 'Dents\n  > Kneel\n'],
    ['removes', '', 'Dents\n- [ ] Chips'],
  ])('%s a hint', async (_, hint, expectedText) => {
    await submitDialog('Edit check: Dents', 'Hint', hint);
    expect(await saveAndReadTemplate()).toContain(expectedText);
  });

  test('reorders checks and sections', async () => {
    await pressControls(
      'Reorder',
      'Move up: Seats',
      'Move down: Chips',
      'Move to section: Dents',
      'Cabin',
    );
    await pressControl('Sections', 'radio');
    await pressControls('Move up: Cabin', 'Done');

    expect(await saveAndReadTemplate()).toBe(
      '# Mine\n\n## Cabin\n- [ ] Dents\n  > Crouch\n\n## Paint\n- [ ] Seats\n- [ ] Chips',
    );
  });

  test('moves a check twice on a double tap on its arrow', async () => {
    await pressControl('Reorder');
    await doubleTap('Move down: Chips');
    await pressControl('Done');
    expect(await saveAndReadTemplate()).toMatch(/Seats\n- \[ \] Chips$/);
  });

  test('undoes deletions one by one', async () => {
    await pressControls('Delete check: Dents', 'Delete check: Chips', 'Undo');
    expect(await saveAndReadTemplate()).toContain('## Paint\n- [ ] Chips\n');
  });

  test('deletes one check on a double tap on its bin', async () => {
    await doubleTap('Delete check: Dents', { secondName: 'Delete check: Chips' });
    expect(await findText('2 checks in 2 sections')).toBeOnTheScreen();
  });

  test('opens no blank editor on a double tap on Save', async () => {
    await doubleTap('Save', { secondName: 'Create' });
    await advanceTime(SETTLE_MS);
    expect(screen).toHavePathname(ROUTES.templates);
  });

  test.each([
    ['Cancel', '3 checks in 2 sections'],
    ['Delete', '1 check in 1 section'],
  ])('asks before deleting a section with checks, and %s leaves %s', async (answer, size) => {
    await pressControls('Delete section: Paint', answer);
    expect(await findText(size)).toBeOnTheScreen();
  });

  test('offers its edits after the app was killed', async () => {
    await pressControl('Delete check: Dents');
    await typeText('Template name', 'Renamed');
    await advanceTime(SETTLE_MS);
    await killAndRestartApp(context, ROUTES.templates);
    await pressControl('Continue editing: Renamed');

    expect(await findText('2 checks in 2 sections')).toBeOnTheScreen();
  });
});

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
    await findText('3 checks in 2 sections · 1 left out');
    await pressControl(/^Try the horn/, 'checkbox');

    expect(screen.getByText('4 checks in 2 sections')).toBeOnTheScreen();
  });

  test('reads the checks from the column that the user picks', async () => {
    await pasteText('# Mine\nItem;Notes\nRoof;Has no dents');
    await pressControl('Notes', 'radio');
    await pressControl('Continue');

    expect(await saveAndReadTemplate()).toBe('# Mine\n\n## Roof\n- [ ] Has no dents');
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
    expect(await saveAndReadTemplate()).toBe('# Mine\n\n## General\n- [ ] Short');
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
