import { goBack } from '../support/actions';
import { getField, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour('A pasted template', async ({ page, texts, openHome, pressButton, inspectState }) => {
  const { common, settings, templates } = texts;
  const { editor, paste, reorder, section } = templates;
  await openHome();
  await pressButton(settings.title);
  await pressButton(matchPrefix(templates.title));
  await inspectState(templates.title);

  await pressButton(templates.create);
  await pressButton(common.save);
  await inspectState(getText(page, editor.nameRequired));
  await goBack(page);

  await pressButton(matchPrefix(paste.title));
  await inspectState(paste.guide.title);
  await getField(page, paste.label).fill(
    'Lack:\n- Keine Kratzer\n- Keine Dellen\n---\nGlas:\n- Keine Risse',
  );
  await inspectState(paste.preview);

  await pressButton(paste.continue);
  await inspectState(editor.newTitle);

  await pressButton(section.add);
  await inspectState(section.add);
  await pressButton(common.cancel);

  await pressButton(reorder.title);
  await inspectState(reorder.title);
});
