import { goBack, openCheck } from '../support/actions';
import { expect } from '../support/fixtures';
import { getButton, getCheckRow } from '../support/locators';
import { defineTour } from '../support/tour';

defineTour('The checklist', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { checklist, checks, common, walk } = texts;
  await openInspection();
  await inspectState(checklist.title);

  await pressButton(checks.add.title);
  await inspectState(checks.add.title);
  await pressButton(common.cancel);

  await pressButton(new RegExp(`^0 ${checks.states.fail}`));
  await inspectState(checklist.noMatches.title);
  await pressButton(checklist.showAll);

  await pressButton(walk.title);
  const failButton = getButton(getCheckRow(page, 0), checks.states.fail);
  await expect(getButton(page, walk.passRest)).toBeVisible();
  await failButton.click();
  expect(await failButton.evaluate((button) => button.offsetHeight)).toBeGreaterThanOrEqual(56);
  await inspectState(failButton);

  await pressButton(checks.unchecked);
  await inspectState(checks.uncheckedDialog.title);
  await pressButton(common.cancel);

  await openCheck(page, 0);
  await inspectState(checks.detailTitle);
  await goBack(page);

  await pressButton(walk.passRest);
  await inspectState(getButton(page, common.undo));
});
