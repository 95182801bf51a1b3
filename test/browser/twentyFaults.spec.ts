import { range } from 'es-toolkit';
import { chooseFiles, tapCarMap } from './support/actions';
import { expect, openApp, runStoryOnce, test } from './support/fixtures';
import { createJpegFiles } from './support/images';
import {
  getButton,
  getDialogButton,
  getField,
  getRadio,
  getText,
  getThumbnails,
} from './support/locators';
import { signAndDownloadPdf } from './support/pdf';
import { startTapCounter } from './support/taps';
import { passStop } from './support/walk';

const FAULT_COUNT = 20;
const PROMISE_COUNT = 10;

async function startInspection(page) {
  await getButton(page, 'New inspection').click();
  await getField(page, 'Vehicle label').fill('Black crossover');
  await getRadio(page, 'Black').click();
  await getButton(page, 'Next').click();
  await getRadio(page, /^Essentials/).click();
  await getButton(page, 'Start inspection').click();
  await getButton(page, 'Guided walk').click();
}

async function recordPaintFlaws(page) {
  for (const [index, file] of (await createJpegFiles(FAULT_COUNT)).entries()) {
    await chooseFiles(page, index === 0 ? 'Add damage' : 'Save and next', [file]);
    if (index === 0) {
      await getRadio(page, 'Minor').click();
      await getRadio(page, 'Paint flaw').click();
    } else {
      await expect(getText(page, `Defect ${index} saved`)).toBeVisible();
    }
    await expect(getThumbnails(page)).toHaveCount(1);
    await tapCarMap(page, { x: index % 2 ? 0.8 : 0.2, y: 0.38 + index * 0.012 });
  }
  await getButton(page, 'Save').click();
}

/** Centring the row makes the virtualized list mount the next one. */
async function answerDefect(page, defectNumber, answer) {
  const name = `Dealer’s answer to defect ${defectNumber}`;
  const answers = page.getByRole('radiogroup', { name, exact: true });
  await answers.evaluate((element) => element.scrollIntoView({ block: 'center' }));
  await getRadio(answers, answer).click();
  await expect(getRadio(answers, answer)).toBeChecked();
}

async function decideWithDealer(page) {
  for (const defectNumber of range(1, PROMISE_COUNT + 1)) {
    await answerDefect(page, defectNumber, 'Will fix');
    if (defectNumber > 1) continue;
    await getButton(page, 'Add a date').click();
    await page.getByRole('dialog').getByLabel('Fix by').fill('2031-03-24');
    await getDialogButton(page, 'Save').click();
  }
  await answerDefect(page, PROMISE_COUNT + 1, 'Disputed');
  await getButton(page, 'Same answer for the rest').click();
  await getRadio(page, 'Accept with conditions').click();
  await getButton(page, 'Use suggested text').click();
  await getButton(page, 'Confirm').click();
}

test.describe('Twenty faults', () => {
  let pdf;
  let tapCount;

  runStoryOnce(async (page) => {
    await openApp(page);
    const readTapCount = await startTapCounter(page);
    await startInspection(page);
    await recordPaintFlaws(page);
    for (let stopCount = 0; stopCount < 3; stopCount += 1) await passStop(page);
    await decideWithDealer(page);
    pdf = await signAndDownloadPdf(page);
    tapCount = await readTapCount();
  });

  test('the signed copy takes at most 85 taps', () => {
    expect(tapCount).toBeGreaterThan(2 * FAULT_COUNT);
    expect(tapCount).toBeLessThanOrEqual(85);
  });

  test('page one has the tally', () => {
    expect(pdf.pages[0]).toContain('20 open defects: 10 to be fixed, 10 disputed');
  });

  test('page one has every defect with its answer', () => {
    expect(pdf.pages[0].match(/Minor Will fix Mar 24, 2031/g)).toHaveLength(10);
    expect(pdf.pages[0].match(/Minor Disputed/g)).toHaveLength(10);
  });

  test('the paint check is not a plain Pass', () => {
    expect(pdf.text).toMatch(/Pass, apart from defects 1[\d, –]+20 Paint has no scratches/);
  });
});
