import { screen } from '@testing-library/react-native';
import { formatChecklist } from '@/lib/paste/checklistText';
import { findTemplate, listTemplateSummaries } from '@/lib/templates/templateRepository';
import { pressControl, typeText } from './renderApp';

export const SMALL_TEXT = '# Mine\n## Paint\n- Dents\n  > Crouch\n- Chips\n## Cabin\n- Seats';

export const findButton = (name) => screen.findByRole('button', { name });

export const expectValue = async (label, value) =>
  expect(await screen.findByLabelText(label)).toHaveDisplayValue(value);

export async function pressControls(...names) {
  for (const name of names) await pressControl(name);
}

export async function submitDialog(buttonName, label, text) {
  await pressControl(buttonName);
  await typeText(label, text);
  await pressControl(/^(Add|Done)$/);
}

/** Saves in the editor, and returns the newest stored template as Markdown. */
export async function saveAndReadTemplate(context) {
  await pressControl('Save');
  await findButton('Create');
  const { id } = (await context.storage.runRead(listTemplateSummaries)).at(-1);
  return formatChecklist(await context.storage.runRead((db) => findTemplate(db, id)), 'en');
}
