import { screen, waitFor } from '@testing-library/react-native';
import { getInspectionHref } from '@/lib/routes';
import { saveSettings } from '@/store/settingsStore';
import { pressControl, renderApp, typeText } from './renderApp';
import { seedDamageEntry, seedInspection } from './seed';

export const PRINT_DURATION_MS = 5000;

/** An inspection with one damage entry, on a phone that remembers no buyer. */
export async function seedUnsignedInspection() {
  const context = await seedInspection({ templateId: 'essentials' });
  await seedDamageEntry(context);
  await saveSettings({ buyerName: '' });
  return context;
}

export async function renderReport({ services, inspectionId }) {
  renderApp(services, getInspectionHref(inspectionId, 'report'));
  await screen.findByRole('heading', { name: 'Report' });
}

export const renderSigning = ({ services, inspectionId }) =>
  renderApp(services, getInspectionHref(inspectionId, 'sign'));

export function delayPrinter(services) {
  const { printHtml } = services.printer;
  services.printer.printHtml = async (...args) => {
    await new Promise((resolve) => setTimeout(resolve, PRINT_DURATION_MS));
    return printHtml(...args);
  };
}

export async function waitForSharedFileName(services) {
  await waitFor(() => expect(services.share).toHaveBeenCalledTimes(1));
  return services.share.mock.lastCall[1].fileName;
}

/** Starts on the summary. */
export async function enterBuyerSignature() {
  await pressControl('Next');
  await typeText('Buyer’s name', 'Test Buyer');
  await pressControl('Use typed name');
}

export async function enterSignaturesWithoutDealer() {
  await enterBuyerSignature();
  await pressControl('Next');
  await pressControl('Nobody present', 'radio');
}

/** Starts and ends on Report. */
export async function signWithoutDealer() {
  await pressControl('Sign now');
  await enterSignaturesWithoutDealer();
  await pressControl('Create signed copy');
}
