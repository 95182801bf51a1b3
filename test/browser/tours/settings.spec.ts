import { chooseFiles, goBack } from '../support/actions';
import { getButton, getRadio, getText } from '../support/locators';
import { failNextSettingsWrite } from '../support/storageFaults';
import { defineTour, matchPrefix } from '../support/tour';

const PDF_FILE = {
  name: 'Keyday-Protokoll-2027-03-10.pdf',
  mimeType: 'application/pdf',
  buffer: Buffer.from('%PDF-1.7'),
};

defineTour('Settings', async ({ page, texts, openHome, pressButton, inspectState }) => {
  const { restore } = texts.backup;
  // With an inspection on the phone, the restore leaves the language and the theme as they are.
  await openHome('sample=generated&template=essentials');
  await pressButton(texts.settings.title);
  await inspectState(texts.settings.title);

  await pressButton(matchPrefix(texts.privacy.title));
  await inspectState(texts.privacy.sections.contact.title);
  await goBack(page);

  await chooseFiles(page, /^Wieder\u00ad?herstellen/, PDF_FILE);
  await inspectState(getText(page, restore.problems.notBackup.title));

  await chooseFiles(page, restore.chooseAnother, 'test/fixtures/backup1.zip');
  await inspectState(getButton(page, restore.confirm));

  await pressButton(restore.confirm);
  await inspectState(getText(page, restore.success.message));

  await pressButton(texts.common.back);
  await failNextSettingsWrite(page);
  await getRadio(page, texts.vehicle.colours.red).click();
  await inspectState(getText(page, texts.errors.storageFull));
});
