import { getButton, getDefectCards, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour(
  'An empty damage log',
  async ({ page, texts, openInspection, pressButton, inspectState }) => {
    const { common, damage, defects } = texts;
    await openInspection();
    await pressButton(damage.title);
    await inspectState(damage.empty.title);

    await pressButton(common.add);
    await pressButton(matchPrefix(defects.location));
    await pressButton(common.save);
    await inspectState(getText(page, damage.saveBlockers.photo));
  },
);

defineTour('A damage entry', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { damage } = texts;
  await openInspection('damage=1');
  await pressButton(damage.title);
  await inspectState(damage.title);

  await getDefectCards(page).first().click();
  await inspectState(getButton(page, damage.delete.action));

  await pressButton(damage.delete.action);
  await inspectState(damage.delete.title);
});
