import { expect, openApp } from './fixtures';
import { getByTestId } from './locators';

/**
 * Opens the Checklist of a seeded inspection: an undecided Essentials one, unless `search` overrides
 * the sample's parameters. The first of two equal parameters wins.
 */
export async function openSampleInspection(page, search = '') {
  await openApp(page, `${search}&sample=generated&template=essentials&decision=none`);
  await getByTestId(page, 'inspection-row').getByRole('button').first().click();
  await expect(page).toHaveURL(/\/inspection\//);
}
