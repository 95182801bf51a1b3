import { chooseFiles } from '../support/actions';
import { createJpegFiles } from '../support/images';
import { getButton, getDefectCards, getRadio, getText, getThumbnails } from '../support/locators';
import { defineTour, matchPrefix } from '../support/tour';

defineTour(
  'A new damage entry',
  async ({ page, texts, openInspection, pressButton, inspectState }) => {
    const { common, damage, defects, photos } = texts;
    await openInspection();
    await pressButton(damage.title);
    await inspectState(damage.empty.title);

    await pressButton(common.add);
    await pressButton(common.save);
    await pressButton(matchPrefix(defects.location));
    await getRadio(page, defects.parts.doors).click();
    await inspectState(getText(page, damage.errors.photo));

    await chooseFiles(page, photos.camera, await createJpegFiles(1));
    await getThumbnails(page).waitFor();
    // The browser's own back button leaves the draft behind, as a killed app does.
    await page.goBack();
    await pressButton(common.add);
    await inspectState(damage.resume.title);
  },
);

defineTour(
  'Saved and queued damage',
  async ({ page, texts, openInspection, pressButton, inspectState }) => {
    const { common, damage } = texts;
    await openInspection('damage=1&failed=1');
    await pressButton(damage.title);
    await chooseFiles(page, damage.addSeveral, await createJpegFiles(1));
    await inspectState(getButton(page, damage.queue.sameDefect));

    await pressButton(common.back);
    await inspectState(getButton(page, damage.queue.continue_one));

    await getDefectCards(page)
      .filter({ has: page.locator('img') })
      .click();
    await inspectState(getButton(page, damage.delete.action));

    await pressButton(damage.delete.action);
    await inspectState(damage.delete.title);
  },
);
