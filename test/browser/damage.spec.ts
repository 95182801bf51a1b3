import { de } from '@/locales/de';
import { en } from '@/locales/en';
import { chooseFiles, MAP_POINTS, tapCarMap } from './support/actions';
import { expect, GERMAN_PHONE, test } from './support/fixtures';
import { createJpegFiles } from './support/images';
import { getButton, getByTestId, getThumbnails } from './support/locators';
import { openSampleInspection } from './support/samples';

/** The status bar and the home bar of a 390 × 844 phone, which the browser does not have. */
const SAFE_AREA_HEIGHT = 47 + 34;

test.use({ viewport: { width: 390, height: 844 - SAFE_AREA_HEIGHT } });

for (const [phone, { damage, defects, photos }] of [
  [{ locale: 'en-US' }, en],
  [GERMAN_PHONE, de],
]) {
  test.describe(`at 390 × 844 in ${phone.locale}`, () => {
    test.use(phone);

    test.beforeEach(async ({ page }) => {
      await openSampleInspection(page, 'damage=1');
      await getButton(page, damage.title).click();
    });

    const getGroup = (page, name) => page.getByRole('radiogroup', { name, exact: true });

    async function expectMainFieldsInView(page) {
      await expect(getThumbnails(page)).toBeInViewport({ ratio: 1 });
      await expect(getByTestId(page, 'car-map')).toBeInViewport({ ratio: 1 });
      await expect(getGroup(page, defects.severity)).toBeInViewport({ ratio: 1 });
      await expect(getGroup(page, defects.kind).getByRole('radio').first()).toBeInViewport({
        ratio: 1,
      });
    }

    test('the form needs no scrolling, before and after "Save and next"', async ({ page }) => {
      await tapCarMap(page, MAP_POINTS.rightFrontFender);
      await chooseFiles(page, photos.camera, await createJpegFiles(1));
      await expectMainFieldsInView(page);

      await page.getByRole('switch').scrollIntoViewIfNeeded();
      await chooseFiles(page, damage.saveAndNext, await createJpegFiles(1));
      await expectMainFieldsInView(page);
    });

    test('a queued photo needs no scrolling, with the kinds in one row', async ({ page }) => {
      await chooseFiles(page, damage.addSeveral, await createJpegFiles(1));
      await expectMainFieldsInView(page);

      const kindTops = await getGroup(page, defects.kind)
        .getByRole('radio')
        .evaluateAll((chips) => chips.map((chip) => chip.getBoundingClientRect().top));
      expect(new Set(kindTops).size).toBe(1);
    });
  });
}
