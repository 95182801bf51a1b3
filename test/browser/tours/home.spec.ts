import { goBack } from '../support/actions';
import { defineTour } from '../support/tour';

defineTour('An empty Home', async ({ page, texts, openHome, pressButton, inspectState }) => {
  await openHome();
  await inspectState(texts.home.empty.title);

  await pressButton(texts.preparation.title);
  await page.getByRole('checkbox').first().click();
  await inspectState(texts.preparation.title);
});

defineTour('Home', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  await openInspection('failed=2&decision=accept_conditions');
  await goBack(page);
  await inspectState(texts.home.savedInspections);

  await pressButton(texts.home.delete.action.replace('{{label}}', 'Generated car'));
  await inspectState(texts.home.delete.title);
});
