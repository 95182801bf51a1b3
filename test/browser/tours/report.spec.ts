import { getField, getRadio, getText } from '../support/locators';
import { defineTour } from '../support/tour';

defineTour('The report', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, report, signing } = texts;
  await openInspection('failed=2&damage=1&decision=accept_conditions&report=fail');
  await pressButton(report.title);
  await inspectState(report.title);

  await pressButton(signing.action);
  await inspectState(signing.title);

  await pressButton(common.next);
  await pressButton(common.next);
  await inspectState(getText(page, signing.missing.drawing));

  await getField(page, signing.buyer.name).fill('Käufer');
  await pressButton(signing.useTypedName);
  await pressButton(common.next);
  await getRadio(page, signing.dealerResponses.absent).click();
  await inspectState(getText(page, signing.dealerNotes.absent));

  await pressButton(signing.finish);
  await inspectState(getText(page, report.failed));

  await pressButton(new RegExp(report.deleteCopy.action));
  await inspectState(report.deleteCopy.title);
});
