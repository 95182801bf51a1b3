import type { Services } from '@/lib/device/services';
import { Root } from '@/Root';
import { useDialogStore } from '@/store/dialogStore';
import { resetPrintJob, usePrintJobStore } from '@/store/printJobStore';
import { DEFAULT_SETTINGS } from '@/store/settingsSchema';
import { saveSettings } from '@/store/settingsStore';
import { dismissToast } from '@/store/toastStore';
import { useUnsavedPhotosStore } from '@/store/unsavedPhotosStore';
import { once } from 'es-toolkit/function';
import type { ReactElement } from 'react';
import { create } from 'zustand';
import { loadRequestedSample } from './samples';
import { createBrowserServices } from './standIns';
import { openMemoryDatabase } from './standIns/database';
import { loadBrowserFonts } from './standIns/fonts';
import { setBrowserFontScale } from './standIns/textLayout';
import { readSwitches } from './switches';

const useLaunchStore = create<{ services: Services | null }>(() => ({ services: null }));

export function LaunchedApp(): ReactElement | null {
  const { services } = useLaunchStore();
  return services && <Root services={services} />;
}

/** Mounts the app with the switches and the sample that the query string `search` names. */
export async function launchApp(
  search: string,
  openDatabase: Services['openDatabase'],
): Promise<void> {
  const parameters = new URLSearchParams(search);
  const switches = readSwitches(parameters);
  const services = createBrowserServices(switches, openDatabase);

  setBrowserFontScale(switches.fontScale);
  await Promise.all([loadBrowserFonts(), loadRequestedSample(services, parameters)]).finally(() =>
    useLaunchStore.setState({ services }),
  );
}

async function resetStores(): Promise<void> {
  await saveSettings(DEFAULT_SETTINGS);
  useDialogStore.setState(useDialogStore.getInitialState());
  useUnsavedPhotosStore.setState(useUnsavedPhotosStore.getInitialState());
  Object.keys(usePrintJobStore.getState()).forEach(resetPrintJob);
  dismissToast();
}

/**
 * Replaces the running app by a fresh install, at a fraction of the cost of a page load. Each install
 * has its own database in memory, so a late write of the previous one cannot reach it.
 */
export async function reinstallApp(search: string): Promise<void> {
  useLaunchStore.setState({ services: null });
  await resetStores();
  history.pushState(null, '', '/');
  await launchApp(search, once(openMemoryDatabase));
}
