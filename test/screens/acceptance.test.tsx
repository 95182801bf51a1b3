import { screen, waitFor } from '@testing-library/react-native';
import standardChecklist from '@/assets/checklists/standard.json';
import { getChecklistHref, getCheckHref, getInspectionHref, ROUTES } from '@/lib/routes';
import { createFakeServices } from '../fakes/fakeServices';
import { pressControl, pressStatus, renderApp, typeText } from '../support/renderApp';
import { readChecks, seedDamageEntry, seedInspection } from '../support/seed';
import { selectValues } from '../support/storedState';

const seedEssentials = () => seedInspection({ templateId: 'essentials' });

function expectOpenCount(count) {
  const expectedText = new RegExp(`(?<!\\d)${count}Open$`);
  return waitFor(() =>
    expect(screen.getByRole('button', { name: 'Open' })).toHaveTextContent(expectedText),
  );
}

/** Starts on New inspection and ends on the Checklist. */
async function startInspection(templateName) {
  await typeText('Vehicle label', 'Blue crossover');
  await pressControl('Next');
  await pressControl(templateName, 'radio');
  await pressControl('Start inspection');
}

test('a second tap on Pass clears the result and updates the counts', async () => {
  const { services, inspectionId } = await seedEssentials();
  renderApp(services, getChecklistHref(inspectionId));
  await pressStatus(0, 'Pass');
  await expectOpenCount(14);
  await pressStatus(0, 'Pass');
  await expectOpenCount(15);
});

test('the crossover full template has 133 checks', async () => {
  renderApp(createFakeServices(), ROUTES.newInspection);
  await startInspection(/Crossover full/);
  await expectOpenCount(133);
});

test.each([
  ['1HGCM82633A00432', 'VIN must be 17 characters (currently 16)'],
  ['1HGCM82633AO04352', 'VIN cannot contain I, O or Q'],
])('the VIN %s has the warning "%s"', async (vin, expectedWarning) => {
  const { services, inspectionId } = await seedEssentials();
  renderApp(services, getInspectionHref(inspectionId, 'vin'));
  await typeText('VIN', vin);
  expect(await screen.findByText(/^VIN (must|cannot)/)).toHaveTextContent(expectedWarning);
});

describe('with the camera denied', () => {
  beforeEach(async () => {
    const { services, inspectionId, checkIds } = await seedEssentials();
    services.photoSource.isCameraDenied = true;
    renderApp(services, getCheckHref(inspectionId, checkIds[0]));
    await pressControl('Camera');
  });

  test('a message offers Open Settings', async () => {
    await screen.findByText(
      'Camera access is off. Enable it in Settings or pick from your library',
    );
    expect(screen.getByRole('button', { name: 'Open Settings' })).toBeOnTheScreen();
  });

  test('the library still adds three photos', async () => {
    await pressControl('Library');
    expect(await screen.findByRole('button', { name: 'Photo 3' })).toBeOnTheScreen();
  });
});

test('a copy of Standard without three checks gives 45, and an earlier inspection keeps 48', async () => {
  const context = await seedInspection();
  renderApp(context.services, ROUTES.templates);
  await pressControl('Duplicate: Standard');
  for (const { text } of standardChecklist.sections[0].checks.slice(0, 3)) {
    await pressControl(`Delete check: ${text.en}`);
  }
  await pressControl('Save');

  const [templateId] = selectValues(context.services, 'select id from templates');
  const { checkIds } = await seedInspection({ services: context.services, templateId });
  expect([checkIds.length, (await readChecks(context)).length]).toEqual([45, 48]);
});

test('a severe roof entry and a failed check are two open defects', async () => {
  const context = await seedEssentials();
  await seedDamageEntry(context, { severity: 'severe' });
  renderApp(context.services, getChecklistHref(context.inspectionId));
  await pressStatus(0, 'Fail');
  await pressControl('Decision');
  expect(await screen.findAllByTestId('defect-card')).toHaveLength(2);
});

test('refusing cannot be confirmed until a reason is entered', async () => {
  const { services, inspectionId } = await seedEssentials();
  renderApp(services, getInspectionHref(inspectionId, 'decision'));
  await pressControl('Refuse', 'radio');
  expect(screen.getByRole('button', { name: 'Confirm' })).toBeDisabled();
  await typeText('Reason', 'Wrong colour');
  expect(screen.getByRole('button', { name: 'Confirm' })).toBeEnabled();
});

test('an inspection goes from Home to a shared PDF', async () => {
  const services = createFakeServices();
  renderApp(services);

  await pressControl('New inspection');
  await typeText('Vehicle label', 'Blue crossover');
  await pressControl('Next');
  await pressControl('Start inspection');

  await pressStatus(0, 'Fail');
  await pressControl('Add photo and details');
  await typeText('Note', 'Uneven gap');
  await pressControl('Camera');
  await screen.findByRole('button', { name: 'Photo 1' });
  await pressControl('Back');

  await pressControl('Decision');
  await pressControl('Refuse', 'radio');
  await typeText('Reason', 'The hood is misaligned');
  await pressControl('Confirm');
  await pressControl('Create PDF');

  await waitFor(() =>
    expect(services.share).toHaveBeenCalledWith(
      expect.stringMatching(/\.pdf$/),
      expect.objectContaining({ mimeType: 'application/pdf' }),
    ),
  );
  const html = services.printer.printedHtml.join('');
  for (const expectedText of [
    'Blue crossover',
    'Uneven gap',
    'The hood is misaligned',
    'data:image/jpeg',
  ]) {
    expect(html).toContain(expectedText);
  }
});
