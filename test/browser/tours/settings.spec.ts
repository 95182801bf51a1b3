import { getRadio, getText } from '../support/locators';
import { failSettingsWrites } from '../support/storageFaults';
import { defineTour } from '../support/tour';

defineTour('The settings screen', async ({ page, texts, openHome, pressButton, inspectState }) => {
  await openHome();
  await pressButton(texts.settings.title);
  await inspectState(texts.settings.title);

  await failSettingsWrites(page);
  await getRadio(page, texts.vehicle.colours.red).click();
  await inspectState(getText(page, texts.errors.storageFull));
});
