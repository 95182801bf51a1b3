import { getField, getRadio, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour('An empty follow-up', async ({ texts, openInspection, pressButton, inspectState }) => {
  await openInspection('decision=accept');
  await pressButton(texts.followUp.title);
  await inspectState(texts.followUp.title);
});

defineTour('The follow-up', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, followUp, readings } = texts;
  await openInspection('failed=2&decision=accept');
  await pressButton(followUp.title);
  await getRadio(page, followUp.window.types['3days']).click();
  await inspectState(getText(page, followUp.deadline.title));

  await pressButton(matchPrefix(followUp.limit.title));
  await getField(page, matchPrefix(followUp.limit.distance)).fill('weit');
  await pressButton(common.save);
  await inspectState(getText(page, matchPrefix(readings.errors.notANumber)));
});
