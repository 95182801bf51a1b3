import { goBack } from '../support/actions';
import { getField, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour('A pasted template', async ({ page, texts, openHome, pressButton, inspectState }) => {
  const { common, settings, templates } = texts;
  const { check, editor, paste, reorder, section } = templates;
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
  await getField(page, paste.label).fill(`${'- '.repeat(11)}Lack`);
  await inspectState(getText(page, '10 Ebenen'));
  await getField(page, paste.label).fill(
    'Bereich;Prüfpunkt\nLack;Keine Kratzer\nLack;Keine Dellen\nGlas;Keine Risse',
  );
  await inspectState(paste.preview);

  await pressButton(paste.continue);
  await inspectState(editor.newTitle);

  await pressButton(section.add);
  await inspectState(section.add);
  await pressButton(common.cancel);

  await pressButton(`${check.rename}: Keine Kratzer`);
  await inspectState(check.rename);
  await pressButton(common.cancel);

  await pressButton(reorder.title);
  await inspectState(reorder.title);
  await pressButton(`${reorder.moveToSection}: Keine Kratzer`);
  await inspectState(reorder.moveToSection);
});
