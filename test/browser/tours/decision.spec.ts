import { getButton, getField, getRadio } from '../support/locators';
import { defineTour } from '../support/tour';

defineTour(
  'A decision without defects',
  async ({ texts, openInspection, pressButton, inspectState }) => {
    await openInspection();
    await pressButton(texts.decision.title);
    await inspectState(texts.decision.title);
  },
);

defineTour(
  'A changed decision',
  async ({ page, texts, openInspection, pressButton, inspectState }) => {
    const { decision, defects } = texts;
    await openInspection('failed=2&decision=accept');
    await pressButton(decision.title);
    await getRadio(page, defects.dealerAnswers.willFix).first().click();
    await inspectState(getButton(page, decision.sameAnswer));
    await pressButton(decision.dueDate.add);
    await inspectState(decision.dueDate.title);
    await pressButton(texts.common.save);

    await getRadio(page, decision.options.refuse).click();
    await getField(page, decision.textLabels.refuse).fill('Lackschäden');
    await inspectState(decision.title);

    await pressButton(decision.confirm);
    await inspectState(decision.overwrite.title);
  },
);
