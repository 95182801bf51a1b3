import { goBack, openCheck } from '../support/actions';
import { expect } from '../support/fixtures';
import { getButton, getCheckRow, getField } from '../support/locators';
import { defineTour } from '../support/tour';

defineTour('The checklist', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { checklist, checks, common, history } = texts;
  await openInspection('failed=15&decision=accept');
  await inspectState(checklist.title);

  await pressButton(checks.add.title);
  await inspectState(checks.add.title);
  await getField(page, checks.add.label).fill(checks.add.placeholder);
  await pressButton(common.add);
  await inspectState(checks.detailTitle);
  await goBack(page);

  await pressButton(new RegExp(`^0 ${checks.states.na}`));
  await inspectState(checklist.noMatches.title);
  await pressButton(new RegExp(`^15 ${checks.states.fail}`));

  await openCheck(page, 0);
  await inspectState(getButton(page, checks.done));
  await goBack(page);

  await getButton(getCheckRow(page, 0), checks.states.pass).click();
  await inspectState(getButton(page, history.events.withdrawn));
});

defineTour('The walk', async ({ page, texts, openInspection, pressButton, inspectState }) => {
  const { checks, common, walk } = texts;
  await openInspection('damage=1');
  await pressButton(walk.title);
  await expect(getButton(page, walk.allStops)).toBeVisible();

  const failButton = getButton(getCheckRow(page, 0), checks.states.fail);
  await failButton.click();
  expect(await failButton.evaluate((button) => button.offsetHeight)).toBeGreaterThanOrEqual(56);
  await getCheckRow(page, 0).getByTestId('check-text').click();
  await inspectState(getButton(page, checks.states.na));

  await pressButton(checks.unchecked);
  await inspectState(checks.uncheckedDialog.title);
  await pressButton(checks.uncheckedReasons.dirty);
  await inspectState(getButton(page, common.undo));

  await pressButton(walk.allStops);
  await inspectState(walk.allStops);
  await pressButton(/^Innen/);
  await inspectState('Innen');
});
