import { screen } from '@testing-library/react-native';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { parseChecklist } from '@/lib/paste/checklistText';
import { convertToFormValues } from '@/lib/paste/pastedChecklist';
import { getTemplateEditorHref, ROUTES } from '@/lib/routes';
import { saveTemplate } from '@/lib/templates/templateRepository';
import {
  advanceTime,
  AUTOSAVE_MS,
  doubleTap,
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

const SMALL_VALUES = convertToFormValues(parseChecklist(SMALL_TEXT).checklist);

let context;

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
});

describe('the Templates screen', () => {
  test('copies a template with its hints as text', async () => {
    await saveTemplate(context.storage, 'mine', SMALL_VALUES);
    renderApp(context.services, ROUTES.templates);
    await pressControl('Copy as text: Mine');
    await screen.findByText('Copied');

    expect(context.device.copyText).toHaveBeenCalledWith(
      '# Mine\n\n## Paint\n- [ ] Dents\n  > Crouch\n- [ ] Chips\n\n## Cabin\n- [ ] Seats',
    );
  });

  test('deletes a template after a confirmation', async () => {
    await saveTemplate(context.storage, 'mine', SMALL_VALUES);
    renderApp(context.services, ROUTES.templates);
    await pressControls('Delete: Mine', 'Delete');

    expect(await screen.findByText(/^None yet/)).toBeOnTheScreen();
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

    expect(await saveAndReadTemplate(context)).toBe(
      '# Van\n\n## Papers\n- [ ] Two keys\n\n## Load area',
    );
  });

  test('needs a name', async () => {
    await pressControl('Save');
    expect(await screen.findByText('Enter a name.')).toBeOnTheScreen();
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
    expect(await saveAndReadTemplate(context)).toContain(expectedText);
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

    expect(await saveAndReadTemplate(context)).toBe(
      '# Mine\n\n## Cabin\n- [ ] Dents\n  > Crouch\n\n## Paint\n- [ ] Seats\n- [ ] Chips',
    );
  });

  test('moves a check twice on a double tap on its arrow', async () => {
    await pressControl('Reorder');
    await doubleTap('Move down: Chips');
    await pressControl('Done');
    expect(await saveAndReadTemplate(context)).toMatch(/Seats\n- \[ \] Chips$/);
  });

  test('undoes deletions one by one', async () => {
    await pressControls('Delete check: Dents', 'Delete check: Chips', 'Undo');
    expect(await saveAndReadTemplate(context)).toContain('## Paint\n- [ ] Chips\n');
  });

  test('deletes one check on a double tap on its bin', async () => {
    await doubleTap('Delete check: Dents', { secondName: 'Delete check: Chips' });
    expect(await screen.findByText('2 checks in 2 sections')).toBeOnTheScreen();
  });

  test('opens no blank editor on a double tap on Save', async () => {
    await doubleTap('Save', { secondName: 'Create' });
    await advanceTime(AUTOSAVE_MS);
    expect(screen).toHavePathname(ROUTES.templates);
  });

  test.each([
    ['Cancel', '3 checks in 2 sections'],
    ['Delete', '1 check in 1 section'],
  ])('asks before deleting a section with checks, and %s leaves %s', async (answer, size) => {
    await pressControls('Delete section: Paint', answer);
    expect(await screen.findByText(size)).toBeOnTheScreen();
  });

  test('offers its edits after the app was killed', async () => {
    await pressControl('Delete check: Dents');
    await typeText('Template name', 'Renamed');
    await advanceTime(AUTOSAVE_MS);
    await killAndRestartApp(context, ROUTES.templates);
    await pressControl('Continue editing: Renamed');

    expect(await screen.findByText('2 checks in 2 sections')).toBeOnTheScreen();
  });
});
