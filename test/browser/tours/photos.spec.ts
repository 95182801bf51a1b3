import { getButton, getDefectCards, getText, getThumbnails } from '../support/locators';
import { defineTour } from '../support/tour';

defineTour('A photo', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, damage, photos } = texts;
  await openInspection('damage=1&camera=denied');
  await pressButton(damage.title);
  await getDefectCards(page).first().click();
  await pressButton(photos.camera);
  await inspectState(getText(page, photos.denied.camera));

  await getThumbnails(page).first().click();
  await inspectState(getButton(page, photos.ring.add));

  await pressButton(photos.ring.add);
  await inspectState(getButton(page, photos.ring.remove));
  await pressButton(common.done);

  await pressButton(common.delete);
  await inspectState(photos.delete.title);
});
