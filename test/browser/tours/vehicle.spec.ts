import { goBack } from '../support/actions';
import { getButton, getField, getText } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour('A new inspection', async ({ page, texts, openHome, pressButton, inspectState }) => {
  const { common, newInspection, vehicle } = texts;
  await openHome();
  await pressButton(newInspection.title);
  await pressButton(common.next);
  await inspectState(getText(page, vehicle.labelRequired));

  await getField(page, vehicle.label).fill('Testwagen');
  await pressButton(common.next);
  await inspectState(getButton(page, newInspection.start));

  await pressButton(common.back);
  await pressButton(common.back);
  await inspectState(common.discard.title);
});

defineTour('The vehicle', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, order, readings, vehicle, vin } = texts;
  await openInspection();
  await pressButton(vehicle.title);
  await inspectState(vehicle.title);
  await pressButton(matchPrefix(order.title));
  await inspectState(order.title);
  await getField(page, order.fieldLabel).fill('Winterräder\nFußmatten');
  await inspectState(getText(page, 'Fußmatten'));
  await pressButton(common.save);
  await inspectState(vehicle.title);
  await goBack(page);

  await pressButton(vin.title);
  await inspectState(vin.title);
  await getField(page, vin.title).fill('7SAYGDEO');
  await pressButton(common.save);
  await inspectState(vin.confirm.title);
  await pressButton(vin.confirm.action);
  await pressButton(common.dismiss);
  await inspectState(getButton(page, vin.replaceLetters));
  await goBack(page);

  await pressButton(readings.title);
  await getField(page, readings.odometer).fill('wenig');
  await pressButton(common.save);
  await inspectState(getText(page, matchPrefix(readings.errors.notANumber)));
});
