import { goBack } from '../support/actions';
import { openDefectHistory } from '../support/followUp';
import { getField, getRadio, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour('The follow-up', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, followUp, handover, readings } = texts;
  await openInspection('decision=accept');
  await pressButton(followUp.title);
  await inspectState(followUp.empty.title);

  await getRadio(page, handover.window.types['3days']).click();
  await pressButton(matchPrefix(handover.title));
  await page.getByLabel(handover.date).fill('2999-01-01');
  await inspectState(getText(page, texts.history.errors.future));

  await pressButton(matchPrefix(handover.limit.title));
  await getField(page, matchPrefix(handover.limit.distance)).fill('weit');
  await pressButton(common.save);
  await inspectState(getText(page, matchPrefix(readings.errors.notANumber)));
});

defineTour('A refusal', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, followUp, history, message } = texts;
  await openInspection('failed=2&decision=refuse');
  await pressButton(new RegExp(`^(${followUp.title}|${followUp.refusedTitle})$`));
  await inspectState(followUp.refusedTitle);

  await pressButton(message.title);
  await getField(page, message.text).fill('Guten Tag');
  await pressButton(matchPrefix(message.defects.title));
  await page.getByRole('checkbox').first().click();
  await inspectState(message.defects.title);

  await pressButton(common.done);
  await pressButton(followUp.copyText);
  await inspectState(getText(page, message.markReported.message));

  await goBack(page);
  await openDefectHistory(page, 'Mangel 1');
  await pressButton(history.events.fixed);
  await inspectState(getText(page, common.undo));

  await pressButton(matchPrefix(`${history.events.fixed},`));
  await page.getByLabel(followUp.event.date).fill('2999-01-01');
  await inspectState(getText(page, history.errors.future));
});
