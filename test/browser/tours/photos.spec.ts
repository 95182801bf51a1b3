import { addPhotos, chooseFiles, openCheck } from '../support/actions';
import { getButton, getText, getThumbnails } from '../support/locators';
import { defineTour } from '../support/tour';

const UNDECODABLE_FILE = { name: 'shot.jpg', mimeType: 'image/jpeg', buffer: Buffer.from('x') };

defineTour('A photo', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { common, photos } = texts;
  await openInspection('library=denied');
  await openCheck(page, 0);
  await addPhotos(page, 1, photos.camera);
  await chooseFiles(page, photos.camera, [UNDECODABLE_FILE]);
  await getButton(page, photos.unsaved.saveAgain).waitFor();
  await pressButton(photos.library);
  await inspectState(getText(page, photos.denied.library));

  await getThumbnails(page).first().click();
  await inspectState(getButton(page, photos.ring.add));

  await pressButton(photos.ring.add);
  await inspectState(getButton(page, photos.ring.remove));
  await pressButton(common.done);

  await pressButton(common.delete);
  await inspectState(photos.delete.title);
});
